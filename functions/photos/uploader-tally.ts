import { randomInt } from "node:crypto";

import { FieldValue, type Transaction } from "firebase-admin/firestore";

import type { Photo } from "@/domain/records/photos";

import { collection } from "../database";
import { changedNow } from "../stamps";

/** An import writes several photos at once, which must not queue on one record. */
const MARKS_PER_ALBUM = 16;

type Counted = Pick<
  Photo,
  "albumId" | "circleId" | "uploaderId" | "uploaderName" | "status"
>;

/**
 * Keeps `albumUploaders` true. Belongs in every transaction that adds or deletes photos, or changes
 * their status or what search finds them by, with those photos as they were and as they become.
 */
export function tallyUploaders(
  transaction: Transaction,
  { before = [], after = [] }: { before?: Counted[]; after?: Counted[] },
) {
  const tallies = new Map<string, { photo: Counted; change: number }>();
  function count(photo: Counted, step: number) {
    if (photo.status !== "ready") return;
    const id = `${photo.albumId}_${photo.uploaderId}`;
    tallies.set(id, { photo, change: (tallies.get(id)?.change ?? 0) + step });
  }
  for (const photo of before) count(photo, -1);
  for (const photo of after) count(photo, 1);

  for (const [id, { photo, change }] of tallies) {
    const { albumId, circleId, uploaderId, uploaderName } = photo;
    const scopeId = circleId ?? uploaderId;
    const mark = { albumId, scopeId, uploaderId };
    const photoCount = FieldValue.increment(change);
    // Outside a Circle nobody lists the uploaders, so only the time is kept.
    const [key, fields] = circleId
      ? [id, { ...mark, uploaderName, photoCount }]
      : [`${id}_${randomInt(MARKS_PER_ALBUM)}`, mark];
    const tally = collection("albumUploaders").doc(key);
    transaction.set(
      tally,
      { ...fields, ...changedNow(transaction, tally) },
      { merge: true },
    );
  }
}
