import { randomInt } from "node:crypto";

import { FieldValue, type Transaction } from "firebase-admin/firestore";

import { planOf } from "@/domain/plans";
import { Refusal } from "@/domain/refusals";

import { collection } from "../database";
import { warnThat } from "../log";
import { stamping } from "../stamps";
import { noteRefusal } from "./alerts";
import { inLane } from "./lanes";
import {
  readShards,
  type Shard,
  SHARD_COUNT,
  shardIdOf,
  shardIdsOf,
  shards,
  usedBytesOf,
  usedIn,
} from "./shards";
import { hasLine, inTurn } from "./turns";

type Bill = {
  payerId: string;
  uploaderId: string;
  bytes: number;
  /** What else the transaction may collide over, if not the uploader's own counts. */
  turnKeys?: string[];
};

/** Writes the charge, so it follows the transaction's last read. Returns the shard that holds it. */
export type Charge = () => string;

let nextShard = randomInt(SHARD_COUNT);

/** Passes over shards that are in use here: one that a dead instance left locked stays so for a minute. */
function pickShard(payerId: string, looks = SHARD_COUNT): string {
  const shardId = shardIdOf(payerId, nextShard++ % SHARD_COUNT);
  return looks > 0 && hasLine(shardId)
    ? pickShard(payerId, looks - 1)
    : shardId;
}

class NoRoom extends Error {}

/** The shards with the bytes added to one of them, and what is free spread evenly again. */
function charged(
  held: Shard[],
  shardId: string,
  bytes: number,
  quotaBytes: number,
) {
  const room =
    held.length === SHARD_COUNT
      ? quotaBytes
      : held
          .filter((shard) => shard.quotaBytes === quotaBytes)
          .reduce((sum, shard) => sum + shard.allowedBytes, 0);
  const free = room - usedIn(held) - bytes;
  if (free < 0) throw new NoRoom();
  return held.map((shard) => {
    const usedBytes = shard.usedBytes + (shard.id === shardId ? bytes : 0);
    const allowedBytes = usedBytes + Math.floor(free / held.length);
    return { ...shard, usedBytes, allowedBytes, quotaBytes };
  });
}

/**
 * Runs a transaction that may charge the bill. It holds one shard, so that uploads pass each other,
 * and all of them only when that one has no room though the user has.
 */
export async function withCharge<T>(
  { payerId, uploaderId, bytes, turnKeys = [uploaderId] }: Bill,
  work: (transaction: Transaction, charge: Charge) => Promise<T>,
) {
  const found = await collection("users").doc(payerId).get();
  const payer = found.data();
  if (!payer) throw new Refusal("not-found");
  const quotaBytes = planOf(payer, found.readTime.toMillis()).storageBytes;
  const shardId = pickShard(payerId);

  const holding = (ids: string[]) =>
    inTurn([...turnKeys, ...ids], () =>
      inLane(() =>
        stamping(async (transaction) => {
          const held = await readShards(transaction, payerId, ids);
          const result = await work(transaction, () => {
            for (const shard of charged(held, shardId, bytes, quotaBytes)) {
              transaction.set(shards().doc(shard.id), shard);
            }
            return shardId;
          });
          return { result };
        }),
      ),
    ).catch((error: unknown) => {
      if (error instanceof NoRoom) return null;
      throw error;
    });

  let done = await holding([shardId]);
  if (done) return done.result;
  const freeBytes = quotaBytes - (await usedBytesOf(payerId));
  if (bytes <= freeBytes) done = await holding(shardIdsOf(payerId));
  if (done) return done.result;

  const hostStorage = payerId !== uploaderId;
  if (hostStorage)
    await noteRefusal(payerId, bytes, freeBytes).catch(
      warnThat("A refused photo was not noted"),
    );
  throw new Refusal("storage-full", { hostStorage });
}

export function refund(
  transaction: Transaction,
  shardId: string,
  bytes: number,
) {
  transaction.update(shards().doc(shardId), {
    usedBytes: FieldValue.increment(-bytes),
  });
}
