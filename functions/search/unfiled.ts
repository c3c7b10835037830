import { FEED_OVERLAP } from "@/domain/timeline-feeds";

import { collection } from "../database";
import { findById, listRecords } from "../records";
import type { ServerServices } from "../services";
import { changesSince, queriesOf } from "../timeline/feed";
import { isChat, scopesOf, type SearchScope } from "./scopes";
import { type SearchIndex, searchIndexes } from "./stored-index";

/** The most changes of one scope that a search reads for itself. Earlier ones wait for the job. */
export const MOST_UNFILED = 100;

export type Sought = { scope: SearchScope; index?: SearchIndex };

/** Each scope that a user may search, with its index if that has been begun. */
export async function soughtBy(
  services: ServerServices,
  uid: string,
): Promise<Sought[]> {
  const scopes = await scopesOf(services, uid);
  const indexes = await findById(
    searchIndexes(),
    scopes.map(({ id }) => id),
  );
  return scopes.map((scope) => ({ scope, index: indexes.get(scope.id) }));
}

/** The index holds every change before this instant. */
export const filedUntil = (index?: SearchIndex) =>
  (index?.cursor?.photos.micros ?? 0) / 1000;

/** A chat with no message since its index was last brought up to date, whose feed need not be asked. */
const isQuiet = ({ scope, index }: Sought) =>
  (scope.activeAt ?? Infinity) + FEED_OVERLAP < filedUntil(index);

export const unfiledPhotos = ({ scope, index }: Sought) =>
  changesSince(queriesOf(scope).photos, index?.cursor?.photos);

/** The latest changes that the index may lack, and whether a job should read on. */
export async function readUnfiled(sought: Sought) {
  if (isQuiet(sought)) return { photos: [], isBehind: false };
  const photos = await listRecords(unfiledPhotos(sought).limit(MOST_UNFILED));
  return { photos, isBehind: photos.length > 0 || isChat(sought.scope) };
}

/** As `readUnfiled`, but asks among all photos only once the much fewer uploaders' tallies show a change. */
export async function readUnfiledIfTallied(sought: Sought) {
  const { scope, index } = sought;
  if (!index?.cursor || index.queuedAt || isQuiet(sought))
    return readUnfiled(sought);
  const tallies = collection("albumUploaders").where(
    scope.kind === "visit" ? "albumId" : "scopeId",
    "==",
    scope.id,
  );
  const { empty } = await changesSince(tallies, index.cursor.photos)
    .limit(1)
    .get();
  if (empty) return { photos: [], isBehind: isChat(sought.scope) };
  return { ...(await readUnfiled(sought)), isBehind: true };
}

/** Asks both feeds, even those of a quiet chat, whose captions can still change. */
export async function hasUnfiled(sought: Sought) {
  const { scope, index } = sought;
  const feeds = [
    unfiledPhotos(sought),
    changesSince(queriesOf(scope).removals, index?.cursor?.removals),
  ];
  const firsts = await Promise.all(
    feeds.map((feed) => feed.select().limit(1).get()),
  );
  return firsts.some(({ empty }) => !empty);
}
