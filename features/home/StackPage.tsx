import { useIsFocused } from "expo-router";
import type { PropsWithChildren } from "react";

import { OnTop } from "@/components/useSystemBack";

/** Tells the shared parts, which don't know the router, whether their screen shows. */
export default function StackPage({ children }: PropsWithChildren) {
  return <OnTop value={useIsFocused()}>{children}</OnTop>;
}
