import { execFileSync } from "node:child_process";

import { drawScene } from "@/dev/seed/scenes";
import { DAY } from "@/domain/limits";
import { files } from "@/functions/files/stored-file";

import { setSwitch } from "../../e2e/device-steps";
import { newUser } from "../../support/people";
import { givePlan } from "../../support/plans";
import { recordsWhere } from "../../support/records";
import { plantQueued, plantVideo } from "../../support/videos";
import type { Area } from "../area";

const STILL_MP4 =
  "-loglevel error -i - -s 640x360 -pix_fmt yuv420p -movflags empty_moov -f mp4 -";

const ofVideo = (name) => (world) => ({ videoId: world[name]?.videoId });

async function buy({ page, press }, script, action = "plans:action.get") {
  await setSwitch(page, "billing", script);
  await press(action);
}

const outcome = ({ page }) => page.getByRole("dialog").waitFor();

export const paid: Area = {
  name: "paid",
  async seed({ filled, language, host, circleId, albumId, photoIds }) {
    // Described already, or opening Search would set a model to work.
    for (const { fileId } of await recordsWhere(
      "photos",
      "circleId",
      circleId,
    )) {
      await files().doc(fileId).update({ description: "A drawing" });
    }
    await givePlan(host, "plus", Date.now() + 20 * DAY);
    if (!filled) return { videoId: "gone" };
    const file = execFileSync("ffmpeg", STILL_MP4.split(" "), {
      input: await drawScene("rings", "video"),
    });
    const { videoId } = await plantVideo(host, albumId, photoIds, file);
    return {
      buyer: await newUser({ language }),
      videoId,
      rendering: await plantQueued(host, albumId, photoIds, {
        title: "From the ceremony to the last dance",
        status: "rendering",
        percent: 42,
        aliveAt: Date.now() + DAY,
      }),
      failed: await plantQueued(host, albumId, photoIds.slice(1), {
        status: "failed",
        failure: "unreadable-photo",
        unreadablePhotoId: photoIds[0],
      }),
    };
  },
  rows: [
    {
      name: "plans",
      route: "/plans",
      as: "buyer",
      states: ["filled"],
      steps: {
        cancelled: (hands) => buy(hands, "cancel"),
        async "nothing-to-restore"(hands) {
          await hands.press("plans:restore");
          await outcome(hands);
        },
        async failed(hands) {
          await hands.close();
          await buy(hands, "fail");
          await outcome(hands);
        },
        async bought(hands) {
          await hands.close();
          await buy(hands, "sell");
          await outcome(hands);
        },
        async subscribed({ close, press }) {
          await close();
          await press("profile:plansRow.label");
        },
        async restored(hands) {
          await hands.press("plans:restore");
          await outcome(hands);
        },
        async pending(hands) {
          await hands.close();
          await buy(hands, "pending", "plans:action.switch");
          await outcome(hands);
        },
      },
    },
    {
      name: "own-plan",
      route: "/plans",
      states: ["empty", "error", "offline"],
    },
    {
      name: "search-unpaid",
      route: "/search",
      as: "member",
      states: ["filled"],
    },
    {
      name: "search",
      route: "/search",
      steps: {
        results: ({ press }) => press(/Leopold/),
        async nothing({ page, text }) {
          await page.getByRole("searchbox").fill("Zeppelin");
          await page.keyboard.press("Enter");
          await page.getByText(text("search:noMatch.title")).waitFor();
        },
      },
    },
    { name: "my-videos", route: "/videos" },
    {
      name: "video",
      route: "/videos/[videoId]",
      steps: { delete: ({ press }) => press("videos:delete.action") },
    },
    {
      name: "video-rendering",
      route: "/videos/[videoId]",
      params: ofVideo("rendering"),
      states: ["filled"],
    },
    {
      name: "video-failed",
      route: "/videos/[videoId]",
      params: ofVideo("failed"),
      states: ["filled"],
      arrive: ({ page, text }) =>
        page.getByText(text("photos:photoBy")).waitFor(),
    },
    {
      name: "new-video",
      route: "/videos/new",
      steps: {
        async photos({ press }) {
          await press(/midsummer/, "radio");
          await press("common:next");
          await press("videos:photos.suggest");
        },
        order: ({ press }) => press("common:next"),
        title: ({ press }) => press("common:next"),
        async lacking({ page, press, type }) {
          await type("videos:title.label", "Our day สวัสดี");
          await press("videos:create");
          await page.getByRole("dialog").waitFor();
        },
      },
      async leave({ close, page, press }) {
        await close();
        await press("common:close");
        await press("common:discard.confirm");
        await page.waitForURL((url) => url.pathname !== "/videos/new");
      },
    },
  ],
};
