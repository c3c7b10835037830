import { replaceEqualDeep } from "@tanstack/react-query";

import type { CallOutput } from "@/domain/calls";
import type {
  ScopeStart,
  TimelineAlbum,
  TimelineCursor,
  TimelinePhoto,
} from "@/domain/calls/timeline";

const PHOTOS_PER_CHUNK = 500;

export type Chunk = readonly TimelinePhoto[];

/** What the device knows of one scope. A chunk that a change leaves alone stays the same object. */
export type ScopeIndex = {
  /** Null until the server has listed them. */
  albums: TimelineAlbum[] | null;
  chunks: Chunk[];
  cursor: TimelineCursor | null;
  /** Whether the feed has ever been read to its end. */
  complete: boolean;
};

export const UNREAD: ScopeIndex = {
  albums: null,
  chunks: [],
  cursor: null,
  complete: false,
};

/** A scope that the server refuses. */
export const CLOSED: ScopeIndex = { ...UNREAD, albums: [], complete: true };

function without(chunks: Chunk[], goes: (photo: TimelinePhoto) => boolean) {
  return chunks
    .map((chunk) =>
      chunk.some(goes) ? chunk.filter((photo) => !goes(photo)) : chunk,
    )
    .filter((chunk) => chunk.length > 0);
}

function appended(chunks: Chunk[], photos: TimelinePhoto[], size: number) {
  if (photos.length === 0) return chunks;
  const all = [...chunks];
  const hasRoom = (all.at(-1)?.length ?? size) < size;
  const rest = [...((hasRoom && all.pop()) || []), ...photos];
  while (rest.length > 0) all.push(rest.splice(0, size));
  return all;
}

export function withPage(
  index: ScopeIndex,
  page: CallOutput<"readTimeline">,
  chunkSize = PHOTOS_PER_CHUNK,
): ScopeIndex {
  const removedAt = new Map(
    page.removals.map(({ id, changedAt }) => [id, changedAt]),
  );
  const isGone = ({ id, changedAt }: TimelinePhoto) =>
    changedAt < (removedAt.get(id) ?? -Infinity);
  const news = new Map(page.photos.map((photo) => [photo.id, photo]));
  const named = new Set([...news.keys(), ...removedAt.keys()]);
  const chunks = index.chunks.flatMap((chunk) => {
    const touched = chunk.filter(({ id }) => named.has(id));
    if (touched.length === 0) return [chunk];
    for (const { id, changedAt } of touched)
      if (news.get(id)?.changedAt === changedAt) news.delete(id);
    return without([chunk], (photo) => news.has(photo.id) || isGone(photo));
  });
  return {
    ...index,
    chunks: appended(
      chunks,
      [...news.values()].filter((photo) => !isGone(photo)),
      chunkSize,
    ),
    cursor: page.cursor,
    complete: !page.more || (index.complete && index.cursor !== null),
  };
}

/** Drops the photos of the albums that have gone. One that was never listed may be newer than the list. */
export function withAlbums(
  index: ScopeIndex,
  listed: TimelineAlbum[],
): ScopeIndex {
  const albums = replaceEqualDeep(index.albums, listed);
  if (albums === index.albums) return index;
  const gone = new Set(index.albums?.map(({ id }) => id));
  for (const { id } of albums) gone.delete(id);
  const chunks = without(index.chunks, ({ albumId }) => gone.has(albumId));
  return { ...index, albums, chunks };
}

export const indexFrom = (start: ScopeStart["start"]) =>
  start ? withPage(withAlbums(UNREAD, start.albums), start.page) : CLOSED;
