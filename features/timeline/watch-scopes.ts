import type { Scope, TimelineAlbum } from "@/domain/calls/timeline";
import {
  MAX_ALBUMS_PER_CIRCLE,
  MAX_EVENTS_PER_CIRCLE,
  MAX_MEMBERSHIPS_PER_USER,
} from "@/domain/limits";
import type { Circle, Membership } from "@/domain/records/circles";
import type { Event } from "@/domain/records/events";
import type { Album } from "@/domain/records/photos";
import {
  LIBRARY_KEY,
  scopedAmong,
  timelineAlbums,
} from "@/domain/timeline-scopes";

import { type Stop, stopAll, type Watching } from "./watching";

/** The most that Firestore gives one query. */
const MOST_PRIVATE_ALBUMS = 10_000;

/** Null once the server refuses the scope. */
export type Listing = { scope: Scope; albums: TimelineAlbum[] } | null;
type Report = (listing: Listing) => void;

const watchLibrary = (watch: Watching, uid: string, report: Report) =>
  watch.all(
    {
      from: "albums",
      where: [
        ["ownerId", "==", uid],
        ["kind", "==", "library"],
      ],
      limit: MOST_PRIVATE_ALBUMS,
    },
    (albums) =>
      report({
        scope: { kind: "library", id: uid },
        albums: timelineAlbums(albums),
      }),
  );

function watchCircle(watch: Watching, id: string, report: Report): Stop {
  let heard: { circle?: Circle | null; albums?: Album[]; events?: Event[] } =
    {};

  function hear(news: typeof heard) {
    heard = { ...heard, ...news };
    const { circle, albums, events } = heard;
    if (circle === null) report(null);
    if (!circle || !albums || !events) return;
    report({
      scope: { kind: "circle", id },
      albums: timelineAlbums(albums, events, circle),
    });
  }

  const stops = [
    watch.one("circles", id, (circle) => hear({ circle })),
    watch.all(
      {
        from: "albums",
        where: [
          ["circleId", "==", id],
          ["kind", "==", "shared"],
        ],
        orderBy: [["createdAt", "desc"]],
        limit: MAX_ALBUMS_PER_CIRCLE + MAX_EVENTS_PER_CIRCLE,
      },
      (albums) => hear({ albums }),
    ),
    watch.all(
      {
        from: "events",
        where: [["circleId", "==", id]],
        limit: MAX_EVENTS_PER_CIRCLE,
      },
      (events) => hear({ events }),
    ),
  ];
  return () => stopAll(stops);
}

function watchVisit(watch: Watching, eventId: string, report: Report): Stop {
  let stopAlbum = () => {};
  const stopEvent = watch.one("events", eventId, (event) => {
    stopAlbum();
    if (!event) return report(null);
    stopAlbum = watch.one("albums", event.albumId, (album) =>
      report(
        album && {
          scope: { kind: "visit", id: album.id },
          albums: timelineAlbums([album], [event]),
        },
      ),
    );
  });
  return () => stopAll([stopEvent, stopAlbum]);
}

/** Follows which scopes a user has, each under a key, and which albums are in each. */
export function watchScopes(
  watch: Watching,
  uid: string,
  on: {
    keys: (keys: string[]) => void;
    listing: (key: string, listing: Listing) => void;
  },
): Stop {
  const running = new Map<string, Stop>();

  function onMemberships(memberships: Membership[]) {
    const wanted = new Map<string, (report: Report) => Stop>();
    wanted.set(LIBRARY_KEY, (report) => watchLibrary(watch, uid, report));
    for (const { id, circleId, eventId } of scopedAmong(memberships)) {
      wanted.set(id, (report) =>
        eventId
          ? watchVisit(watch, eventId, report)
          : watchCircle(watch, circleId, report),
      );
    }
    on.keys([...wanted.keys()]);
    for (const [key, stop] of running) {
      if (wanted.has(key)) continue;
      stop();
      running.delete(key);
    }
    for (const [key, start] of wanted) {
      const report: Report = (listing) => on.listing(key, listing);
      if (!running.has(key)) running.set(key, start(report));
    }
  }

  const stopMemberships = watch.all(
    {
      from: "memberships",
      where: [["userId", "==", uid]],
      limit: MAX_MEMBERSHIPS_PER_USER,
    },
    onMemberships,
  );
  return () => stopAll([stopMemberships, ...running.values()]);
}
