// A family that leaves something in every collection, and some work unfinished.
import { randomUUID } from "node:crypto";

import { lastCodeFor } from "@/dev/server/code-inbox";
import { stack } from "@/dev/stack/layout";
import { translationIdOf } from "@/domain/ids";
import {
  connections,
  tokenSeal,
} from "@/functions/imports/providers/connections";
import { runJob } from "@/functions/jobs/run";
import { grantPlan } from "@/functions/plans/grants";
import { findRecord } from "@/functions/records";
import { sweep } from "@/functions/sweep";
import { claimTranslations } from "@/functions/translation/claims";

import {
  addPhoto,
  importAlbum,
  newAlbum,
  newWedding,
  putInCircle,
  quickVideo,
  smallPhoto,
  subscribe,
  takePart,
} from "../support/busy-lives";
import { block, newDirect, say } from "../support/chat";
import { beginImport, itemOf } from "../support/importing";
import {
  callAs,
  newEvent,
  newGuest,
  newUser,
  outcomeOf,
} from "../support/people";
import { recordsWhere } from "../support/records";
import { fillStorage } from "../support/uploads";

const person = (displayName, line) =>
  newUser({ displayName, phone: `+180855501${line}` });

async function celebrate({ services }, ines, leo) {
  const wedding = await newWedding(ines, [leo], "Summer");
  const { circleId, eventId } = wedding;
  await ines.call("setCoHost", { eventId, userId: leo.uid, hosts: true });
  await takePart(leo, ines, wedding, "Summer");
  await wedding.guest.call("translateEvent", { eventId, lang: "es" });
  await quickVideo(services, leo, wedding.guestPhoto, "Our day");
  // The wedding's own invitation went to a random number, which may be someone's.
  for (const { id } of await recordsWhere("invitations", "circleId", circleId))
    await ines.call("cancelInvitation", { invitationId: id });
  await ines.call("inviteMember", { circleId, email: "noor@example.com" });
  return wedding;
}

async function keepPhotos(leo, circleId) {
  await leo.call("setAvatar", {}, await smallPhoto());
  await putInCircle(
    leo,
    await importAlbum(leo, "Childhood"),
    circleId,
    "Childhood",
  );
  const albumId = await newAlbum(leo, circleId, "June");
  const at = (time) => ({
    takenClock: `2024-06-15T${time}:00`,
    takenOffset: 60,
    previewOnly: false,
  });
  return [
    await addPhoto(leo, albumId, at("12:00")),
    await addPhoto(leo, albumId, at("13:00")),
  ];
}

async function runOutOfRoom(owner) {
  const event = await newEvent(owner, { title: "Picnic" });
  await fillStorage(owner.uid);
  await outcomeOf(addPhoto(await newGuest(event), event.albumId));
}

async function leaveUnfinished({ services }, leo, wedding) {
  const running = await beginImport(leo, { source: "cameraRoll" });
  await running.offer([itemOf("wanted")]);
  const connection = connections().doc();
  await connection.set({
    userId: leo.uid,
    source: "facebook",
    token: tokenSeal(services, connection.id).close("leos-token"),
    activeAt: Date.now(),
  });

  const original = await smallPhoto();
  const unsent = await addPhoto(leo, wedding.albumId, { file: original });
  await leo.call("readSearchProgress");
  for (const { id } of await recordsWhere("jobs", "kind", "indexPhotos"))
    await runJob(services, id);

  const albumId = await newAlbum(leo, wedding.circleId, "Mistakes");
  const doomed = await addPhoto(leo, albumId);
  await leo.call("deleteAlbum", { albumId });
  await leo.call("createVideo", {
    requestId: randomUUID(),
    albumId: wedding.albumId,
    title: "Encore",
    photoIds: [wedding.ownerPhoto.id],
  });
  const [message] = await recordsWhere("messages", "body", "Good morning");
  await claimTranslations(services, [translationIdOf(message.id, "fr")]);
  for (const [channel, address] of [
    ["phone", leo.phone],
    ["email", "leo@example.com"],
  ]) {
    await callAs()("requestCode", { channel, address, language: "en" });
  }

  return {
    runningImport: running.id,
    connection: connection.id,
    awaited: { photoId: unsent.id, original: original.toString("base64") },
    doomedFile: doomed.fileId,
    signInCode: await lastCodeFor(stack.inboxDir, leo.phone),
  };
}

/** Resolves to the ids and secrets by which a test finds it all again. */
export async function fillServer(world) {
  const [ines, leo, omar] = await Promise.all([
    person("Ines", 71),
    person("Leo", 72),
    person("Omar", 73),
  ]);
  await subscribe(ines);
  await grantPlan(leo.uid, "plus", null, Date.now());
  const wedding = await celebrate(world, ines, leo);
  const { circleId, eventId, guest } = wedding;
  const june = await keepPhotos(leo, circleId);
  // Firestore's rules go by the real clock, so the guest page needs a link that won't run out.
  const centenary = await newEvent(ines, {
    circleId,
    title: "Centenary",
    startsAt: Date.UTC(2127, 5, 14),
    endsAt: Date.UTC(2127, 5, 15),
  });
  const directChat = await newDirect(ines, leo);
  await say(ines, directChat, "Are you coming?");
  await block(leo, omar);
  await leo.call("registerPush", { token: "leos-phone", platform: "ios" });
  await runOutOfRoom(omar);
  await world.finishJobs();
  await leo.call("readSearchProgress");
  await sweep(world.services);
  await world.finishJobs();

  return {
    ines: ines.uid,
    leo: leo.uid,
    circle: circleId,
    wedding: eventId,
    weddingAlbum: wedding.albumId,
    weddingLink: (await findRecord("invites", eventId)).inviteToken,
    guest: { id: guest.guestId, deviceToken: guest.deviceToken },
    directChat,
    june: june[0].albumId,
    junePhotos: june.map(({ id }) => id),
    juneFiles: june.map(({ fileId }) => fileId),
    centenaryAlbum: centenary.albumId,
    centenaryLink: centenary.inviteToken,
    ...(await leaveUnfinished(world, leo, wedding)),
    takenAt: Date.now(),
  };
}
