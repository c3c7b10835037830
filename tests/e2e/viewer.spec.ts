import { readFile } from "node:fs/promises";

import {
  choosePhotoAction,
  fillAlbum,
  openPhoto,
  openPhotoMenu,
  photoBy,
  takenAt,
} from "../support/album-screens";
import { addMember, newEvent, newGuest, newUser } from "../support/people";
import { makePhoto } from "../support/pictures";
import { uploadPhoto } from "../support/uploads";
import { expect, test } from "./fixtures";

async function familyAlbum() {
  const host = await newUser();
  const event = await newEvent(host);
  const member = await addMember(host, event.circleId);
  return { ...event, host, member, path: `/albums/${event.albumId}` };
}

/** Moves fingers in straight lines, each given as `[fromX, fromY, toX, toY]`. */
async function touch(page, ...fingers) {
  const session = await page.context().newCDPSession(page);
  const send = (type, touchPoints) =>
    session.send("Input.dispatchTouchEvent", { type, touchPoints });
  const at = (part) =>
    fingers.map(([x, y, toX, toY], id) => ({
      id,
      x: x + (toX - x) * part,
      y: y + (toY - y) * part,
    }));
  await send("touchStart", at(0));
  for (let step = 1; step <= 8; step += 1)
    await send("touchMove", at(step / 8));
  await send("touchEnd", []);
}

test("acceptance 5: a member has no way to download or share someone else's photo", async ({
  openApp,
}) => {
  const { host, member, albumId, path } = await familyAlbum();
  const { photoId } = await uploadPhoto(host, albumId);
  const page = await openApp(member, path);
  await openPhoto(page, "Photo by Maya");

  const underThePointer = await page.evaluate(() => {
    const target = document.elementFromPoint(innerWidth / 2, innerHeight / 2);
    const rightClick = new MouseEvent("contextmenu", {
      bubbles: true,
      cancelable: true,
    });
    return {
      isImage: target instanceof HTMLImageElement,
      opensMenu: target.dispatchEvent(rightClick),
      canDrag: [...document.images].some((image) => image.draggable),
    };
  });
  expect(underThePointer).toEqual({
    isImage: false,
    opensMenu: false,
    canDrag: false,
  });

  const menu = await openPhotoMenu(page);
  await expect(menu.getByRole("button", { name: "Details" })).toBeVisible();
  await expect(
    page.getByRole("button", {
      name: /save|download|share|export|delete|hide|caption/i,
    }),
  ).toHaveCount(0);
  await expect(member.call("exportPhoto", { photoId })).rejects.toThrow(
    "not-found",
  );
});

test("the uploader and the Circle's owner can save the untouched original", async ({
  openApp,
}) => {
  const { host, member, albumId, path } = await familyAlbum();
  const file = await makePhoto();
  await uploadPhoto(member, albumId, { file });

  for (const person of [member, host]) {
    const page = await openApp(person, path);
    await openPhoto(page, "Photo by Leo");
    const downloading = page.waitForEvent("download");
    await choosePhotoAction(page, "Save photo");
    const saved = await readFile(await (await downloading).path());
    expect(saved.equals(file)).toBe(true);
  }
});

test("the viewer turns by button, key and swipe, stays put when a photo arrives, and closes with a pull", async ({
  openApp,
}) => {
  const album = await familyAlbum();
  await fillAlbum(album.host, album.albumId, 4);
  const page = await openApp(album.member, album.path, { hasTouch: true });
  const viewer = await openPhoto(page, "Photo by Guest 1");
  const expectShown = (name) =>
    expect(photoBy(viewer, name)).toBeInViewport({ ratio: 0.99 });

  await viewer.getByRole("button", { name: "Next photo" }).click();
  await expectShown("Guest 2");
  await page.keyboard.press("ArrowRight");
  await expectShown("Guest 3");
  await touch(page, [300, 300, 100, 305]);
  await expectShown("Guest 4");
  await expect(viewer.getByLabel("Next photo")).toBeHidden();
  await touch(page, [100, 300, 300, 305]);
  await expectShown("Guest 3");

  await uploadPhoto(
    await newGuest(album),
    album.albumId,
    takenAt("2025-01-01T10:00:00"),
  );
  await expect(photoBy(page, "Sam")).toBeAttached();
  await expectShown("Guest 3");

  await touch(page, [200, 300, 205, 600]);
  await expect(viewer).toBeHidden();
});

test("a double tap and a pinch zoom a photo, and a drag then moves it without turning", async ({
  openApp,
}) => {
  const { host, albumId, path } = await familyAlbum();
  await fillAlbum(host, albumId, 2);
  const page = await openApp(host, path, { hasTouch: true });
  const picture = photoBy(await openPhoto(page, "Photo by Guest 1"), "Guest 1");
  const measure = (side) =>
    expect.poll(async () => Math.round((await picture.boundingBox())[side]));
  await measure("width").toBe(390);

  await page.mouse.dblclick(195, 422);
  await measure("width").toBe(975);
  await page.mouse.dblclick(195, 422);
  await measure("width").toBe(390);

  await touch(page, [155, 422, 115, 422], [235, 422, 275, 422]);
  await measure("width").toBe(780);
  await touch(page, [330, 300, 30, 300]);
  await measure("x").toBe(-390);
});

test("the uploader's hearts, caption and deletion reach someone who is looking at the photo", async ({
  openApp,
}) => {
  const { host, member, albumId, path } = await familyAlbum();
  await uploadPhoto(host, albumId);
  const pages = await Promise.all([openApp(host, path), openApp(member, path)]);
  const [page] = pages;
  const [viewer, otherViewer] = await Promise.all(
    pages.map((each) => openPhoto(each, "Photo by Maya")),
  );

  const sent = [];
  page.on("request", (request) => {
    if (request.url().endsWith("/setHeart"))
      sent.push(request.postDataJSON().hearted);
  });
  // In one go, so that nothing is drawn between the taps.
  await viewer
    .getByRole("button", { name: "Heart this photo, 0 hearts" })
    .evaluate((heart) => [1, 2, 3].forEach(() => heart.click()));
  await expect.poll(() => sent).toEqual([true, false, true]);
  await expect(
    otherViewer.getByRole("button", { name: "Heart this photo, 1 heart" }),
  ).toBeVisible();

  await choosePhotoAction(page, "Add a caption");
  await page
    .getByRole("textbox", { name: "Caption" })
    .fill("<b>Cake</b> & {{tears}}");
  await page.getByRole("button", { name: "Save", exact: true }).click();
  await expect(otherViewer).toContainText("<b>Cake</b> & {{tears}}");

  await choosePhotoAction(page, "Delete photo");
  await expect(page.getByText("Delete this photo?")).toBeVisible();
  await page.getByRole("button", { name: "Delete", exact: true }).click();
  for (const each of pages) {
    await expect(each.getByRole("dialog")).toHaveCount(0);
    await expect(each.getByText("No photos yet")).toBeVisible();
  }
});
