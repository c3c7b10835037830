import type { Area } from "../area";

async function toInterval({ press }) {
  await press(/./, "switch");
  await press("common:next");
}

export const frame: Area = {
  name: "frame",
  rows: [
    {
      name: "frame-setup",
      route: "/frame",
      steps: {
        interval: toInterval,
        async options({ page, press }) {
          await press("common:next");
          await page.getByRole("switch").last().click();
        },
      },
    },
    {
      name: "frame-running",
      route: "/frame",
      async arrive(hands) {
        await toInterval(hands);
        await hands.press("common:next");
        await hands.press("frame:start");
      },
      steps: {
        controls: ({ press }) => press("frame:controls.show"),
        stop: ({ page }) => page.keyboard.press("Escape"),
      },
      async leave({ find, press }) {
        await press("frame:stop.confirm");
        await find("button", "common:next");
      },
    },
  ],
};
