import { getFirestore } from "firebase-admin/firestore";
import jsQR from "jsqr";
import sharp from "sharp";

import { stack } from "@/dev/stack/layout";
import { chunksOf } from "@/domain/chunks";
import { guestIdOf } from "@/domain/ids";
import { MINUTE } from "@/domain/limits";
import { projectorLink } from "@/domain/venue-pages";
import { collection } from "@/functions/database";
import { writeGuestMembership } from "@/functions/guests/joining";
import { findRecord } from "@/functions/records";

import { addMember, callAs, signInWith } from "./people";

export async function addCoHost(owner, { eventId, circleId }) {
  const member = await addMember(owner, circleId);
  await owner.call("setCoHost", { eventId, userId: member.uid, hosts: true });
  return member;
}

/** Writes guests straight to the database, the latest to join first. */
export async function plantGuests({ eventId, circleId }, names) {
  const guests = names.map((displayName, n) => ({
    ...{ id: guestIdOf(eventId, `guest${n}`), eventId, circleId },
    ...{ uid: `guest${n}`, displayName, removed: false },
    ...{ photoCount: n % 20, joinedAt: Date.now() - n * MINUTE },
  }));
  for (const some of chunksOf(guests, 250)) {
    await getFirestore().runTransaction(async (transaction) => {
      for (const guest of some) {
        transaction.create(collection("guests").doc(guest.id), guest);
        writeGuestMembership(transaction, guest, null);
      }
    });
  }
}

export async function newProjectorLink(host, { eventId }) {
  await host.call("createProjectorLink", { eventId });
  const { projectorToken } = await findRecord("projectors", eventId);
  return { projectorToken, link: projectorLink(stack.origin, projectorToken) };
}

/** The session of a laptop that has opened the event's projector link. */
export async function newProjector(host, event) {
  const { projectorToken } = await newProjectorLink(host, event);
  const { customToken } = await callAs()("openProjector", { projectorToken });
  return { ...(await signInWith(customToken)), projectorToken };
}

/** What a phone would read from a page or an element, or null if it shows no QR code. */
export async function scan(target) {
  const { data, info } = await sharp(await target.screenshot())
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true });
  return (
    jsQR(new Uint8ClampedArray(data), info.width, info.height)?.data ?? null
  );
}
