import { FieldValue } from "firebase-admin/firestore";
import { beforeAll, expect, test } from "vitest";

import { coverAlbumIdOf, libraryAlbumIdOf, membershipIdOf } from "@/domain/ids";
import { LIBRARY_KEY } from "@/domain/timeline-scopes";
import { collection } from "@/functions/database";
import { deleteRecords, findRecord } from "@/functions/records";
import { readFeed } from "@/functions/timeline/feed";

import { newEvent, newUser, outcomeOf } from "../support/people";
import { plant } from "../support/records";
import { uploadPhoto } from "../support/uploads";

const TOWER = { lat: 48.8584, lng: 2.2945 };

let host, visitor, event, photoId;

const add = async (albumId, facts = {}) =>
  (await uploadPhoto(host, albumId, { previewOnly: true, ...facts })).photoId;
const read = (person, kind, id, cursor = null) =>
  person.call("readTimeline", { scope: { kind, id }, cursor });

beforeAll(async () => {
  [host, visitor] = await Promise.all([newUser(), newUser()]);
  event = await newEvent(host);
  await visitor.call("joinAsUser", { inviteToken: event.inviteToken });
  photoId = await add(event.albumId, { place: TOWER });
  await add(coverAlbumIdOf(event.eventId));
});

test("a member gets named places, a guest gets none, and neither gets the cover", async () => {
  expect((await read(host, "circle", event.circleId)).photos).toMatchObject([
    { id: photoId, place: { ...TOWER, name: "Paris" } },
  ]);
  expect((await read(visitor, "visit", event.albumId)).photos).toMatchObject([
    { id: photoId, place: null },
  ]);
});

const opened = async (person) =>
  Object.fromEntries(
    (await person.call("openTimeline", {})).scopes.map(({ key, start }) => [
      key,
      start,
    ]),
  );

test("an opening gives each Circle its own albums and photos, and a cursor that misses nothing", async () => {
  const other = await newEvent(host);
  const [shown, hidden] = [await add(other.albumId), await add(other.albumId)];
  await host.call("setPhotosHidden", { photoIds: [hidden], hidden: true });

  const starts = await opened(host);
  const [first, second] = [event, other].map(
    ({ circleId }) => starts[membershipIdOf(circleId, host.uid)],
  );
  expect(starts[LIBRARY_KEY].page.photos).toEqual([]);
  expect(first).toMatchObject({
    albums: [
      {
        id: event.albumId,
        event: { id: event.eventId },
        circleName: expect.any(String),
      },
    ],
    page: { photos: [{ id: photoId, place: { name: "Paris" } }], more: false },
  });
  expect(second.page.photos).toMatchObject([{ id: shown }]);

  await host.call("setPhotosHidden", { photoIds: [shown], hidden: true });
  const later = await add(other.albumId);
  const news = await read(host, "circle", other.circleId, second.page.cursor);
  expect(news.photos).toMatchObject([{ id: later }]);
  expect(news.removals.map(({ id }) => id)).toContain(shown);
});

test("when Circles hold more than an opening gives, each reads on from its cursor and has every photo", async () => {
  const owner = await newUser();
  const events = [await newEvent(owner), await newEvent(owner)];
  const model = await findRecord("photos", photoId);
  for (const { albumId, circleId } of events) {
    const changedAt = FieldValue.serverTimestamp();
    await plant("photos", 260, { ...model, albumId, circleId, changedAt });
  }

  const starts = await opened(owner);
  for (const { circleId } of events) {
    const { page } = starts[membershipIdOf(circleId, owner.uid)];
    const rest = await read(owner, "circle", circleId, page.cursor);
    const ids = [...page.photos, ...rest.photos].map(({ id }) => id);
    expect([page.more, rest.more]).toEqual([true, false]);
    expect([ids.length, new Set(ids).size]).toEqual([260, 260]);
    await deleteRecords(collection("photos").where("circleId", "==", circleId));
  }
});

test("an opening gives a guest the event without places, and nothing once the invite has ended", async () => {
  const guest = await newUser();
  const { eventId, albumId, inviteToken } = await newEvent(host);
  await guest.call("joinAsUser", { inviteToken });
  const id = await add(albumId, { place: TOWER });
  const visitsOf = async () => Object.values(await opened(guest)).slice(1);

  expect(await visitsOf()).toMatchObject([
    {
      albums: [{ id: albumId, circleName: null }],
      page: { photos: [{ id, place: null }] },
    },
  ]);
  await host.call("setInviteActive", { eventId, active: false });
  expect(await visitsOf()).toEqual([null]);
});

test("a guest can read neither the Circle nor its owner's library", async () => {
  for (const [kind, id] of [
    ["circle", event.circleId],
    ["library", host.uid],
    ["visit", libraryAlbumIdOf(host.uid)],
  ])
    expect(await outcomeOf(read(visitor, kind, id))).toBe("not-found");
});

test("from a cursor come the arrivals and removals of that scope alone", async () => {
  const library = libraryAlbumIdOf(host.uid);
  const [inCircle, inLibrary] = [await add(event.albumId), await add(library)];
  const circle = await read(host, "circle", event.circleId);
  const own = await read(host, "library", host.uid);

  await host.call("setPhotosHidden", { photoIds: [inCircle], hidden: true });
  await host.call("deletePhotos", { photoIds: [inLibrary] });
  const old = await add(library, { takenClock: "1999-01-01T12:00:00" });

  expect(
    await read(host, "circle", event.circleId, circle.cursor),
  ).toMatchObject({ removals: [{ id: inCircle }], more: false });
  expect(await read(host, "library", host.uid, own.cursor)).toMatchObject({
    photos: [{ id: old }],
    removals: [{ id: inLibrary }],
  });
});

test("pages neither skip nor repeat changes that share one time", async () => {
  const scopeId = visitor.uid;
  const feed = collection("photoRemovals").where("scopeId", "==", scopeId);
  await plant("photoRemovals", 5, {
    scopeId,
    changedAt: FieldValue.serverTimestamp(),
  });
  const ids = [];
  for (let page; page?.more !== false;) {
    page = await readFeed(feed, page?.next, 2);
    ids.push(...page.changes.map(({ id }) => id));
  }
  expect([ids.length, new Set(ids).size]).toEqual([5, 5]);
  await deleteRecords(feed);
});
