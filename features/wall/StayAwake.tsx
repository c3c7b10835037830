import { useKeepAwake } from "expo-keep-awake";

import { useInFront } from "@/lib/useInFront";

function WakeLock() {
  // On plain HTTP a browser grants no lock, so there may be none to release.
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  return null;
}

/** Keeps the screen on. A browser drops the lock when its tab is hidden, so each return takes a new one. */
export default function StayAwake() {
  const inFront = useInFront();
  return inFront && <WakeLock />;
}
