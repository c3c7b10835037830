import { isDeepStrictEqual } from "node:util";

import type { Transaction } from "firebase-admin/firestore";

import type { Scope } from "@/domain/calls/timeline";
import { chunksOf } from "@/domain/chunks";

import type { StoredFile } from "../files/stored-file";
import { findPhotos } from "../photos/photo-records";
import { findAll } from "../records";
import { cardsOf } from "./cards";
import { CARDS_PER_FILING, refile } from "./filing";
import { shownIn } from "./scopes";
import {
  findEntries,
  partRecord,
  partsOf,
  searchEntries,
  type SearchIndex,
  searchIndexes,
  searchParts,
  withIndex,
} from "./stored-index";

type Translations = Map<string, string>;

async function fileAsTheyAre(
  transaction: Transaction,
  index: SearchIndex,
  photoIds: string[],
  translations?: Translations,
) {
  const [photos, entries] = await Promise.all([
    findPhotos(photoIds).then((found) => shownIn(index, found)),
    findEntries(index.id, photoIds),
  ]);
  const outdated = new Map(entries);
  const coming = [];
  for (const card of await cardsOf(index, photos, entries, translations)) {
    const entry = entries.get(card.photoId);
    const isFiled = isDeepStrictEqual(entry, { ...card, slot: entry?.slot });
    if (isFiled) outdated.delete(card.photoId);
    else coming.push(card);
  }
  if (outdated.size + coming.length === 0) return;

  const leaving = [...outdated.values()];
  const { layout, parts, filed } = await refile(
    partsOf(index.id),
    index,
    leaving,
    coming,
  );
  for (const [name, data] of parts) {
    const part = partRecord(index.id, name, data);
    transaction.set(searchParts().doc(part.id), part);
  }
  for (const entry of filed) {
    outdated.delete(entry.photoId);
    transaction.set(searchEntries().doc(entry.id), entry);
  }
  for (const { id } of outdated.values())
    transaction.delete(searchEntries().doc(id));
  transaction.update(searchIndexes().doc(index.id), {
    ...layout,
    photoCount: index.photoCount + filed.length - leaving.length,
  });
}

/**
 * Makes a scope's index agree with these photos as they are now, be they new, changed or gone. They
 * are read while the index is held, so of two runs the later never files older facts.
 */
export async function reindex(
  scopeId: Scope["id"],
  photoIds: string[],
  translations?: Translations,
) {
  for (const ids of chunksOf([...new Set(photoIds)], CARDS_PER_FILING)) {
    await withIndex(scopeId, (transaction, index) =>
      fileAsTheyAre(transaction, index, ids, translations),
    );
  }
}

/** Takes these files' new descriptions into every index that shows them. */
export async function reindexDescribed(described: StoredFile[]) {
  const photos = await findPhotos(
    described.flatMap(({ photoIds }) => photoIds),
  );
  const placed = photos.flatMap(({ id, albumId, circleId, uploaderId }) =>
    [circleId ?? uploaderId, albumId].map((scopeId) => ({ id, scopeId })),
  );
  const scopeIds = placed.map(({ scopeId }) => scopeId);
  for (const index of await findAll(searchIndexes(), scopeIds)) {
    const within = placed.filter(({ scopeId }) => scopeId === index.id);
    await reindex(
      index.id,
      within.map(({ id }) => id),
    );
  }
}
