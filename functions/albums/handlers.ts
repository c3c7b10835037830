import {
  getFirestore,
  type Query,
  type Transaction,
} from "firebase-admin/firestore";

import { Refusal } from "@/domain/refusals";

import { albumAccess, circleAccess, ownerAccess } from "../access";
import { collection } from "../database";
import { exclusively } from "../exclusively";
import type { CallRequest, Handler } from "../handler";
import { queueJob } from "../jobs/queue";
import { countRecords, derivedId, findRecord } from "../records";
import { outdateLabels } from "../search/labels";
import { checkRoomForAlbums, writeSharedAlbum } from "./creation";

/**
 * An event's albums and a library come and go with what they belong to. Resolves to the album, and
 * the record of the source album that a private album mirrors.
 */
async function checkMayManage(
  {
    services,
    caller,
    input,
  }: CallRequest<"renameAlbum"> | CallRequest<"deleteAlbum">,
  transaction: Transaction,
) {
  const { album, role } = await albumAccess(
    services,
    caller,
    input.albumId,
    transaction,
  );
  if (album.kind === "library" && album.sourceAlbumId) {
    return {
      album,
      source: collection("sourceAlbums").doc(album.sourceAlbumId),
    };
  }
  const standsAlone = album.kind === "shared" && !album.eventId;
  if (!standsAlone || (role !== "owner" && album.ownerId !== caller.uid)) {
    throw new Refusal("not-found");
  }
  return { album, source: null };
}

const createAlbum: Handler<"createAlbum"> = ({
  services,
  caller,
  input: { requestId, circleId, title },
}) =>
  exclusively([circleId], async (transaction) => {
    await circleAccess(caller, circleId, transaction);
    const albumId = derivedId("album", caller.uid, circleId, requestId);
    if (await findRecord("albums", albumId, transaction)) return { albumId };

    await checkRoomForAlbums(circleId, 1);
    writeSharedAlbum(transaction, {
      id: albumId,
      circleId,
      ownerId: caller.uid,
      title,
      sourceAlbumId: null,
      createdAt: services.now(),
    });
    return { albumId };
  });

const renameAlbum: Handler<"renameAlbum"> = (request) =>
  getFirestore().runTransaction(async (transaction) => {
    const { albumId, title } = request.input;
    const { album, source } = await checkMayManage(request, transaction);
    if (source) transaction.update(source, { title });
    transaction.update(collection("albums").doc(albumId), { title });
    outdateLabels(transaction, album);
    return {};
  });

/** Without its record nobody gets into the album. A job removes what it held. */
const deleteAlbum: Handler<"deleteAlbum"> = (request) =>
  getFirestore().runTransaction(async (transaction) => {
    const { albumId } = request.input;
    const { source } = await checkMayManage(request, transaction);
    if (source) transaction.delete(source);
    transaction.delete(collection("albums").doc(albumId));
    queueJob(transaction, { kind: "emptyAlbum", albumId });
    return {};
  });

/** The count takes in hidden photos, so it is only for those who could go on to delete them. */
async function checkMayCount({
  services,
  caller,
  input: { of, id },
}: CallRequest<"countLoss">) {
  if (of === "circle") return void (await ownerAccess(caller, id));
  const { album, role, isHost } = await albumAccess(services, caller, id);
  const isMaker =
    role === "member" && !album.eventId && album.ownerId === caller.uid;
  if (!isHost && !isMaker) throw new Refusal("not-found");
}

const countLoss: Handler<"countLoss"> = async (request) => {
  await checkMayCount(request);
  const {
    caller,
    input: { of, id },
  } = request;
  const all = collection("photos")
    .where(of === "circle" ? "circleId" : "albumId", "==", id)
    .where("status", "in", ["ready", "waiting", "hidden"]);
  // A shared Moment only repeats photos that are somewhere else.
  const lossIn = async (photos: Query) =>
    (await countRecords(photos)) -
    (of === "circle" ? await countRecords(photos.orderBy("copyOf")) : 0);
  const [photos, own] = await Promise.all([
    lossIn(all),
    lossIn(all.where("uploaderId", "==", caller.uid)),
  ]);
  return { photos, othersPhotos: Math.max(0, photos - own) };
};

export const albumHandlers = {
  createAlbum,
  renameAlbum,
  deleteAlbum,
  countLoss,
};
