import type { Transaction } from "firebase-admin/firestore";

import { addressesOf } from "@/domain/addresses";
import type { CallInput } from "@/domain/calls";
import type { User } from "@/domain/records/users";
import { Refusal } from "@/domain/refusals";

import { userAccess } from "../access";
import { albumHandlers } from "../albums/handlers";
import { handOver, mayInherit } from "../circles/handover";
import { membersOf } from "../circles/members";
import { collection } from "../database";
import { exclusively } from "../exclusively";
import { files } from "../files/stored-file";
import type { Handler } from "../handler";
import { queueJob } from "../jobs/queue";
import { warnThat } from "../log";
import { queuePush } from "../push/devices";
import { countRecords, findById, listRecords } from "../records";
import { provesOwnership } from "../sign-in/own-code";
import { deleteSignIn } from "./sign-in";

type Will = CallInput<"deleteAccount">["circles"];

const circlesOf = (ownerId: string) =>
  listRecords(collection("circles").where("ownerId", "==", ownerId));

const handedIn = (will: Will) =>
  will.flatMap(({ circleId, heirId }) => (heirId ? { circleId, heirId } : []));

const countAccountLoss: Handler<"countAccountLoss"> = async (request) => {
  const { uid } = request.caller;
  const [photos, owned] = await Promise.all([
    countRecords(files().where("uploaderId", "==", uid)),
    circlesOf(uid),
  ]);
  const circles = owned
    .toSorted((one, other) => one.createdAt - other.createdAt)
    .map(async ({ id, name }) => {
      const [everyone, { othersPhotos }] = await Promise.all([
        listRecords(membersOf(id)),
        albumHandlers.countLoss({ ...request, input: { of: "circle", id } }),
      ]);
      const members = everyone.flatMap(({ userId, displayName }) =>
        userId && userId !== uid ? { id: userId, name: displayName } : [],
      );
      return { id, name, members, othersPhotos };
    });
  return { photos, circles: await Promise.all(circles) };
};

async function checkWill(transaction: Transaction, userId: string, will: Will) {
  const [owned, heirsFit] = await Promise.all([
    circlesOf(userId),
    Promise.all(handedIn(will).map((gift) => mayInherit(transaction, gift))),
  ]);
  const named = new Set(will.map(({ circleId }) => circleId));
  if (
    will.length !== owned.length ||
    !owned.every(({ id }) => named.has(id)) ||
    heirsFit.includes(false)
  ) {
    throw new Refusal("circles-changed");
  }
}

const invitationsFor = (user: User) =>
  listRecords(
    collection("invitations").where("address", "in", addressesOf(user)),
  );

/** Calls and rules both ask for the user's record, so access ends with this commit. A job does the rest. */
const deleteAccount: Handler<"deleteAccount"> = async ({
  services,
  caller,
  input,
}) => {
  if (!(await provesOwnership(services, caller, input.ownCode))) {
    throw new Refusal("own-code-needed");
  }
  const userId = caller.uid;
  const handed = handedIn(input.circles);
  const subjects = handed.flatMap(({ circleId, heirId }) => [circleId, heirId]);

  await exclusively(
    [...new Set([userId, ...subjects])],
    async (transaction) => {
      const user = await userAccess(caller, transaction);
      await checkWill(transaction, userId, input.circles);
      // Not left to the job, or whoever signs up with the address next would find them.
      for (const { id } of await invitationsFor(user)) {
        transaction.delete(collection("invitations").doc(id));
      }
      for (const gift of handed) handOver(transaction, userId, gift);
      transaction.delete(collection("users").doc(userId));
      queueJob(transaction, { kind: "eraseAccount", userId });
    },
  );

  await Promise.all([
    // The job repeats this.
    deleteSignIn(userId).catch(warnThat("A sign-in was not deleted")),
    queuePush(
      handed.map(({ heirId }) => heirId),
      { kind: "pushHandover", circleIds: handed.map((gift) => gift.circleId) },
    ),
  ]);
  return {};
};

const findDeletedAccounts: Handler<"findDeletedAccounts"> = async ({
  input,
}) => {
  const living = await findById(collection("users"), input.userIds);
  return { userIds: input.userIds.filter((id) => !living.has(id)) };
};

export const accountHandlers = {
  countAccountLoss,
  deleteAccount,
  findDeletedAccounts,
};
