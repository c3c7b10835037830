import { FieldValue, getFirestore } from "firebase-admin/firestore";

import { groupBy } from "@/domain/group-by";
import { MAX_PHOTOS_PER_CALL } from "@/domain/limits";

import { chargeOwner } from "../circles/handover";
import { collection } from "../database";
import { withdrawExport } from "../exports/withdrawal";
import { purgeFiles } from "../files/release";
import { files } from "../files/stored-file";
import { unsetCover } from "../photos/covers";
import { dropPhotos } from "../photos/dropping";
import { findPhotos } from "../photos/photo-records";
import { findAll, findById, findRecord } from "../records";
import { refreshUsage } from "../storage/usage";
import { inPages, oneByOne } from "./steps";

/** Every copy of a photo names its uploader, so this finds those in other people's Moments too. */
export const dropOwnPhotos = inPages(
  MAX_PHOTOS_PER_CALL,
  (userId) => collection("photos").where("uploaderId", "==", userId),
  async (page, { services, userId }) => {
    const albums = await findById(
      collection("albums"),
      page.map(({ albumId }) => albumId),
    );
    for (const { id, albumId, status } of page) {
      const { kind, eventId } = albums.get(albumId) ?? {};
      if (kind === "cover" && eventId) await unsetCover(eventId, id);
      // A zip holds these too, and no tally leads to them.
      if (status === "waiting" || status === "hidden") {
        await withdrawExport(services, albumId);
      }
    }

    const payerIds = new Set<string>();
    const seenByOthers = groupBy(
      page,
      ({ albumId }) => albums.get(albumId)?.kind !== "library",
    );
    for (const [announce, photos] of seenByOthers) {
      const refunded = await dropPhotos(services, photos, { announce });
      for (const payerId of refunded) payerIds.add(payerId);
    }
    payerIds.delete(userId);
    await Promise.all([...payerIds].map(refreshUsage));
  },
);

/** A tally outlives its photos, so it also leads to a zip that was packed before they were deleted. */
export const dropTalliesAndZips = oneByOne(
  (userId) => collection("albumUploaders").where("uploaderId", "==", userId),
  async ({ id, albumId }, { services }) => {
    await withdrawExport(services, albumId);
    await collection("albumUploaders").doc(id).delete();
  },
);

const settleFilesBy = (field: "uploaderId" | "payerId") =>
  inPages(
    MAX_PHOTOS_PER_CALL,
    (userId) => files().where(field, "==", userId),
    async (page, { services, userId }) => {
      const shown = await findPhotos(page.flatMap(({ photoIds }) => photoIds));
      const inUse = groupBy(shown, ({ fileId }) => fileId);
      const unused = page.filter(({ id }) => !inUse.has(id));
      await purgeFiles(services.mediaStore, unused);

      // One photo decides for each file. A copy in a shared Moment follows it, and costs nothing.
      const deciding = [...inUse.values()].flatMap(
        (photos) => photos.find(({ copyOf }) => !copyOf) ?? photos.slice(0, 1),
      );
      const byCircle = groupBy(deciding, ({ uploaderId, circleId }) =>
        uploaderId === userId ? null : circleId,
      );
      for (const [circleId, photos] of byCircle) {
        const fileIds = photos.map(({ fileId }) => fileId);
        if (circleId && (await chargeOwner(circleId, fileIds))) continue;
        await dropPhotos(services, photos, { announce: !circleId });
      }
    },
  );

/** Dropping a photo leaves a purge that fails to the sweep. Here it fails the job, which is repeated. */
export const purgeOwnFiles = settleFilesBy("uploaderId");

/** Their guests' photos pass to each Circle's new owner, or go with their Circle. */
export const settleGuestsFiles = settleFilesBy("payerId");

/** Those in a Circle's chat stay for other people's devices, but must not name the sender. */
export const disownRemovals = inPages(
  MAX_PHOTOS_PER_CALL,
  (userId) => collection("photoRemovals").where("scopeId", "==", userId),
  (page) =>
    getFirestore().runTransaction(async (transaction) => {
      const removals = collection("photoRemovals");
      const ids = page.map(({ id }) => id);
      for (const { id, albumId } of await findAll(removals, ids, transaction)) {
        transaction.update(removals.doc(id), { scopeId: albumId });
      }
    }),
);

export const takeBackHearts = inPages(
  MAX_PHOTOS_PER_CALL,
  (userId) => collection("hearts").where("uid", "==", userId),
  (page) =>
    getFirestore().runTransaction(async (transaction) => {
      const ids = page.map(({ id }) => id);
      const hearts = await findAll(collection("hearts"), ids, transaction);
      const totals = collection("heartTotals");
      const photoIds = hearts.map(({ photoId }) => photoId);
      for (const { id } of await findAll(totals, photoIds, transaction)) {
        transaction.update(totals.doc(id), { count: FieldValue.increment(-1) });
      }
      for (const id of ids) transaction.delete(collection("hearts").doc(id));
    }),
);

export const takeBackReports = oneByOne(
  (userId) =>
    collection("photoReports").where("reporterIds", "array-contains", userId),
  ({ id }, { userId }) =>
    getFirestore().runTransaction(async (transaction) => {
      const report = await findRecord("photoReports", id, transaction);
      const reporters = report?.reporters.filter(({ uid }) => uid !== userId);
      const document = collection("photoReports").doc(id);
      if (reporters?.length) {
        const reporterIds = reporters.map(({ uid }) => uid);
        transaction.update(document, { reporters, reporterIds });
      } else {
        transaction.delete(document);
      }
    }),
);
