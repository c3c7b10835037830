import { messageReports } from "../chat/reports";
import { collection, serverCollection } from "../database";
import { forgetLocks } from "../exclusively";
import { importedRefs } from "../files/imported-refs";
import { connections, disconnect } from "../imports/providers/connections";
import { importTallies } from "../imports/tallies";
import type { Job } from "../jobs/queue";
import { forgetSubscriptions } from "../plans/forgetting";
import { forgetSearchOf } from "../search/forgetting";
import type { ServerServices } from "../services";
import { shards } from "../storage/shards";
import { forgetAvatar } from "../users/avatars";
import { removeVideosOf } from "../videos/removal";
import { eraseOwnMessages, leaveConversations } from "./chat-steps";
import {
  clearPaymentNotes,
  closeOwnCircles,
  leaveCircles,
  passOnHosting,
  passOnInvitations,
  settleAlbums,
  withdrawPledges,
} from "./circle-steps";
import {
  disownRemovals,
  dropOwnPhotos,
  dropTalliesAndZips,
  purgeOwnFiles,
  settleGuestsFiles,
  takeBackHearts,
  takeBackReports,
} from "./photo-steps";
import { deleteSignIn } from "./sign-in";
import { oneByOne, outright, type Step } from "./steps";

/** In these, a user has one record under their own id. */
const BY_USER_ID = ["sentInvitations", "exportStarts", "storageRefusals"];

/** These come first, so that a call which was under way can add nothing behind the later steps. */
const WAYS_IN: Step[] = [
  ({ userId }) => deleteSignIn(userId),
  closeOwnCircles,
  passOnHosting,
  passOnInvitations,
  outright(() => [
    [collection("guests"), "uid"],
    [collection("importJobs"), "userId"],
    [collection("sourceAlbums"), "userId"],
    [collection("moments"), "ownerId"],
    [collection("sharedMoments"), "ownerId"],
  ]),
  leaveCircles,
  leaveConversations,
  oneByOne(
    (userId) => connections().where("userId", "==", userId),
    ({ id }, { services }) => disconnect(services, id),
  ),
];

const BELONGINGS: Step[] = [
  ({ userId }) => forgetSubscriptions(userId),
  ({ services, userId }) => forgetAvatar(services, userId),
  ({ services, userId }) => removeVideosOf(services, userId),
  clearPaymentNotes,
  withdrawPledges,
  eraseOwnMessages,
  dropOwnPhotos,
  purgeOwnFiles,
  settleGuestsFiles,
  dropTalliesAndZips,
  settleAlbums,
  disownRemovals,
  takeBackHearts,
  takeBackReports,
  ({ userId }) => forgetSearchOf(userId),
];

/** These come last, since the steps before them refund to the shards and may take the lock. */
const BOOKKEEPING: Step[] = [
  outright(() => [
    [collection("readMarkers"), "userId"],
    [collection("blocks"), "blockerId"],
    [collection("blocks"), "blockedId"],
    [messageReports(), "reporterId"],
    [messageReports(), "senderId"],
    [collection("importItems"), "userId"],
    [importTallies(), "userId"],
    [importedRefs(), "userId"],
    [serverCollection("pushDevices"), "userId"],
    [serverCollection("allowances"), "userId"],
    [shards(), "userId"],
  ]),
  ({ userId }) =>
    Promise.all([
      ...BY_USER_ID.map((path) => serverCollection(path).doc(userId).delete()),
      forgetLocks([userId]),
    ]),
];

/**
 * Removes everything of a user whose own record is gone. It ends only after a whole round in which
 * no step found more to do. Once past `deadline` it stops, and resolves to the job that is left.
 */
export async function eraseAccount(
  services: ServerServices,
  userId: string,
  deadline: number,
): Promise<Job | null> {
  let foundAny = false;
  for (const step of [...WAYS_IN, ...BELONGINGS, ...BOOKKEEPING]) {
    while ((await step({ services, userId })) === true) {
      if (services.now() > deadline) return { kind: "eraseAccount", userId };
      foundAny = true;
    }
  }
  return foundAny ? eraseAccount(services, userId, deadline) : null;
}
