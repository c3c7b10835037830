import { asFile, openPicker } from "../support/guest-page";
import { newEvent, newUser } from "../support/people";
import { makePhoto } from "../support/pictures";
import { wordsIn } from "../support/words";
import { expect, test } from "./fixtures";

test("a guest who reads only Arabic adds a photo and reads the schedule, and a switch of language outlives going offline", async ({
  newPage,
}) => {
  const t = await wordsIn("ar");
  const event = await newEvent(await newUser(), {
    title: "زفاف ليلى",
    stages: [{ name: "Welcome to the family" }],
  });
  const page = await newPage({ locale: "ar-EG" });
  const button = (name) => page.getByRole("button", { name, exact: true });
  const tab = (key) => page.getByRole("tab", { name: t(`guest:tabs.${key}`) });

  const served = await (await page.goto(event.link)).text();
  for (const key of ["linkTitle", "linkDescription", "scriptsNeeded"]) {
    expect(served).toContain(t(`server:${key}`));
  }
  await page.getByRole("textbox", { name: t("guest:name.label") }).fill("سلمى");
  await button(t("guest:welcome.join")).click();
  const picker = await openPicker(page, t("uploads:choose"));
  await picker.setFiles(asFile(await makePhoto()));
  await expect(page.getByRole("img", { name: /سلمى/ })).toBeVisible();
  const [first, second] = await Promise.all(
    ["album", "wall"].map((key) => tab(key).boundingBox()),
  );
  expect(first.x).toBeGreaterThan(second.x);

  await tab("schedule").click();
  await expect(button(t("showOriginal"))).toBeVisible();
  await expect(page.getByRole("listitem")).not.toContainText(/[a-z]/i);
  await button(t("showOriginal")).click();
  await expect(page.getByRole("listitem")).toContainText(
    "Welcome to the family",
  );

  await page.evaluate(() => navigator.serviceWorker.ready);
  await button(t("guest:you.open", { name: "سلمى" })).click();
  await page.getByRole("combobox").selectOption("Deutsch");
  await expect(page.locator("html")).toHaveAttribute("dir", "ltr");
  const inGerman = button((await wordsIn("de"))("uploads:choose"));
  await page.context().setOffline(true);
  await page.reload();
  await expect(inGerman).toBeVisible();
  expect(await page.context().cookies()).toMatchObject([
    { name: "language", value: "de" },
  ]);
});
