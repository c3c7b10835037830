import { randomUUID } from "node:crypto";
import { setTimeout as pause } from "node:timers/promises";

import { getFirestore } from "firebase-admin/firestore";
import { expect, test } from "vitest";

import { LANDS_WITHIN } from "@/domain/limits";
import { collection } from "@/functions/database";
import { announceRemoval } from "@/functions/photos/photo-records";
import { recordPhotos } from "@/functions/photos/recording";
import { findRecord } from "@/functions/records";
import { stamping } from "@/functions/stamps";

import { newEvent, newGuest, newUser, outcomeOf } from "../support/people";
import { download, uploadPhoto } from "../support/uploads";

test("screens that ask together each get the ready photos since their own time, while they have access", async () => {
  const host = await newUser();
  const { albumId, eventId, ...event } = await newEvent(host);
  const guest = await newGuest({ ...event, albumId, eventId });
  const add = async () =>
    (await uploadPhoto(guest, albumId, { previewOnly: true })).photoId;
  const [first, second] = [await add(), await add()];
  const { changedAt } = await findRecord("photos", second);
  async function changes(person, since) {
    const { photos, signed } = await person.call("readChanges", {
      albumId,
      since,
    });
    const ids = photos.map(({ id }) => id);
    expect(Object.keys(signed.urls)).toEqual(ids);
    expect((await download(signed.urls[ids[0]].thumb)).length).toBeGreaterThan(
      0,
    );
    return ids;
  }

  expect(
    await Promise.all([
      changes(host, changedAt),
      changes(guest, 0),
      changes(guest, changedAt),
    ]),
  ).toEqual([[second], [second, first], [second]]);

  await host.call("setPhotosHidden", { photoIds: [second], hidden: true });
  expect(await changes(guest, 0)).toEqual([first]);

  await host.call("setInviteActive", { eventId, active: false });
  expect(await outcomeOf(changes(guest, 0))).toBe("invite-ended");
});

/** Keeps a record locked until `release`, so that a write which was stamped meanwhile lands late. */
async function lock(document) {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await new Promise((locked) =>
    getFirestore().runTransaction(async (transaction) => {
      await transaction.get(document);
      locked();
      await released;
    }),
  );
  return release;
}

/** Resolves to the time up to which the feeds could have been read before the write landed. */
async function landLate(write, blocker) {
  const release = await lock(blocker);
  let sent;
  const isSent = new Promise((resolve) => (sent = resolve));
  const writing = stamping(async (transaction) => {
    await write(transaction);
    sent();
  });
  await isSent;
  await pause(LANDS_WITHIN + 300);
  const { readTime } = await collection("albums").doc("none").get();
  release();
  await writing;
  return readTime.toMillis();
}

test("a photo that lands late still reaches a screen that has asked past its stamp", async () => {
  const host = await newUser();
  const { albumId } = await newEvent(host);
  const first = await uploadPhoto(host, albumId, { previewOnly: true });
  const model = await findRecord("photos", first.photoId);
  const photo = { ...model, id: randomUUID() };
  const tallyId = `${albumId}_${host.uid}`;

  const heardUntil = await landLate(
    (transaction) =>
      recordPhotos(transaction, [{ photo, sha256: "late", place: null }]),
    collection("albumUploaders").doc(tallyId),
  );

  const since = heardUntil - LANDS_WITHIN;
  const { photos } = await host.call("readChanges", { albumId, since });
  expect(photos.map(({ id }) => id)).toEqual([photo.id]);
  const tally = await findRecord("albumUploaders", tallyId);
  expect(tally.photoCount).toBe(2);
  expect(tally.changedAt).toBeGreaterThanOrEqual(since);
});

test("a removal that lands late is stamped again, unless its photo is back on show", async () => {
  const host = await newUser();
  const { albumId } = await newEvent(host);
  const add = async () => {
    const added = await uploadPhoto(host, albumId, { previewOnly: true });
    return findRecord("photos", added.photoId);
  };
  const [hidden, back] = [await add(), await add()];
  await host.call("setPhotosHidden", { photoIds: [hidden.id], hidden: true });

  const heardUntil = await landLate((transaction) => {
    for (const photo of [hidden, back]) {
      announceRemoval(transaction, photo, { deleted: false });
    }
  }, collection("photoRemovals").doc(hidden.id));

  const isHeard = async ({ id }) =>
    (await findRecord("photoRemovals", id)).changedAt >=
    heardUntil - LANDS_WITHIN;
  expect([await isHeard(hidden), await isHeard(back)]).toEqual([true, false]);
});
