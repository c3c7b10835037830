import { FieldValue } from "firebase-admin/firestore";

import type { Photo } from "@/domain/records/photos";

import type { AlbumAccess } from "../access";
import { collection } from "../database";
import { changedNow, stamping } from "../stamps";
import { inTurn } from "../storage/turns";
import { dropFollowers } from "./dropping";
import { deleteHeartsOn } from "./hearts";
import { announceRemoval, findPhotos } from "./photo-records";
import { tallyUploaders } from "./uploader-tally";

type Move = { from: Photo["status"][]; to: "ready" | "hidden" };

/** A host's own photos never wait. */
export const statusOnArrival = ({
  event,
  isHost,
}: AlbumAccess): Photo["status"] =>
  event?.approveFirst && !isHost ? "waiting" : "ready";

/** Passes over photos that by now are gone, or have a status that `from` doesn't name. */
export async function movePhotos(photos: Photo[], { from, to: status }: Move) {
  const photoIds = photos.map(({ id }) => id);
  const uploaderIds = photos.map(({ uploaderId }) => uploaderId);
  const hearted = await inTurn(uploaderIds, () =>
    stamping(async (transaction) => {
      const current = await findPhotos(photoIds, transaction);
      const named = current.filter((photo) => from.includes(photo.status));
      // A copy that is named beside its source goes with that.
      const before = named.filter(
        ({ copyOf }) =>
          status !== "hidden" || !named.some(({ id }) => id === copyOf),
      );
      const dropped =
        status === "hidden" ? await dropFollowers(transaction, before) : [];
      for (const photo of before) {
        const approved = photo.status === "waiting" && status === "ready";
        const document = collection("photos").doc(photo.id);
        transaction.update(document, {
          status,
          ...(approved && { arrivedAt: FieldValue.serverTimestamp() }),
          ...changedNow(transaction, document),
        });
        if (status === "hidden") {
          announceRemoval(transaction, photo, { deleted: false });
          transaction.delete(collection("photoReports").doc(photo.id));
        }
      }
      const after = before.map((photo) => ({ ...photo, status }));
      tallyUploaders(transaction, { before, after });
      return dropped;
    }),
  );
  await Promise.all(hearted.map(({ id }) => deleteHeartsOn(id)));
}
