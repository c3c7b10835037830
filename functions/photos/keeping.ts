import { FieldValue, type Transaction } from "firebase-admin/firestore";

import type { PictureKind } from "@/domain/picture-kind";
import type { Photo } from "@/domain/records/photos";
import { Refusal } from "@/domain/refusals";

import { collection } from "../database";
import { rememberBytes } from "../files/imported-refs";
import { copyKey, originalKey, putCopies } from "../files/objects";
import { removeParts } from "../files/parts";
import { removeIfUnrecorded } from "../files/release";
import { files, findFile, type StoredFile } from "../files/stored-file";
import type { Caller } from "../handler";
import { warnThat } from "../log";
import type { MediaStore } from "../media/media-store";
import type { ViewingCopies } from "../media/viewing-copies";
import { findRecord } from "../records";
import type { ServerServices } from "../services";
import { changedNow, stamping } from "../stamps";
import { inTurn } from "../storage/turns";
import { dropFormerCovers, showIfCover } from "./covers";
import { dropPhotos } from "./dropping";
import { hasArrived } from "./photo-records";
import { uploadAccess } from "./rights";
import { statusOnArrival } from "./status";
import { claimContent, findTwin, holdsFilesOnce } from "./twins";
import { tallyUploaders } from "./uploader-tally";

/** An original that has passed every check. */
type Original = {
  photo: Photo;
  file: StoredFile;
  bytes: Buffer;
  kind: PictureKind;
  copies: ViewingCopies;
};

/** Nobody may swap a picture that the hosts have seen for one that they have not. */
async function mayShow(store: MediaStore, { file, copies }: Original) {
  const preview =
    file.hasPreview && (await store.read(copyKey(file.id, "preview", "thumb")));
  if (!preview) return true;
  const { isSamePicture } = await import("../media/likeness");
  return isSamePicture(preview, copies.thumb.bytes);
}

/** A photo without a preview enters its album only now, so what `addPhoto` checked is checked again. */
async function enterAlbum(
  transaction: Transaction,
  services: ServerServices,
  caller: Caller,
  { photo, file: { sha256 } }: Original,
) {
  const { id, albumId } = photo;
  const [access, twin] = await Promise.all([
    uploadAccess(services, caller, albumId, transaction),
    findTwin(transaction, { albumId, sha256 }),
  ]);
  if (twin && hasArrived(twin) && holdsFilesOnce(access.album)) {
    return "overtaken";
  }
  const arrival = {
    status: statusOnArrival(access),
    uploaderName: access.displayName,
  };
  claimContent(transaction, { albumId, sha256 }, id);
  showIfCover(transaction, access, id);
  transaction.update(collection("photos").doc(id), {
    ...arrival,
    arrivedAt: FieldValue.serverTimestamp(),
  });
  tallyUploaders(transaction, { after: [{ ...photo, ...arrival }] });
  return access.album;
}

function showCopies(
  transaction: Transaction,
  { photoIds }: StoredFile,
  { width, height, placeholder }: ViewingCopies,
) {
  for (const id of photoIds) {
    const document = collection("photos").doc(id);
    transaction.update(document, {
      rendition: "original",
      width,
      height,
      placeholder,
      ...changedNow(transaction, document),
    });
  }
}

/** An import shares only what a Circle's album shows, so no cover or chat may take that file's place. */
async function mayServeImports({ photo, file }: Original) {
  if (file.payerId !== file.uploaderId) return false;
  return (await findRecord("albums", photo.albumId))?.kind === "shared";
}

async function storeAndRecord(
  services: ServerServices,
  caller: Caller,
  original: Original,
) {
  const { file, bytes, kind, copies } = original;
  const store = services.mediaStore;
  const [shows, mayServe] = await Promise.all([
    mayShow(store, original),
    mayServeImports(original),
    store.put({ bytes, contentType: `image/${kind}` }, originalKey(file.id)),
  ]);
  if (shows) await putCopies(store, file.id, "original", copies);

  return inTurn([caller.uid], () =>
    stamping(async (transaction) => {
      const current = await findFile(file.id, transaction);
      if (!current) throw new Refusal("not-found");
      if (current.original !== "awaited") return null;
      // The reservation lapsed this very moment, and what was put may be gone. The next try renews it.
      if (!current.shardId || current.clearedAt !== file.clearedAt) {
        throw new Refusal("unavailable");
      }
      const entered = file.hasPreview
        ? null
        : await enterAlbum(transaction, services, caller, original);
      if (entered === "overtaken") return entered;
      const serves = shows && mayServe;
      transaction.update(files().doc(file.id), {
        original: "stored",
        kind,
        reservedAt: null,
        ...(serves && { hasRefs: true }),
      });
      if (serves) rememberBytes(transaction, current);
      if (shows) showCopies(transaction, current, copies);
      return entered;
    }),
  );
}

/** Stores the original untouched, and puts its viewing copies in the place of the preview's. */
export async function keepOriginal(
  services: ServerServices,
  caller: Caller,
  original: Original,
) {
  const { photo, file } = original;
  const entered = await storeAndRecord(services, caller, original).catch(
    async (error: unknown) => {
      await removeIfUnrecorded(services.mediaStore, file.id);
      throw error;
    },
  );
  if (entered === "overtaken") {
    await dropPhotos(services, [photo], { announce: true });
  } else if (entered) {
    await dropFormerCovers(services, entered);
  }
  // The original is kept either way, and the sweep takes what is left.
  await removeParts(services.mediaStore, file).catch(
    warnThat("Parts were not removed"),
  );
}
