import type { Query } from "firebase-admin/firestore";

import { deleteRecords, listRecords } from "../records";
import { stopDescribing } from "./describing/descriptions";
import { CARDS_PER_FILING } from "./filing";
import { reindex } from "./indexing";
import { dropLabels } from "./labels";
import {
  lockingIndex,
  searchEntries,
  type SearchEntry,
  searchIndexes,
  searchParts,
} from "./stored-index";

/** Keeps those of an index's seekers that pass, and removes the index if none does. It can run twice. */
async function keepSeekers(
  scopeId: string,
  stays: (userId: string) => boolean,
) {
  const index = searchIndexes().doc(scopeId);
  if (!(await index.get()).exists) return;
  const isUnsought = await lockingIndex(scopeId, async (transaction, found) => {
    if (!found) return false;
    const seekerIds = found.seekerIds.filter(stays);
    transaction.update(index, { seekerIds });
    return seekerIds.length === 0;
  });
  if (!isUnsought) return;
  await Promise.all([
    stopDescribing(scopeId),
    deleteRecords(searchParts().where("scopeId", "==", scopeId)),
    deleteRecords(searchEntries().where("scopeId", "==", scopeId)),
  ]);
  await index.delete();
}

/** Removes all that search holds of a Circle, a user's library or an album that is seen by itself. */
export const dropIndex = (scopeId: string) => keepSeekers(scopeId, () => false);

/** Takes a user off every index but the `kept` ones. */
export async function leaveIndexes(userId: string, keptIds: string[] = []) {
  const sought = await listRecords(
    searchIndexes().where("seekerIds", "array-contains", userId),
  );
  // The sweep finds a seeker by their library's index, so that goes last.
  const others = sought.map(({ id }) => id).filter((id) => id !== userId);
  for (const id of [...others, userId]) {
    if (!keptIds.includes(id))
      await keepSeekers(id, (other) => other !== userId);
  }
}

/** Takes those of the entries out whose photos have gone. Resolves to the scopes that held any. */
async function clearEntries(entries: Query<SearchEntry>) {
  const scopeIds = new Set<string>();
  let page = entries.limit(CARDS_PER_FILING);
  for (;;) {
    const { docs } = await page.get();
    const found = docs.map((document) => document.data());
    for (const scopeId of new Set(found.map((entry) => entry.scopeId))) {
      const within = found.filter((entry) => entry.scopeId === scopeId);
      await reindex(
        scopeId,
        within.map(({ photoId }) => photoId),
      );
      scopeIds.add(scopeId);
    }
    if (docs.length < CARDS_PER_FILING) return [...scopeIds];
    page = page.startAfter(docs.at(-1));
  }
}

/** For an album whose photos have been deleted. */
export async function unindexAlbum(albumId: string) {
  await dropIndex(albumId);
  const scopeIds = await clearEntries(
    searchEntries().where("albumId", "==", albumId),
  );
  await Promise.all(scopeIds.map(dropLabels));
}

/** For a user whose photos have been deleted. */
export async function forgetSearchOf(userId: string) {
  await leaveIndexes(userId);
  await clearEntries(searchEntries().where("uploaderId", "==", userId));
}
