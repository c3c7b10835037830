import { z } from "zod";

import { event } from "../records/events";
import { id, latitude, longitude, name } from "../records/fields";
import { album, photo } from "../records/photos";
import { type CallTable, nothing } from "./call";

/**
 * Albums that one feed covers: a Circle's, a user's private ones, or that of an event which they
 * visit as a guest. `id` names the Circle, the user or the album.
 */
const scope = z.object({ kind: z.enum(["circle", "library", "visit"]), id });
export type Scope = z.infer<typeof scope>;

const timelinePhoto = photo.extend({
  /** Null without GPS, and for a guest. Far from any town it has no name. */
  place: z
    .object({ lat: latitude, lng: longitude, name: z.string().nullable() })
    .nullable(),
});
export type TimelinePhoto = z.infer<typeof timelinePhoto>;

const timelineAlbum = album.extend({
  event: event.nullable(),
  /** Null for a private album, and for a guest. */
  circleName: name.nullable(),
});
export type TimelineAlbum = z.infer<typeof timelineAlbum>;

/** A time as exact as Firestore holds it, and the last record read of those that share it. */
const position = z.object({ micros: z.int().nonnegative(), id: id.nullable() });
export type FeedPosition = z.infer<typeof position>;

const cursor = z.object({ photos: position, removals: position });
export type TimelineCursor = z.infer<typeof cursor>;

const page = z.object({
  photos: z.array(timelinePhoto),
  removals: z.array(photo.pick({ id: true, changedAt: true })),
  cursor,
  more: z.boolean(),
});

const scopeStart = z.object({
  key: id,
  /** Null for a scope that is closed to the person, as after an invite's end. */
  start: z.object({ albums: z.array(timelineAlbum), page }).nullable(),
});
export type ScopeStart = z.infer<typeof scopeStart>;

export const timelineCalls = {
  /** Each of the person's scopes with its albums and its first page. Together those hold about one page of photos. */
  openTimeline: {
    caller: "user",
    input: nothing,
    output: z.object({ scopes: z.array(scopeStart) }),
  },
  /** A page of what has changed since `cursor`, or with none, of all ready photos. A change may come twice. */
  readTimeline: {
    caller: "user",
    input: z.object({ scope, cursor: cursor.nullable() }),
    output: page,
  },
} as const satisfies CallTable;
