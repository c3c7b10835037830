// Firestore stamps a write when it takes it up, but shows it only once it has its locks. A feed of
// changes may have been read past the stamp by then, so a write that lands late is stamped again.
import {
  type DocumentReference,
  type DocumentSnapshot,
  FieldValue,
  getFirestore,
  type Timestamp,
  type Transaction,
} from "firebase-admin/firestore";

import { PlainError } from "@/domain/error-report";
import { LANDS_WITHIN } from "@/domain/limits";

import { collection } from "./database";
import { warnThat } from "./log";
import { findById } from "./records";

/** A new stamp can land late too, but a database that is always slow must not be written for ever. */
const MOST_RESTAMPS = 3;

type Stamped = Map<string, DocumentReference>;

const stampedIn = new WeakMap<Transaction, Stamped>();

/** Belongs in every write of a photo, a removal or a tally, or its feed misses that write. */
export function changedNow(
  transaction: Transaction,
  document: DocumentReference,
) {
  const stamped = stampedIn.get(transaction);
  if (!stamped) throw new PlainError("Only `stamping` may change a feed");
  stamped.set(document.path, document);
  return { changedAt: FieldValue.serverTimestamp() };
}

/** A transaction that may use `changedNow`. Unless its commit is slow, it costs no more than any other. */
export async function stamping<T>(
  work: (transaction: Transaction) => Promise<T>,
  restampsLeft = MOST_RESTAMPS,
) {
  const stamped: Stamped = new Map();
  let sentAt = Infinity;
  try {
    return await getFirestore().runTransaction(async (transaction) => {
      stampedIn.set(transaction, stamped);
      const result = await work(transaction);
      sentAt = Math.min(sentAt, performance.now());
      return result;
    });
  } finally {
    // Also after a failure, since a commit whose answer was lost may have landed.
    if (restampsLeft > 0 && performance.now() - sentAt > LANDS_WITHIN) {
      await restampIfLate([...stamped.values()], restampsLeft - 1);
    }
  }
}

function landedLate(found: DocumentSnapshot) {
  const stamp: Timestamp = found.get("changedAt");
  return (found.updateTime?.toMillis() ?? 0) - stamp.toMillis() > LANDS_WITHIN;
}

const isRemoval = ({ ref }: DocumentSnapshot) =>
  ref.parent.id === "photoRemovals";

/** For the records of one commit. That commit stands either way, so this never fails. */
export async function restampIfLate(
  documents: DocumentReference[],
  restampsLeft = MOST_RESTAMPS,
) {
  if (documents.length === 0) return;
  async function restamp(transaction: Transaction) {
    const all = await transaction.getAll(...documents);
    const found = all.filter(({ exists }) => exists);
    if (!found.some(landedLate)) return;
    const removed = await findById(
      collection("photos"),
      found.filter(isRemoval).map(({ id }) => id),
      transaction,
    );
    for (const one of found) {
      // A later removal would take a photo that is back off the screens again.
      if (isRemoval(one) && removed.get(one.id)?.status === "ready") continue;
      transaction.update(one.ref, changedNow(transaction, one.ref));
    }
  }
  await stamping(restamp, restampsLeft).catch(
    warnThat("A late write was not stamped again"),
  );
}
