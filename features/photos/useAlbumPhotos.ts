import { useMemo, useState } from "react";

import { PHOTOS_PER_PAGE } from "@/domain/limits";
import type { Photo } from "@/domain/records/photos";

import { passing, type PhotoFilter } from "./filter/photo-filter";
import type { PhotoList, PhotoPowers } from "./photo-list";
import { mergePhotos } from "./photo-order";
import { isWithin } from "./sync/album-copy";
import { useAlbumCopy } from "./sync/useAlbumCopy";
import { useHiddenPhotos } from "./useHiddenPhotos";

type Showing = { filter?: PhotoFilter; waiting: Photo[] };

const UNFILTERED: Showing = { waiting: [] };

const isWaiting = ({ status }: Photo) => status === "waiting";

/** An album as this person may see it: their waiting photos first, and hidden ones in their places. */
export function useAlbumPhotos(
  albumId: string,
  can: PhotoPowers,
  { filter, waiting } = UNFILTERED,
): PhotoList {
  const [asked, setAsked] = useState({ filter, photos: PHOTOS_PER_PAGE });
  const wanted = asked.filter === filter ? asked.photos : PHOTOS_PER_PAGE;
  const { copy, problem, retry } = useAlbumCopy(albumId, wanted, { filter });
  // Until a filter's query has answered, and offline, what the device holds stands in for it.
  const { copy: whole } = useAlbumCopy(albumId, PHOTOS_PER_PAGE);
  const whose = can.hide ? "all" : can.seeOwnHidden ? "own" : "none";
  const hidden = useHiddenPhotos(albumId, whose, wanted, filter);

  const { photos: ready, edge = null } = copy ?? whole ?? {};
  const photos = useMemo(() => {
    if (!ready) return undefined;
    const known = mergePhotos(mergePhotos(ready, waiting), hidden);
    const rest = known.filter(
      (photo) => !isWaiting(photo) && isWithin(edge, photo),
    );
    return passing([...known.filter(isWaiting), ...rest], filter ?? {});
  }, [ready, waiting, hidden, edge, filter]);

  return {
    photos,
    hasMore: edge !== null,
    showMore() {
      const more = (photos?.length ?? 0) + PHOTOS_PER_PAGE;
      if (more !== wanted) setAsked({ filter, photos: more });
    },
    problem,
    retry,
  };
}
