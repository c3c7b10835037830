import { FieldValue, type Transaction } from "firebase-admin/firestore";

import type { FileFacts } from "@/domain/calls/photos";
import type { Photo } from "@/domain/records/photos";

import { collection } from "../database";
import { changedNow } from "../stamps";
import { claimContent } from "./twins";
import { tallyUploaders } from "./uploader-tally";

/** A photo, but for the times that the server stamps, with what its other records need. */
export type WholePhoto = Pick<FileFacts, "sha256" | "place"> & {
  photo: Omit<Photo, "arrivedAt" | "changedAt">;
};

export function recordPlace(
  transaction: Transaction,
  { photo: { id, albumId }, place }: WholePhoto,
) {
  if (!place) return;
  transaction.set(collection("photoPlaces").doc(id), { id, albumId, ...place });
}

/** Writes new photos into their albums. Their files' records are the caller's to write. */
export function recordPhotos(transaction: Transaction, added: WholePhoto[]) {
  for (const whole of added) {
    const { photo, sha256 } = whole;
    const document = collection("photos").doc(photo.id);
    transaction.create(document, {
      ...photo,
      arrivedAt: FieldValue.serverTimestamp(),
      ...changedNow(transaction, document),
    });
    claimContent(transaction, { albumId: photo.albumId, sha256 }, photo.id);
    recordPlace(transaction, whole);
  }
  tallyUploaders(transaction, { after: added.map(({ photo }) => photo) });
}
