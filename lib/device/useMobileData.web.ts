import { useSyncExternalStore } from "react";

/** Only browsers on Android tell. */
const { connection } = navigator as {
  connection?: EventTarget & { type?: string };
};

function watch(onChange: () => void) {
  connection?.addEventListener("change", onChange);
  return () => connection?.removeEventListener("change", onChange);
}

export const useMobileData = () =>
  useSyncExternalStore(watch, () => connection?.type === "cellular");
