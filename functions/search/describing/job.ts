import { setTimeout as sleep } from "node:timers/promises";

import { FieldValue } from "firebase-admin/firestore";

import type { StoredFile } from "../../files/stored-file";
import { waitAfter } from "../../imports/providers/back-off";
import { log } from "../../log";
import type { ServerServices } from "../../services";
import { reindexDescribed } from "../indexing";
import { describeFile } from "./one-file";
import { type DescribeJob, finish, holdOn, rest, wake } from "./runs";
import { changeFiles, dueFor } from "./wanted";

const FILES_PER_BATCH = 8;

/** A file waits until its words are in the index, so a job that is cut off in between repeats only this. */
async function publish(described: StoredFile[]) {
  if (described.length === 0) return;
  await reindexDescribed(described);
  await changeFiles(described, {
    describeFor: FieldValue.delete(),
    describeAt: FieldValue.delete(),
    describeFailures: FieldValue.delete(),
  });
}

async function takeBatch(
  services: ServerServices,
  job: DescribeJob,
  deadline: number,
) {
  const { docs } = await dueFor(job.scopeId, services.now())
    .select()
    .limit(FILES_PER_BATCH)
    .get();
  const described: StoredFile[] = [];
  let outage = false;
  try {
    for (const { id } of docs) {
      const file = await describeFile(services, job, id);
      if (file) described.push(file);
      if (services.now() >= deadline) break;
    }
  } catch (error) {
    log.error("Describing backs off", { error });
    outage = true;
  }
  await publish(described);
  return { due: docs.length, described: described.length, outage };
}

/** Describes a scope's waiting files until the deadline or an outage, and resolves to the job for the rest. */
export async function describeFiles(
  services: ServerServices,
  queued: DescribeJob,
  deadline: number,
): Promise<DescribeJob | null> {
  const { now } = services;
  const job = { ...queued };
  await sleep(Math.max(0, (job.retryFrom ?? 0) - now()));

  while (await holdOn(job, now())) {
    const { due, described, outage } = await takeBatch(services, job, deadline);
    if (due === 0) {
      await finish(services, job);
      return null;
    }
    if (described > 0) job.outages = 0;
    if (outage) {
      job.outages += 1;
      const wait = waitAfter(job.outages, 0, Math.random());
      if (wait !== null) return { ...job, retryFrom: now() + wait };
      await rest(job);
      return null;
    }
    if (now() >= deadline) return job;
  }
  // This may be the repeat of a job that was cut off as it finished.
  await wake(job.scopeId, now());
  return null;
}
