import {
  FieldPath,
  Filter,
  type Query,
  Timestamp,
} from "firebase-admin/firestore";

import type {
  FeedPosition,
  Scope,
  TimelineCursor,
} from "@/domain/calls/timeline";
import type { Photo } from "@/domain/records/photos";
import { FEED_OVERLAP, feedsOf } from "@/domain/timeline-feeds";

import { collection } from "../database";

export const CHANGES_PER_PAGE = 1000;

const microsOf = ({ seconds, nanoseconds }: Timestamp) =>
  seconds * 1e6 + Math.floor(nanoseconds / 1000);

const timestampAt = (micros: number) =>
  new Timestamp(Math.floor(micros / 1e6), (micros % 1e6) * 1000);

const settledBy = (readTime: Timestamp): FeedPosition => ({
  micros: microsOf(readTime) - FEED_OVERLAP * 1000,
  id: null,
});

/** The changes after a position, the earliest first. `settled` is where the feed ended at that moment. */
export async function readFeed<T>(
  feed: Query<T>,
  after?: FeedPosition,
  most = CHANGES_PER_PAGE,
) {
  const ordered = feed.orderBy("changedAt").orderBy(FieldPath.documentId());
  const time = timestampAt(after?.micros ?? 0);
  const { docs, readTime } = await (
    after?.id ? ordered.startAfter(time, after.id) : ordered.startAt(time)
  )
    .limit(most)
    .get();
  const last = docs[most - 1];
  const settled = settledBy(readTime);
  return {
    changes: docs.map((document) => document.data()),
    next: last
      ? { micros: microsOf(last.get("changedAt")), id: last.id }
      : settled,
    settled,
    more: last !== undefined,
  };
}

/** The changes at or after a position's time, the latest first. */
export const changesSince = <T>(feed: Query<T>, position?: FeedPosition) =>
  feed
    .where("changedAt", ">=", timestampAt(position?.micros ?? 0))
    .orderBy("changedAt", "desc");

const allOf = (conditions: [string, "==", unknown][]) =>
  Filter.and(...conditions.map((condition) => Filter.where(...condition)));

export function queriesOf(scope: Scope) {
  const feeds = feedsOf(scope);
  return {
    photos: collection("photos").where(allOf(feeds.photos)),
    removals: collection("photoRemovals").where(allOf(feeds.removals)),
  };
}

/** A reader that holds nothing yet has no use for the removals so far. */
export async function readFirstPage(feed: Query<Photo>, most?: number) {
  const photos = await readFeed(feed, undefined, most);
  return {
    photos: photos.changes,
    removals: [],
    cursor: { photos: photos.next, removals: photos.settled },
    more: photos.more,
  };
}

/** A page of each of a scope's feeds, and the cursor from which to go on. */
export async function readChanges(
  scope: Scope,
  cursor: TimelineCursor | null,
  most?: number,
) {
  const feeds = queriesOf(scope);
  if (!cursor) return readFirstPage(feeds.photos, most);
  const [photos, removals] = await Promise.all([
    readFeed(feeds.photos, cursor.photos, most),
    readFeed(feeds.removals, cursor.removals, most),
  ]);
  return {
    photos: photos.changes,
    removals: removals.changes,
    cursor: { photos: photos.next, removals: removals.next },
    more: photos.more || removals.more,
  };
}
