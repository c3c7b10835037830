import { FieldValue } from "firebase-admin/firestore";

import { collection } from "@/functions/database";
import { findRecord } from "@/functions/records";

import { photosIn } from "../../support/importing";
import type { Area } from "../area";
import { drawnPeople, storePeople } from "../drawn-people";

/** Resolves to the Moment's key, and the ids of its record and its shared copy. */
async function shareOuting({ host, circleId, circleAlbumId }) {
  const photos = await photosIn(circleAlbumId);
  const words = {
    title: "Cascais",
    placeName: "Cascais",
    caption: "The day that everybody swam out to the lighthouse",
  };
  const { id: momentId } = await collection("moments").add({
    ...words,
    ownerId: host.uid,
    kind: "outing",
    startAt: photos[0].takenAt,
    endAt: photos[0].takenAt,
    photoIds: photos.map(({ fileId }) => fileId),
    personTags: [],
  });
  const { sharedMomentId } = await host.call("shareMoment", {
    ...words,
    momentId,
    circleId,
    photoIds: photos.map(({ id }) => id),
  });
  return { momentKey: photos[0].fileId, momentId, sharedMomentId };
}

/** The rules refuse each edit of a record that has a field which they don't know. */
const setStrayField = ({ momentId }, stray) =>
  collection("moments").doc(momentId).update({ stray });

const withPeople = new WeakSet();

async function findPeople({ page, find }, { host, shelves }) {
  if (withPeople.has(page)) return;
  withPeople.add(page);
  await (await find("button", "common:back")).waitFor();
  await storePeople(page, host, shelves);
  await page.reload();
}

export const moments: Area = {
  name: "moments",
  async seed(world) {
    if (!world.filled) {
      return { momentKey: "gone", sharedMomentId: "gone", personId: "gone" };
    }
    const photos = await Promise.all(
      world.photoIds.map((id) => findRecord("photos", id)),
    );
    return { ...(await shareOuting(world)), ...(await drawnPeople(photos)) };
  },
  rows: [
    { name: "moment-list", route: "/moments" },
    {
      name: "moment",
      route: "/moments/[momentKey]",
      steps: {
        async story({ page, press, text }) {
          await press("moments:play");
          // A story that plays never settles.
          const name = text("moments:story.pause");
          await page.getByRole("button", { name }).click();
        },
        async share({ press }) {
          await press("common:close");
          await press("moments:shareToCircle");
        },
        async menu({ close, press }) {
          await close();
          await press("moments:menu");
        },
        caption: ({ press }) => press("moments:caption.edit"),
        async remove({ close, press }) {
          await close();
          await press("moments:menu");
          await press("moments:remove.title");
          await press("photos:photoBy", "checkbox");
        },
      },
    },
    {
      name: "moment-unsaved",
      route: "/moments/[momentKey]",
      states: ["filled"],
      async arrive({ page, press, text, type }, world) {
        await setStrayField(world, true);
        await press("moments:caption.spoken");
        await type("moments:caption.label", "Never stored");
        await press("common:save");
        await page.getByText(text("moments:unsaved.failed")).waitFor();
        await page.getByRole("dialog").waitFor({ state: "detached" });
      },
      steps: { discard: ({ press }) => press("moments:unsaved.discard") },
      async leave({ page, press, text }, world) {
        await press("moments:unsaved.discard");
        await page
          .getByText(text("moments:unsaved.failed"))
          .waitFor({ state: "detached" });
        await setStrayField(world, FieldValue.delete());
      },
    },
    { name: "shared-moment", route: "/shared/[sharedMomentId]" },
    { name: "people-opt-in", route: "/people", states: ["filled"] },
    {
      name: "people",
      route: "/people",
      arrive: (hands, world) =>
        world.filled
          ? findPeople(hands, world)
          : hands.press("people:optIn.action"),
      steps: { erase: ({ press }) => press("people:erase.action") },
    },
    {
      name: "person",
      route: "/people/[personId]",
      arrive: async (hands, world) => world.filled && findPeople(hands, world),
      steps: {
        name: ({ press }) => press("people:name.change"),
        async merge({ close, press }) {
          await close();
          await press("people:merge.action");
        },
        async split({ close, press }) {
          await close();
          await press("people:split.action");
        },
      },
    },
  ],
};
