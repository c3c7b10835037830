import { stack } from "@/dev/stack/layout";
import { SECOND } from "@/domain/limits";
import { collection } from "@/functions/database";

import { joinAsGuest } from "../support/guest-page";
import { newProjectorLink } from "../support/hosting";
import { noteFaults } from "../support/page-faults";
import { newEvent, newUser } from "../support/people";
import { expect, test } from "./fixtures";

const TITLE = "Ana & Ben's wedding";

const expectHeading = (pages, name) =>
  Promise.all(
    pages.map((page) =>
      expect(page.getByRole("heading", { name })).toBeVisible(),
    ),
  );
const press = (page, name) => page.getByRole("button", { name }).click();

/** A page that stays open can start again before it has heard of the repair, and then crashes once more. */
const expectRecovery = (page, startAgain) =>
  expect(async () => {
    const heading = (name) => page.getByRole("heading", { name });
    if (await heading("Something went wrong").isVisible()) await startAgain();
    await heading(TITLE).waitFor({ timeout: 2 * SECOND });
  }).toPass();

test("the app, the guest page and the projector each come back from a crash", async ({
  openApp,
  newPage,
}) => {
  const host = await newUser();
  const event = await newEvent(host, { stages: [{ name: "Vows" }] });
  const retitle = (title) =>
    collection("events").doc(event.eventId).update({ title });
  const pages = await Promise.all([
    openApp(host, `/events/${event.eventId}`),
    newPage(),
    newPage({ viewport: { width: 1280, height: 720 } }),
  ]);
  const [app, guest, wall] = pages;
  await wall.clock.install();
  await wall.goto((await newProjectorLink(host, event)).link);
  await joinAsGuest(guest, event);
  await expectHeading(pages, TITLE);

  const reported = app.waitForEvent("console", (line) =>
    line.text().startsWith("Crash report"),
  );
  // React can't draw an object, and its error quotes the keys.
  await retitle({ [host.phone]: true });
  await expectHeading(pages, "Something went wrong");
  const report = (await reported).text();
  expect(report).toMatch(/\n {4}at .+\.js:\d+:\d+\)/);
  expect(report).not.toContain(host.phone.slice(1));

  await retitle(TITLE);
  await press(guest, "Try again");
  await expectHeading([guest], TITLE);
  await expectRecovery(app, () => press(app, "Try again"));
  await expectRecovery(wall, () => wall.clock.fastForward(10 * SECOND));

  // Home shows no stage, so it has no repair to wait for.
  const stages = collection("stages").where("eventId", "==", event.eventId);
  await (await stages.get()).docs[0].ref.update({ name: {} });
  await expectHeading([app], "Something went wrong");
  await press(app, "Go to Home");
  await expect(app).toHaveURL(/\/home$/);
  await expect(app.getByText(TITLE).first()).toBeVisible();
});

test("the guest page runs no script that is written into it, and such a refusal is noticed", async ({
  context,
}) => {
  const faults = [];
  await noteFaults(context, faults);
  const page = await context.newPage();
  await page.goto(stack.origin);
  await page.evaluate(() => {
    const script = document.createElement("script");
    script.textContent = "document.title = 'Ran'";
    document.body.append(script);
  });
  await expect
    .poll(() => faults)
    .toContain("Content Security Policy: script-src-elem refused inline");
  await expect(page).toHaveTitle("Kinfetti");
});
