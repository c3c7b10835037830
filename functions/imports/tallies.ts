import { FieldValue, type Transaction } from "firebase-admin/firestore";

import type { ImportCounts, ImportJob } from "@/domain/records/imports";

import { serverCollection } from "../database";
import { findAll } from "../records";

/** Well above the number of items that one import takes at once. */
const TALLY_COUNT = 16;

type Tally = ImportCounts & { id: string; importId: string; userId: string };

export const NO_COUNTS: ImportCounts = {
  imported: 0,
  duplicates: 0,
  skipped: 0,
  loose: 0,
};

/** An import's counts in slices, so that its items don't queue on one document. */
export const importTallies = () => serverCollection<Tally>("importTallies");

let nextTally = 0;

export function addCounts(
  transaction: Transaction,
  { id: importId, userId }: ImportJob,
  change: ImportCounts,
) {
  const steps = Object.entries(change).filter(([, step]) => step !== 0);
  if (steps.length === 0) return;
  const increments = steps.map(
    ([count, step]) => [count, FieldValue.increment(step)] as const,
  );
  transaction.set(
    importTallies().doc(`${importId}_${nextTally++ % TALLY_COUNT}`),
    { importId, userId, ...Object.fromEntries(increments) },
    { merge: true },
  );
}

export async function countsOf(importId: string): Promise<ImportCounts> {
  const ids = Array.from(
    { length: TALLY_COUNT },
    (_, index) => `${importId}_${index}`,
  );
  const tallies: Partial<Tally>[] = await findAll(importTallies(), ids);
  const sum = (count: keyof ImportCounts) =>
    tallies.reduce((total, tally) => total + (tally[count] ?? 0), 0);
  return {
    imported: sum("imported"),
    duplicates: sum("duplicates"),
    skipped: sum("skipped"),
    loose: sum("loose"),
  };
}
