import { DAY, INVITE_AFTERLIFE, SECOND } from "@/domain/limits";
import { collection } from "@/functions/database";
import { listRecords } from "@/functions/records";

import {
  asFile,
  choosePhotos,
  giveName,
  joinAsGuest,
  loadedPhotosBy,
  photosBy,
} from "../support/guest-page";
import { eventDraft, newEvent, newUser } from "../support/people";
import { makePhoto } from "../support/pictures";
import { uploadPhoto } from "../support/uploads";
import { expect, test } from "./fixtures";

const ended = (page) => page.getByText("This invite has ended.");

const moveEnd = (host, { eventId }, endsAt) =>
  host.call("updateEvent", {
    eventId,
    ...eventDraft({ startsAt: endsAt - DAY, endsAt }),
  });

test("acceptance 3: a guest's photo is on the host's Live Wall within 5 seconds", async ({
  page,
  openApp,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const wall = await openApp(host, `/wall/${event.eventId}`);
  await expect(wall.getByText("Waiting for the first photo")).toBeVisible();
  const photo = await makePhoto({ width: 2400, height: 1800, orientation: 6 });

  await joinAsGuest(page, event, "Sam");
  await choosePhotos(page, asFile(photo));

  await expect
    .poll(() => loadedPhotosBy(wall, "Sam"), {
      timeout: 5 * SECOND,
      intervals: [100],
    })
    .toHaveLength(1);
  await expect(wall.getByText("Sam", { exact: true })).toBeVisible();
  const [[width, height]] = await loadedPhotosBy(wall, "Sam");
  expect(width / height).toBeCloseTo(3 / 4);

  await page.getByRole("tab", { name: "Live Wall" }).click();
  await expect.poll(() => loadedPhotosBy(page, "Sam")).toHaveLength(1);
});

test("the welcome screen shows the title as text, asks for a name, and leads to the schedule", async ({
  page,
}) => {
  const title = "</script><b>Ana</b> & *Ben* {{x}}";
  const stages = [{ name: "Ceremony" }, { name: "Dinner" }];
  const event = await newEvent(await newUser(), { title, stages });
  await page.goto(`${event.link}?utm_source=chat`);
  await expect(page.getByRole("heading")).toHaveText(title);

  await giveName(page, "   ");
  await expect(page.getByRole("alert")).toContainText("Type your name");
  await giveName(page, "Sam");
  await page.getByRole("tab", { name: "Schedule" }).click();
  await expect(page.getByRole("listitem")).toHaveText([/Ceremony/, /Dinner/]);
});

test("the same browser is the same guest after a reload, can correct its name, and goes Back one step at a time", async ({
  page,
}) => {
  const event = await newEvent(await newUser());
  await joinAsGuest(page, event, "Sma");
  await choosePhotos(page, asFile(await makePhoto()));
  await expect(photosBy(page, "Sma")).toBeVisible();

  await page.reload();
  await page.getByRole("button", { name: "You’re here as Sma" }).click();
  await page.getByRole("textbox", { name: "Your name" }).fill("Sam");
  await page.getByRole("button", { name: "Save name" }).click();
  await expect(page.getByText("Name saved")).toBeVisible();
  await page.goBack();
  await photosBy(page, "Sam").click();
  await page.getByRole("button", { name: "More" }).click();
  const layers = page.locator("[aria-modal]");
  for (const open of [2, 1]) {
    await expect(layers).toHaveCount(open);
    await page.goBack();
  }
  await expect(layers).toHaveCount(0);
  await expect(photosBy(page, "Sam")).toBeVisible();
  await page.getByRole("tab", { name: "Live Wall" }).click();
  await page.reload();
  await expect(photosBy(page, "Sam")).toBeVisible();
  await expect.poll(() => page.evaluate(() => history.state)).toBeNull();
  await page.goBack();
  await expect(page).toHaveURL("about:blank");

  const guests = collection("guests").where("eventId", "==", event.eventId);
  expect(await listRecords(guests)).toMatchObject([
    { displayName: "Sam", photoCount: 1 },
  ]);
});

test("switching the link off ends it for guests inside, at the door and still to come", async ({
  page,
  newPage,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  const { eventId } = event;
  await joinAsGuest(page, event);
  await uploadPhoto(host, event.albumId);
  await expect(photosBy(page, "Maya")).toBeVisible();
  const atTheDoor = await newPage();
  await atTheDoor.goto(event.link);

  await host.call("setInviteActive", { eventId, active: false });
  await expect(ended(page)).toBeVisible();
  await expect(photosBy(page, "Maya")).toHaveCount(0);
  await giveName(atTheDoor, "Kim");
  await expect(ended(atTheDoor)).toBeVisible();
  await atTheDoor.reload();
  await expect(ended(atTheDoor)).toBeVisible();

  await host.call("setInviteActive", { eventId, active: true });
  await page.getByRole("button", { name: "Check again" }).click();
  await expect(photosBy(page, "Maya")).toBeVisible();
});

test("a link ends 30 days after its event, also on a page that is open", async ({
  page,
}) => {
  const host = await newUser();
  const event = await newEvent(host);
  await moveEnd(host, event, Date.now() - 29 * DAY);
  await joinAsGuest(page, event);
  await uploadPhoto(host, event.albumId);
  await expect(photosBy(page, "Maya")).toBeVisible();

  await moveEnd(host, event, Date.now() - INVITE_AFTERLIFE + 2 * SECOND);
  await expect(ended(page)).toBeVisible();
  await page.reload();
  await expect(ended(page)).toBeVisible();
});

test("a guest gets in and sends a photo though bad wifi drops each later script once", async ({
  page,
}) => {
  const event = await newEvent(await newUser());
  const html = await (await fetch(event.link)).text();
  const dropped = new Set();
  await page.route("**/*.js", (route) => {
    const { pathname } = new URL(route.request().url());
    if (html.includes(pathname) || dropped.has(pathname)) {
      return route.continue();
    }
    dropped.add(pathname);
    return route.abort();
  });

  await joinAsGuest(page, event);
  await choosePhotos(page, asFile(await makePhoto()));
  await expect(photosBy(page, "Sam")).toBeVisible();
  expect(dropped.size).toBeGreaterThanOrEqual(4);
});
