import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { ErrorBoundary } from "react-error-boundary";

import type { ProjectorBoot } from "@/domain/venue-pages";
import { forgetUnwatched } from "@/features/crash/forget-unwatched";
import UnattendedCrash from "@/features/crash/UnattendedCrash";
import ProjectorPage from "@/features/projector/ProjectorPage";
import { watchConnection, watchNetwork } from "@/lib/connection";
import { connectFirebase, type FirebaseLoaders } from "@/lib/firebase/connect";
import { watchReachability } from "@/lib/offline/reachability";
import { ServicesContext } from "@/lib/services";

import { readBoot } from "./boot";
import { showVenuePage } from "./venue-page";

/** The projector's page as a function of how it reaches Firebase. */
export function startProjector(loaders: FirebaseLoaders) {
  const { firebase, linkOrigin, projectorToken } = readBoot() as ProjectorBoot;
  const services = {
    origin: location.origin,
    linkOrigin,
    firebase: connectFirebase(loaders, firebase, `projector-${projectorToken}`),
  };
  const client = new QueryClient();

  watchConnection();
  watchReachability(services.origin, watchNetwork);
  showVenuePage(() => (
    <ServicesContext value={services}>
      <QueryClientProvider client={client}>
        <ErrorBoundary
          FallbackComponent={UnattendedCrash}
          onReset={() => forgetUnwatched(client)}
        >
          <ProjectorPage projectorToken={projectorToken} />
        </ErrorBoundary>
      </QueryClientProvider>
    </ServicesContext>
  ));
}
