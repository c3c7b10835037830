import { focusManager } from "@tanstack/react-query";
import { useSyncExternalStore } from "react";

export const useInFront = () =>
  useSyncExternalStore(focusManager.subscribe, () => focusManager.isFocused());
