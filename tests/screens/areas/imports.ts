import sharp from "sharp";

import { drawScene } from "@/dev/seed/scenes";
import { collection } from "@/functions/database";

import {
  beginImport,
  importAll,
  itemOf,
  sourceAlbumsOf,
} from "../../support/importing";
import { newCircle, newUser } from "../../support/people";
import type { Area } from "../area";

const ALBUM = "Grandma’s eightieth birthday in Bristol";

const small = async (scene) =>
  sharp(await drawScene(scene, "import"))
    .resize(600)
    .toBuffer();

/** Resolves to the id of an import that has come part of the way. */
async function pausedImport(person, fields) {
  const { id } = await beginImport(person, { deviceId: fields.pausedFor });
  await collection("importJobs")
    .doc(id)
    .update({
      ...{ total: 12_480, done: 4210, imported: 4126, duplicates: 84 },
      status: "paused",
      ...fields,
    });
  return id;
}

const rows: Area["rows"] = [
  {
    name: "import-start",
    route: "/import",
    steps: {
      access: ({ press }) => press("common:next"),
      period: ({ press }) => press("imports:roll.ask.allow"),
      async takeout({ press }) {
        await press("common:changeAnswer");
        await press(/^Google\sTakeout/, "radio");
        await press("common:next");
      },
      async provider({ page, press }) {
        await press("common:changeAnswer");
        await page.getByRole("radio").nth(1).click();
        await press("common:next");
      },
    },
  },
  // It only ever closes its window, or leads to the row above.
  { name: "connected", route: "/connected", states: ["empty"] },
  {
    name: "import-running",
    route: "/import/[importId]",
    params: ({ runningId }) => ({ importId: runningId }),
    steps: { stop: ({ press }) => press("imports:stop.action") },
  },
  ...["paused", "reconnect"].map((standing) => ({
    name: `import-${standing}`,
    route: "/import/[importId]",
    params: (world) => ({ importId: world[`${standing}Id`] }),
    states: ["filled" as const],
  })),
  {
    name: "import-summary",
    route: "/import/[importId]",
    states: ["filled", "empty"],
  },
  {
    name: "import-albums",
    route: "/import/[importId]/albums",
    steps: { destination: ({ press }) => press(/^Grandma/) },
  },
  {
    name: "library",
    route: "/library",
    steps: {
      albums: ({ press }) => press("library:tabs.albums", "tab"),
      async select({ press }) {
        await press("library:tabs.photos", "tab");
        await press("moderation:select.start");
        await press("photos:photoBy", "checkbox");
      },
      delete: ({ press }) => press("library:delete.action"),
    },
  },
  {
    name: "private-album",
    route: "/library/[albumId]",
    params: ({ privateAlbumId }) => ({ albumId: privateAlbumId }),
  },
];

export const imports: Area = {
  name: "imports",
  async seed({ filled, language }) {
    const importer = await newUser({ language });
    if (!filled) {
      return { importer, importId: (await importAll(importer, [])).id };
    }
    await newCircle(importer, "The Rivera-Castellanos family and friends");
    const files = {
      cake: await small("cake"),
      balloons: await small("balloons"),
      peaks: await small("peaks"),
      IMG_0100: Buffer.from("no picture"),
    };
    const items = Object.keys(files).map((ref, index) =>
      itemOf(ref, { albums: index < 2 ? [ALBUM] : [] }),
    );
    const finished = await importAll(importer, items, { files });
    const running = await beginImport(importer, { total: 12_480 });
    return {
      importer,
      importId: finished.id,
      runningId: running.id,
      pausedId: await pausedImport(importer, { pausedFor: "user" }),
      reconnectId: await pausedImport(importer, {
        pausedFor: "reconnect",
        source: "facebook",
        deviceId: null,
      }),
      privateAlbumId: (await sourceAlbumsOf(importer))[ALBUM].albumId,
    };
  },
  rows: rows.map((row) => ({ ...row, as: "importer" })),
};
