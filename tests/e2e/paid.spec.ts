import { findRecord } from "@/functions/records";

import { photoBy, takenAt } from "../support/album-screens";
import { addMember, newEvent, newUser } from "../support/people";
import { plainPicture } from "../support/pictures";
import { givePlan } from "../support/plans";
import { TRIGGERED } from "../support/records";
import { uploadPhoto } from "../support/uploads";
import { photoColoursIn, probeVideo } from "../support/video-frames";
import { expect, test } from "./fixtures";

const COLOURS = ["red", "lime", "blue"];

const playedSeconds = (page) =>
  page.locator("video").evaluate((video) => video.currentTime);

test("someone who is refused buys a plan, finds a photo and plays a video, which a member can watch but not save", async ({
  openApp,
}) => {
  test.slow();
  const maya = await newUser();
  const { albumId, circleId } = await newEvent(maya, { title: "Picnic" });
  const leo = await addMember(maya, circleId);
  const photoIds = [];
  for (const [index, colour] of COLOURS.entries()) {
    const { photoId } = await uploadPhoto(index === 0 ? leo : maya, albumId, {
      file: await plainPicture(colour, 320, 240).jpeg().toBuffer(),
      ...takenAt(`2024-06-1${index}T12:00:00`),
    });
    photoIds.push(photoId);
  }

  const page = await openApp(maya, `/albums/${albumId}`);
  const button = (name) => page.getByRole("button", { name });
  await button("Album options").click();
  await button(/^Create video.*Needs a paid plan/).click();
  await button("See plans").click();
  await button(/^Get Plus/).click();
  await button("Continue").click();
  await expect(page.getByRole("dialog")).toHaveCount(0);

  await button("Pick for me").click();
  await expect(page.getByRole("checkbox")).toHaveText(["3", "2", "1"]);
  await button("Next").click();
  await button("Move photo 1 later").click();
  await button("Next").click();
  await page.getByRole("textbox", { name: "Title" }).fill("Our 夏 'day'");
  await button("Create video").click();
  await expect(
    page.getByRole("progressbar", { name: "Video progress" }),
  ).toBeVisible();
  const videoId = page.url().split("/").at(-1);

  await page.goto("/search");
  await page.getByRole("searchbox", { name: "Search photos" }).fill("Leo");
  await page.keyboard.press("Enter");
  await expect(photoBy(page, "Leo")).toBeVisible(TRIGGERED);
  await expect(photoBy(page, "Maya")).toHaveCount(0);

  await page.goto(`/albums/${albumId}`);
  await expect(button(/^Our 夏 'day'.*0:15/)).toBeVisible(TRIGGERED);
  await button(/^Our 夏 'day'/).click();
  await expect.poll(() => playedSeconds(page)).toBeGreaterThan(0.2);
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    button("Save video").click(),
  ]);
  const file = await download.path();
  await page.locator("video").evaluate((video) => video.pause());
  const { streams, format } = await probeVideo(file);
  expect(streams).toMatchObject([
    { codec_name: "h264", width: 1920, height: 1080 },
  ]);
  expect(Number(format.duration)).toBeCloseTo(15, 1);
  expect(Number(format.size)).toBe(
    (await findRecord("videoJobs", videoId)).bytes,
  );
  const shown = await photoColoursIn(file, 3);
  expect(shown.map((rgb) => COLOURS[rgb.indexOf(Math.max(...rgb))])).toEqual([
    "lime",
    "red",
    "blue",
  ]);

  // The member's first URL has stopped working, as after 15 minutes.
  const other = await openApp(leo, `/albums/${albumId}`);
  await other.route(
    /\/videos\/.*signature=/,
    (route) => route.fulfill({ status: 403 }),
    { times: 1 },
  );
  await other.getByRole("button", { name: /^Our 夏 'day'/ }).click();
  await expect.poll(() => playedSeconds(other)).toBeGreaterThan(0.2);
  await expect(other.getByRole("button", { name: "Save video" })).toHaveCount(
    0,
  );
  await expect(other.locator("video")).toHaveAttribute(
    "controlslist",
    "nodownload",
  );

  await maya.call("setPhotosHidden", { photoIds: [photoIds[2]], hidden: true });
  await expect(other.getByText("This video was withdrawn")).toBeVisible();
  await expect(other.locator("video")).toHaveCount(0);
  await expect(button("Make it with the 2 photos left")).toBeVisible();

  await givePlan(leo);
  await other.goto(`/videos/new?albumId=${albumId}`);
  // The offline copy has the hidden photo until the server has answered.
  const mayas = other.getByRole("checkbox", { name: /Maya/ });
  await expect(mayas).toHaveCount(1);
  await mayas.click();
  await other.getByRole("button", { name: "Next" }).click();
  await expect(other.getByText("In this order?")).toBeVisible();
  await other.getByRole("button", { name: "Next" }).click();
  await expect(other.getByText("watch this video but not save")).toBeVisible();

  const title = "Our day สวัสดี";
  await other.getByRole("textbox", { name: "Title" }).fill(title);
  await other.getByRole("button", { name: "Create video" }).click();
  await expect(
    other.getByText("can’t show some of these letters"),
  ).toBeVisible();
  await other.getByRole("button", { name: "Create it anyway" }).click();
  await other.waitForURL(/\/videos\/(?!new)/);
  expect(
    await findRecord("videoJobs", other.url().split("/").at(-1)),
  ).toMatchObject({ title });
});
