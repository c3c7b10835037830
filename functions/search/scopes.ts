import type { Scope } from "@/domain/calls/timeline";
import { chatAlbumIdOf } from "@/domain/ids";
import type { Album, Photo } from "@/domain/records/photos";

import { albumAccess } from "../access";
import { collection } from "../database";
import { nullIfRefused } from "../photos/rights";
import { findAll, findById, listRecords } from "../records";
import type { ServerServices } from "../services";
import { asSent } from "./chat-photos";

const MOST_CHATS = 200;

/** A chat's scope tells when its last message was sent, after which no photo can have come. */
export type SearchScope = Scope & { activeAt?: number };

export const isChat = ({ activeAt }: SearchScope) => activeAt !== undefined;

/** All that a user may see at this moment. An album that they see by itself is a `visit`, which has no places. */
export async function scopesOf(
  services: ServerServices,
  uid: string,
): Promise<SearchScope[]> {
  const [memberships, chats] = await Promise.all([
    listRecords(collection("memberships").where("userId", "==", uid)),
    listRecords(
      collection("conversations")
        .where("participantIds", "array-contains", uid)
        .orderBy("activeAt", "desc")
        .limit(MOST_CHATS),
    ),
  ]);
  const visited = await findAll(
    collection("events"),
    memberships.flatMap(
      ({ role, eventId }) => (role === "guest" && eventId) || [],
    ),
  );
  const visits = await Promise.all(
    visited.map(({ albumId }) =>
      albumAccess(services, { uid, isWebGuest: false }, albumId).catch(
        nullIfRefused,
      ),
    ),
  );
  return [
    { kind: "library", id: uid },
    ...memberships
      .filter(({ role }) => role !== "guest")
      .map(({ circleId }) => ({ kind: "circle" as const, id: circleId })),
    ...visits.flatMap((access) =>
      access?.role === "guest"
        ? { kind: "visit" as const, id: access.album.id }
        : [],
    ),
    ...chats
      .filter(({ lastSeq }) => lastSeq > 0)
      .map(({ id, activeAt }) => ({
        kind: "visit" as const,
        id: chatAlbumIdOf(id),
        activeAt,
      })),
  ];
}

/** Whether all who have the scope may see the album. An event's cover is no photo to be found. */
export function holds({ kind, id }: Scope, album?: Album): album is Album {
  if (!album || album.kind === "cover") return false;
  if (kind === "visit") return album.id === id;
  if (kind === "circle") return album.circleId === id;
  return album.kind === "library" && album.ownerId === id;
}

/** Those of the photos that are on show in the scope, going by their albums as they are now. */
export async function shownIn(scope: Scope, photos: Photo[]) {
  const ready = photos.filter(({ status }) => status === "ready");
  const albumIds = ready.map(({ albumId }) => albumId);
  const albums = await findById(collection("albums"), albumIds);
  const held = ready.filter(({ albumId }) => holds(scope, albums.get(albumId)));
  return albums.get(scope.id)?.kind === "chat" ? asSent(held) : held;
}
