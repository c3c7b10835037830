import { FieldValue, type Transaction } from "firebase-admin/firestore";

import { chunksOf } from "@/domain/chunks";
import { libraryAlbumIdOf } from "@/domain/ids";
import { MAX_PHOTOS_PER_CALL } from "@/domain/limits";
import type { Photo } from "@/domain/records/photos";

import { albumAccess } from "../access";
import { collection } from "../database";
import { files } from "../files/stored-file";
import type { Caller } from "../handler";
import { derivedId, findById } from "../records";
import type { ServerServices } from "../services";
import { stamping } from "../stamps";
import { inTurn } from "../storage/turns";
import { findPhotos, hasArrived } from "./photo-records";
import { recordPhotos, type WholePhoto } from "./recording";
import { statusOnArrival } from "./status";
import { albumContents, contentIdOf, findTwin } from "./twins";

type Options = {
  /** The copy goes when its source is hidden or deleted, and gives nobody a new right to export. */
  follows: boolean;
  /** Makes it even if the same copy was deleted from that album before. */
  revive: boolean;
  withoutPlace?: boolean;
};

type Wish = Options & {
  source: WholePhoto;
  into: Pick<Photo, "albumId" | "circleId" | "status">;
};

/** One album shows one file under one id, so making a copy twice makes it once. */
export const photoIdIn = (albumId: string, fileId: string) =>
  derivedId("photo", albumId, fileId);

export async function findWholePhotos(
  transaction: Transaction,
  photoIds: string[],
): Promise<WholePhoto[]> {
  const photos = await findPhotos(photoIds, transaction);
  const fileIds = photos.map(({ fileId }) => fileId);
  const [held, places] = await Promise.all([
    findById(files(), fileIds, transaction),
    findById(collection("photoPlaces"), photoIds, transaction),
  ]);
  return photos.flatMap((photo) => {
    const file = held.get(photo.fileId);
    const at = places.get(photo.id);
    const place = at ? { lat: at.lat, lng: at.lng } : null;
    return file ? { photo, sha256: file.sha256, place } : [];
  });
}

/** The photo as which a user's library has the original of these very bytes. */
export async function findInLibrary(
  transaction: Transaction,
  userId: string,
  sha256: string,
) {
  const albumId = libraryAlbumIdOf(userId);
  const twin = await findTwin(transaction, { albumId, sha256 });
  if (twin?.rendition !== "original") return undefined;
  return (await findWholePhotos(transaction, [twin.id]))[0];
}

function copyFor({ source, into, follows, withoutPlace }: Wish): WholePhoto {
  const { copyOf, ...photo } = source.photo;
  return {
    sha256: source.sha256,
    place: withoutPlace ? null : source.place,
    photo: {
      ...photo,
      ...into,
      id: photoIdIn(into.albumId, photo.fileId),
      // What a source calls a photo is no business of a Circle's.
      sourceRef: into.circleId ? null : photo.sourceRef,
      ...(follows && { copyOf: copyOf ?? photo.id }),
    },
  };
}

/**
 * Does the reading for copies of photos, and leaves the writing to `write`. `shown` has, for each
 * wish, the photo as which the album will hold the file, or null where it stays deleted.
 */
export async function planCopies(transaction: Transaction, wishes: Wish[]) {
  const drafts = wishes.map((wish) => ({
    copy: copyFor(wish),
    contentId: contentIdOf({ ...wish.into, ...wish.source }),
    revive: wish.revive,
  }));
  const copyIds = drafts.map(({ copy }) => copy.photo.id);
  const contentIds = drafts.map(({ contentId }) => contentId);
  const [contents, removals] = await Promise.all([
    findById(albumContents(), contentIds, transaction),
    findById(collection("photoRemovals"), copyIds, transaction),
  ]);
  const twinIds = [...contents.values()].map(({ photoId }) => photoId);
  const present = await findById(
    collection("photos"),
    [...copyIds, ...twinIds],
    transaction,
  );

  const added = new Map<string, WholePhoto>();
  const shown = drafts.map(({ copy, contentId, revive }) => {
    const twin =
      present.get(copy.photo.id) ??
      present.get(contents.get(contentId)?.photoId ?? "");
    if (twin && hasArrived(twin)) return { ...copy, photo: twin, isNew: false };
    const earlier = added.get(contentId);
    if (earlier) return { ...earlier, isNew: false };
    if (removals.has(copy.photo.id) && !revive) return null;
    added.set(contentId, copy);
    return { ...copy, isNew: true };
  });

  function write() {
    recordPhotos(transaction, [...added.values()]);
    for (const { photo } of added.values()) {
      transaction.update(files().doc(photo.fileId), {
        photoIds: FieldValue.arrayUnion(photo.id),
      });
      if (removals.has(photo.id)) {
        transaction.delete(collection("photoRemovals").doc(photo.id));
      }
    }
  }
  return { shown, write };
}

/**
 * Shows those of the photos that are ready in an album that the caller may add to, with no new
 * charge. Whether the caller may pass them on has been checked. It can run twice.
 */
export async function showInAlbum(
  services: ServerServices,
  caller: Caller,
  albumId: string,
  photoIds: string[],
  options: Options,
) {
  async function show(transaction: Transaction, ids: string[]) {
    const [access, found] = await Promise.all([
      albumAccess(services, caller, albumId, transaction),
      findWholePhotos(transaction, ids),
    ]);
    const sources = found.filter(({ photo }) => photo.status === "ready");
    const { circleId } = access.album;
    const into = { albumId, circleId, status: statusOnArrival(access) };
    const { shown, write } = await planCopies(
      transaction,
      sources.map((source) => ({ ...options, source, into })),
    );
    write();
    return sources.flatMap(({ photo: { id: sourceId } }, index) => {
      const copy = shown[index];
      return copy
        ? { sourceId, photoId: copy.photo.id, isNew: copy.isNew }
        : [];
    });
  }

  const copies = [];
  for (const ids of chunksOf(photoIds, MAX_PHOTOS_PER_CALL)) {
    const made = await inTurn([caller.uid], () =>
      stamping((transaction) => show(transaction, ids)),
    );
    copies.push(...made);
  }
  return copies;
}
