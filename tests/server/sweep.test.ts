// The sweep walks a whole database and store, so these tests have their own.
import { randomUUID } from "node:crypto";

import { getFirestore, Timestamp } from "firebase-admin/firestore";
import {
  afterAll,
  afterEach,
  beforeAll,
  describe,
  expect,
  test,
  vi,
} from "vitest";

import { libraryAlbumIdOf } from "@/domain/ids";
import { DAY, HOUR, PART_BYTES } from "@/domain/limits";
import { keysIn, originalKey } from "@/functions/files/objects";
import { files, findFile } from "@/functions/files/stored-file";
import { queueJob } from "@/functions/jobs/queue";
import { log } from "@/functions/log";
import { endReservation } from "@/functions/photos/reservations";
import { grantPlan } from "@/functions/plans/grants";
import { findRecord } from "@/functions/records";
import { sweep } from "@/functions/sweep";
import {
  deleteIfUnchanged,
  EXPIRING,
  sweepExpired,
} from "@/functions/sweep/expired";
import { readKey } from "@/functions/sweep/object-kinds";
import { sweepOrphans } from "@/functions/sweep/orphans";
import { MAX_REVIVALS, sweepJobs } from "@/functions/sweep/stuck-jobs";

import {
  addPhoto,
  importAlbum,
  quickVideo,
  smallPhoto,
} from "../support/busy-lives";
import { listOrphans } from "../support/orphans";
import { openOwnWorld } from "../support/own-world";
import { newEvent, newUser, outcomeOf } from "../support/people";
import { makePhoto } from "../support/pictures";
import { recordsWhere } from "../support/records";
import { sendOriginal, sendPart, uploadPhoto } from "../support/uploads";

let world, store, host, albumId, whole, twoParts;

const after = (span, changes = {}) => ({
  ...world.services,
  now: () => Date.now() + span,
  ...changes,
});

const allKeys = async () =>
  Object.keys(await world.walk())
    .flatMap((path) => /^media\/(?!databases\/)(.*)/.exec(path)?.[1] ?? [])
    .sort();

const plant = (keys) =>
  Promise.all(
    keys.map((key) =>
      store.put({ bytes: Buffer.from("x"), contentType: "text/plain" }, key),
    ),
  );

const keysOf = ({ fileId }) => keysIn(store, `files/${fileId}/`);

/** A photo of which the preview and one part have come. */
async function halfSent() {
  const file = Buffer.concat([twoParts, Buffer.from(randomUUID())]);
  const { photoId } = await uploadPhoto(host, albumId, {
    file,
    previewOnly: true,
  });
  await sendPart(host, photoId, file, 0);
  return { ...(await findRecord("photos", photoId)), file };
}

async function expectOriginal({ fileId, file }) {
  expect((await findFile(fileId)).original).toBe("stored");
  expect((await store.read(originalKey(fileId))).equals(file)).toBe(true);
}

beforeAll(async () => {
  world = await openOwnWorld({ describer: async () => "a table" });
  store = world.services.mediaStore;
  host = await newUser();
  ({ albumId } = await newEvent(host));
  whole = await addPhoto(host, albumId, { previewOnly: false });
  twoParts = await makePhoto({
    width: 64,
    height: 48,
    bytes: 1.5 * PART_BYTES,
  });
});
afterEach(() => vi.restoreAllMocks());
afterAll(() => world.close());

test("in a world with every kind of object, each goes in its time and nothing live ever does", async () => {
  await grantPlan(host.uid, "plus", Date.now() + 5 * DAY, Date.now());
  const unfinished = await halfSent();
  await Promise.all([
    addPhoto(host, albumId, { preview: null, previewOnly: false }),
    addPhoto(host, libraryAlbumIdOf(host.uid)),
    importAlbum(host, "Childhood"),
    host.call("setAvatar", {}, await smallPhoto()),
    quickVideo(world.services, host, whole, "Film"),
  ]);
  await host.call("startExport", { albumId });
  await world.finishJobs();
  const live = await allKeys();
  const folderOf = (key) => key.split("/")[0];
  expect([...new Set(live.map(folderOf))]).toEqual([
    "avatars",
    "exports",
    "files",
    "videos",
  ]);
  expect(live.filter((key) => !readKey(folderOf(key), key))).toEqual([]);
  expect(await listOrphans(world.services)).toEqual([]);

  const orphans = [
    ...live.map((key) => key.replace(/\/[^/]+/, `/${randomUUID()}`)),
    ...live
      .filter((key) => folderOf(key) !== "files")
      .map((key) => key.replace(/[^/]+$/, randomUUID())),
    `files/${whole.fileId}/parts/0`,
  ].sort();
  const unknown = ["backups/monday", `files/${randomUUID()}/notes`];
  await plant([...orphans, ...unknown]);

  await sweep(after(DAY - HOUR));
  expect((await listOrphans(world.services)).sort()).toEqual(orphans);

  await sweep(after(DAY + HOUR));
  expect(await allKeys()).toEqual([...live, ...unknown].sort());
  expect((await findRecord("users", host.uid)).planId).toBe("plus");

  await sweep(after(1000 * DAY));
  const lasting = live.filter((key) => !/^exports\/|\/parts\//.test(key));
  expect(await allKeys()).toEqual([...lasting, ...unknown].sort());
  expect(await findRecord("albumExports", albumId)).toBeNull();
  expect((await findFile(unfinished.fileId)).shardId).toBeNull();
  expect((await findRecord("users", host.uid)).planId).toBe("free");
  await world.finishJobs();
});

describe("orphans", () => {
  test("a store too large for one turn is walked in several, past an object that won't go", async () => {
    const folder = `files/${randomUUID()}/`;
    await plant(
      Array.from({ length: 450 }, (_, index) => `${folder}parts/${index}`),
    );
    const stubborn = `${folder}parts/0`;
    const remove = (key) =>
      key === stubborn
        ? Promise.reject(new Error("Locked"))
        : store.remove(key);
    let clock = Date.now() + 2 * DAY;
    const hurried = after(0, {
      now: () => (clock += HOUR),
      mediaStore: { ...store, remove },
    });

    await expect(sweepOrphans(hurried)).rejects.toThrow("Locked");
    expect((await keysIn(store, folder)).length).toBeGreaterThan(250);
    await sweepOrphans(hurried);
    await sweepOrphans(hurried);
    expect(await keysIn(store, folder)).toEqual([stubborn]);
    await sweepOrphans(after(2 * DAY));
    expect(await keysIn(store, folder)).toEqual([]);
  });

  test("a file whose record is lost stays while a photo shows it", async () => {
    const error = vi.spyOn(log, "error");
    const [file, keys] = await Promise.all([
      findFile(whole.fileId),
      keysOf(whole),
    ]);
    await files().doc(file.id).delete();
    await sweepOrphans(after(2 * DAY));
    await files().doc(file.id).set(file);
    expect(await keysOf(whole)).toEqual(keys);
    expect(error.mock.calls).toEqual([
      [expect.any(String), { fileId: file.id }],
    ]);
  });

  test("nothing goes from a store that another database uses", async () => {
    const theirs = originalKey(randomUUID());
    await plant(["databases/staging", theirs]);
    await expect(sweepOrphans(after(2 * DAY))).rejects.toThrow(
      "Another database",
    );
    expect(await store.read(theirs)).not.toBeNull();
    await store.remove("databases/staging");
    await sweepOrphans(after(2 * DAY));
    expect(await store.read(theirs)).toBeNull();
  });
});

describe("an original that comes as its upload lapses", () => {
  const lapse = async ({ fileId }, mediaStore = store) =>
    endReservation(after(0, { mediaStore }), await findFile(fileId), "awaited");

  test("waits until the clearing is over, and is then kept", async () => {
    const photo = await halfSent();
    const send = () => sendOriginal(host, photo.id, photo.file);
    let meanwhile;
    async function* list(folder) {
      meanwhile = await outcomeOf(send());
      yield* store.list(folder);
    }
    await lapse(photo, { ...store, list });
    expect(meanwhile).toBe("unavailable");
    await send();
    await expectOriginal(photo);
  });

  test("is asked for again if it was cleared before it was recorded", async () => {
    const photo = await halfSent();
    const { put } = store;
    const overtaken = vi
      .spyOn(store, "put")
      .mockImplementation(async (file, key) => {
        await put(file, key);
        if (key !== originalKey(photo.fileId)) return;
        await lapse(photo);
        await sendPart(host, photo.id, photo.file, 0);
      });
    expect(await outcomeOf(sendOriginal(host, photo.id, photo.file))).toBe(
      "unavailable",
    );
    overtaken.mockRestore();
    await sendOriginal(host, photo.id, photo.file);
    await expectOriginal(photo);
  });

  test("leaves only its preview, though the first clearing failed", async () => {
    const photo = await halfSent();
    await plant([originalKey(photo.fileId)]);
    const remove = () => Promise.reject(new Error("Down"));
    await expect(lapse(photo, { ...store, remove })).rejects.toThrow("Down");
    await sweepOrphans(after(2 * DAY));
    expect(await keysOf(photo)).toEqual(
      Array(2).fill(expect.stringMatching(/of-preview$/)),
    );
  });
});

describe("expiring records", () => {
  test("of every kind go at their time, and no sooner", async () => {
    const database = getFirestore();
    const batch = database.batch();
    const documents = EXPIRING.flatMap(([name, field]) =>
      Object.entries({ over: -HOUR, running: HOUR, endless: null }).map(
        ([id, left]) => {
          const document = database.collection(name).doc(id);
          batch.set(document, {
            [field]: left && Timestamp.fromMillis(Date.now() + left),
          });
          return document;
        },
      ),
    );
    await batch.commit();
    await sweepExpired(world.services);
    const left = (await database.getAll(...documents)).filter(
      ({ exists }) => exists,
    );
    expect(left.map(({ id }) => id)).toEqual(
      EXPIRING.flatMap(() => ["running", "endless"]),
    );
  });

  test("stay if they are renewed just as the sweep has read them", async () => {
    const document = getFirestore().doc("signInCodes/renewed");
    await document.set({ forgetAt: Timestamp.fromMillis(0) });
    const seen = await document.get();
    await document.set({ forgetAt: Timestamp.fromMillis(Date.now() + DAY) });
    expect(await deleteIfUnchanged(seen)).toBe(false);
    expect((await document.get()).exists).toBe(true);
  });
});

test("a stuck job is queued again a few times and then reported, and a deletion is never dropped", async () => {
  const error = vi.spyOn(log, "error");
  await world.finishJobs();
  const stuck = { albumId: randomUUID() };
  await getFirestore().runTransaction(async (transaction) => {
    for (const kind of ["approveWaiting", "emptyAlbum", "pushMessage"]) {
      queueJob(transaction, { kind, ...stuck });
    }
  });
  async function revivalsAfter(span) {
    await sweepJobs(after(span));
    const jobs = await recordsWhere("jobs", "albumId", stuck.albumId);
    return Object.fromEntries(jobs.map((job) => [job.kind, job.revivals]));
  }

  const all = (count) => ({
    approveWaiting: count,
    emptyAlbum: count,
    pushMessage: count,
  });
  expect(await revivalsAfter(HOUR / 2)).toEqual(all(0));
  expect(await revivalsAfter(1.5 * HOUR)).toEqual(all(1));
  expect(await revivalsAfter(1.5 * HOUR)).toEqual(all(1));
  for (let count = 2; count <= MAX_REVIVALS; count++) {
    expect(await revivalsAfter(2 * DAY)).toEqual({
      approveWaiting: count,
      emptyAlbum: count,
    });
  }
  expect(await revivalsAfter(2 * DAY)).toEqual({
    emptyAlbum: MAX_REVIVALS + 1,
  });
  expect(
    error.mock.calls.map(([, { kind, givenUp }]) => [kind, givenUp]).sort(),
  ).toEqual([
    ["approveWaiting", true],
    ["emptyAlbum", false],
    ["pushMessage", true],
  ]);
});
