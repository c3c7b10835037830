import { DAY } from "@/domain/limits";

import { collection, serverCollection } from "../database";
import { findFile } from "../files/stored-file";
import { log } from "../log";
import type { StoredObject } from "../media/media-store";
import { endReservation } from "../photos/reservations";
import { findById } from "../records";
import type { ServerServices } from "../services";
import {
  type Folder,
  FOLDERS,
  type Keepers,
  readKey,
  type Standing,
} from "./object-kinds";
import { assertOwnStore } from "./own-store";
import { visitAll, walk } from "./turns";

/** Far longer than any function runs between putting an object and recording it. */
const ORPHAN_GRACE = DAY;

const OBJECTS_PER_WALK = 100_000;

const KEPT_IN = {
  files: "files",
  avatars: "users",
  exports: "albumExports",
  videos: "videoJobs",
} as const satisfies Record<Folder, string>;

export async function orphansAmong<F extends Folder>(
  folder: F,
  objects: StoredObject[],
) {
  const known = objects.flatMap(({ key }) => readKey(folder, key) ?? []);
  const keepers = await findById(
    serverCollection<Keepers[F]>(KEPT_IN[folder]),
    known.map(({ keeperId }) => keeperId),
  );
  return known.filter(
    ({ keeperId, standingWith }) =>
      standingWith(keepers.get(keeperId)) !== "kept",
  );
}

type Orphan = { key: string; keeperId: string };

const removeAll = ({ mediaStore }: ServerServices, orphans: Orphan[]) =>
  visitAll(orphans, ({ key }) => mediaStore.remove(key));

/** A photo can't be made again, so its record is read a second time, and the photos are asked too. */
async function removeOfFile(
  services: ServerServices,
  fileId: string,
  orphans: Orphan[],
) {
  const file = await findFile(fileId);
  if (!file) {
    const showing = collection("photos").where("fileId", "==", fileId).limit(1);
    return (await showing.get()).empty
      ? removeAll(services, orphans)
      : log.error("A photo shows a file that has no record", { fileId });
  }
  const those = (standing: Standing) =>
    orphans.filter(
      ({ key }) => readKey("files", key)?.standingWith(file) === standing,
    );
  if (those("lapsed").length > 0)
    await endReservation(services, file, "awaited");
  await removeAll(services, those("orphan"));
}

const removeByFile = (services: ServerServices, orphans: Orphan[]) =>
  visitAll([...new Set(orphans.map(({ keeperId }) => keeperId))], (fileId) =>
    removeOfFile(
      services,
      fileId,
      orphans.filter(({ keeperId }) => keeperId === fileId),
    ),
  );

const sweepFolder = (services: ServerServices, folder: Folder) =>
  walk<StoredObject>(services, {
    name: `objects-${folder}`,
    most: OBJECTS_PER_WALK,
    itemsAfter: (key) => services.mediaStore.list(`${folder}/`, key),
    positionOf: ({ key }) => key,
    async visit(page) {
      const before = services.now() - ORPHAN_GRACE;
      const old = page.filter(({ modifiedAt }) => modifiedAt < before);
      const remove = folder === "files" ? removeByFile : removeAll;
      await remove(services, await orphansAmong(folder, old));
    },
  });

/** Removes what a crash between a put and its record, or a removal that failed, has left behind. */
export async function sweepOrphans(services: ServerServices) {
  await assertOwnStore(services.mediaStore);
  await visitAll(FOLDERS, (folder) => sweepFolder(services, folder));
}
