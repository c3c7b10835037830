// A timeline's scopes and their albums, which the server lists at first and the device follows from then on.
import type { TimelineAlbum } from "./calls/timeline";
import type { Circle, Membership } from "./records/circles";
import type { Event } from "./records/events";
import type { Album } from "./records/photos";

/** The key of the private albums' scope. Any other scope has its membership's id. */
export const LIBRARY_KEY = "library";

/** Those that give a scope. A visit gives none to someone who is in the event's Circle too. */
export function scopedAmong(memberships: Membership[]) {
  const joined = new Set(
    memberships.flatMap(({ circleId, eventId }) => (eventId ? [] : circleId)),
  );
  return memberships.filter(
    ({ circleId, eventId }) => !eventId || !joined.has(circleId),
  );
}

export const timelineAlbums = (
  albums: Album[],
  events: Event[] = [],
  circle?: Circle,
): TimelineAlbum[] =>
  albums.map((album) => ({
    ...album,
    event: events.find(({ id }) => id === album.eventId) ?? null,
    circleName: circle?.name ?? null,
  }));
