import { MAX_PHOTOS_PER_CALL } from "@/domain/limits";

import { collection } from "../database";
import { withdrawExport } from "../exports/withdrawal";
import { purgeLeftovers } from "../files/release";
import { files } from "../files/stored-file";
import type { Handler } from "../handler";
import { deleteRecords, findAll, listRecords } from "../records";
import { unindexAlbum } from "../search/forgetting";
import type { ServerServices } from "../services";
import { refreshUsage } from "../storage/usage";
import { removeVideosIn } from "../videos/removal";
import { unsetCover } from "./covers";
import { dropPhotos } from "./dropping";
import { photosToChange, photosWithRights } from "./rights";

export const deletePhotos: Handler<"deletePhotos"> = async ({
  services,
  caller,
  input,
}) => {
  const named = await photosToChange(
    services,
    caller,
    input.photoIds,
    "delete",
  );
  const own = named.filter(({ photo }) => photo.uploaderId === caller.uid);
  const held = await findAll(
    files(),
    input.everywhere ? own.map(({ photo }) => photo.fileId) : [],
  );
  const copyIds = held.flatMap(({ photoIds }) => photoIds);
  const found = [
    ...named,
    ...(await photosWithRights(services, caller, copyIds)),
  ];
  for (const { photo, access } of found) {
    if (access?.event?.coverPhotoId === photo.id) {
      await unsetCover(access.event.id, photo.id);
    }
  }
  const photos = found.map(({ photo }) => photo);
  await dropPhotos(services, photos, { announce: true });
  return {};
};

/** For an album that nobody can reach any more. It can run twice, or again after a failure. */
export async function emptyAlbum(services: ServerServices, albumId: string) {
  await withdrawExport(services, albumId);
  await removeVideosIn(services, albumId);
  const page = collection("photos")
    .where("albumId", "==", albumId)
    .limit(MAX_PHOTOS_PER_CALL);
  const payerIds = new Set<string>();
  for (;;) {
    const photos = await listRecords(page);
    if (photos.length === 0) break;
    const refunded = await dropPhotos(services, photos, { announce: false });
    for (const payerId of refunded) payerIds.add(payerId);
  }
  await Promise.all([
    ...[...payerIds].map(refreshUsage),
    ...(["photoRemovals", "albumUploaders", "hearts"] as const).map((name) =>
      deleteRecords(collection(name).where("albumId", "==", albumId)),
    ),
    unindexAlbum(albumId),
    purgeLeftovers(
      services.mediaStore,
      files().where("droppedFrom", "==", albumId),
    ),
  ]);
}
