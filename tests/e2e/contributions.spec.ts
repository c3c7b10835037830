import { joinAsGuest } from "../support/guest-page";
import { addMember, newEvent, newGuest, newUser } from "../support/people";
import { pledge } from "../support/pledges";
import { recordsWhere } from "../support/records";
import { expect, test } from "./fixtures";

const NOTE = "IBAN PT50 0002 0123\n<b>Ana & Ben</b>";

const button = (page, name) => page.getByRole("button", { name });
const field = (page, name) => page.getByRole("textbox", { name });
const shown = (page, text) =>
  page.getByText(text, { exact: true }).filter({ visible: true });

async function expectProgress(pages, percent) {
  for (const page of pages) {
    await expect(shown(page, `${percent}%`)).toBeVisible();
    await expect(
      page.getByRole("progressbar", { name: "Progress toward the goal" }),
    ).toHaveAttribute("aria-valuenow", String(percent));
  }
}

test("acceptance 11: with a cost-share goal of 1000, a guest's pledge of 250 that the host marks received shows as 25%", async ({
  openApp,
  newPage,
}) => {
  const maya = await newUser();
  const event = await newEvent(maya);
  const host = await openApp(maya, `/events/${event.eventId}`);
  const guest = await newPage({
    permissions: ["clipboard-read", "clipboard-write"],
  });
  await joinAsGuest(guest, event, "Sam");

  await button(host, /Contributions/).click();
  await button(host, "Turn on contributions").click();
  await host.getByRole("radio", { name: "Cost-share" }).click();
  await field(host, "Goal in EUR").fill("1 000");
  await field(host, "Payment details").fill(NOTE);
  await button(host, "Save").click();

  await guest.getByRole("tab", { name: "Chip in" }).click();
  await expect(
    guest.getByText("No money passes through Kinfetti"),
  ).toBeVisible();
  await button(guest, "Copy payment details").click();
  await expect
    .poll(() => guest.evaluate(() => navigator.clipboard.readText()))
    .toBe(NOTE);
  await button(guest, "Make a pledge").click();
  for (const [typed, cause] of [
    ["2.500", "thousands or decimals"],
    ["20000", "The most is €10,000."],
  ]) {
    await field(guest, "Amount in EUR").fill(typed);
    await button(guest, /^Pledge$/).click();
    await expect(guest.getByText(cause)).toBeVisible();
  }
  await field(guest, "Amount in EUR").fill("€ 250,00");
  await field(guest, "Message").fill("For the band");
  await guest.goBack();
  await button(guest, "Keep editing").click();
  await button(guest, "Pledge €250").dblclick();

  await expect(host.getByRole("listitem")).toHaveText([/Sam€250For the band/]);
  await expectProgress([host, guest], 0);
  const mark = button(host, "Mark received: €250 from Sam");
  await mark.scrollIntoViewIfNeeded();
  const card = await host.getByRole("listitem").boundingBox();
  await mark.dblclick({ delay: 200 });
  await expectProgress([host, guest], 25);
  expect(await host.getByRole("listitem").boundingBox()).toEqual(card);
  await expect(button(guest, "Cancel your pledge")).toHaveCount(0);

  await button(host, "Undo").click();
  await expectProgress([host, guest], 0);
  await pledge(await newGuest(event, "Joker"), event, 1_000_000);
  await button(host, "Dismiss €10,000 from Joker").click();
  await button(host, "Dismiss pledge").click();
  await button(host, "Contribution settings").click();
  await expect(host.getByText("can’t change once pledges exist")).toBeVisible();
  await button(guest, "Cancel your pledge").click();
  await button(guest, "Cancel pledge").click();
  await expect(button(host, /^Currency/)).toBeVisible();
});

test("a member's pledge in yen survives a lost reply as one pledge, and shows nobody else's", async ({
  openApp,
}) => {
  const maya = await newUser();
  const event = await newEvent(maya, {
    contributionsMode: "gift",
    currency: "JPY",
  });
  await pledge(maya, event, 777, { currency: "JPY" });
  const leo = await addMember(maya, event.circleId);
  const page = await openApp(leo, `/events/${event.eventId}`);

  await button(page, /Contributions/).click();
  await button(page, "Make a pledge").click();
  await field(page, "Amount in JPY").fill("12.50");
  await page.keyboard.press("Enter");
  await expect(page.getByText("JPY has no decimals")).toBeVisible();

  await page.route(
    "**/api/pledge",
    (route) => route.fetch().then(() => route.abort()),
    { times: 1 },
  );
  await field(page, "Amount in JPY").fill("3,000");
  await button(page, "Pledge ¥3,000").click();
  await expect(page.getByText("No connection")).toBeVisible();
  await button(page, "Pledge ¥3,000").click();

  await expect(page.getByText("You pledged ¥3,000")).toBeVisible();
  await expect(page.getByRole("listitem")).toHaveText([/Leo¥3,000/]);
  await expect(button(page, /Mark received|Contribution settings/)).toHaveCount(
    0,
  );
  expect(await recordsWhere("contributions", "makerId", leo.uid)).toHaveLength(
    1,
  );
});
