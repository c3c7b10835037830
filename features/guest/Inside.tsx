import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { useEffect, useState } from "react";

import ToastHost from "@/components/Toast";
import { BackStack } from "@/components/useCloseOnBack";
import { primeAlbum } from "@/features/photos/prime-album";
import OutboxProvider from "@/features/uploads/OutboxProvider";
import { watchConnection } from "@/lib/connection";
import { ServicesContext } from "@/lib/services";
import { SessionContext } from "@/lib/session";

import { createBackStack } from "./back-stack";
import GuestEvent, { type GuestEventProps } from "./GuestEvent";

const backStack = createBackStack(window);

/** All that follows the welcome screen, loaded while the guest types a name. */
export default function Inside(props: GuestEventProps) {
  const { visit, admission } = props;
  const [client] = useState(() => {
    const primed = new QueryClient();
    if (admission.photos) {
      primeAlbum(primed, admission.event.albumId, admission);
    }
    return primed;
  });
  useEffect(() => watchConnection(), []);

  return (
    <ServicesContext value={visit.services}>
      <SessionContext value={admission.guest.uid}>
        <QueryClientProvider client={client}>
          <OutboxProvider>
            <BackStack value={backStack}>
              <GuestEvent {...props} />
            </BackStack>
          </OutboxProvider>
          <ToastHost />
        </QueryClientProvider>
      </SessionContext>
    </ServicesContext>
  );
}
