import { useState } from "react";
import { useStore } from "zustand";

import { useAccountTimeline } from "@/features/timeline/useAccountTimeline";
import { useTimeline } from "@/features/timeline/useTimeline";

/** The photos of the chosen albums, or with null of all shared ones. Undefined while they load. */
export function useFramePhotos(chosenIds: string[] | null) {
  const albums = useStore(useAccountTimeline().store, (state) => state.albums);
  const albumIds = albums
    .filter(({ id, kind }) => chosenIds?.includes(id) ?? kind === "shared")
    .map(({ id }) => id);
  const { photos, complete, problem } = useTimeline(albumIds);
  // Photos are put in order as they join, so the first ones join together, not page by page.
  const [ready, setReady] = useState(false);
  if (!ready && (complete || (problem && photos))) setReady(true);

  return {
    photos: ready ? photos : undefined,
    /** The timeline keeps trying by itself. */
    unreachable: !ready && problem !== null,
    albumsGone: complete && chosenIds !== null && albumIds.length === 0,
  };
}
