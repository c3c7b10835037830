import type { PropsWithChildren } from "react";
import { ErrorBoundary } from "react-error-boundary";
import { SafeAreaProvider } from "react-native-safe-area-context";

import Reading from "@/components/Reading";
import CrashScreen from "@/features/crash/CrashScreen";

/** After a crash a web page starts over, and so also gets any newer release. It reports to nobody. */
const crashed = <CrashScreen onRetry={() => location.reload()} />;

export default function PageRoot({ children }: PropsWithChildren) {
  return (
    <SafeAreaProvider>
      <Reading>
        <ErrorBoundary fallback={crashed}>{children}</ErrorBoundary>
      </Reading>
    </SafeAreaProvider>
  );
}
