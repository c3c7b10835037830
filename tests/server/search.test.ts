import { randomUUID } from "node:crypto";

import { FieldValue, Firestore, Query } from "firebase-admin/firestore";
import { beforeAll, expect, onTestFinished, test, vi } from "vitest";

import { devServices } from "@/dev/server/services";
import {
  chatAlbumIdOf,
  circleConversationIdOf,
  coverAlbumIdOf,
  libraryAlbumIdOf,
} from "@/domain/ids";
import { languageCodes } from "@/domain/languages";
import { HOUR, PHOTOS_PER_PAGE } from "@/domain/limits";
import { collection } from "@/functions/database";
import { files } from "@/functions/files/stored-file";
import { emptyAlbum } from "@/functions/photos/deletion";
import { findRecord } from "@/functions/records";
import { reindexDescribed } from "@/functions/search/indexing";
import { reviewSeeker } from "@/functions/search/seekers";

import { block } from "../support/chat";
import { ownServer } from "../support/own-server";
import {
  addMember,
  eventDraft,
  newCircle,
  newEvent,
  newUser,
  outcomeOf,
} from "../support/people";
import { givePlan } from "../support/plans";
import { recordsWhere } from "../support/records";
import {
  plantPhotos,
  search,
  searchPage,
  untilIndexed,
} from "../support/search";
import { uploadPhoto } from "../support/uploads";

const TOWER = { lat: 48.8584, lng: 2.2945 };
const SCHEDULE = eventDraft({
  stages: [{ name: "Ceremony" }, { name: "Reception", placeName: "Orangery" }],
});
const [CEREMONY, RECEPTION] = SCHEDULE.stages.map(({ startsAt }) => startsAt);

let host, member, visitor, event, vows, cutting, dog, own;

async function subscriber(displayName) {
  const user = await newUser({ displayName });
  await givePlan(user);
  return user;
}

/** Described from the start, so that no job is run for it. */
async function add(person, albumId, description, facts = {}) {
  const added = await uploadPhoto(person, albumId, {
    previewOnly: true,
    ...facts,
  });
  const { fileId } = await findRecord("photos", added.photoId);
  await files().doc(fileId).update({ description });
  return added;
}

async function setCaption(photoId, caption) {
  const change = { caption, changedAt: FieldValue.serverTimestamp() };
  await collection("photos").doc(photoId).update(change);
  await host.call("noteCaption", { photoId });
}

beforeAll(async () => {
  [host, member, visitor] = await Promise.all(
    ["Maya", "Leo", "Sam"].map(subscriber),
  );
  event = await newEvent(host, SCHEDULE);
  await addMember(host, event.circleId, member);
  await visitor.call("joinAsUser", { inviteToken: event.inviteToken });
  [vows, cutting, dog] = await plantPhotos(host, event, [
    { description: "A cake under an arch", takenAt: CEREMONY },
    {
      description: "A cake that two people cut",
      takenAt: RECEPTION,
      place: TOWER,
    },
    {
      caption: "狗",
      uploaderName: "Zoë",
      takenAt: Date.UTC(2025, 6, 1, 2),
      takenOffset: -240,
    },
  ]);
  [own] = await plantPhotos(host, { albumId: libraryAlbumIdOf(host.uid) }, [
    {
      description: "Children sing at a birthday table with cakes",
      takenAt: RECEPTION + HOUR,
    },
  ]);
  await plantPhotos(
    host,
    { ...event, albumId: coverAlbumIdOf(event.eventId) },
    [{ description: "cake" }],
  );
  await plantPhotos(host, event, [
    { description: "cake", status: "hidden" },
    { description: "cake", status: "waiting" },
  ]);
  await Promise.all([host, member, visitor].map(untilIndexed));
});

test("without a plan in force, both calls are refused and nothing is indexed", async () => {
  const user = await newUser();
  expect(await outcomeOf(search(user, "cake"))).toBe("plan-needed");
  await givePlan(user, "plus", Date.now() - 1000 * HOUR);
  expect(await outcomeOf(user.call("readSearchProgress"))).toBe("plan-needed");
  expect(await findRecord("searchIndexes", user.uid)).toBeNull();
});

test("photos are found by picture, stage, event, place, uploader, date and caption, combined", async () => {
  for (const [query, ids] of [
    ["cake", [cutting, vows, own]],
    ["cake at the reception", [cutting]],
    ["Cakes at the recepton", [cutting]],
    ["Ana and Ben", [cutting, vows, dog]],
    ["cake in Paris, France", [cutting]],
    ["orangery", [cutting]],
    ["photos by zoe", [dog]],
    ["June 2025", [dog]],
    ["July 2025", []],
    ["dog", [dog]],
  ]) {
    expect(await search(host, query), query).toEqual(ids);
  }
  expect(await searchPage(host, "cake")).toMatchObject({ respelt: false });
  expect(await searchPage(host, "caek")).toMatchObject({ respelt: true });
  expect(await host.call("readSearchProgress")).toEqual({ total: 4, done: 4 });
});

test("a guest finds the event's photos, but never by place, and nobody finds another's library", async () => {
  expect(await search(member, "cake")).toEqual([cutting, vows]);
  expect(await search(visitor, "cake at the reception")).toEqual([cutting]);
  for (const query of ["paris", "pariss", "france", "orangery", "birthday"])
    expect(await search(visitor, query), query).toEqual([]);
});

test("a query works in each language, also in one that is not the app's", async () => {
  const { translator } = devServices();
  for (const language of languageCodes) {
    const [query] = await translator(["cake"], { from: "en", to: language });
    expect(await search(visitor, query, { language }), query).toEqual([
      cutting,
      vows,
    ]);
  }
  expect(await search(visitor, "Kuchen")).toEqual([cutting, vows]);
});

test("while the translator is down, words and dates are found as they were typed", async () => {
  const server = await ownServer({
    translator: () => Promise.reject(new Error("down")),
  });
  const person = { call: server.as(host) };
  expect(await search(person, "狗")).toEqual([dog]);
  expect(
    await search(person, "fotos de junio de 2025", { language: "es" }),
  ).toEqual([dog]);
});

test("pages hold each photo once, and ten times the photos take no more reads", async () => {
  const server = await ownServer();
  async function ownerOf(count) {
    const owner = await subscriber("Ida");
    const ids = await plantPhotos(
      owner,
      { albumId: libraryAlbumIdOf(owner.uid) },
      // The feed goes by these ids, so the newest photos have neighbouring slots, as they do in life.
      Array.from({ length: count }, (_, n) => ({
        id: `${owner.uid}-${1000 + n}`,
        description: `cake number${n}`,
        takenAt: -n,
      })),
    );
    await untilIndexed(owner);
    return { ids, call: server.as(owner) };
  }
  const [small, large] = await Promise.all([ownerOf(60), ownerOf(600)]);

  const first = await searchPage(small, "cake");
  const second = await searchPage(small, "cake", { cursor: first.cursor });
  expect([...first.photos, ...second.photos].map(({ id }) => id)).toEqual(
    small.ids,
  );
  expect(second.cursor).toBeNull();
  expect(await outcomeOf(search(large, "cake", { cursor: first.cursor }))).toBe(
    "invalid",
  );
  expect(await search(large, "number599")).toEqual([large.ids[599]]);

  const spies = [
    vi.spyOn(Firestore.prototype, "getAll"),
    vi.spyOn(Query.prototype, "get"),
  ];
  onTestFinished(() => vi.restoreAllMocks());
  async function readsOf(person, query) {
    vi.clearAllMocks();
    expect(await search(person, query)).toHaveLength(PHOTOS_PER_PAGE);
    const answers = await Promise.all(
      spies.flatMap(({ mock }) => mock.results.map(({ value }) => value)),
    );
    return answers.reduce(
      (sum, got) => sum + Math.max(1, got.length ?? got.size),
      0,
    );
  }
  for (const query of ["cake", "caek by Ida before 1980"]) {
    const reads = await readsOf(small, query);
    expect(await readsOf(large, query)).toBe(reads);
    expect(reads).toBeGreaterThan(PHOTOS_PER_PAGE);
    expect(reads).toBeLessThan(PHOTOS_PER_PAGE + 20);
  }
});

test("a photo is found the moment it is added or captioned, and no longer by its old caption", async () => {
  await setCaption(dog, "Rex fetches");
  expect(await search(host, "rex")).toEqual([dog]);
  expect(await search(host, "dog")).toEqual([]);
  const { photoId } = await add(member, event.albumId, "confetti");
  expect(await search(visitor, "confetti by leo")).toEqual([photoId]);
  const kept = await add(host, libraryAlbumIdOf(host.uid), "tulip");
  expect(await search(host, "tulip")).toEqual([kept.photoId]);
});

test("a description that comes later is found by members and guests", async () => {
  const file = files().doc((await findRecord("photos", vows)).fileId);
  await file.update({ description: "A cake and a violin" });
  await reindexDescribed([(await file.get()).data()]);
  for (const person of [member, visitor])
    expect(await search(person, "violin")).toEqual([vows]);
});

test("a new title and schedule hold at once", async () => {
  await host.call("updateEvent", {
    ...SCHEDULE,
    eventId: event.eventId,
    title: "Midsummer",
    stages: [{ ...SCHEDULE.stages[0], name: "Reception" }],
  });
  for (const person of [member, visitor]) {
    expect(await search(person, "midsummer reception cake")).toEqual([vows]);
    expect(await search(person, "Ana and Ben")).toEqual([]);
  }
});

test("one picture in two albums shows once, and as the other copy when one is hidden", async () => {
  const shared = await add(host, event.albumId, "kite");
  const kept = await add(host, libraryAlbumIdOf(host.uid), "kite", {
    file: shared.file,
  });
  await setCaption(shared.photoId, "kite");
  await untilIndexed(host);
  expect(await search(host, "kite")).toEqual([shared.photoId]);

  const photoIds = [shared.photoId];
  await host.call("setPhotosHidden", { photoIds, hidden: true });
  expect(await search(host, "kite")).toEqual([kept.photoId]);
  expect(await search(member, "kite")).toEqual([]);
  await host.call("setPhotosHidden", { photoIds, hidden: false });
  expect(await search(member, "kite")).toEqual(photoIds);
  await host.call("deletePhotos", { photoIds });
  expect(await search(member, "kite")).toEqual([]);
});

test("an album is found by its new name, and once deleted leaves nothing in the index", async () => {
  const { albumId } = await host.call("createAlbum", {
    requestId: randomUUID(),
    circleId: event.circleId,
    title: "Skiing",
  });
  const { photoId } = await add(host, albumId, "");
  await untilIndexed(host);
  expect(await search(member, "skiing")).toEqual([photoId]);
  expect(await search(visitor, "skiing")).toEqual([]);
  await host.call("renameAlbum", { albumId, title: "Alps" });
  expect(await search(member, "alps")).toEqual([photoId]);

  await collection("albums").doc(albumId).delete();
  expect(await search(member, "alps")).toEqual([]);
  await emptyAlbum(devServices(), albumId);
  expect(await recordsWhere("searchEntries", "albumId", albumId)).toEqual([]);
});

test("a chat's photo is found only once it is sent, also by its message's words, and not by one who blocks the sender", async () => {
  const conversationId = circleConversationIdOf(event.circleId);
  const send = (draft) =>
    member.call("sendMessage", {
      messageId: randomUUID(),
      conversationId,
      replyToId: null,
      draft,
    });
  await send({ kind: "text", body: "Hello" });
  const [photoId] = await plantPhotos(
    member,
    { albumId: chatAlbumIdOf(conversationId) },
    [{ description: "otter" }],
  );
  await untilIndexed(host);
  expect(await search(host, "otter")).toEqual([]);
  expect(await recordsWhere("searchEntries", "photoId", photoId)).toEqual([]);

  await send({ kind: "photo", body: "At the aquarium", payload: { photoId } });
  expect(await search(host, "otter aquarium")).toEqual([photoId]);

  await block(host, member);
  expect(await search(host, "otter")).toEqual([]);
  expect(await search(member, "aquarium")).toEqual([photoId]);
});

test("whoever leaves a Circle, or whose invite ends, finds nothing of it or its chat, not even their own", async () => {
  const conversationId = circleConversationIdOf(event.circleId);
  const { photoId } = await add(host, chatAlbumIdOf(conversationId), "parrot");
  await host.call("sendMessage", {
    messageId: randomUUID(),
    conversationId,
    replyToId: null,
    draft: { kind: "photo", body: null, payload: { photoId } },
  });
  expect(await search(member, "parrot")).toEqual([photoId]);
  expect(await search(visitor, "parrot")).toEqual([]);

  await member.call("leaveCircle", { circleId: event.circleId });
  await host.call("setInviteActive", { eventId: event.eventId, active: false });
  for (const query of ["cake", "confetti", "parrot"]) {
    expect(await search(member, query)).toEqual([]);
    expect(await search(visitor, query)).toEqual([]);
  }
});

test("a review translates the captions that are owed, and removes an index whose last subscriber has lapsed", async () => {
  const user = await subscriber("Ida");
  await newCircle(user);
  const ids = await plantPhotos(user, { albumId: libraryAlbumIdOf(user.uid) }, [
    { caption: `Большой красный шарик #fail ${Date.now()}` },
  ]);
  await untilIndexed(user);
  expect(await search(user, "шарик")).toEqual(ids);
  await reviewSeeker(
    { ...devServices(), translator: async () => ["balloon"] },
    user.uid,
  );
  expect(await search(user, "balloon")).toEqual(ids);

  await givePlan(user, "free");
  await reviewSeeker(devServices(), user.uid);
  const sought = collection("searchIndexes").where(
    "seekerIds",
    "array-contains",
    user.uid,
  );
  expect((await sought.get()).size).toBe(0);
  for (const name of ["searchEntries", "searchParts"])
    expect(await recordsWhere(name, "scopeId", user.uid)).toEqual([]);
});
