import { DAY, HOUR } from "@/domain/limits";
import { collection } from "@/functions/database";
import { findRecord, listRecords } from "@/functions/records";

import {
  addMember,
  callAs,
  newCircle,
  newEvent,
  newGuest,
  newUser,
  outcomeOf,
} from "../support/people";
import { makePhoto } from "../support/pictures";
import { uploadPhoto } from "../support/uploads";
import { expect, test } from "./fixtures";
import { button, giveName } from "./sign-in-steps";

const lisbon = (time) => Date.parse(`2090-06-${time}+01:00`);
const JUNE_WEDDING = {
  startsAt: lisbon("10T00:00"),
  endsAt: lisbon("11T00:00"),
  stages: [
    { name: "Vows", startsAt: lisbon("10T15:00"), endsAt: lisbon("10T16:00") },
    { name: "Feast", startsAt: lisbon("10T18:00"), endsAt: lisbon("10T21:00") },
  ],
};

const press = (scope, name) => button(scope, name).click();
const field = (scope, name) =>
  scope.getByRole("textbox", { name, exact: true });
const alert = (scope, hasText) => scope.getByRole("alert").filter({ hasText });
const day = (scope, date) =>
  scope.getByRole("checkbox", { name: new RegExp(` ${date}, `) });
const stageRows = (page) =>
  page.getByRole("list", { name: "Stages" }).getByRole("listitem");
const cover = (page) => page.getByRole("img", { name: "Cover photo" });
const eventsOf = ({ uid }) =>
  listRecords(collection("events").where("hostIds", "array-contains", uid));

async function typeTimes(scope, start, end) {
  await field(scope, "Start time").fill(start);
  await field(scope, "End time").fill(end);
}

async function closeSheetWith(page, name) {
  await press(page.getByRole("dialog"), name);
  await expect(page.getByRole("dialog")).toHaveCount(0);
}

async function startEvent(page, title) {
  await field(page, "Title").fill(title);
  await press(page, "Next");
  await press(page, "Next month");
  await day(page, 15).click();
}

async function skipToContributions(page) {
  await press(page, "Next");
  await press(page, "Skip for now");
  await press(page, "Skip for now");
}

async function createAndLoseReply(page) {
  await page.route(
    "**/api/createEvent",
    async (route) => {
      await route.fetch();
      await route.abort();
    },
    { times: 1 },
  );
  await press(page, "Create event");
  await expect(alert(page, "No connection")).toBeVisible();
}

async function chooseCover(page, label, buffer) {
  const choosing = page.waitForEvent("filechooser");
  await press(page, label);
  await (
    await choosing
  ).setFiles({ name: "cover.jpg", mimeType: "image/jpeg", buffer });
}

test("acceptance 2: a user with no Circles creates a wedding, and its page lists both stages and an invite link", async ({
  openApp,
}) => {
  const host = await newUser({ displayName: null });
  const page = await openApp(host);
  await press(page, "Create an event");
  await startEvent(page, "Maya & Leo");
  await press(page, "Next");

  await press(page, "Add Ceremony");
  await typeTimes(page, "3pm", "1630");
  await field(page, "Place (optional)").fill("Rose garden");
  await closeSheetWith(page, "Save stage");
  await press(page, "Add a stage");
  await field(page, "Stage name").fill("Boat trip");
  await expect(field(page, "Start time")).toHaveValue("4:30 PM");
  await field(page, "End time").fill("18.00");
  await page.getByRole("radio", { name: "Sub-event" }).click();
  await closeSheetWith(page, "Save stage");

  await press(page, "Next");
  await press(page, "Skip for now");
  await expect(page.getByText("Room for about 1,400 photos")).toBeVisible();
  await press(page, "Create event");
  await giveName(page, "Maya");

  await expect(page.getByRole("heading", { name: "Maya & Leo" })).toBeVisible();
  await expect(stageRows(page)).toHaveText([
    /3:00\sPM4:30\sPMCeremonyRose gardenGathering/,
    /4:30\sPM6:00\sPMBoat tripSub-event/,
  ]);
  const link = await page.getByText(/^http.+\/i\/[\w-]+$/).textContent();
  const card = await callAs()("readInvite", {
    inviteToken: link.split("/").pop(),
  });
  expect(card).toMatchObject({ title: "Maya & Leo", kind: "wedding" });

  await press(page, "Back");
  await expect(button(page, /^Maya & Leo, .* In \d+ days$/)).toBeVisible();
});

test("the stage rules show beside the fields, and a party may run past midnight", async ({
  openApp,
}) => {
  const page = await openApp(await newUser(), "/events/new");
  await press(page, "Next");
  await expect(alert(page, "Give your event a title.")).toBeVisible();
  await startEvent(page, "Night owls");
  await typeTimes(page, "3pm", "2pm");
  await press(page, "Next");
  await expect(
    alert(page, "The event must end after it starts."),
  ).toBeVisible();
  await typeTimes(page, "3pm", "");
  await press(page, "Next");

  await press(page, "Add Party");
  for (const [start, end, cause] of [
    ["9pm", "late", "Type a time like"],
    ["9", "11pm", "Add am or pm"],
    ["9pm", "8pm", "must end after it starts"],
    ["1pm", "4pm", "must fall within"],
    ["9pm", "2am", "must fall within"],
  ]) {
    await typeTimes(page, start, end);
    await press(page, "Save stage");
    await expect(alert(page, cause)).toBeVisible();
  }
  await press(page.getByRole("dialog"), "Close");
  await press(page, "Keep editing");
  await press(page, "Save stage");
  await closeSheetWith(page, "Extend the event to fit");
  await press(page, "Next");
  await press(page, "Skip for now");
  await press(page, "Create event");
  await expect(stageRows(page)).toHaveText([
    /9:00\sPM2:00\sAMParty.*Ends \w+ 16/,
  ]);
});

test("an event abroad keeps the venue's clock, the host's currency and the chosen Circle", async ({
  openApp,
}) => {
  const host = await newUser();
  const circleId = await newCircle(host, "Cousins");
  const page = await openApp(host, "/events/new", {
    timezoneId: "America/Toronto",
    locale: "en-CA",
  });
  await startEvent(page, "Reunion");
  await day(page, 17).click();
  await typeTimes(page, "15:30", "noon");
  await press(page, /Time zone Toronto/);
  await page.getByLabel("Search").fill("japan");
  await closeSheetWith(page, /Tokyo/);
  await skipToContributions(page);
  await page.getByRole("switch", { name: "Accept contributions" }).click();
  await page.getByRole("radio", { name: "Cost-share" }).click();
  await press(page, "Next");
  await page.getByRole("radio", { name: "Cousins" }).click();
  await button(page, "Create event").dblclick();

  await expect(page.getByRole("heading", { name: "Reunion" })).toBeVisible();
  const events = await eventsOf(host);
  expect(events).toMatchObject([
    {
      circleId,
      timeZone: "Asia/Tokyo",
      currency: "CAD",
      contributionsMode: "costShare",
    },
  ]);
  expect(new Date(events[0].startsAt).toISOString()).toContain("-15T06:30");
  expect(new Date(events[0].endsAt).toISOString()).toContain("-17T03:00");
});

test("answers outlive a try to leave and a lost reply, and the retry makes one event", async ({
  openApp,
}) => {
  const host = await newUser();
  const page = await openApp(host);
  await press(page, "Create an event");
  await startEvent(page, "First title");
  await press(page, "Close");
  await closeSheetWith(page, "Keep editing");
  await page.goBack();
  await press(page, "Create an event");
  await expect(field(page, "Title")).toHaveValue("First title");
  await press(page, "Next");
  await skipToContributions(page);
  await createAndLoseReply(page);

  await press(page, /Change Title and type: First title/);
  await field(page, "Title").fill("Second title");
  await press(page, "Next");
  await expect(day(page, 15)).toBeChecked();
  await skipToContributions(page);
  await press(page, "Create event");
  await expect(
    page.getByRole("heading", { name: "Second title" }),
  ).toBeVisible();
  expect(await eventsOf(host)).toHaveLength(1);
});

test("a retry for another Circle leaves no event in the first", async ({
  openApp,
}) => {
  const host = await newUser();
  await newCircle(host, "Office");
  const circleId = await newCircle(host, "Cousins");
  const page = await openApp(host, "/events/new");
  await startEvent(page, "Surprise");
  await skipToContributions(page);
  await press(page, "Next");
  await page.getByRole("radio", { name: "Office" }).click();
  await createAndLoseReply(page);
  await page.getByRole("radio", { name: "Cousins" }).click();
  await press(page, "Create event");
  await expect(page.getByRole("heading", { name: "Surprise" })).toBeVisible();
  expect(await eventsOf(host)).toMatchObject([{ circleId }]);
});

test("a cover is checked when picked, and can be replaced and removed", async ({
  openApp,
}) => {
  const host = await newUser();
  const coverId = async () => (await eventsOf(host))[0]?.coverPhotoId;
  const page = await openApp(host, "/events/new");
  await startEvent(page, "Covered");
  await press(page, "Next");
  await press(page, "Skip for now");
  await chooseCover(page, "Choose a photo", Buffer.from("a shopping list"));
  await expect(alert(page, "isn’t a picture")).toBeVisible();
  await chooseCover(page, "Choose a photo", await makePhoto({ seed: 1 }));
  await press(page, "Next");
  // The upload holds nothing up: the event's page is there before the cover is sent.
  const settled = page.getByText("No photos yet").waitFor();
  await page.route(/addPhoto/, (route) => settled.then(() => route.continue()));
  await press(page, "Create event");
  await settled;
  await expect.poll(coverId).toBeTruthy();
  await expect
    .poll(() => cover(page).evaluate((image) => image.naturalWidth))
    .toBeGreaterThan(0);

  const first = await coverId();
  await press(page, "Event options");
  await press(page, "Change cover");
  await chooseCover(page, "Choose another", await makePhoto({ seed: 2 }));
  await press(page, "Save changes");
  await expect.poll(coverId).not.toBe(first);

  await press(page, "Event options");
  await press(page, "Change cover");
  await press(page, "Remove photo");
  await press(page, "Save changes");
  await expect.poll(coverId).toBeNull();
});

test("moving an event's date flags its stages, which can move along", async ({
  openApp,
}) => {
  const host = await newUser();
  const { eventId } = await newEvent(host, JUNE_WEDDING);
  const page = await openApp(host, `/events/${eventId}`, {
    timezoneId: "Asia/Tokyo",
  });
  await expect(
    page.getByText("Times are local to Lisbon (GMT+1)."),
  ).toBeVisible();

  await press(page, "Edit stages");
  await press(page, "Edit Feast");
  await closeSheetWith(page, "Remove stage");
  await press(page, "Back");
  await closeSheetWith(page, "Discard");
  await expect(stageRows(page)).toHaveCount(2);

  await press(page, "Edit stages");
  await press(page, "Edit Feast");
  await closeSheetWith(page, "Remove stage");
  await press(page, /^Dates/);
  await day(page, 17).click();
  await expect(
    alert(page, "Vows no longer falls within these dates."),
  ).toBeVisible();
  await press(page, "Save changes");
  await expect(alert(page, "must fall within")).toBeVisible();
  await press(page, "Move the stages to the new dates");
  await press(page, /^Title and type/);
  await field(page, "Title").fill("A week later");
  await press(page, "Save changes");

  await expect(
    page.getByRole("heading", { name: "A week later" }),
  ).toBeVisible();
  await expect(stageRows(page)).toHaveText([/June 173:00\sPM4:00\sPMVows/]);
});

test("a host copies the invite, and switches it off and on", async ({
  openApp,
}) => {
  const host = await newUser();
  const { eventId, inviteToken } = await newEvent(host);
  const opens = () => outcomeOf(callAs()("readInvite", { inviteToken }));
  const page = await openApp(host, `/events/${eventId}`, {
    permissions: ["clipboard-read", "clipboard-write"],
  });
  const code = page.getByRole("img", { name: "QR code" });
  await press(page, "Copy link");
  await expect(page.getByText("Link copied")).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toMatch(
    new RegExp(`^http.+/i/${inviteToken}$`),
  );

  await page.getByRole("switch", { name: "Invite link" }).click();
  await expect(code).toBeHidden();
  expect(await opens()).toBe("invite-ended");
  await page.getByRole("switch", { name: "Invite link" }).click();
  await expect(code).toBeVisible();
  expect(await opens()).toBe("ok");
});

test("a member sees what is on now but no host tools, and learns when the host deletes the event", async ({
  openApp,
}) => {
  const host = await newUser();
  const now = Date.now();
  const event = await newEvent(host, {
    stages: [
      { name: "Vows", startsAt: now - HOUR, endsAt: now + HOUR },
      { name: "Brunch", startsAt: now + DAY, endsAt: now + DAY + HOUR },
    ],
  });
  await uploadPhoto(await newGuest(event), event.albumId);
  const members = await openApp(
    await addMember(host, event.circleId),
    `/events/${event.eventId}/edit`,
  );
  await expect(stageRows(members).filter({ hasText: "On now" })).toHaveText([
    /Vows/,
  ]);
  await expect(members.getByText("1 photo", { exact: true })).toBeVisible();
  await expect(
    button(members, /Event options|Invite|Copy link|Edit stages/),
  ).toHaveCount(0);

  const page = await openApp(host);
  const card = button(page, /Happening now$/);
  await card.click();
  await press(page, "Event options");
  await closeSheetWith(page, "Delete event");
  await expect(page.getByText("1 photo that someone else added")).toBeVisible();
  await expect(button(page, "Delete event")).toBeDisabled();
  await page.getByRole("checkbox").click();
  await press(page, "Delete event");

  await expect(page).toHaveURL(/\/home$/);
  await expect(page.getByRole("tab", { name: "Circles" })).toBeVisible();
  await expect(card).toBeHidden();
  expect(await findRecord("events", event.eventId)).toBeNull();
  await expect(members.getByText("It was deleted")).toBeVisible();
});
