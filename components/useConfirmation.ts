import { useState } from "react";

/** For a `Dialog` whose action takes its screen away, and so must wait until the dialog has left. */
export default function useConfirmation(onConfirmed: () => void) {
  const [stage, setStage] = useState<"asking" | "confirmed">();

  return {
    ask: () => setStage("asking"),
    dialog: {
      visible: stage === "asking",
      onConfirm: () => setStage("confirmed"),
      onClose: () => setStage(undefined),
      onClosed: () => stage === "confirmed" && onConfirmed(),
    },
  };
}
