import { getFirestore, type Transaction } from "firebase-admin/firestore";

import type { Scope, TimelineCursor } from "@/domain/calls/timeline";

import { serverCollection } from "../database";
import { findAll } from "../records";
import { inTurn } from "../storage/turns";
import type { FiledCard, Layout } from "./filing";
import type { ReadParts } from "./parts";

/** Has its scope's id. Whoever writes any of the index reads this first, in the same transaction. */
export type SearchIndex = Scope &
  Layout & {
    /** The subscribers who search it. With none left it is on its way out. */
    seekerIds: string[];
    /** How far the scope's feeds have been taken in. */
    cursor: TimelineCursor | null;
    photoCount: number;
    /** Since when a job has been due to read on. */
    queuedAt: number | null;
  };

/** One photo's card as it was filed, by which its words are found again when it changes or goes. */
export type SearchEntry = FiledCard & {
  id: string;
  scopeId: string;
  uploaderId: string;
  caption: string | null;
  /** Empty where the caption needs no translation, and null while that is still owed. */
  translation: string | null;
};

type SearchPart = { id: string; scopeId: string; name: string; data: Buffer };

export const searchIndexes = () =>
  serverCollection<SearchIndex>("searchIndexes");
export const searchEntries = () =>
  serverCollection<SearchEntry>("searchEntries");
export const searchParts = () => serverCollection<SearchPart>("searchParts");

/** Of an entry, given its photo's id, and of a part, given its name. */
export const idWithin = (scopeId: string, key: string) => `${scopeId}_${key}`;

export const partRecord = (scopeId: string, name: string, data: Buffer) => ({
  id: idWithin(scopeId, name),
  scopeId,
  name,
  data,
});

export const partsOf =
  (scopeId: string): ReadParts =>
  async (names) => {
    const ids = names.map((name) => idWithin(scopeId, name));
    const found = await findAll(searchParts(), ids);
    return new Map(found.map(({ name, data }) => [name, data]));
  };

/** By their photos' ids. */
export async function findEntries(scopeId: string, photoIds: string[]) {
  const ids = photoIds.map((photoId) => idWithin(scopeId, photoId));
  const found = await findAll(searchEntries(), ids);
  return new Map(found.map((entry) => [entry.photoId, entry]));
}

export const turnOf = (scopeId: string) => `search/${scopeId}`;

/** Runs `work` as the index's only writer. Resolves to null, without running it, if nobody searches it. */
export const withIndex = <T>(
  scopeId: string,
  work: (transaction: Transaction, index: SearchIndex) => Promise<T>,
) =>
  lockingIndex(scopeId, async (transaction, index) =>
    index?.seekerIds.length ? work(transaction, index) : null,
  );

export const lockingIndex = <T>(
  scopeId: string,
  work: (transaction: Transaction, index?: SearchIndex) => Promise<T>,
) =>
  inTurn([turnOf(scopeId)], () =>
    getFirestore().runTransaction(async (transaction) => {
      const found = await transaction.get(searchIndexes().doc(scopeId));
      return work(transaction, found.data());
    }),
  );
