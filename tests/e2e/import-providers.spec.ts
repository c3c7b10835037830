import { findConnection } from "@/functions/imports/providers/connections";

import { newUser } from "../support/people";
import { TRIGGERED } from "../support/records";
import { expect, test } from "./fixtures";

const button = (page, name) => page.getByRole("button", { name, exact: true });

async function popupFrom(page, name) {
  const [popup] = await Promise.all([
    page.context().waitForEvent("page"),
    button(page, name).click(),
  ]);
  return popup;
}

/** Presses a button of a page that then closes, which may be before the press has returned. */
const closeWith = (popup, name) =>
  Promise.all([
    popup.waitForEvent("close"),
    button(popup, name)
      .click()
      .catch((error) => popup.isClosed() || Promise.reject(error)),
  ]);

async function chooseSource(page, name) {
  await page.getByRole("radio", { name }).click();
  await button(page, "Next").click();
}

const heading = (page, name) => page.getByRole("heading", { name });

test("Google Photos: a refusal is worded, and what is then picked is imported", async ({
  openApp,
}) => {
  const page = await openApp(await newUser(), "/import");
  await chooseSource(page, /^Google Photos/);
  await closeWith(await popupFrom(page, "Connect"), "Deny");
  await expect(page.getByText("wasn’t given access")).toBeVisible();

  await closeWith(await popupFrom(page, "Connect"), "Allow");
  await page.context().route("**/thumbnails/*", (route) => route.abort());
  const picker = await popupFrom(page, "Choose photos");
  await button(picker, "Done").waitFor();
  await picker
    .getByLabel("IMG_200")
    .evaluateAll((boxes) => boxes.forEach((box) => box.click()));
  await closeWith(picker, "Done");

  await expect(heading(page, "Import finished")).toBeVisible(TRIGGERED);
  await expect(page.getByText(/^4\s*New photos$/)).toBeVisible();
  await expect(page.getByText("VID_3001.mp4")).toBeVisible();
  await expect(page.getByText("IMG_2021.jpg")).toBeVisible();
});

test("Facebook: revoked access asks to reconnect, and the albums then arrive whole", async ({
  openApp,
}) => {
  const page = await openApp(await newUser(), "/import");
  await chooseSource(page, /^Facebook/);
  const consent = await popupFrom(page, "Connect");
  await consent.getByLabel("Trouble to try").selectOption("revoked");
  await closeWith(consent, "Allow");

  await expect(heading(page, "Reconnect to carry on")).toBeVisible(TRIGGERED);
  await expect(page.getByText(/^7\s*of 12 done$/)).toBeVisible();
  await closeWith(await popupFrom(page, "Reconnect"), "Allow");

  await expect(heading(page, "Import finished")).toBeVisible(TRIGGERED);
  const importId = page.url().split("/").at(-1);
  await button(page, "Choose where albums go").click();
  await expect(
    page.getByRole("button", { name: /Summer in Cádiz.*7 photos/ }),
  ).toBeVisible();
  await expect.poll(() => findConnection(importId), TRIGGERED).toBeUndefined();
});
