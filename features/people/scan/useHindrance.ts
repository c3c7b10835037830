import { useMobileData } from "@/lib/device/useMobileData";
import { useOnline } from "@/lib/useOnline";

import { usePeopleState } from "../usePeopleStore";

/** What keeps photos from being read now, if anything does. */
export function useHindrance() {
  const online = useOnline();
  const onMobileData = useMobileData();
  return usePeopleState(({ stage, trouble, mayUseMobileData }) => {
    if (stage === "paused") return "paused";
    if (!online) return "offline";
    if (onMobileData && !mayUseMobileData) return "mobileData";
    return trouble;
  });
}
