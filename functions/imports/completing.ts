import type { Transaction } from "firebase-admin/firestore";

import { collection, stored } from "../database";
import { files, findFile } from "../files/stored-file";
import { findPhotos } from "../photos/photo-records";
import { recordPlace, type WholePhoto } from "../photos/recording";
import { tallyUploaders } from "../photos/uploader-tally";
import { changedNow } from "../stamps";

/**
 * The same bytes may come again with a date, caption or place that they first came without. Every
 * copy gets the date. A Circle gets no words or place that its copy was shared without.
 */
export async function planCompletion(
  transaction: Transaction,
  twin: WholePhoto,
  by: WholePhoto,
  { datedBySource }: { datedBySource: boolean },
) {
  const { fileId } = twin.photo;
  const { takenAt, takenOffset, caption } = by.photo;
  const file = await findFile(fileId, transaction);
  const date =
    datedBySource && !file?.datedBySource ? { takenAt, takenOffset } : null;
  const words = caption && !twin.photo.caption ? { caption } : null;
  const place = twin.place ? null : by.place;
  const copies =
    file && (date || words || place)
      ? await findPhotos(file.photoIds, transaction)
      : [];

  function write() {
    if (date) transaction.update(files().doc(fileId), { datedBySource });
    tallyUploaders(transaction, { before: copies, after: copies });
    for (const photo of copies) {
      const isPrivate = photo.circleId === null;
      if (!isPrivate && !date) continue;
      const document = collection("photos").doc(photo.id);
      transaction.update(document, {
        ...(date && stored(date)),
        ...(isPrivate && words),
        ...changedNow(transaction, document),
      });
      if (isPrivate) recordPlace(transaction, { ...twin, photo, place });
    }
  }

  const completed: WholePhoto = {
    ...twin,
    place: twin.place ?? place,
    photo: { ...twin.photo, ...date, ...words },
  };
  return { completed, write };
}
