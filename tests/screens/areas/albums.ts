import { drawScene } from "@/dev/seed/scenes";
import { DAY } from "@/domain/limits";
import { collection, stored } from "@/functions/database";

import { asFile } from "../../support/guest-page";
import { newEvent, newUser } from "../../support/people";
import { fillStorage } from "../../support/uploads";
import type { Area } from "../area";

const ADD_PHOTO = "**/api/addPhoto";

const ofCircle = ({ circleAlbumId }) => ({ albumId: circleAlbumId });

async function hostWithoutRoom(language) {
  const fullHost = await newUser({ language });
  const { albumId } = await newEvent(fullHost);
  await fillStorage(fullHost.uid);
  return { fullHost, fullAlbumId: albumId };
}

export const albums: Area = {
  name: "albums",
  async seed({ filled, albumId, language }) {
    if (!filled) return;
    const zips = [
      { id: "first", photos: 612, bytes: 1_990_000_000 },
      { id: "second", photos: 431, bytes: 1_320_000_000 },
    ];
    await collection("albumExports")
      .doc(albumId)
      .set(
        stored({
          runId: "planted",
          status: "ready",
          total: 1043,
          done: 1043,
          zips,
          cursor: null,
          missingCount: 0,
          missing: [],
          language,
          startedAt: Date.now(),
          expiresAt: Date.now() + 7 * DAY,
        }),
      );
    return hostWithoutRoom(language);
  },
  rows: [
    {
      name: "album",
      route: "/albums/[albumId]",
      steps: {
        stages: ({ press }) => press("common:changeAnswer"),
        async people({ close, page, text }) {
          await close();
          await page.getByText(text("photos:filter.everyone")).click();
        },
        async select({ close, press }) {
          await close();
          await press("moderation:select.start");
          await press("photos:photoBy", "checkbox");
        },
      },
    },
    {
      name: "uploads",
      route: "/albums/[albumId]",
      params: ({ fullAlbumId }) => ({ albumId: fullAlbumId }),
      as: "fullHost",
      states: ["filled"],
      async arrive({ page, press, text }) {
        const [chooser] = await Promise.all([
          page.waitForEvent("filechooser"),
          press("uploads:choose"),
        ]);
        await chooser.setFiles([
          asFile(Buffer.from("Table 1"), "Seating plan for the old barn.jpg"),
          asFile(await drawScene("cake", "first")),
          asFile(await drawScene("balloons", "second")),
        ]);
        await page.getByText(text("photos:pending.failed")).nth(1).waitFor();
      },
      steps: {
        discard: ({ press }) => press("uploads:discard.action"),
        async sending({ page, press }) {
          await page.route(ADD_PHOTO, () => "It is never answered.");
          await press("uploads:discard.keep");
          await press("common:retry");
          await press("uploads:dismiss");
        },
        async waiting({ page, text }) {
          await page.route(ADD_PHOTO, (route) => route.abort());
          await page.reload();
          await page.getByText(text("uploads:waitingNote")).waitFor();
        },
      },
    },
    {
      name: "viewer",
      route: "/albums/[albumId]",
      states: ["filled", "offline"],
      arrive: ({ press }) => press(/Maya Rivera/),
      steps: {
        menu: ({ press }) => press("common:more"),
        details: ({ press }) => press("photos:details.title"),
        async caption({ close, press }) {
          await close();
          await press("common:more");
          await press("photos:menu.addCaption");
        },
        async delete({ close, press }) {
          await close();
          await press("common:more");
          await press("photos:menu.delete");
        },
      },
    },
    {
      name: "circle-album",
      route: "/albums/[albumId]",
      params: ofCircle,
      states: ["filled", "empty"],
      steps: {
        menu: ({ press }) => press("albums:options"),
        rename: ({ press }) => press("albums:rename"),
      },
    },
    {
      name: "delete-album",
      route: "/albums/[albumId]/delete",
      params: ofCircle,
    },
    {
      name: "originals",
      route: "/albums/[albumId]/originals",
      steps: { delete: ({ press }) => press("exports:discard") },
    },
    {
      name: "originals-intro",
      route: "/albums/[albumId]/originals",
      params: ofCircle,
      states: ["filled"],
    },
    { name: "wall", route: "/wall/[eventId]" },
    { name: "my-photos", route: "/photos/mine" },
  ],
};
