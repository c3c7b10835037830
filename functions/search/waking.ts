import { getFirestore } from "firebase-admin/firestore";

import type { Scope } from "@/domain/calls/timeline";
import { MINUTE } from "@/domain/limits";

import { queueJob } from "../jobs/queue";
import { findById, findRecord } from "../records";
import type { ServerServices } from "../services";
import { inTurn } from "../storage/turns";
import { EMPTY_LAYOUT } from "./filing";
import { type SearchIndex, searchIndexes, turnOf } from "./stored-index";

/** A job that has shown no sign of life for this long is taken for lost. */
const JOB_PATIENCE = 15 * MINUTE;

/** A scope's index as it was just read, and whether its feeds have changes that it lacks. */
type Standing = { scope: Scope; index?: SearchIndex; isBehind: boolean };

/** Notes that a subscriber searches these scopes, and queues one job for the indexes that are behind. */
export async function wake(
  services: ServerServices,
  userId: string,
  standings: Standing[],
) {
  const now = services.now();
  const isQueued = (index?: SearchIndex) =>
    now - (index?.queuedAt ?? -Infinity) < JOB_PATIENCE;
  const scopes = standings
    .filter(
      ({ index, isBehind }) =>
        !index?.seekerIds.includes(userId) || (isBehind && !isQueued(index)),
    )
    .map(({ scope }) => scope);
  if (scopes.length === 0) return;

  const ids = scopes.map(({ id }) => id);
  await inTurn(ids.map(turnOf), () =>
    getFirestore().runTransaction(async (transaction) => {
      const indexes = await findById(searchIndexes(), ids, transaction);
      if (!(await findRecord("users", userId))) return;
      const scopeIds = [];
      for (const { kind, id } of scopes) {
        const index = indexes.get(id);
        // It is being removed, and can be begun afresh once it has gone.
        if (index?.seekerIds.length === 0) continue;
        transaction.set(searchIndexes().doc(id), {
          ...(index ?? {
            id,
            kind,
            ...EMPTY_LAYOUT,
            cursor: null,
            photoCount: 0,
          }),
          seekerIds: [...new Set(index?.seekerIds).add(userId)],
          queuedAt: index && isQueued(index) ? index.queuedAt : now,
        });
        if (!isQueued(index)) scopeIds.push(id);
      }
      if (scopeIds.length > 0)
        queueJob(transaction, { kind: "indexPhotos", scopeIds });
    }),
  );
}
