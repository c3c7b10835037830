// A new device's first reading: all of a person's scopes at once, in a few queries however many there are.
import type { ScopeStart } from "@/domain/calls/timeline";
import { chunksOf } from "@/domain/chunks";
import { groupBy } from "@/domain/group-by";
import type { Membership } from "@/domain/records/circles";
import {
  LIBRARY_KEY,
  scopedAmong,
  timelineAlbums,
} from "@/domain/timeline-scopes";

import { albumAccess, circleAccess } from "../access";
import { collection, VALUES_PER_QUERY } from "../database";
import type { Caller, Handler } from "../handler";
import { nullIfRefused } from "../photos/rights";
import { findAll, findRecord, listRecords } from "../records";
import type { ServerServices } from "../services";
import { CHANGES_PER_PAGE, readChanges, readFirstPage } from "./feed";
import { pageFor } from "./reading";

/** `most` is the number of photos that one query may give. */
type Opening = { services: ServerServices; caller: Caller; most: number };

async function openLibrary({ caller, most }: Opening): Promise<ScopeStart> {
  const [albums, changes] = await Promise.all([
    listRecords(
      collection("albums")
        .where("ownerId", "==", caller.uid)
        .where("kind", "==", "library"),
    ),
    readChanges({ kind: "library", id: caller.uid }, null, most),
  ]);
  return {
    key: LIBRARY_KEY,
    start: {
      albums: timelineAlbums(albums),
      page: await pageFor("library", changes),
    },
  };
}

async function albumsIn(circleIds: string[]) {
  const albums = await listRecords(
    collection("albums")
      .where("circleId", "in", circleIds)
      .where("kind", "==", "shared")
      .orderBy("createdAt", "desc"),
  );
  const eventIds = albums.flatMap(({ eventId }) => eventId ?? []);
  return { albums, events: await findAll(collection("events"), eventIds) };
}

/** One feed serves them all: it has the order of each Circle's own, so its cursor holds for each. */
async function openCircles(
  { caller, most }: Opening,
  memberships: Membership[],
): Promise<ScopeStart[]> {
  const circleIds = memberships.map(({ circleId }) => circleId);
  const feed = collection("photos")
    .where("circleId", "in", circleIds)
    .where("status", "==", "ready");
  const [accesses, { albums, events }, page] = await Promise.all([
    Promise.all(
      circleIds.map((id) => circleAccess(caller, id).catch(nullIfRefused)),
    ),
    albumsIn(circleIds),
    readFirstPage(feed, most).then((changes) => pageFor("circle", changes)),
  ]);
  const albumsOf = groupBy(albums, ({ circleId }) => circleId);
  const photosOf = groupBy(page.photos, ({ circleId }) => circleId);

  return memberships.map(({ id: key, circleId }, at) => {
    const circle = accesses[at]?.circle;
    if (!circle) return { key, start: null };
    return {
      key,
      start: {
        albums: timelineAlbums(albumsOf.get(circleId) ?? [], events, circle),
        page: { ...page, photos: photosOf.get(circleId) ?? [] },
      },
    };
  });
}

async function openVisit(
  { services, caller, most }: Opening,
  key: string,
  eventId: string,
): Promise<ScopeStart> {
  const event = await findRecord("events", eventId);
  const access =
    event &&
    (await albumAccess(services, caller, event.albumId).catch(nullIfRefused));
  if (!access) return { key, start: null };
  const { album } = access;
  const changes = await readChanges(
    { kind: "visit", id: album.id },
    null,
    most,
  );
  return {
    key,
    start: {
      albums: timelineAlbums([album], [event]),
      page: await pageFor("visit", changes),
    },
  };
}

export const openTimeline: Handler<"openTimeline"> = async ({
  services,
  caller,
}) => {
  const memberships = scopedAmong(
    await listRecords(
      collection("memberships").where("userId", "==", caller.uid),
    ),
  );
  const lots = chunksOf(
    memberships.filter(({ eventId }) => !eventId),
    VALUES_PER_QUERY,
  );
  const visits = memberships.flatMap(({ id, eventId }) =>
    eventId ? { id, eventId } : [],
  );
  const most = Math.ceil(CHANGES_PER_PAGE / (1 + lots.length + visits.length));
  const opening = { services, caller, most };

  const scopes = await Promise.all([
    openLibrary(opening),
    ...lots.map((lot) => openCircles(opening, lot)),
    ...visits.map(({ id, eventId }) => openVisit(opening, id, eventId)),
  ]);
  return { scopes: scopes.flat() };
};
