import { randomUUID } from "node:crypto";

import type { Transaction } from "firebase-admin/firestore";

import { providerName } from "@/domain/calls/import-providers";
import { hasEnded, type ImportJob } from "@/domain/records/imports";

import { queueJob } from "../../jobs/queue";
import { connections } from "./connections";

/** Keeps the server's work in step with the status of an import from a provider. It only writes. */
export function followStatus(
  transaction: Transaction,
  before: ImportJob,
  after: ImportJob,
) {
  const { id: importId, userId, source, status } = after;
  if (before.deviceId !== null || status === before.status) return;
  if (hasEnded(after)) {
    queueJob(transaction, { kind: "disconnectImport", importId });
  }
  if (status !== "running") return;

  const runId = randomUUID();
  transaction.set(
    connections().doc(importId),
    {
      userId,
      source: providerName.parse(source),
      runId,
      // Trying a provider that stays down must not keep its token for ever.
      ...(before.pausedFor !== "unavailable" && { activeAt: Date.now() }),
    },
    { merge: true },
  );
  queueJob(transaction, {
    kind: "fetchImport",
    importId,
    runId,
    failures: 0,
    fileTries: 0,
  });
}
