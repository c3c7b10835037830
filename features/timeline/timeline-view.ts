import type { TimelineAlbum, TimelinePhoto } from "@/domain/calls/timeline";
import { MINUTE } from "@/domain/limits";
import { unlessSame } from "@/domain/same-list";
import { newestFirst } from "@/features/photos/photo-order";

import { changeBetween, createSieve, withChange } from "./changes";
import type { Chunk } from "./scope-index";

/** Its time on the camera's clock and its size, as one number. */
const markOf = ({ takenAt, takenOffset, bytes }: TimelinePhoto) =>
  takenAt + takenOffset * MINUTE + bytes;

/** A photo that was sent to a Circle, and also imported with the camera roll, is stored as two files. */
function withoutPrivateDoubles(sameMark: TimelinePhoto[]) {
  const inCircles = sameMark.filter(({ circleId }) => circleId);
  return sameMark.filter(
    ({ circleId, bytes, uploaderId }) =>
      circleId ||
      !inCircles.some(
        (twin) => twin.bytes === bytes && twin.uploaderId === uploaderId,
      ),
  );
}

/** By the id of each album that counts, whether it is an event's. */
type Counted = Map<string, boolean>;

/** Gives the photos of these albums, newest first and each once. It reads only the chunks that are new to it. */
function followChunks(isEvents: Counted) {
  const countedIn = (chunks: Chunk[]) =>
    chunks.flatMap((chunk) =>
      chunk.filter(({ albumId }) => isEvents.has(albumId)),
    );
  // An event's copy stands for the others, since it gives a Moment its title.
  const byStanding = (one: TimelinePhoto, other: TimelinePhoto) =>
    Number(isEvents.get(other.albumId)) - Number(isEvents.get(one.albumId)) ||
    one.arrivedAt - other.arrivedAt ||
    Number(!!one.copyOf) - Number(!!other.copyOf) ||
    (one.id < other.id ? -1 : 1);
  const oncePerFile = createSieve<TimelinePhoto>(
    ({ fileId }) => fileId,
    (copies) => [...copies].sort(byStanding).slice(0, 1),
  );
  const oncePerShot = createSieve(markOf, withoutPrivateDoubles);
  let known: Chunk[] = [];
  let photos: TimelinePhoto[] = [];

  return (chunks: Chunk[]) => {
    const { left, joined } = changeBetween(known, chunks);
    const change = changeBetween(countedIn(left), countedIn(joined));
    known = chunks;
    photos = withChange(photos, oncePerShot(oncePerFile(change)), newestFirst);
    return photos;
  };
}

type Held = { albums: TimelineAlbum[]; chunks: Chunk[] };

/** A selector whose answer stays the same list until one of its own photos changes. */
export function selectPhotos(chosen?: string[]) {
  const wanted = chosen && new Set(chosen);
  let counted: Counted = new Map();
  let photosIn = followChunks(counted);
  let last: (Held & { photos: TimelinePhoto[] }) | undefined;

  function count(albums: TimelineAlbum[]) {
    const now = albums.filter(({ id }) => wanted?.has(id) ?? true);
    const isSame =
      now.length === counted.size &&
      now.every(({ id, event }) => counted.get(id) === !!event);
    if (isSame) return;
    counted = new Map(now.map(({ id, event }) => [id, !!event]));
    photosIn = followChunks(counted);
  }

  return ({ albums, chunks }: Held) => {
    if (last?.albums === albums && last.chunks === chunks) return last.photos;
    if (last?.albums !== albums) count(albums);
    const photos = unlessSame(last?.photos, photosIn(chunks));
    last = { albums, chunks, photos };
    return photos;
  };
}
