import { randomUUID } from "node:crypto";

import fc from "fast-check";
import { beforeEach, expect, test } from "vitest";

import { devServices } from "@/dev/server/services";
import { coverAlbumIdOf } from "@/domain/ids";
import { importJob } from "@/domain/records/imports";
import { photo } from "@/domain/records/photos";
import { importedRefs } from "@/functions/files/imported-refs";
import { purgeLeftovers } from "@/functions/files/release";
import { files } from "@/functions/files/stored-file";
import { takeItem } from "@/functions/imports/taking";
import { countRecords, findRecord, listRecords } from "@/functions/records";

import {
  beginImport,
  fileFor,
  importAll,
  itemOf,
  libraryOf,
  photosIn,
  sourceAlbumsOf,
} from "../support/importing";
import { newEvent, newGuest, newUser, outcomeOf } from "../support/people";
import { makeVideo } from "../support/pictures";
import { recordsWhere } from "../support/records";
import {
  download,
  fillStorage,
  holdingsOf,
  objectsOf,
  uploadPhoto,
  viewPhoto,
} from "../support/uploads";

const LISBON = { lat: 38.72, lng: -9.14 };

let user;
beforeEach(async () => {
  user = await newUser();
});

async function groupings() {
  const albums = Object.values(await sourceAlbumsOf(user));
  const entries = albums
    .filter(({ albumId }) => albumId)
    .map(async ({ title, albumId }) => [
      title,
      (await photosIn(albumId)).map(({ sourceRef }) => sourceRef).sort(),
    ]);
  return Object.fromEntries(await Promise.all(entries));
}

test("a photo keeps its original, date, place and caption, and only its importer sees it", async () => {
  const takenAt = Date.UTC(2019, 6, 1, 12);
  const fileDate = Date.UTC(2021, 0, 2);
  const camera = await fileFor("camera", {
    takenClock: "2018-03-04T10:00:00",
    takenOffset: 540,
    place: { lat: 35.5, lng: 139.5 },
  });
  const run = await beginImport(user);
  await run.bring(
    [itemOf("camera", { fileDate }), itemOf("undated", { fileDate })],
    { camera },
  );
  await run.offer([itemOf("told", { albums: ["Trip"] })]);
  const facts = { takenAt, fileDate, place: LISBON, caption: "<b>Tram</b>" };
  await run.send("told", undefined, facts);

  expect(importJob.parse(await run.finish())).toMatchObject({
    status: "done",
    total: 3,
    done: 3,
    imported: 3,
    loose: 2,
  });
  const library = await libraryOf(user);
  expect(library).toMatchObject({
    camera: { takenAt: Date.UTC(2018, 2, 4, 1), takenOffset: 540 },
    undated: { takenAt: fileDate },
  });
  const [inTrip] = await photosIn((await sourceAlbumsOf(user)).Trip.albumId);
  const stranger = await newUser();
  for (const told of [library.told, inTrip]) {
    expect(photo.parse(told)).toMatchObject({
      takenAt,
      takenOffset: 60,
      caption: "<b>Tram</b>",
    });
    expect(await findRecord("photoPlaces", told.id)).toMatchObject(LISBON);
    expect(await viewPhoto(user, told.id)).not.toBeNull();
    expect(await viewPhoto(stranger, told.id)).toBeNull();
  }
  const photoId = library.camera.id;
  expect((await findRecord("photoPlaces", photoId)).lat).toBe(35.5);
  const { url } = await user.call("exportPhoto", { photoId });
  expect(await download(url)).toEqual(camera);
});

test("a later import asks only for what is new, and adds a known photo to its new album", async () => {
  await importAll(user, [itemOf("a", { albums: ["Summer"] })]);
  const run = await beginImport(user);
  const items = ["a", "b"].map((ref) => itemOf(ref, { albums: ["Best"] }));
  expect(await run.offer(items)).toEqual(["b"]);
  await run.send("b");

  expect(await run.finish()).toMatchObject({ imported: 1, duplicates: 1 });
  expect(await groupings()).toEqual({ Summer: ["a"], Best: ["a", "b"] });
  const other = await beginImport(await newUser());
  expect(await other.offer(items)).toEqual(["a", "b"]);
});

test("the same bytes from another source are a duplicate that brings its caption and place", async () => {
  await importAll(user, [itemOf("a")], { source: "cameraRoll" });
  const again = [itemOf("other", { caption: "Gran", place: LISBON })];
  const job = await importAll(user, again, { files: { other: fileFor("a") } });

  expect(job).toMatchObject({ imported: 0, duplicates: 1 });
  const { a } = await libraryOf(user);
  expect(a.caption).toBe("Gran");
  expect(await findRecord("photoPlaces", a.id)).toMatchObject(LISBON);
  expect(await holdingsOf(user)).toEqual({ files: 1, usedBytes: a.bytes });
  expect(await (await beginImport(user)).offer(again)).toEqual([]);
});

test("a photo that came without its sidecar gets its facts from a later import, and a Circle's copy only the date", async () => {
  const takenAt = Date.UTC(2019, 6, 1, 12);
  const items = [itemOf("a", { albums: ["Trip"] })];
  const first = await beginImport(user);
  await first.offer(items);
  await first.send("a", undefined, { ...itemOf("a"), lacksFacts: true });
  await first.finish();
  const { albumId } = await newEvent(user);
  const { a } = await libraryOf(user);
  await user.call("addFromLibrary", { albumId, photoIds: [a.id] });

  const told = { takenAt, place: LISBON, caption: "Tram" };
  await importAll(user, [itemOf("a", told)]);
  const saved = itemOf("a", { takenAt: Date.UTC(2024, 0) });
  await importAll(user, [saved], { source: "cameraRoll" });

  const dated = { takenAt, takenOffset: 60 };
  const [inTrip] = await photosIn((await sourceAlbumsOf(user)).Trip.albumId);
  for (const own of [(await libraryOf(user)).a, inTrip]) {
    expect(own).toMatchObject({ ...dated, caption: "Tram" });
    expect(await findRecord("photoPlaces", own.id)).toMatchObject(LISBON);
  }
  const [shared] = await photosIn(albumId);
  expect(shared).toMatchObject({ ...dated, caption: null });
  expect(await findRecord("photoPlaces", shared.id)).toBeNull();
  expect(await holdingsOf(user)).toEqual({ files: 1, usedBytes: a.bytes });
  expect(await (await beginImport(user)).offer(items)).toEqual([]);
});

test("a photo that was sent to an event and is then imported is stored once, and outlasts either copy", async () => {
  const { albumId } = await newEvent(user);
  const { photoId, file } = await uploadPhoto(user, albumId, {
    file: await fileFor("a"),
  });
  const items = [itemOf("a", { albums: ["Camera"] })];
  const once = { files: 1, usedBytes: file.length };
  const remove = (id) => user.call("deletePhotos", { photoIds: [id] });
  expect((await importAll(user, items)).imported).toBe(1);
  expect(await holdingsOf(user)).toEqual(once);

  await remove((await libraryOf(user)).a.id);
  await importAll(user, items, { source: "cameraRoll" });
  expect(await holdingsOf(user)).toEqual(once);

  await remove(photoId);
  const { a } = await libraryOf(user);
  expect(await viewPhoto(user, a.id)).not.toBeNull();
  const { url } = await user.call("exportPhoto", { photoId: a.id });
  expect(await download(url)).toEqual(file);

  await remove(a.id);
  expect(await holdingsOf(user)).toEqual({ files: 0, usedBytes: 0 });
  const refs = importedRefs().where("userId", "==", user.uid);
  expect(await countRecords(refs)).toBe(0);
});

test("an import finds an event's photo also after the same file became the cover", async () => {
  const { albumId, eventId } = await newEvent(user);
  const file = await fileFor("a");
  await uploadPhoto(user, albumId, { file });
  await uploadPhoto(user, coverAlbumIdOf(eventId), { file });
  const before = await holdingsOf(user);
  await importAll(user, [itemOf("a")]);
  expect(await holdingsOf(user)).toEqual(before);
});

test("a photo that was imported and is then sent to an event is stored once, with nothing private, and outlasts the import", async () => {
  const { albumId } = await newEvent(user);
  await importAll(user, [itemOf("a", { caption: "Ours", place: LISBON })]);
  const { a } = await libraryOf(user);
  const file = await fileFor("a");
  const photoId = randomUUID();

  for (let time = 0; time < 2; time++) {
    expect(await uploadPhoto(user, albumId, { file, photoId })).toMatchObject({
      photoId,
      duplicate: false,
      nextPart: null,
    });
  }
  expect(await holdingsOf(user)).toEqual({ files: 1, usedBytes: file.length });
  expect(await photosIn(albumId)).toMatchObject([
    { fileId: a.fileId, status: "ready", caption: null, sourceRef: null },
  ]);
  expect(await findRecord("photoPlaces", photoId)).toBeNull();

  await user.call("deletePhotos", { photoIds: [a.id] });
  const { url } = await user.call("exportPhoto", { photoId });
  expect(await download(url)).toEqual(file);
  await user.call("deletePhotos", { photoIds: [photoId] });
  expect(await holdingsOf(user)).toEqual({ files: 0, usedBytes: 0 });
});

test("an imported photo that is sent to an event has the event's time, and the next import brings back what only the library had", async () => {
  const { albumId } = await newEvent(user, { timeZone: "Asia/Singapore" });
  const item = itemOf("a", { caption: "Ours", place: LISBON });
  await importAll(user, [item]);
  const file = await fileFor("a");
  await uploadPhoto(user, albumId, {
    file,
    takenClock: "2024-06-01T18:00:00",
    takenOffset: null,
  });
  expect(await photosIn(albumId)).toMatchObject([
    { takenAt: Date.parse("2024-06-01T10:00:00Z"), takenOffset: 480 },
  ]);

  const before = (await libraryOf(user)).a;
  await user.call("deletePhotos", { photoIds: [before.id] });
  await importAll(user, [item]);
  const { a } = await libraryOf(user);
  expect(a).toMatchObject({ fileId: before.fileId, caption: "Ours" });
  expect(await findRecord("photoPlaces", a.id)).toMatchObject(LISBON);
  expect(await holdingsOf(user)).toEqual({ files: 1, usedBytes: file.length });
});

test("nobody else's upload shares an imported file, not even a guest's that the importer pays for", async () => {
  const other = await newUser();
  const [event, elsewhere] = [await newEvent(user), await newEvent(other)];
  await importAll(user, [itemOf("a")]);
  const { a } = await libraryOf(user);
  const file = await fileFor("a");

  for (const [person, { albumId }] of [
    [await newGuest(event), event],
    [other, elsewhere],
  ]) {
    const sent = await uploadPhoto(person, albumId, { file });
    expect(sent.nextPart).toBe(0);
    const { fileId } = await findRecord("photos", sent.photoId);
    expect(fileId).not.toBe(a.fileId);
  }
});

test("however pages repeat and overlap, each photo is stored, charged and counted once, in all its albums", async () => {
  const anItem = fc
    .tuple(fc.constantFrom("a", "b", "c"), fc.subarray(["One", "Two"]))
    .map(([ref, albums]) => itemOf(ref, { albums }));
  const somePages = fc.array(fc.array(anItem, { minLength: 1, maxLength: 3 }), {
    minLength: 2,
    maxLength: 3,
  });
  const holds = async (pages) => {
    user = await newUser();
    const run = await beginImport(user);
    for (const page of pages) {
      const wanted = await run.offer(page);
      await Promise.all([...wanted, ...wanted].map((ref) => run.send(ref)));
    }
    await run.bring(pages[0]);

    const refsOf = (passes) =>
      [
        ...new Set(
          pages
            .flat()
            .filter(passes)
            .map((item) => item.sourceRef),
        ),
      ].sort();
    const all = refsOf(() => true);
    expect(await run.finish()).toMatchObject({
      done: all.length,
      imported: all.length,
      loose: all.length - refsOf(({ albums }) => albums.length).length,
    });
    const found = await groupings();
    for (const title of ["One", "Two"]) {
      expect(found[title] ?? []).toEqual(
        refsOf(({ albums }) => albums.some(({ id }) => id === title)),
      );
    }
    const originals = await Promise.all(all.map((ref) => fileFor(ref)));
    expect(await holdingsOf(user)).toEqual({
      files: all.length,
      usedBytes: Buffer.concat(originals).length,
    });
  };
  await fc.assert(fc.asyncProperty(somePages, holds), { seed: 6, numRuns: 3 });
});

test("a deleted photo leaves its albums, stays out of that import, and comes back with the next", async () => {
  const items = [itemOf("a", { albums: ["Summer", "Best"] })];
  const run = await beginImport(user);
  await run.bring(items);
  await user.call("deletePhotos", { photoIds: [(await libraryOf(user)).a.id] });

  expect(await run.offer(items)).toEqual([]);
  await run.finish();
  expect(await groupings()).toEqual({ Summer: [], Best: [] });
  expect(await holdingsOf(user)).toEqual({ files: 0, usedBytes: 0 });
  const refs = importedRefs().where("userId", "==", user.uid);
  expect(await countRecords(refs)).toBe(0);

  expect((await importAll(user, items)).imported).toBe(1);
  expect(await groupings()).toEqual({ Summer: ["a"], Best: ["a"] });
});

test("bad files are listed with their reasons, and leave no charge or empty album", async () => {
  const bad = {
    empty: Buffer.alloc(0),
    film: makeVideo(),
    letter: Buffer.from("Dear Maya, no picture here."),
    cut: (await fileFor("cut")).subarray(0, -200),
  };
  const run = await beginImport(user);
  const items = Object.keys(bad).map((ref) => itemOf(ref, { albums: ["Odd"] }));
  await run.bring([...items, itemOf("good")], bad);
  await run.offer([itemOf("lost")]);
  for (const sourceRef of ["lost", "lost", "good"]) {
    await run.ask("skipItem", { sourceRef, reason: "unreadable" });
  }

  expect(await run.offer(items)).toEqual([]);
  expect(await run.finish()).toMatchObject({ imported: 1, skipped: 5 });
  const listed = (await recordsWhere("importItems", "importId", run.id))
    .filter(({ outcome }) => outcome === "skipped")
    .map(({ name, reason }) => [name, reason]);
  expect(Object.fromEntries(listed)).toEqual({
    "empty.jpg": "photo-empty",
    "film.jpg": "photo-is-video",
    "letter.jpg": "photo-not-a-picture",
    "cut.jpg": "photo-damaged",
    "lost.jpg": "unreadable",
  });
  expect((await holdingsOf(user)).files).toBe(1);
  expect(await groupings()).toEqual({});
});

test("full storage pauses the import, which takes the same item once there is room", async () => {
  const file = (ref) => fileFor(ref, { bytes: 5000 });
  await fillStorage(user.uid, { leaveBytes: 9999 });
  const run = await beginImport(user, { total: 2 });
  await run.offer([itemOf("a"), itemOf("b")]);
  expect(await run.send("a", file("a"))).toBe("imported");
  expect(await run.send("b", file("b"))).toBe("storage-full");

  expect(await findRecord("importJobs", run.id)).toMatchObject({
    status: "paused",
    pausedFor: "storage-full",
    done: 1,
    total: 2,
  });
  expect((await holdingsOf(user)).files).toBe(1);
  expect(await outcomeOf(run.send("b"))).toBe("import-not-running");
  expect(await outcomeOf(run.finish())).toBe("import-not-running");

  await user.call("deletePhotos", { photoIds: [(await libraryOf(user)).a.id] });
  expect((await run.ask("resumeImport")).job.pausedFor).toBeNull();
  expect(await run.send("b", file("b"))).toBe("imported");
});

test("a file that was under way before a resume is tried again, and pauses nothing", async () => {
  const file = (ref) => fileFor(ref, { bytes: 5000 });
  await fillStorage(user.uid, { leaveBytes: 9999 });
  const run = await beginImport(user, { total: 2 });
  await run.offer([itemOf("a"), itemOf("b")]);
  await run.send("a", file("a"));
  const beforeThePause = await findRecord("importJobs", run.id);
  await run.send("b", file("b"));
  await run.ask("resumeImport");

  const services = devServices();
  const store = services.mediaStore;
  const photoIds = [(await libraryOf(user)).a.id];
  let tries = 0;
  async function put(object, key) {
    if (key.endsWith("/original") && ++tries === 2) {
      await user.call("deletePhotos", { photoIds });
    }
    await store.put(object, key);
  }
  const late = { ...services, mediaStore: { ...store, put } };

  expect(await takeItem(late, beforeThePause, "b", await file("b"))).toBe(
    "imported",
  );
  expect((await findRecord("importJobs", run.id)).status).toBe("running");
});

test("a server that dies before it records an item charges nothing, and leaves objects for the sweep", async () => {
  const run = await beginImport(user);
  await run.offer([itemOf("a")]);
  const job = await findRecord("importJobs", run.id);
  const services = devServices();
  const store = services.mediaStore;
  await new Promise((died) => {
    const put = (...object) =>
      store.put(...object).then(() => new Promise(died));
    const dying = { ...services, mediaStore: { ...store, put } };
    void fileFor("a").then((file) => takeItem(dying, job, "a", file));
  });

  const own = files().where("payerId", "==", user.uid);
  const [{ id }] = await listRecords(own);
  expect(await objectsOf(id)).toEqual(["original"]);
  expect(await run.send("a")).toBe("imported");
  await purgeLeftovers(store, own.orderBy("droppedAt"));
  expect(await objectsOf(id)).toEqual([]);
  const usedBytes = (await fileFor("a")).length;
  expect(await holdingsOf(user)).toEqual({ files: 1, usedBytes });
});

test("a device finds its import again with its cursor, and nobody else can touch it", async () => {
  const run = await beginImport(user);
  await run.bring([itemOf("a")]);
  await run.ask("noteImportProgress", { cursor: "page 2", total: 9 });
  expect((await beginImport(user)).id).toBe(run.id);
  expect((await beginImport(user, { deviceId: "tablet" })).id).not.toBe(run.id);

  const stranger = await newUser();
  const input = { importId: run.id, items: [], pausedFor: "user" };
  for (const name of ["offerItems", "pauseImport", "cancelImport"]) {
    expect(await outcomeOf(stranger.call(name, input))).toBe("not-found");
  }
  await stranger.call("closeImport", input);

  const stopped = { status: "done", cancelled: true, done: 1, total: 9 };
  const { job } = await run.ask("cancelImport");
  expect(job).toMatchObject({ ...stopped, cursor: "page 2" });
  expect((await run.ask("resumeImport")).job).toMatchObject(stopped);
  expect(await outcomeOf(run.offer([itemOf("b")]))).toBe("import-not-running");
  expect(Object.keys(await libraryOf(user))).toEqual(["a"]);
});
