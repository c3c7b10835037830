import { FieldValue, type Transaction } from "firebase-admin/firestore";

import { PlainError } from "@/domain/error-report";
import { libraryAlbumIdOf } from "@/domain/ids";
import type { PictureKind } from "@/domain/picture-kind";
import type { ImportJob } from "@/domain/records/imports";
import type { Photo } from "@/domain/records/photos";
import { Refusal } from "@/domain/refusals";

import {
  findByBytes,
  importedRefs,
  refIdOf,
  rememberBytes,
} from "../files/imported-refs";
import { originalKey } from "../files/objects";
import { files, type StoredFile } from "../files/stored-file";
import type { ViewingCopies } from "../media/viewing-copies";
import { findInLibrary, photoIdIn } from "../photos/copies";
import { findPhotos } from "../photos/photo-records";
import { recordPhotos, type WholePhoto } from "../photos/recording";
import { findRecord } from "../records";
import type { Charge } from "../storage/quota";
import { planCompletion } from "./completing";
import { planFilings } from "./filing";
import { itemIdOf } from "./items";

/** An item's file that has passed every check, as worked out before the transaction. */
export type Arrival = Pick<
  Photo,
  "fileId" | "bytes" | "takenAt" | "takenOffset" | "caption"
> &
  Pick<WholePhoto, "sha256" | "place"> & {
    job: ImportJob;
    sourceRef: string;
    datedBySource: boolean;
    lacksFacts: boolean;
    kind: PictureKind;
    copies: ViewingCopies;
  };

const libraryPhotoIdOf = ({ job, fileId }: Arrival) =>
  photoIdIn(libraryAlbumIdOf(job.userId), fileId);

/** As it is before any photo shows it. */
export const fileOf = (arrival: Arrival): StoredFile => ({
  id: arrival.fileId,
  photoIds: [],
  firstPhotoId: libraryPhotoIdOf(arrival),
  guestId: null,
  uploaderId: arrival.job.userId,
  payerId: arrival.job.userId,
  shardId: null,
  bytes: arrival.bytes,
  sha256: arrival.sha256,
  hasPreview: false,
  original: "stored",
  kind: arrival.kind,
  reservedAt: null,
  hasRefs: true,
  datedBySource: arrival.datedBySource,
});

function photoOf(arrival: Arrival, uploaderName: string): WholePhoto {
  const { job, fileId, bytes, takenAt, takenOffset, copies } = arrival;
  return {
    sha256: arrival.sha256,
    place: arrival.place,
    photo: {
      id: libraryPhotoIdOf(arrival),
      albumId: libraryAlbumIdOf(job.userId),
      circleId: null,
      uploaderId: job.userId,
      uploaderName,
      fileId,
      objectKey: originalKey(fileId),
      width: copies.width,
      height: copies.height,
      bytes,
      takenAt,
      takenOffset,
      caption: arrival.caption,
      status: "ready",
      rendition: "original",
      placeholder: copies.placeholder,
      sourceRef: arrival.sourceRef,
    },
  };
}

/** The user's file of these bytes that a Circle's album shows, such as one that they sent to an event. */
async function findInCircle(
  transaction: Transaction,
  { job, sha256 }: Arrival,
) {
  const file = await findByBytes(transaction, job.userId, sha256);
  const [photo] = await findPhotos(file?.photoIds.slice(0, 1) ?? []);
  const album = photo && (await findRecord("albums", photo.albumId));
  return album?.kind === "shared" ? file : null;
}

/** Writes the file, its charge, its photos, its ref and its count at once. Resolves to the outcome. */
export async function admit(
  transaction: Transaction,
  charge: Charge,
  arrival: Arrival,
  now: number,
) {
  const { job, sourceRef } = arrival;
  const [before, user, twin, inCircle] = await Promise.all([
    findRecord("importItems", itemIdOf(job, sourceRef), transaction),
    findRecord("users", job.userId, transaction),
    findInLibrary(transaction, job.userId, arrival.sha256),
    findInCircle(transaction, arrival),
  ]);
  if (!before || !user) throw new Refusal("import-not-running");
  if (before.outcome !== "wanted") return before.outcome;
  if (!before.offer) throw new PlainError("An item has no offer");

  const { offer } = before;
  const own = photoOf(
    { ...arrival, fileId: inCircle?.id ?? arrival.fileId },
    user.displayName ?? "",
  );
  const completion =
    twin && (await planCompletion(transaction, twin, own, arrival));
  const inLibrary = completion?.completed ?? own;
  const { id, fileId } = inLibrary.photo;
  const outcome = twin ? "duplicate" : "imported";
  const writeFiling = await planFilings(transaction, job, [
    { offer, before, outcome, inLibrary },
  ]);

  if (completion) {
    completion.write();
  } else if (inCircle) {
    transaction.update(files().doc(fileId), {
      photoIds: FieldValue.arrayUnion(id),
      datedBySource: arrival.datedBySource,
    });
    recordPhotos(transaction, [own]);
  } else {
    const file = { ...fileOf(arrival), photoIds: [id], shardId: charge() };
    transaction.set(files().doc(fileId), file);
    rememberBytes(transaction, file);
    recordPhotos(transaction, [own]);
  }
  // Without a ref, the next import asks for the item again, and may bring its facts.
  if (!arrival.lacksFacts) {
    const ref = { id: refIdOf(job, sourceRef), userId: job.userId, fileId };
    transaction.set(importedRefs().doc(ref.id), ref);
  }
  writeFiling(now);
  return outcome;
}
