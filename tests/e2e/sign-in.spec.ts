import { createHmac, randomInt, randomUUID } from "node:crypto";

import { getFirestore } from "firebase-admin/firestore";

import { devServices } from "@/dev/server/services";

import { newCircle, newEvent, newPhone, newUser } from "../support/people";
import { codeSentTo, expect, test } from "./fixtures";
import {
  askForCode,
  button,
  codeField,
  EMPTY_HOME,
  signIn,
  signOut,
} from "./sign-in-steps";

const otherThan = (code) => (code === "000000" ? "111111" : "000000");

/** Moves one of a code's deadlines into the past, since a test can't wait for the server's clock. */
async function lapse(address, deadline) {
  const id = createHmac("sha256", devServices().settings.codeSecret)
    .update(JSON.stringify([address]))
    .digest("hex");
  await getFirestore()
    .doc(`signInCodes/${id}`)
    .update({ [deadline]: new Date(0) });
}

test("acceptance 1: a new number and its code lead to the empty Home, also after a reload", async ({
  page,
}) => {
  const phone = newPhone();
  await page.goto("/");
  await askForCode(page, phone.replace(/\+1(...)(...)/, "($1) $2-"));
  await page.keyboard.type(codeSentTo(phone));
  await expect(page.getByRole("heading", { name: EMPTY_HOME })).toBeVisible();
  await expect(page.getByRole("tab")).toHaveText([
    "Circles",
    "Moments",
    "Chats",
    "Profile",
  ]);

  await page.reload();
  await expect(page.getByRole("heading", { name: EMPTY_HOME })).toBeVisible();
});

test("a national number is read in the picked country, and stays in the field when refused", async ({
  page,
}) => {
  const line = randomInt(100_000, 1_000_000);
  await page.goto("/");
  await page
    .getByRole("textbox", { name: "Phone number" })
    .fill(`07400 ${line}`);
  await button(page, "Send code").click();
  await expect(page.getByRole("alert")).toContainText("Check the country");
  // What a keyboard leaves of a small phone.
  const whole = page.viewportSize();
  await page.setViewportSize({ width: 320, height: 300 });
  for (const part of [page.getByRole("textbox"), button(page, "Send code")]) {
    await expect(part).toBeInViewport({ ratio: 1 });
  }
  await page.setViewportSize(whole);

  await button(page, "Country: United States, +1").click();
  await page.getByLabel("Search").fill("britain");
  await page.getByRole("button", { name: "United Kingdom" }).click();
  await button(page, "Send code").click();
  await expect(page.getByText(`+44 7400 ${line}`)).toBeVisible();
  expect(codeSentTo(`+447400${line}`)).toMatch(/^\d{6}$/);
});

test("a code by email signs in, also when pasted with words around it", async ({
  page,
}) => {
  const address = `${randomUUID()}@example.com`;
  await page.goto("/");
  await button(page, "Use email instead").click();
  await page.getByLabel("Email address").fill("maya@");
  await button(page, "Send code").click();
  await expect(page.getByRole("alert")).toContainText(
    "doesn’t look like an email address",
  );

  await page.getByLabel("Email address").fill(` ${address.toUpperCase()} `);
  await page.keyboard.press("Enter");
  await expect(codeField(page)).toBeEditable();
  await codeField(page).fill(
    `Code: ${codeSentTo(address).replace(/.../, "$& ")}.`,
  );
  await expect(page.getByText(EMPTY_HOME)).toBeVisible();
});

test("wrong codes count down to too many, and after 30 s a new code works", async ({
  page,
}) => {
  const phone = newPhone();
  await page.clock.install();
  await page.goto("/");
  await askForCode(page, phone);
  await expect(page.getByRole("timer")).toHaveText(/Send a new code in \d+ s/);
  await expect(button(page, "Send a new code")).toBeHidden();

  const wrong = otherThan(codeSentTo(phone));
  for (const left of ["4 tries", "3 tries", "2 tries", "1 try"]) {
    await codeField(page).fill(wrong);
    await expect(page.getByText(`${left} left.`)).toBeVisible();
    await expect(page.getByRole("alert")).toContainText("That code is wrong");
  }
  await codeField(page).fill(wrong);
  await expect(page.getByRole("alert")).toContainText("Too many tries");
  await expect(codeField(page)).not.toBeEditable();

  await lapse(phone, "resendAt");
  await page.clock.fastForward(30_000);
  await button(page, "Send a new code").click();
  await expect(page.getByText("A new code is on its way.")).toBeVisible();
  await codeField(page).fill(codeSentTo(phone));
  await expect(page.getByText(EMPTY_HOME)).toBeVisible();
});

test("an expired code says so", async ({ page }) => {
  const phone = newPhone();
  await page.goto("/");
  await askForCode(page, phone);
  await lapse(phone, "expiresAt");
  await codeField(page).fill(codeSentTo(phone));
  await expect(page.getByRole("alert")).toContainText("That code has expired");
});

test("a code still works after a reload and a lost connection", async ({
  page,
}) => {
  const phone = newPhone();
  await page.goto("/");
  await askForCode(page, phone);
  const code = codeSentTo(phone);
  await page.reload();
  await askForCode(page, phone);

  await page.context().setOffline(true);
  await codeField(page).fill(code);
  await expect(page.getByRole("alert")).toContainText("No connection");
  await page.context().setOffline(false);
  await button(page, "Try again").click();
  await expect(page.getByText(EMPTY_HOME)).toBeVisible();
});

test("an invite link opened while signed out is followed after the code", async ({
  page,
}) => {
  const [host, visitor] = await Promise.all([newUser(), newUser()]);
  const { inviteToken } = await newEvent(host, { title: "Garden party" });
  await page.goto(`/i/${inviteToken}`);
  await signIn(page, visitor.phone);
  await expect(
    page.getByRole("heading", { name: "Garden party" }),
  ).toBeVisible();
});

test("after signing out, the next person sees nothing of the last", async ({
  openApp,
}) => {
  const maya = await newUser();
  await newCircle(maya, "The Riveras");
  const page = await openApp(maya);
  await expect(button(page, "The Riveras, Circle")).toBeVisible();

  await page.getByRole("tab", { name: "Profile" }).click();
  await signOut(page);
  await signIn(page, newPhone());
  await expect(
    page.getByRole("heading", { name: EMPTY_HOME }),
  ).toBeInViewport();
  await expect(page.getByText("The Riveras")).toHaveCount(0);
});
