import { randomUUID } from "node:crypto";

import { FieldValue, type Transaction } from "firebase-admin/firestore";

import type { CallInput } from "@/domain/calls";
import { MAX_PHOTO_BYTES, MAX_PHOTOS_PER_GUEST } from "@/domain/limits";
import type { Photo } from "@/domain/records/photos";
import { Refusal, refusalCodeOf } from "@/domain/refusals";
import { realPlace, takenTimeOf } from "@/domain/taken-time";

import type { AlbumAccess } from "../access";
import { collection } from "../database";
import { originalKey, putCopies } from "../files/objects";
import { nextPartOf } from "../files/parts";
import { removeIfUnrecorded } from "../files/release";
import { files, findFile } from "../files/stored-file";
import type { CallRequest, Handler } from "../handler";
import { warnThat } from "../log";
import { withRightOfWay } from "../media/right-of-way";
import type { ViewingCopies } from "../media/viewing-copies";
import { findRecord } from "../records";
import { type Charge, withCharge } from "../storage/quota";
import { refreshUsageSoon } from "../storage/usage";
import { findInLibrary } from "./copies";
import { dropFormerCovers, showIfCover } from "./covers";
import { hasArrived } from "./photo-records";
import { recordPhotos, type WholePhoto } from "./recording";
import { removalsKnownTo } from "./removals";
import { reservationFrom } from "./reservations";
import { uploadAccess } from "./rights";
import { statusOnArrival } from "./status";
import { findTwin, holdsFilesOnce } from "./twins";

type Request = CallRequest<"addPhoto">;

type Held = Pick<Photo, "id" | "fileId">;

/** What is worked out before the transaction, to keep that short. */
type Draft = {
  payerId: string;
  fileId: string;
  preview: ViewingCopies | null;
  placeZone?: string;
};

async function previewFrom(bytes: Buffer) {
  if (bytes.length === 0) return null;
  const { copiesOfPreview } = await import("../media/viewing-copies");
  return copiesOfPreview(bytes);
}

async function zoneAt(place: CallInput<"addPhoto">["place"]) {
  if (!place) return undefined;
  const { default: lookUp } = await import("@photostructure/tz-lookup");
  return lookUp(place.lat, place.lng);
}

function timeIn(
  { event }: AlbumAccess,
  { services, input }: Request,
  { placeZone }: Draft,
) {
  const zones = { ofPlace: placeZone, ofEvent: event?.timeZone };
  return takenTimeOf(input, zones, services.now());
}

function writeRecords(
  transaction: Transaction,
  request: Request,
  access: AlbumAccess,
  draft: Draft,
  shardId: string,
) {
  const { services, caller, input } = request;
  const { fileId, preview } = draft;
  const { photoId: id, albumId, bytes, sha256 } = input;
  const place = realPlace(input.place);

  transaction.create(files().doc(fileId), {
    id: fileId,
    photoIds: [id],
    firstPhotoId: id,
    guestId: access.guest?.id ?? null,
    uploaderId: caller.uid,
    payerId: access.payerId,
    shardId,
    bytes,
    sha256,
    hasPreview: preview !== null,
    original: "awaited",
    kind: null,
    ...reservationFrom(services.now()),
  });
  const photo: WholePhoto["photo"] = {
    id,
    albumId,
    circleId: access.album.circleId,
    uploaderId: caller.uid,
    uploaderName: access.displayName,
    fileId,
    objectKey: originalKey(fileId),
    width: preview?.width ?? 0,
    height: preview?.height ?? 0,
    bytes,
    ...timeIn(access, request, draft),
    caption: null,
    status: preview ? statusOnArrival(access) : "uploading",
    rendition: "preview",
    placeholder: preview?.placeholder ?? null,
    sourceRef: null,
  };
  recordPhotos(transaction, [{ photo, sha256, place }]);
  if (access.guest) {
    transaction.update(collection("guests").doc(access.guest.id), {
      photoCount: FieldValue.increment(1),
    });
  }
  if (preview) showIfCover(transaction, access, id);
}

/** The library's file at no new charge. Its time and place are an upload's, and the library's words stay there. */
function writeCopy(
  transaction: Transaction,
  request: Request,
  access: AlbumAccess,
  draft: Draft,
  inLibrary: WholePhoto,
) {
  const { input } = request;
  const photo: WholePhoto["photo"] = {
    ...inLibrary.photo,
    id: input.photoId,
    albumId: input.albumId,
    circleId: access.album.circleId,
    uploaderName: access.displayName,
    ...timeIn(access, request, draft),
    caption: null,
    status: statusOnArrival(access),
    sourceRef: null,
  };
  const place = realPlace(input.place);
  recordPhotos(transaction, [{ ...inLibrary, photo, place }]);
  transaction.update(files().doc(photo.fileId), {
    photoIds: FieldValue.arrayUnion(photo.id),
  });
  return photo;
}

/** Records the photo with the draft's file, or resolves to the album's photo of a file that was there already. */
async function admit(
  transaction: Transaction,
  charge: Charge,
  request: Request,
  draft: Draft,
) {
  const { services, caller, input } = request;
  // Access is read again here, so that no photo slips into an album that is being deleted.
  const [access, twin, sameId, removal, inLibrary] = await Promise.all([
    uploadAccess(services, caller, input.albumId, transaction),
    findTwin(transaction, input),
    findRecord("photos", input.photoId, transaction),
    findRecord("photoRemovals", input.photoId, transaction),
    // Only the caller's own, so a hash alone opens nothing and tells of nobody else.
    draft.payerId === caller.uid &&
      findInLibrary(transaction, caller.uid, input.sha256),
  ]);
  if (sameId || removal || access.payerId !== draft.payerId) {
    throw new Refusal("not-found");
  }
  // Someone else's upload that shows nothing yet may never end, so it stands in nobody's way.
  const isThere = twin && (hasArrived(twin) || twin.uploaderId === caller.uid);
  if (isThere && holdsFilesOnce(access.album)) return twin;
  if (access.guest && access.guest.photoCount >= MAX_PHOTOS_PER_GUEST) {
    throw new Refusal("guest-photo-limit");
  }
  if (inLibrary && access.album.kind === "shared") {
    return writeCopy(transaction, request, access, draft, inLibrary);
  }
  writeRecords(transaction, request, access, draft, charge());
  return null;
}

/** The payer can change under an upload, when a Circle is handed over or a guest becomes a member. */
async function admitCharged(
  request: Request,
  draft: Draft,
): Promise<Held | null> {
  const { services, caller, input } = request;
  const bill = {
    payerId: draft.payerId,
    uploaderId: caller.uid,
    bytes: input.bytes,
  };
  try {
    return await withCharge(bill, (transaction, charge) =>
      admit(transaction, charge, request, draft),
    );
  } catch (error) {
    if (refusalCodeOf(error) !== "not-found") throw error;
    const { payerId } = await uploadAccess(services, caller, input.albumId);
    if (payerId === draft.payerId) throw error;
    return admitCharged(request, { ...draft, payerId });
  }
}

async function answerWith({ services, caller, input }: Request, photo: Held) {
  const file = await findFile(photo.fileId);
  const isOwn = file?.uploaderId === caller.uid;
  return {
    photoId: photo.id,
    duplicate: photo.id !== input.photoId,
    nextPart: isOwn ? await nextPartOf(services.mediaStore, file) : null,
  };
}

async function addAsNew(request: Request) {
  const { services, caller, input, bytes } = request;
  const store = services.mediaStore;
  const [access, preview, placeZone] = await Promise.all([
    uploadAccess(services, caller, input.albumId),
    previewFrom(bytes),
    zoneAt(realPlace(input.place)),
  ]);
  // Each try has a folder of its own, so tidying up after one can't harm another.
  const fileId = randomUUID();
  const draft = { payerId: access.payerId, fileId, preview, placeZone };

  let held: Held | null | undefined;
  try {
    if (preview) await putCopies(store, draft.fileId, "preview", preview);
    held = await admitCharged(request, draft);
  } finally {
    // A failure here must not take the place of the answer. The sweep takes what is left.
    if (held !== null) {
      await removeIfUnrecorded(store, draft.fileId).catch(
        warnThat("An unused preview was not removed"),
      );
    }
  }
  if (held) return answerWith(request, held);

  refreshUsageSoon(access.payerId);
  await dropFormerCovers(services, access.album);
  return { photoId: input.photoId, duplicate: false, nextPart: 0 };
}

/** Null unless an earlier request with this id went through. */
async function answerToReplay(request: Request) {
  const { photoId, albumId } = request.input;
  const photo = await findRecord("photos", photoId);
  if (photo) {
    const isSame =
      photo.uploaderId === request.caller.uid && photo.albumId === albumId;
    return isSame ? answerWith(request, photo) : null;
  }
  const { services, caller } = request;
  const [removal] = await removalsKnownTo(services, caller, [photoId]);
  return removal?.albumId === albumId
    ? { photoId, duplicate: false, nextPart: null }
    : null;
}

export const addPhoto: Handler<"addPhoto"> = async (request) => {
  if (request.input.bytes === 0) throw new Refusal("photo-empty");
  if (request.input.bytes > MAX_PHOTO_BYTES)
    throw new Refusal("photo-too-large");
  try {
    return await withRightOfWay(() => addAsNew(request));
  } catch (error) {
    // A replay counts as sent whatever would refuse it now, and new photos don't pay for the check.
    const answer = error instanceof Refusal && (await answerToReplay(request));
    if (answer) return answer;
    throw error;
  }
};
