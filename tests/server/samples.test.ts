import { createHash } from "node:crypto";

import { getAuth } from "firebase-admin/auth";
import { getFirestore } from "firebase-admin/firestore";
import {
  afterAll,
  beforeAll,
  describe,
  expect,
  onTestFinished,
  test,
} from "vitest";

import { createLocalMediaStore } from "@/dev/server/local-media-store";
import * as chat from "@/domain/records/chat";
import * as circles from "@/domain/records/circles";
import * as contributions from "@/domain/records/contributions";
import * as events from "@/domain/records/events";
import { albumExport } from "@/domain/records/exports";
import * as imports from "@/domain/records/imports";
import { momentRecord } from "@/domain/records/moments";
import * as photos from "@/domain/records/photos";
import { projector } from "@/domain/records/projectors";
import * as reactions from "@/domain/records/reactions";
import { sharedMoment } from "@/domain/records/shared-moments";
import { user } from "@/domain/records/users";
import { videoJob } from "@/domain/records/videos";
import { STORED_FORMAT } from "@/domain/stored-format";
import { collection } from "@/functions/database";
import {
  findConnection,
  tokenSeal,
} from "@/functions/imports/providers/connections";
import { findRecord, listRecords } from "@/functions/records";
import { createFunctions } from "@/functions/server";
import { assertOwnStore } from "@/functions/sweep/own-store";

import { FORMATS, readSample } from "../samples/sample";
import {
  openSampleWorld,
  restoreObjects,
  restoreRecords,
} from "../samples/server-data";
import { fileFor } from "../support/importing";
import { listOrphans } from "../support/orphans";
import { listen, ownServer } from "../support/own-server";
import { callAs, newUser, outcomeOf, signInWith } from "../support/people";
import { recordsWhere } from "../support/records";
import { download, sendOriginal } from "../support/uploads";

const SCHEMAS = {
  albumExports: albumExport,
  // A private album has marks of change there, and no tallies.
  albumUploaders: photos.albumUploader.or(
    photos.albumUploader.omit({ uploaderName: true, photoCount: true }),
  ),
  albums: photos.album,
  blocks: chat.block,
  circles: circles.circle,
  contributions: contributions.contribution,
  conversations: chat.conversation,
  events: events.event,
  fundTotals: contributions.fundTotals,
  funds: contributions.fund,
  guests: events.guest,
  heartTotals: reactions.heartTotal,
  hearts: reactions.heart,
  importItems: imports.importItem,
  importJobs: imports.importJob,
  invitations: circles.invitation,
  invites: events.invite,
  memberships: circles.membership,
  messages: chat.message,
  moments: momentRecord,
  photoPlaces: photos.photoPlace,
  photoRemovals: photos.photoRemoval,
  photoReports: reactions.photoReport,
  photos: photos.photo,
  projectors: projector,
  readMarkers: chat.readMarker,
  sharedMoments: sharedMoment,
  sourceAlbums: imports.sourceAlbum,
  stages: events.stage,
  translations: chat.translation,
  users: user,
  videoJobs: videoJob,
};

const clock = { now: Date.now() };
let world;

beforeAll(async () => {
  world = await openSampleWorld(() => clock.now);
});
afterAll(() => world.close());

async function emptyWorld() {
  const batch = getFirestore().batch();
  for (const path of Object.keys(await world.walk())) {
    if (path.startsWith("media/"))
      await world.services.mediaStore.remove(path.slice("media/".length));
    else batch.delete(getFirestore().doc(path));
  }
  await batch.commit();
}

const signIn = async (uid) =>
  signInWith(await getAuth().createCustomToken(uid));

test("a server that meets a newer format takes no call, runs no job and sweeps nothing", async () => {
  onTestFinished(emptyWorld);
  const maya = await newUser();
  const store = getFirestore();
  await store.doc("formats/server").set({ format: STORED_FORMAT + 1 });
  await store.doc("jobs/new").set({ kind: "notInventedYet" });
  await store.doc("locks/old").set({ forgetAt: new Date(0) });
  const before = await world.walk();

  const call = (await ownServer()).as(maya);
  const { runJob, sweep } = createFunctions(() => world.services);
  expect(await outcomeOf(call("deleteAccount", { circles: [] }))).toBe(
    "unavailable",
  );
  await expect(runJob.run({ params: { jobId: "new" } })).rejects.toThrow(
    "runJob failed",
  );
  await expect(sweep.run({})).rejects.toThrow("sweep failed");
  expect(await world.walk()).toEqual(before);

  await store.doc("formats/server").set({ format: STORED_FORMAT });
  expect(await outcomeOf(call("readStorage"))).toBe("ok");
});

describe.each(FORMATS)("the server's data of format %i", (format) => {
  const { ids, records, objects } = readSample(format);
  let ines, leo;

  beforeAll(async () => {
    clock.now = ids.takenAt;
    await restoreRecords(world.projectId, records);
    await restoreObjects(world.services.mediaStore, objects);
    [ines, leo] = await Promise.all([ids.ines, ids.leo].map(signIn));
    return emptyWorld;
  });

  test("has every record that a client reads, with each field known and valid", async () => {
    for (const [name, schema] of Object.entries(SCHEMAS)) {
      const found = await listRecords(collection(name));
      expect(found.map(({ id }) => `${name}/${id}`).sort()).toEqual(
        Object.keys(records)
          .filter((path) => path.startsWith(`${name}/`))
          .sort(),
      );
      for (const record of found) {
        const { data, error } = schema.safeParse(record);
        expect.soft(error?.message ?? data, name).toEqual(record);
      }
    }
  });

  test("gives each stored picture, zip and video by a signed URL, and the sweep wants none of them", async () => {
    const { handler } = createLocalMediaStore({
      dir: world.mediaDir,
      secret: world.projectId,
      now: Date.now,
      origin: "http://media",
    });
    const origin = await listen(handler);
    async function expectStored(url, key) {
      const { pathname, search } = new URL(url);
      const bytes = await download(origin + pathname + search);
      expect(bytes.toString("base64"), key).toBe(objects[key]);
      return bytes;
    }

    const shown = await leo.call("readTimeline", {
      scope: { kind: "circle", id: ids.circle },
      cursor: null,
    });
    expect(shown.photos).toHaveLength(9);
    const { urls } = await leo.call("signPhotos", {
      photoIds: shown.photos.map(({ id }) => id),
    });
    for (const { id, fileId, rendition } of shown.photos) {
      for (const size of ["thumb", "view"])
        await expectStored(
          urls[id][size],
          `files/${fileId}/${size}-of-${rendition}`,
        );
      if (rendition === "preview") continue;
      const { url } = await ines.call("exportPhoto", { photoId: id });
      const original = await expectStored(url, `files/${fileId}/original`);
      expect(createHash("sha256").update(original).digest("hex")).toBe(
        (await findRecord("files", fileId)).sha256,
      );
    }

    const { avatars } = await ines.call("signAvatars", { userIds: [ids.leo] });
    const avatar = avatars[ids.leo];
    await expectStored(avatar.url, `avatars/${ids.leo}/${avatar.avatarId}`);
    const albumId = ids.weddingAlbum;
    const [{ id: zipId }] = (await findRecord("albumExports", albumId)).zips;
    const zip = await ines.call("signZip", { albumId, zipId });
    await expectStored(zip.url, `exports/${albumId}/${zipId}`);
    const [video] = await recordsWhere("videoJobs", "title", "Our day");
    const film = await leo.call("signVideo", { videoId: video.id });
    await expectStored(film.url, video.objectKey);

    await assertOwnStore(world.services.mediaStore);
    expect(await listOrphans(world.services)).toEqual([]);
  });

  test("lets in whoever holds a code, a device token or a link", async () => {
    const call = callAs();
    const { customToken } = await call("verifyCode", {
      channel: "phone",
      address: "+18085550172",
      language: "en",
      code: ids.signInCode,
    });
    expect((await signInWith(customToken)).uid).toBe(ids.leo);

    const { guest, stages } = await call("joinAsGuest", {
      inviteToken: ids.weddingLink,
      deviceToken: ids.guest.deviceToken,
      displayName: null,
    });
    expect(guest).toMatchObject({
      id: ids.guest.id,
      displayName: "Summer guest",
    });
    expect(stages).toMatchObject([{ name: "Summer vows" }]);

    const { projectorToken } = await findRecord("projectors", ids.wedding);
    expect(await outcomeOf(call("openProjector", { projectorToken }))).toBe(
      "ok",
    );
    const { token } = await findConnection(ids.connection);
    expect(tokenSeal(world.services, ids.connection).open(token)).toBe(
      "leos-token",
    );
  });

  test("knows each plan, what is charged to it, and what was indexed", async () => {
    for (const [person, source] of [
      [ines, "play"],
      [leo, "operator"],
    ]) {
      expect(await person.call("readEntitlement")).toMatchObject({
        planId: "plus",
        subscriptions: [{ source }],
      });
    }
    const files = await recordsWhere("files", "payerId", ids.ines);
    expect((await ines.call("readStorage")).usedBytes).toBe(
      files.reduce((sum, { shardId, bytes }) => sum + (shardId ? bytes : 0), 0),
    );
    const found = await leo.call("searchPhotos", {
      query: "cake 2024",
      cursor: null,
      timeZone: "UTC",
      language: "en",
    });
    expect(found.photos.map(({ id }) => id).sort()).toEqual(
      ids.junePhotos.toSorted(),
    );
  });

  test("finishes the upload, the import and the jobs that were under way", async () => {
    const { photoId, original } = ids.awaited;
    await sendOriginal(leo, photoId, Buffer.from(original, "base64"));
    expect(await findRecord("photos", photoId)).toMatchObject({
      rendition: "original",
    });

    const importId = ids.runningImport;
    await leo.call(
      "sendItem",
      { importId, sourceRef: "wanted" },
      await fileFor("wanted"),
    );
    expect((await leo.call("finishImport", { importId })).job).toMatchObject({
      status: "done",
      imported: 1,
    });

    await world.finishJobs();
    const left = await world.walk();
    expect(Object.keys(objects).filter((key) => !left[`media/${key}`])).toEqual(
      ["thumb", "view"].map(
        (size) => `files/${ids.doomedFile}/${size}-of-preview`,
      ),
    );
  });
});
