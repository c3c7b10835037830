import { useEffect, useEffectEvent } from "react";

import { showToast } from "@/components/Toast";

/** An effect, so that `LeaveGuard` has stood down before the screen is left. */
export function useLeaveOnceSaved(
  saved: boolean,
  doneText: string,
  onLeave: () => void,
) {
  const leave = useEffectEvent(() => {
    showToast(doneText);
    onLeave();
  });
  useEffect(() => {
    if (saved) leave();
  }, [saved]);
}
