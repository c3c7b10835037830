import { useIsFocused } from "expo-router";
import { useEffect } from "react";

import { useInFront } from "@/lib/useInFront";

import { useMarkRead } from "../useReadMarkers";

/** Moves the read marker up to the last message on screen, while someone can be looking at it. */
export function useReading(
  conversationId: string,
  readSeq: number,
  seenSeq: number,
) {
  const markRead = useMarkRead(conversationId);
  const onTop = useIsFocused();
  const inFront = useInFront();

  useEffect(() => {
    if (onTop && inFront && seenSeq > readSeq) markRead(seenSeq);
  }, [onTop, inFront, seenSeq, readSeq, markRead]);
}
