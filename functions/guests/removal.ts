import { getFirestore, type Transaction } from "firebase-admin/firestore";

import { chunksOf } from "@/domain/chunks";
import { membershipIdOf } from "@/domain/ids";
import { MAX_PHOTOS_PER_CALL } from "@/domain/limits";
import { Refusal } from "@/domain/refusals";

import { findMember, hostAccess } from "../access";
import { checkRoomToJoin } from "../circles/members";
import { collection } from "../database";
import { files } from "../files/stored-file";
import type { Caller, Handler } from "../handler";
import { dropPhotos } from "../photos/dropping";
import { findPhotos } from "../photos/photo-records";
import { findRecord, listRecords } from "../records";
import type { ServerServices } from "../services";
import { writeGuestMembership } from "./joining";

async function hostedGuest(
  caller: Caller,
  guestId: string,
  transaction: Transaction,
) {
  const guest = await findRecord("guests", guestId, transaction);
  if (!guest) throw new Refusal("not-found");
  await hostAccess(caller, guest.eventId, transaction);
  // A removed guest's record stays, also if they join the Circle afterwards.
  if (await findMember(guest.circleId, guest.uid, transaction)) {
    throw new Refusal("already-member");
  }
  return guest;
}

/** Those that they added as a guest, and none from a time when they were a member. */
async function dropPhotosOf(services: ServerServices, guestId: string) {
  const sent = await listRecords(files().where("guestId", "==", guestId));
  const photoIds = sent.map(({ firstPhotoId }) => firstPhotoId);
  for (const ids of chunksOf(photoIds, MAX_PHOTOS_PER_CALL)) {
    const photos = await findPhotos(ids);
    await dropPhotos(services, photos, { announce: true });
  }
}

export const removeGuest: Handler<"removeGuest"> = async ({
  services,
  caller,
  input: { guestId, withPhotos },
}) => {
  await getFirestore().runTransaction(async (transaction) => {
    const { circleId } = await hostedGuest(caller, guestId, transaction);
    transaction.update(collection("guests").doc(guestId), { removed: true });
    transaction.delete(
      collection("memberships").doc(membershipIdOf(circleId, guestId)),
    );
  });
  // Only now, when no more can come.
  if (withPhotos) await dropPhotosOf(services, guestId);
  return {};
};

export const readmitGuest: Handler<"readmitGuest"> = ({ caller, input }) =>
  getFirestore().runTransaction(async (transaction) => {
    const guest = await hostedGuest(caller, input.guestId, transaction);
    if (!guest.removed) return {};
    const user = await findRecord("users", guest.uid, transaction);
    if (user) await checkRoomToJoin(user.id);
    transaction.update(collection("guests").doc(guest.id), { removed: false });
    writeGuestMembership(transaction, guest, user?.id ?? null);
    return {};
  });
