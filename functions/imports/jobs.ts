import { getFirestore, type Transaction } from "firebase-admin/firestore";

import { MAX_OPEN_IMPORTS, SECOND } from "@/domain/limits";
import { hasEnded, type ImportJob } from "@/domain/records/imports";
import { Refusal } from "@/domain/refusals";

import { collection } from "../database";
import { exclusively } from "../exclusively";
import { queueJob } from "../jobs/queue";
import { warnThat } from "../log";
import { findRecord, listRecords } from "../records";
import type { ServerServices } from "../services";
import { inTurn } from "../storage/turns";
import { followStatus } from "./providers/lifecycle";
import { countsOf, NO_COUNTS } from "./tallies";

/** As often as Firestore lets one document be written for long. */
const SHOW_PROGRESS_EVERY = SECOND;

type Opening = Pick<
  ImportJob,
  "userId" | "source" | "deviceId" | "deviceZone" | "total"
> & { status?: "queued" | "running"; pickerUrl?: string | null };

export type ImportChange = Partial<
  Pick<
    ImportJob,
    | "status"
    | "pausedFor"
    | "cancelled"
    | "total"
    | "cursor"
    | "retryAt"
    | "pickerUrl"
  >
>;

/** The user's unfinished import of that source on that device, which is made if there is none. */
export const openImport = (
  services: ServerServices,
  opening: Opening,
  alsoWrite?: (transaction: Transaction, job: ImportJob) => void,
) =>
  exclusively([opening.userId], async (transaction) => {
    // The account may have been deleted while a provider was answering.
    if (!(await findRecord("users", opening.userId)))
      throw new Refusal("signed-out");
    const jobs = collection("importJobs");
    const open = await listRecords(jobs.where("userId", "==", opening.userId));
    const unfinished = open.find(
      (job) =>
        job.source === opening.source &&
        job.deviceId === opening.deviceId &&
        !hasEnded(job),
    );
    if (!unfinished && open.length >= MAX_OPEN_IMPORTS) {
      throw new Refusal("too-many-imports");
    }
    const job: ImportJob = unfinished ?? {
      ...NO_COUNTS,
      ...opening,
      id: jobs.doc().id,
      done: 0,
      status: opening.status ?? "running",
      pausedFor: null,
      resumes: 0,
      cancelled: false,
      retryAt: null,
      pickerUrl: opening.pickerUrl ?? null,
      cursor: null,
      createdAt: services.now(),
    };
    if (!unfinished) transaction.create(jobs.doc(job.id), job);
    alsoWrite?.(transaction, job);
    return job;
  });

/** With its counts up to date, and nothing left that its status contradicts. */
async function settled(job: ImportJob): Promise<ImportJob> {
  const counts = await countsOf(job.id);
  const done = counts.imported + counts.duplicates + counts.skipped;
  const isComplete = job.status === "done" && !job.cancelled;
  const isPaused = job.status === "paused";
  return {
    ...job,
    ...counts,
    done,
    total: isComplete ? done : Math.max(job.total, done),
    pausedFor: isPaused ? job.pausedFor : null,
    retryAt: isPaused || hasEnded(job) ? null : job.retryAt,
    pickerUrl: hasEnded(job) ? null : job.pickerUrl,
  };
}

/** Of an import that has ended, only the counts still change. Resolves to null once it is closed. */
export const changeImport = (
  importId: string,
  change: ImportChange | ((job: ImportJob) => ImportChange | null),
) =>
  inTurn([importId], () =>
    getFirestore().runTransaction(async (transaction) => {
      const before = await findRecord("importJobs", importId, transaction);
      if (!before) return null;
      const wish = typeof change === "function" ? change(before) : change;
      const after = await settled({
        ...before,
        ...(!hasEnded(before) && wish),
      });
      if (before.status === "paused" && after.status !== "paused")
        after.resumes++;
      transaction.set(collection("importJobs").doc(importId), after);
      followStatus(transaction, before, after);
      return after;
    }),
  );

/** Takes the import off its owner's screens at once. A job removes its items. */
export const removeImport = (importId: string) =>
  inTurn([importId], () =>
    getFirestore().runTransaction(async (transaction) => {
      const job = await findRecord("importJobs", importId, transaction);
      if (!job) return;
      transaction.delete(collection("importJobs").doc(importId));
      followStatus(transaction, job, { ...job, status: "done" });
      queueJob(transaction, { kind: "clearImport", importId });
    }),
  );

/** By import: whether more has happened since its progress was last written. */
const behind = new Map<string, boolean>();

/** Copies the counts to the job: at once after a quiet spell, and then once for a whole burst. */
export async function showProgress(importId: string) {
  const isResting = behind.has(importId);
  behind.set(importId, isResting);
  if (isResting) return;
  setTimeout(() => {
    const again = behind.get(importId);
    behind.delete(importId);
    if (again) void showProgress(importId);
  }, SHOW_PROGRESS_EVERY).unref();
  await changeImport(importId, {}).catch(
    warnThat("An import’s progress was not saved"),
  );
}
