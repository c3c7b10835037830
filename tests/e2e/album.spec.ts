import { MINUTE } from "@/domain/limits";

import { settle } from "../screens/settle";
import {
  choosePhotoAction,
  expectLoaded,
  fillAlbum,
  openPhoto,
  photoBy,
  scrollDownTo,
  sendersInOrder,
  takenAt,
} from "../support/album-screens";
import { asFile, choosePhotos } from "../support/guest-page";
import {
  addMember,
  newCircle,
  newEvent,
  newGuest,
  newUser,
} from "../support/people";
import { makePhoto } from "../support/pictures";
import { uploadPhoto } from "../support/uploads";
import { expect, test } from "./fixtures";

test("an album is sorted by when its photos were taken, under the day where they were taken", async ({
  openApp,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const add = async (name, ...when) =>
    uploadPhoto(await newGuest(event, name), event.albumId, takenAt(...when));
  await add("Noon", "2024-05-01T12:00:00");
  await add("Tokyo", "2024-05-02T01:30:00", 9 * 60);
  const page = await openApp(host, `/albums/${event.albumId}`, {
    timezoneId: "America/Lima",
  });
  await expectLoaded(photoBy(page, "Noon"));

  await add("Dawn", "2024-05-01T06:00:00");
  await add("Later", "2024-05-02T18:00:00");

  await expect
    .poll(() => sendersInOrder(page))
    .toEqual(["Later", "Tokyo", "Noon", "Dawn"]);
  await expect(page.getByRole("heading", { name: /2024/ })).toHaveCount(2);
  await expect(page.getByText("Thu, May 2, 2024")).toBeVisible();
  await expect(page.getByText("4 photos")).toBeVisible();
  await expect(await openPhoto(page, "Photo by Tokyo")).toContainText(
    /May 2, 2024, 1:30\sAM/,
  );
});

test("a long album pages with few elements, and its older pages stay live", async ({
  openApp,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const ids = await fillAlbum(host, event.albumId, 200);
  const page = await openApp(host, `/albums/${event.albumId}`);
  await expectLoaded(photoBy(page, "Guest 1"));

  await scrollDownTo(page, photoBy(page, "Guest 200"));
  await expectLoaded(photoBy(page, "Guest 200"));
  await expect(photoBy(page, "Guest 199")).toBeVisible();
  await settle(page);
  expect(await page.locator("*").count()).toBeLessThan(800);

  await page.getByRole("button", { name: "Live Wall" }).click();
  await expectLoaded(photoBy(page, "Guest 1"));
  await page.goBack();
  await expect(photoBy(page, "Guest 190")).toBeVisible();
  await scrollDownTo(page, photoBy(page, "Guest 200"));

  await uploadPhoto(
    await newGuest(event),
    event.albumId,
    takenAt("2001-01-01T10:00:00"),
  );
  await host.call("setPhotosHidden", { photoIds: [ids[198]], hidden: true });
  await expect(
    page.getByRole("button", { name: "Hidden photo by Guest 199" }),
  ).toBeVisible();
  await scrollDownTo(page, photoBy(page, "Sam"));
  await expectLoaded(photoBy(page, "Sam"));
});

test("a photo that cannot be sent yet shows as pending, and as itself once it is sent", async ({
  openApp,
}) => {
  const host = await newUser();
  const { albumId } = await newEvent(host);
  const page = await openApp(host, `/albums/${albumId}`);
  await expect(page.getByText("No photos yet")).toBeVisible();

  await page.route("**/api/addPhoto", (route) => route.abort());
  await choosePhotos(page, asFile(await makePhoto()));
  await expect(page.getByText("On their way")).toBeVisible();
  await expect(page.getByText("Pending", { exact: true })).toBeVisible();

  await page.unroute("**/api/addPhoto");
  await expectLoaded(photoBy(page, "Maya"));
  await expect(page.getByText("On their way")).toBeHidden();
});

test("URLs are renewed before they lapse without reloading what shows, and after a failed load", async ({
  openApp,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  await fillAlbum(host, event.albumId, 5);
  const page = await openApp(host, "about:blank");
  const signings = [];
  page.on("response", (response) => {
    if (response.url().endsWith("/signPhotos"))
      signings.push(response.request().postDataJSON().photoIds);
  });
  await page.clock.install();
  await page.goto(`/albums/${event.albumId}`);
  const picture = photoBy(page, "Guest 5");
  await expectLoaded(picture);
  expect(signings.map((ids) => ids.length)).toEqual([6]);
  await expect(picture).toHaveCSS("opacity", "1");
  const shown = await picture.elementHandle();
  const address = await picture.getAttribute("src");

  await page.clock.fastForward(13 * MINUTE);
  await expect.poll(() => signings.flat().length).toBe(12);

  let failures = 0;
  await page.route(/thumb/, (route) =>
    failures++ < 2 ? route.fulfill({ status: 403 }) : route.continue(),
  );
  await uploadPhoto(
    await newGuest(event),
    event.albumId,
    takenAt("2024-06-01T10:00:00"),
  );
  await expectLoaded(photoBy(page, "Sam"));
  expect(signings.flat().length).toBe(15);
  expect(await shown.evaluate((image) => image.isConnected && image.src)).toBe(
    address,
  );
});

test("an album is created, renamed, and deleted after counting other people's photos", async ({
  openApp,
}) => {
  const owner = await newUser();
  const circleId = await newCircle(owner);
  const member = await addMember(owner, circleId);
  const page = await openApp(owner, `/circles/${circleId}`);
  const press = (name) =>
    page.getByRole("button", { name, exact: true }).click();

  await press("New album");
  await page.getByRole("textbox", { name: "Album title" }).fill("Lake");
  await press("Create album");
  await page.waitForURL(/albums/);
  const albumId = page.url().split("/").at(-1);
  for (const person of [owner, member, member])
    await uploadPhoto(person, albumId);
  const memberPage = await openApp(member, `/albums/${albumId}`);

  await press("Album options");
  await press("Rename album");
  await page.getByRole("textbox", { name: "Album title" }).fill("Lake 2026");
  await press("Save");
  await expect(
    memberPage.getByRole("heading", { name: "Lake 2026" }),
  ).toBeVisible();
  await memberPage.getByLabel("Album options").click();
  await expect(
    memberPage.getByRole("dialog").getByRole("button", { name: /\w+ \w+/ }),
  ).toHaveText([/^Create video/]);
  await memberPage.keyboard.press("Escape");

  await press("Album options");
  await press("Delete album");
  await expect(page.getByText("Its 3 photos will be deleted.")).toBeVisible();
  await expect(
    page.getByText("2 photos were added by other people."),
  ).toBeVisible();
  await page.getByRole("checkbox").click();
  await press("Delete album");
  await expect(page.getByText("No albums yet")).toBeVisible();
  await expect(memberPage.getByText("No longer available")).toBeVisible();
});

test("someone who has left a Circle can still see and delete their own photos", async ({
  openApp,
}) => {
  const host = await newUser();
  const { albumId, circleId } = await newEvent(host);
  const member = await addMember(host, circleId);
  await uploadPhoto(host, albumId);
  await uploadPhoto(member, albumId);
  await member.call("leaveCircle", { circleId });
  const page = await openApp(member, "/photos/mine");

  await expect.poll(() => sendersInOrder(page)).toEqual(["Leo"]);
  await openPhoto(page, "Photo by Leo");
  await choosePhotoAction(page, "Delete photo");
  await page.getByRole("button", { name: "Delete", exact: true }).click();

  await expect(page.getByText("Nothing added yet")).toBeVisible();
  await expect
    .poll(() => member.call("readStorage"))
    .toMatchObject({ usedBytes: 0 });
});
