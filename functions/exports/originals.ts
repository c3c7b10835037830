import { FieldPath, Timestamp } from "firebase-admin/firestore";

import { PlainError } from "@/domain/error-report";
import { MAX_PHOTOS_PER_CALL } from "@/domain/limits";
import type { AlbumExport } from "@/domain/records/exports";

import { collection } from "../database";
import { copyKey, originalKey } from "../files/objects";
import { files, findFile, type StoredFile } from "../files/stored-file";
import type { MediaStore } from "../media/media-store";
import { hasArrived } from "../photos/photo-records";
import { findAll } from "../records";

/** An album's photos with their files, oldest first, from the one after the cursor. */
export async function* photosAfter(
  albumId: string,
  start: AlbumExport["cursor"],
) {
  const page = collection("photos")
    .where("albumId", "==", albumId)
    .orderBy("takenAt")
    .orderBy(FieldPath.documentId())
    .limit(MAX_PHOTOS_PER_CALL);
  let next = start
    ? page.startAfter(
        new Timestamp(start.seconds, start.nanoseconds),
        start.photoId,
      )
    : page;

  for (;;) {
    const { docs } = await next.get();
    const held = await findAll(
      files(),
      docs.map((found) => found.data().fileId),
    );
    for (const found of docs) {
      const photo = found.data();
      const file = held.find(({ id }) => id === photo.fileId);
      const { seconds, nanoseconds } = found.get("takenAt") as Timestamp;
      const cursor = { seconds, nanoseconds, photoId: photo.id };
      if (file && hasArrived(photo)) yield { photo, file, cursor };
    }
    if (docs.length < MAX_PHOTOS_PER_CALL) return;
    next = page.startAfter(docs.at(-1));
  }
}

/** The original, or while there is none the preview, with no kind. Null if it was just deleted. */
export async function bestOf(store: MediaStore, file: StoredFile) {
  const isStored = file.original === "stored";
  const bytes = await store.read(
    isStored ? originalKey(file.id) : copyKey(file.id, "preview", "view"),
  );
  if (bytes) return { bytes, kind: isStored ? file.kind : null };
  if (await findFile(file.id))
    throw new PlainError(`File ${file.id} has no object`);
  return null;
}
