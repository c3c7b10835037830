import { newUser } from "../support/people";
import { expect, test } from "./fixtures";
import { button } from "./sign-in-steps";

test("after a reload, the browser's Back and the screen's own both lead to the screen before", async ({
  openApp,
}) => {
  const page = await openApp(await newUser(), "/settings", {
    // Too narrow for all of Home's tabs.
    viewport: { width: 240, height: 568 },
  });
  await button(page, /^Blocked people/).click();
  await expect(page).toHaveURL(/\/settings\/blocked$/);

  await page.reload();
  await expect(button(page, "Back")).toBeVisible();
  await page.goBack();
  await expect(page.getByRole("heading", { name: "Settings" })).toBeVisible();

  await button(page, "Back").click();
  await expect(
    page.getByRole("tab", { name: "Profile", selected: true }),
  ).toBeInViewport({ ratio: 0.9 });
});
