import { stack } from "@/dev/stack/layout";
import { tableCardsLink } from "@/domain/venue-pages";
import { collection } from "@/functions/database";
import { findRecord } from "@/functions/records";

import { expectLoaded, photoBy, scrollDownTo } from "../support/album-screens";
import {
  asFile,
  choosePhotos,
  joinAsGuest,
  libraryButton,
} from "../support/guest-page";
import { plantGuests, scan } from "../support/hosting";
import { addMember, newEvent, newGuest, newUser } from "../support/people";
import { makePhoto } from "../support/pictures";
import { pledge } from "../support/pledges";
import { expect, test } from "./fixtures";

const ENDED = "This invite has ended.";

const press = (page, name) =>
  page.getByRole("button", { name, exact: true }).click();

/** The width and height of each page as it would print, in points. */
async function printedPages(page) {
  const pdf = await page.pdf({ preferCSSPageSize: true });
  const boxes = pdf
    .toString("latin1")
    .matchAll(/MediaBox \[0 0 (\S+) (\S+)\]/g);
  return [...boxes].map(([, ...sides]) => sides.map(Math.round));
}

test("a host prints table cards in a language of their choice, and the code scans", async ({
  openApp,
}) => {
  const host = await newUser();
  const title = "Ana & <Ben> 李";
  const event = await newEvent(host, { title });
  const app = await openApp(host, `/events/${event.eventId}`, {
    viewport: { width: 1280, height: 1100 },
  });
  const [page] = await Promise.all([
    app.context().waitForEvent("page"),
    press(app, /^Table cards/),
  ]);
  const card = page.getByRole("article").last();
  await expect(card).toContainText(title);
  await expect(card).toContainText("Share your photos");
  expect(await scan(card)).toBe(event.link);
  expect(await printedPages(page)).toEqual([[612, 792]]);

  await expect(page.getByRole("option")).toHaveCount(16);
  await page.getByLabel("Language on the cards").selectOption("العربية");
  await page.getByRole("radio", { name: "A4" }).click();
  await page.getByRole("radio", { name: "Sign" }).click();
  await expect(card.getByText("شاركونا صوركم")).toHaveCSS("direction", "rtl");
  expect(await scan(page)).toBe(event.link);
  expect(await printedPages(page)).toEqual([[595, 842]]);
});

test("a co-host removes a guest with their photos and replaces the link, which keeps only those who had joined", async ({
  openApp,
  newPage,
}) => {
  const owner = await newUser();
  const event = await newEvent(owner);
  const path = `/events/${event.eventId}`;
  const [kim, sam] = await Promise.all([newPage(), newPage()]);
  const [app, ownersApp] = await Promise.all([
    openApp(await addMember(owner, event.circleId), path),
    openApp(owner, `${path}/co-hosts`),
    joinAsGuest(kim, event, "Kim"),
    joinAsGuest(sam, event, "Sam"),
  ]);
  await choosePhotos(sam, asFile(await makePhoto()));
  await expectLoaded(photoBy(kim, "Sam"));

  await expect(app.getByRole("button", { name: "Live Wall" })).toBeVisible();
  await expect(app.getByText("Host tools")).toBeHidden();
  await ownersApp.getByRole("switch", { name: "Leo" }).click();
  await press(app, /^Guests/);
  await expect(app.getByText("2 guests")).toBeVisible();
  await expect(app.getByText("1 photo · joined")).toBeVisible();

  await press(app, "Remove Sam");
  await app.getByRole("checkbox", { name: /delete their photo/ }).click();
  await press(app, "Remove");
  await expect(sam.getByText(ENDED)).toBeVisible();
  await expect(photoBy(kim, "Sam")).toHaveCount(0);
  await expect(app.getByText("No photos · removed")).toBeVisible();

  await press(app, /^Replace the link/);
  await press(app, "Replace");
  await expect(app.getByText("Link replaced")).toBeVisible();
  await kim.reload();
  await libraryButton(kim).waitFor();
  await choosePhotos(kim, asFile(await makePhoto()));
  await expect(app.getByText("1 photo · joined")).toBeVisible();

  const newcomer = await newPage();
  for (const link of [
    event.link,
    tableCardsLink(stack.origin, event.inviteToken, "en"),
  ]) {
    const html = await (await newcomer.goto(link)).text();
    expect(html).not.toMatch(new RegExp(`wedding|${event.eventId}`));
    await expect(newcomer.getByText(ENDED)).toBeVisible();
  }
});

test("a host counts, scrolls to and finds guests and pledges beyond the first page", async ({
  openApp,
}) => {
  const host = await newUser();
  const event = await newEvent(host, { contributionsMode: "gift" });
  const names = Array.from({ length: 129 }, (_, n) => `Cousin ${n}`);
  await plantGuests(event, [...names, "Zoë"]);
  const { contributionId } = await pledge(
    await newGuest(event, "Inês"),
    event,
    500,
  );
  const model = await findRecord("contributions", contributionId);
  await Promise.all(
    names.slice(0, 60).map((makerName) =>
      collection("contributions").add({
        ...model,
        makerName,
        pledgedAt: model.pledgedAt + 1,
      }),
    ),
  );
  const page = await openApp(host, `/events/${event.eventId}/guests`);
  const named = (name) => page.getByText(name, { exact: true });

  await expect(named("131 guests")).toBeVisible();
  await press(page, "Remove Cousin 0");
  await press(page, "Remove");
  await expect(named("130 guests")).toBeVisible();
  await expect(page.getByRole("dialog")).toHaveCount(0);
  await scrollDownTo(page, named("Cousin 60"));
  await page.getByLabel("Search guests").fill("zoe");
  await expect(named("Zoë")).toBeVisible();

  await test.step("a later search doesn't bring back the list of that one", async () => {
    await page.goto(`/events/${event.eventId}/guests`);
    await newGuest(event, "Latecomer");
    await expect(named("Latecomer")).toBeVisible();
    await page.context().setOffline(true);
    await page.getByLabel("Search guests").fill("late");
    await expect(named("Cousin 1")).toBeHidden();
    await expect(named("Latecomer")).toBeVisible();
    await page.context().setOffline(false);
  });

  await page.goto(`/events/${event.eventId}/contributions`);
  await expect(page.getByRole("listitem")).toHaveCount(25);
  await press(page, "Show more");
  await expect(page.getByRole("listitem")).toHaveCount(50);
  await page.getByLabel("Find a name").fill("ines");
  await expect(page.getByRole("listitem")).toHaveText([/Inês/]);
});
