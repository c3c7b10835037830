import { sizes } from "@/constants/spacing";

import { newUser } from "../support/people";
import { expect, test } from "./fixtures";
import { button } from "./sign-in-steps";

test("a narrow phone's field clears the keyboard, its calendar fits a thumb, and a sheet's backdrop follows the screen as it widens", async ({
  openApp,
}) => {
  const page = await openApp(await newUser(), "/events/new", {
    viewport: { width: 320, height: 568 },
    hasTouch: true,
  });
  const title = page.getByRole("textbox", { name: "Title" });
  await expect(title).toBeFocused();
  // What the keyboard leaves.
  await page.setViewportSize({ width: 320, height: 300 });
  await expect(title).toBeInViewport({ ratio: 1 });
  await page.setViewportSize({ width: 320, height: 568 });

  await title.fill("Picnic");
  await button(page, "Next").click();
  const day = await page.getByRole("checkbox").first().boundingBox();
  expect(day.width).toBeGreaterThanOrEqual(sizes.touch);

  await button(page, /^Time zone/).click();
  await expect(page.getByRole("dialog")).toBeVisible();
  await page.setViewportSize({ width: 1024, height: 768 });
  await expect(async () => {
    await page.touchscreen.tap(1000, 400);
    await expect(page.getByRole("dialog")).toHaveCount(0, { timeout: 2000 });
  }).toPass();
});
