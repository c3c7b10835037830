import { useEffect, useMemo } from "react";
import { useStore } from "zustand";

import type { TimelineAlbum, TimelinePhoto } from "@/domain/calls/timeline";
import type { RefusalCode } from "@/domain/refusals";
import { useOnline } from "@/lib/useOnline";

import { selectPhotos } from "./timeline-view";
import { useAccountTimeline } from "./useAccountTimeline";

export type { TimelineAlbum, TimelinePhoto };

type TimelineView = {
  /** Newest first, each file once. Undefined until there are some, or it is known that there are none. */
  photos: TimelinePhoto[] | undefined;
  /** Every album that the person can see, whichever were chosen. */
  albums: TimelineAlbum[];
  /** False while the first reading is under way, and more photos may follow. */
  complete: boolean;
  /** What keeps it from becoming complete. */
  problem: RefusalCode | null;
  retry: () => void;
};

/** The ready photos of all the person's albums, or of the chosen ones: kept current, and there offline. */
export function useTimeline(albumIds?: readonly string[]): TimelineView {
  const { store, hold, retry, selectAll } = useAccountTimeline();
  const online = useOnline();
  useEffect(hold, [hold]);

  const chosen = albumIds?.join();
  const select = useMemo(
    () => (chosen === undefined ? selectAll : selectPhotos(chosen.split(","))),
    [chosen, selectAll],
  );
  const photos = useStore(store, select);
  const albums = useStore(store, (state) => state.albums);
  const complete = useStore(store, (state) => state.complete);
  const problem = useStore(store, (state) => {
    if (state.complete || !state.restored) return null;
    return online ? state.problem : "offline";
  });

  return {
    photos: complete || photos.length > 0 ? photos : undefined,
    albums,
    complete,
    problem,
    retry,
  };
}
