import { MINUTE } from "@/domain/limits";

import {
  choosePhotoAction,
  expectLoaded,
  fillAlbum,
  openPhoto,
  photoBy,
  scrollDownTo,
  sendersInOrder,
  takenAt,
  viewerOf,
} from "../support/album-screens";
import { asFile, choosePhotos, joinAsGuest } from "../support/guest-page";
import { addMember, newEvent, newGuest, newUser } from "../support/people";
import { makePhoto } from "../support/pictures";
import { uploadPhoto } from "../support/uploads";
import { expect, test } from "./fixtures";

test("acceptance 4: a photo that the host hides leaves the wall and the guest page, until it is unhidden", async ({
  openApp,
  page: guestPage,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const wall = await openApp(host, `/wall/${event.eventId}`);
  await joinAsGuest(guestPage, event, "Sam");
  await choosePhotos(guestPage, asFile(await makePhoto()));
  for (const page of [wall, guestPage])
    await expectLoaded(photoBy(page, "Sam"));

  await openPhoto(wall, "Photo by Sam");
  await choosePhotoAction(wall, "Hide photo");

  await expect(viewerOf(wall)).toBeHidden();
  for (const page of [wall, guestPage])
    await expect(photoBy(page, "Sam")).toHaveCount(0);

  await wall.getByRole("button", { name: "Review 1 hidden photo" }).click();
  await expect(viewerOf(wall)).toContainText("Hidden by a host");
  await choosePhotoAction(wall, "Unhide photo");

  await expect(wall.getByText("Hidden by a host")).toBeHidden();
  for (const page of [wall, guestPage])
    await expectLoaded(photoBy(page, "Sam"));
});

test("an arrival leads the wall with its sender's name however old its date, then takes its place", async ({
  openApp,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  await fillAlbum(host, event.albumId, 70);
  const wall = await openApp(host, "about:blank");
  await wall.clock.install();
  await wall.goto(`/wall/${event.eventId}`);
  await expect(wall.getByText("71 photos")).toBeVisible();
  await expectLoaded(photoBy(wall, "Guest 2"));
  // From here the wall's time moves only by these ticks, which can't add up to an arrival's 12 s.
  await wall.clock.pauseAt(
    (await wall.evaluate(() => Date.now())) + MINUTE / 4,
  );
  async function senders() {
    await wall.clock.runFor(25);
    return (await sendersInOrder(wall)).slice(0, 3);
  }
  const expectFirst = (...names) =>
    expect.poll(senders, { intervals: [50] }).toEqual(names);

  await uploadPhoto(
    await newGuest(event),
    event.albumId,
    takenAt("1999-12-31T23:00:00"),
  );

  await expectFirst("Sam", "Maya", "Guest 1");
  await expect(wall.getByText("Sam", { exact: true })).toBeInViewport();

  await wall.clock.fastForward(MINUTE / 4);
  await expectFirst("Maya", "Guest 1", "Guest 2");
  await wall.clock.resume();
  await scrollDownTo(wall, photoBy(wall, "Sam"));
  await expectLoaded(photoBy(wall, "Sam"));
  await expect(photoBy(wall, "Guest 1")).toHaveCount(0);
});

test("a wall catches up after being cut off, and empties when its viewer is removed", async ({
  openApp,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const member = await addMember(host, event.circleId);
  const ids = await fillAlbum(host, event.albumId, 40);
  const wall = await openApp(member, `/wall/${event.eventId}`);
  await expectLoaded(photoBy(wall, "Guest 1"));

  await wall.context().setOffline(true);
  await expect(wall.getByText("Reconnecting")).toBeVisible();
  await expectLoaded(photoBy(wall, "Guest 1"));
  await host.call("setPhotosHidden", {
    photoIds: ids.slice(0, 39),
    hidden: true,
  });
  await uploadPhoto(await newGuest(event), event.albumId);
  await wall.context().setOffline(false);

  await expect
    .poll(() => sendersInOrder(wall))
    .toEqual(["Sam", "Maya", "Guest 40"]);

  await host.call("removeMember", {
    circleId: event.circleId,
    userId: member.uid,
  });
  await expect(wall.getByText("No longer available")).toBeVisible();
  await expect(wall.getByRole("img", { name: /^Photo by/ })).toHaveCount(0);
});
