import { createHash } from "node:crypto";

import type {
  CollectionReference,
  DocumentData,
  DocumentReference,
  DocumentSnapshot,
  Firestore,
  Query,
  Transaction,
} from "firebase-admin/firestore";

import type { CollectionName } from "@/domain/collections";

import { collection } from "./database";

const DELETES_PER_BATCH = 400;

/** The same parts give the same id, which tells nothing about them. */
export const derivedId = (...parts: string[]) =>
  createHash("sha256").update(JSON.stringify(parts)).digest("hex").slice(0, 32);

type Reading = {
  documents: DocumentReference[];
  found: Promise<DocumentSnapshot[]>;
};

const gathering = new WeakMap<Transaction | Firestore, Reading>();

function gatherFor(reader: Transaction | Firestore): Reading {
  const documents: DocumentReference[] = [];
  // No later than this, or a transaction that fails meanwhile would be read after its end.
  const found = Promise.resolve().then(() => {
    gathering.delete(reader);
    return (reader as Firestore).getAll(...documents);
  });
  gathering.set(reader, { documents, found });
  return { documents, found };
}

/** Those that are asked for together, as in one `Promise.all`, share a round trip. */
export async function findDocument<T>(
  document: DocumentReference<T>,
  transaction?: Transaction,
) {
  const reader = transaction ?? document.firestore;
  const { documents, found } = gathering.get(reader) ?? gatherFor(reader);
  const place = documents.push(document as DocumentReference) - 1;
  return ((await found)[place]?.data() as T | undefined) ?? null;
}

export async function findRecord<N extends CollectionName>(
  name: N,
  id: string,
  transaction?: Transaction,
) {
  return findDocument(collection(name).doc(id), transaction);
}

/** Those of the records that exist, each once, in one round trip. */
export async function findAll<T>(
  records: CollectionReference<T>,
  ids: string[],
  transaction?: Transaction,
) {
  if (ids.length === 0) return [];
  const documents = [...new Set(ids)].map((id) => records.doc(id));
  const found = (await (transaction?.getAll(...documents) ??
    records.firestore.getAll(
      ...(documents as never[]),
    ))) as DocumentSnapshot<T>[];
  return found.flatMap((snapshot) => snapshot.data() ?? []) as T[];
}

export async function findById<T extends { id: string }>(
  records: CollectionReference<T>,
  ids: string[],
  transaction?: Transaction,
) {
  const found = await findAll(records, ids, transaction);
  return new Map(found.map((record) => [record.id, record]));
}

export async function listRecords<T>(query: Query<T>) {
  const { docs } = await query.get();
  return docs.map((document) => document.data());
}

export async function countRecords<T>(query: Query<T>) {
  const total = await query.count().get();
  return total.data().count;
}

export async function deleteRecords<T>(query: Query<T>) {
  for (;;) {
    const { docs } = await query.select().limit(DELETES_PER_BATCH).get();
    if (docs.length === 0) return;
    const batch = query.firestore.batch();
    for (const { ref } of docs) batch.delete(ref);
    await batch.commit();
  }
}

/** For a few hundred records at most. One that is deleted meanwhile stays deleted. */
export async function updateRecords(
  transaction: Transaction,
  query: Query,
  change: DocumentData,
) {
  const { docs } = await query.select().get();
  if (docs.length === 0) return;
  const current = await transaction.getAll(...docs.map(({ ref }) => ref));
  for (const { ref, exists } of current) {
    if (exists) transaction.update(ref, change);
  }
}
