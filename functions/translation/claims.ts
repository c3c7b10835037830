// Of all the server's processes, only the one that holds a translation's claim asks the translator.
import { setTimeout as wait } from "node:timers/promises";

import { getFirestore, type Transaction } from "firebase-admin/firestore";

import { SECOND } from "@/domain/limits";

import { collection, serverCollection } from "../database";
import { findAll } from "../records";
import type { ServerServices } from "../services";
import { TRANSLATE_TIMEOUT } from "./translator";

/** A claim that is older than this belongs to a process that has died. */
const CLAIM_LIFETIME = TRANSLATE_TIMEOUT + 5 * SECOND;
const CHECK_EVERY = 150;

/** Each has its translation's id. */
const claims = () =>
  serverCollection<{ id: string; forgetAt: number }>("translationClaims");

async function livingClaims(
  { now }: ServerServices,
  ids: string[],
  transaction?: Transaction,
) {
  const found = await findAll(claims(), ids, transaction);
  return found.filter(({ forgetAt }) => forgetAt > now());
}

/** Resolves to the ids of those that are neither made nor being made, which are now the caller's. */
export const claimTranslations = (services: ServerServices, ids: string[]) =>
  getFirestore().runTransaction(async (transaction) => {
    const taken = await Promise.all([
      livingClaims(services, ids, transaction),
      findAll(collection("translations"), ids, transaction),
    ]);
    const free = new Set(ids);
    for (const { id } of taken.flat()) free.delete(id);
    const forgetAt = services.now() + CLAIM_LIFETIME;
    for (const id of free) transaction.set(claims().doc(id), { id, forgetAt });
    return free;
  });

export function releaseClaims(transaction: Transaction, ids: string[]) {
  for (const id of ids) transaction.delete(claims().doc(id));
}

export async function waitForClaims(services: ServerServices, ids: string[]) {
  for (let waited = 0; waited < CLAIM_LIFETIME; waited += CHECK_EVERY) {
    if ((await livingClaims(services, ids)).length === 0) return;
    await wait(CHECK_EVERY);
  }
}
