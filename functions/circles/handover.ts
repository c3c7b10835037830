import { getFirestore, type Transaction } from "firebase-admin/firestore";

import { membershipIdOf } from "@/domain/ids";

import { findMember } from "../access";
import { collection } from "../database";
import { files } from "../files/stored-file";
import { notificationsFor, notify } from "../push/notifying";
import { findAll, findRecord } from "../records";
import type { ServerServices } from "../services";
import { readShards, shardIdOf, shardIdsOf, shards } from "../storage/shards";
import { refreshUsage } from "../storage/usage";
import { serverText } from "../texts";

type Gift = { circleId: string; heirId: string };

/** Null if the Circle is gone, or is about to go with its owner's account. */
export async function findOwner(transaction: Transaction, circleId: string) {
  const circle = await findRecord("circles", circleId, transaction);
  return circle && findRecord("users", circle.ownerId, transaction);
}

/** A membership outlives its account by a moment, so it is not proof enough. */
export async function mayInherit(
  transaction: Transaction,
  { circleId, heirId }: Gift,
) {
  const [member, user] = await Promise.all([
    findMember(circleId, heirId, transaction),
    findRecord("users", heirId, transaction),
  ]);
  return member?.role === "member" && user !== null;
}

/** The Circle and the heir must be held `exclusively`. From here on its guests use the heir's storage. */
export function handOver(
  transaction: Transaction,
  ownerId: string,
  { circleId, heirId }: Gift,
) {
  const membershipOf = (userId: string) =>
    collection("memberships").doc(membershipIdOf(circleId, userId));
  transaction.update(collection("circles").doc(circleId), { ownerId: heirId });
  transaction.update(membershipOf(heirId), { role: "owner" });
  transaction.update(membershipOf(ownerId), { role: "member" });
}

/**
 * Moves the charge for guests' files from a deleted account to their Circle's owner, past the quota
 * if need be, so that no photo is lost. Resolves to false if the Circle has no owner.
 */
export async function chargeOwner(circleId: string, fileIds: string[]) {
  const payerId = await getFirestore().runTransaction(async (transaction) => {
    const owner = await findOwner(transaction, circleId);
    if (!owner) return null;
    const [found, held] = await Promise.all([
      findAll(files(), fileIds, transaction),
      readShards(transaction, owner.id, shardIdsOf(owner.id)),
    ]);

    const shardId = shardIdOf(owner.id, 0);
    let bytes = 0;
    for (const file of found.filter((one) => one.payerId !== owner.id)) {
      if (file.shardId) bytes += file.bytes;
      transaction.update(files().doc(file.id), {
        payerId: owner.id,
        shardId: file.shardId && shardId,
      });
    }
    // With every allowance void, the next upload shares out what is really free.
    for (const shard of held) {
      const usedBytes = shard.usedBytes + (shard.id === shardId ? bytes : 0);
      const voided = { ...shard, usedBytes, allowedBytes: 0, quotaBytes: 0 };
      transaction.set(shards().doc(shard.id), voided);
    }
    return owner.id;
  });
  if (payerId) await refreshUsage(payerId);
  return payerId !== null;
}

export async function pushHandover(
  services: ServerServices,
  circleIds: string[],
) {
  for (const circle of await findAll(collection("circles"), circleIds)) {
    const notifications = await notificationsFor(
      "notifyOfInvitations",
      [circle.ownerId],
      `handover-${circle.id}`,
      async (language) => ({
        title: circle.name,
        body: await serverText("pushHandover", language),
        route: `/circles/${circle.id}`,
      }),
    );
    await notify(services, notifications);
  }
}
