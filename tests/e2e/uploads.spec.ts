import { MAX_PHOTO_BYTES, MINUTE, PART_BYTES } from "@/domain/limits";

import { originalsIn, storedIn } from "../support/arrivals";
import {
  asFile,
  choosePhotos,
  joinAsGuest,
  openPicker,
  photosBy,
} from "../support/guest-page";
import { addMember, newEvent, newUser } from "../support/people";
import { makePhoto, makeVideo, plainPicture } from "../support/pictures";
import { fillStorage, uploadPhoto } from "../support/uploads";
import { expect, test } from "./fixtures";

const STORAGE_FULL = "Storage full – upgrade or delete.";

test("acceptance 9: a free user at the storage limit is refused with the upgrade message", async ({
  openApp,
}) => {
  const user = await newUser();
  const event = await newEvent(user);
  await fillStorage(user.uid);
  const page = await openApp(user, `/albums/${event.albumId}`);

  await choosePhotos(page, asFile(await makePhoto()));
  await expect(page.getByText(STORAGE_FULL)).toBeVisible();
  await expect(page.getByText("host’s storage")).toHaveCount(0);
  expect(await storedIn(event)).toEqual([]);

  await page.getByRole("button", { name: "Discard" }).click();
  await expect(page.getByText("Discard this photo?")).toBeVisible();
  await page.getByRole("button", { name: "Discard" }).click();
  await expect(page.getByText("No photos yet")).toBeVisible();
});

test("a guest reads that it is the host's storage, and the photo goes at the next visit", async ({
  page,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const file = await makePhoto({ bytes: PART_BYTES });
  const { photoId } = await uploadPhoto(host, event.albumId, { file });
  await fillStorage(host.uid);

  await joinAsGuest(page, event);
  await choosePhotos(page, asFile(await makePhoto()));
  await expect(page.getByRole("alert")).toContainText(STORAGE_FULL);
  await expect(page.getByRole("alert")).toContainText("the host’s storage");

  await host.call("deletePhotos", { photoIds: [photoId] });
  await page.reload();
  await expect(photosBy(page, "Sam")).toBeVisible();
});

test("a member adds from the library and the camera, and the originals arrive untouched", async ({
  openApp,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const member = await addMember(host, event.circleId);
  const files = await Promise.all([
    makePhoto({ bytes: 2.5 * PART_BYTES }),
    makePhoto({ format: "webp" }),
    makePhoto({ takenClock: "2023-12-30T23:04:21", takenOffset: 8 * 60 }),
  ]);
  const page = await openApp(member, `/albums/${event.albumId}`);

  await choosePhotos(page, asFile(files[0]), asFile(files[1]));
  await (await openPicker(page, "Take a photo")).setFiles(asFile(files[2]));

  await expect(photosBy(page, "Leo")).toHaveCount(3);
  const originals = await originalsIn(event, host, 3);
  expect(Buffer.concat(originals).equals(Buffer.concat(files))).toBe(true);
  expect((await storedIn(event)).map(({ takenAt }) => takenAt)).toContain(
    Date.parse("2023-12-30T15:04:21Z"),
  );
});

test("each file that can't be added is told why, and the rest of the batch goes on", async ({
  page,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const photo = await makePhoto();
  await joinAsGuest(page, event);

  await choosePhotos(
    page,
    asFile(Buffer.from("The seating plan"), "plan.jpg"),
    asFile(makeVideo(), "dance.jpg"),
    asFile(Buffer.alloc(0), "empty.jpg"),
    asFile(photo.subarray(0, -2000), "half.jpg"),
    asFile(await makePhoto({ bytes: MAX_PHOTO_BYTES + 1 }), "huge.jpg"),
    asFile(photo, "photo.txt"),
  );

  await expect(page.getByRole("alert")).toHaveText([
    /plan\.jpg.*isn.t a picture/,
    /dance\.jpg.*This is a video/,
    /empty\.jpg.*is empty/,
    /half\.jpg.*cut off/,
    /huge\.jpg.*over 30 MB/,
  ]);
  await originalsIn(event, host, 1);
  expect((await host.call("readStorage")).usedBytes).toBe(photo.length);
  await page.getByRole("button", { name: "Dismiss" }).first().click();
  await expect(page.getByRole("alert")).toHaveCount(4);
});

test("a CMYK JPEG and a turned WebP never show as the browser would draw them", async ({
  page,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const files = await Promise.all([
    plainPicture("red").toColourspace("cmyk").jpeg().toBuffer(),
    makePhoto({ format: "webp", orientation: 6 }),
  ]);
  await page.route(/sendPart/, (route) => route.abort());
  await joinAsGuest(page, event);

  await choosePhotos(page, ...files.map((file) => asFile(file)));
  await expect
    .poll(() => storedIn(event))
    .toMatchObject([{ status: "uploading" }, { status: "uploading" }]);
  await page.unrouteAll();
  await originalsIn(event, host, 2);
  expect(await storedIn(event)).toContainEqual(
    expect.objectContaining({ width: 900, height: 1200 }),
  );
});

test("a picture that is picked again is stored once, and the guest is told", async ({
  page,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const photo = await makePhoto();
  // The notice goes a few seconds after the last original has arrived.
  await page.route(/sendPart/, (route) => route.abort());
  await joinAsGuest(page, event);

  await choosePhotos(page, asFile(photo), asFile(photo, "copy.jpg"));
  await expect(page.getByText("was already in this album")).toBeVisible();
  await page.unrouteAll();
  await originalsIn(event, host, 1);
  expect((await host.call("readStorage")).usedBytes).toBe(photo.length);
});

test("photos added offline outlive the tab, and two new tabs send them once and in order", async ({
  page,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const files = await Promise.all([makePhoto(), makePhoto(), makePhoto()]);
  const browser = page.context();
  await joinAsGuest(page, event);
  await choosePhotos(page, asFile(files[0]));
  await originalsIn(event, host, 1);

  await browser.setOffline(true);
  await choosePhotos(page, asFile(files[1]), asFile(files[2]));
  await expect(page.getByText("2 photos are waiting")).toBeVisible();
  await expect(page.locator("img[src^='blob:']")).toHaveCount(2);
  await page.close();

  const announced = [];
  browser.on("request", (request) => {
    if (request.url().endsWith("/addPhoto")) announced.push(request);
  });
  await browser.setOffline(false);
  // The closed tab's lease has lapsed. A new one can't, however long a busy machine stalls its tab.
  await browser.clock.setFixedTime(Date.now() + MINUTE);
  const tabs = [await browser.newPage(), await browser.newPage()];
  await Promise.all(tabs.map((tab) => tab.goto(event.link)));

  const originals = await originalsIn(event, host, 3);
  expect(Buffer.concat(originals).equals(Buffer.concat(files))).toBe(true);
  expect(announced).toHaveLength(2);
});
