// A chat's photo is stored before its message, which may then be refused or taken back.

import { chunksOf } from "@/domain/chunks";
import { blockIdOf } from "@/domain/ids";
import { MAX_CAPTION_LENGTH } from "@/domain/limits";
import type { Photo } from "@/domain/records/photos";

import { collection, VALUES_PER_QUERY } from "../database";
import { findPhotos } from "../photos/photo-records";
import { tallyUploaders } from "../photos/uploader-tally";
import { findAll, listRecords } from "../records";
import { changedNow, stamping } from "../stamps";

/** Those that a message shows, with its words for a caption. */
export async function asSent(photos: Photo[]): Promise<Photo[]> {
  const found = await Promise.all(
    chunksOf(photos, VALUES_PER_QUERY).map((some) =>
      listRecords(
        collection("messages").where(
          "payload.photoId",
          "in",
          some.map(({ id }) => id),
        ),
      ),
    ),
  );
  const messages = found.flat().filter((message) => message.kind === "photo");
  return photos.flatMap((photo) => {
    const message = messages.find(
      ({ payload }) => payload.photoId === photo.id,
    );
    if (!message) return [];
    const words = [...(message.body ?? "")]
      .slice(0, MAX_CAPTION_LENGTH)
      .join("");
    return { ...photo, caption: photo.caption ?? (words || null) };
  });
}

/** Puts a photo in its feed again once its message is there, for an index that passed it over. */
export const noteSent = (photoId: string) =>
  stamping(async (transaction) => {
    const found = await findPhotos([photoId], transaction);
    if (found.length === 0) return;
    tallyUploaders(transaction, { before: found, after: found });
    const document = collection("photos").doc(photoId);
    transaction.update(document, changedNow(transaction, document));
  });

export async function withoutBlocked(userId: string, photos: Photo[]) {
  const blocks = await findAll(
    collection("blocks"),
    photos.map(({ uploaderId }) => blockIdOf(userId, uploaderId)),
  );
  return photos.filter(({ uploaderId }) =>
    blocks.every(({ blockedId }) => blockedId !== uploaderId),
  );
}
