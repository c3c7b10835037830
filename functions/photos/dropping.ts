import type { Transaction } from "firebase-admin/firestore";

import type { Photo } from "@/domain/records/photos";

import { collection } from "../database";
import { purgeFiles, releaseReferences } from "../files/release";
import { files } from "../files/stored-file";
import { warnThat } from "../log";
import { findAll } from "../records";
import type { ServerServices } from "../services";
import { stamping } from "../stamps";
import { inTurn } from "../storage/turns";
import { refreshUsageSoon } from "../storage/usage";
import { planWithdrawal } from "../videos/withdrawal";
import { deleteHeartsOn } from "./hearts";
import { announceRemoval, findPhotos } from "./photo-records";
import { albumContents, contentIdOf } from "./twins";
import { tallyUploaders } from "./uploader-tally";

type Options = {
  /** Leaves a removal, which takes the photo off screens and keeps a replay from bringing it back. */
  announce: boolean;
};

/** The photos' files, the copies that follow those photos, and the videos that show any of them. */
async function findAttached(transaction: Transaction, photos: Photo[]) {
  const ids = new Set(photos.map(({ id }) => id));
  const fileIds = photos.map(({ fileId }) => fileId);
  const held = await findAll(files(), fileIds, transaction);
  const others = await findPhotos(
    held.flatMap(({ photoIds }) => photoIds.filter((id) => !ids.has(id))),
    transaction,
  );
  const followers = others.filter(({ copyOf }) => copyOf && ids.has(copyOf));
  const withdrawVideos = await planWithdrawal(transaction, [
    ...photos,
    ...followers,
  ]);
  return { held, followers, withdrawVideos };
}

/** Resolves to the files that nothing shows any more, and the photos that had hearts. */
async function dropRecords(
  transaction: Transaction,
  named: Photo[],
  { held, followers, withdrawVideos }: Awaited<ReturnType<typeof findAttached>>,
  { announce }: Options,
) {
  const photos = [...named, ...followers];
  const photoIds = photos.map(({ id }) => id);
  const contentIds = photos.flatMap(({ albumId, fileId }) =>
    held
      .filter(({ id }) => id === fileId)
      .map(({ sha256 }) => contentIdOf({ albumId, sha256 })),
  );
  const guestIds = held.flatMap(({ guestId, firstPhotoId }) =>
    guestId && photoIds.includes(firstPhotoId) ? guestId : [],
  );
  const [contents, guests, hearted] = await Promise.all([
    findAll(albumContents(), contentIds, transaction),
    findAll(collection("guests"), guestIds, transaction),
    findAll(collection("heartTotals"), photoIds, transaction),
  ]);

  for (const photo of photos) {
    transaction.delete(collection("photos").doc(photo.id));
    transaction.delete(collection("photoPlaces").doc(photo.id));
    transaction.delete(collection("photoReports").doc(photo.id));
  }
  for (const photo of announce ? photos : followers) {
    announceRemoval(transaction, photo, { deleted: true });
  }
  tallyUploaders(transaction, { before: photos });
  withdrawVideos();
  for (const { id } of hearted) {
    transaction.delete(collection("heartTotals").doc(id));
  }
  for (const { id, photoId } of contents) {
    if (photoIds.includes(photoId)) transaction.delete(albumContents().doc(id));
  }
  for (const { id, photoCount } of guests) {
    const dropped = guestIds.filter((guestId) => guestId === id).length;
    transaction.update(collection("guests").doc(id), {
      photoCount: photoCount - dropped,
    });
  }
  const unused = held.filter((file) =>
    releaseReferences(transaction, file, photos),
  );
  return { unused, hearted };
}

/** For photos that are being hidden. It reads, then writes, and resolves to the copies that had hearts. */
export async function dropFollowers(transaction: Transaction, photos: Photo[]) {
  const attached = await findAttached(transaction, photos);
  if (attached.followers.length === 0) {
    attached.withdrawVideos();
    return [];
  }
  const options = { announce: true };
  return (await dropRecords(transaction, [], attached, options)).hearted;
}

/** Deletes photos with all that hangs on them. Resolves to the users who got storage back. */
export async function dropPhotos(
  services: ServerServices,
  photos: Photo[],
  options: Options,
) {
  if (photos.length === 0) return [];
  const photoIds = photos.map(({ id }) => id);
  const { unused, hearted } = await inTurn(
    photos.map(({ uploaderId }) => uploaderId),
    () =>
      stamping(async (transaction) => {
        const current = await findPhotos(photoIds, transaction);
        const attached = await findAttached(transaction, current);
        return dropRecords(transaction, current, attached, options);
      }),
  );
  const payerIds = unused.map(({ payerId }) => payerId);
  payerIds.forEach(refreshUsageSoon);
  // The photos are gone either way, and the sweep repeats a purge that fails.
  await purgeFiles(services.mediaStore, unused).catch(
    warnThat("Files were not purged"),
  );
  await Promise.all(hearted.map(({ id }) => deleteHeartsOn(id)));
  return payerIds;
}
