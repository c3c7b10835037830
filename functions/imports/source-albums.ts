import type { Transaction } from "firebase-admin/firestore";

import { MAX_OPEN_IMPORTS } from "@/domain/limits";
import type {
  ImportJob,
  SourceAlbum,
  SourceItem,
} from "@/domain/records/imports";

import { collection } from "../database";
import { derivedId, findById } from "../records";

/** Of the record that stands for an import's photos in no album. */
export const looseIdOf = (importId: string) => `loose_${importId}`;

const groupsOf = (job: ImportJob, { albums }: SourceItem) =>
  albums.length === 0
    ? [{ id: looseIdOf(job.id), title: null }]
    : albums.map(({ id, title }) => ({
        id: derivedId("sourceAlbum", job.userId, job.source, id),
        title,
      }));

const awaitsMapping = (job: ImportJob, known: SourceAlbum | undefined) =>
  known?.mapping === "unmapped" && known.importIds.includes(job.id);

/** The ids of the source albums that this item would be the first to write. */
export async function unopenedAlbums(job: ImportJob, item: SourceItem) {
  const ids = groupsOf(job, item).map(({ id }) => id);
  const known = await findById(collection("sourceAlbums"), ids);
  return ids.filter((id) => !awaitsMapping(job, known.get(id)));
}

/** Reads the items' source albums. `write` makes those that are new, and puts all up for mapping. */
export async function planSourceAlbums(
  transaction: Transaction,
  job: ImportJob,
  items: SourceItem[],
) {
  const groups = items.flatMap<Pick<SourceAlbum, "id" | "title">>((item) =>
    groupsOf(job, item),
  );
  const known = await findById(
    collection("sourceAlbums"),
    groups.map(({ id }) => id),
    transaction,
  );
  const added = new Map<string, SourceAlbum>();
  for (const { id, title } of groups.filter((group) => !known.has(group.id))) {
    added.set(id, {
      id,
      userId: job.userId,
      source: job.source,
      importIds: [job.id],
      // Not derived: a job may still be emptying one that was deleted.
      albumId: title === null ? null : collection("albums").doc().id,
      title,
      mapping: "unmapped",
      target: null,
      requestId: null,
      mappedAt: null,
    });
  }

  const albumIdsOf = (item: SourceItem) =>
    groupsOf(job, item).flatMap(
      ({ id }) => (known.get(id) ?? added.get(id))?.albumId ?? [],
    );

  function write(now: number) {
    for (const album of known.values()) {
      if (awaitsMapping(job, album)) continue;
      const others = album.importIds.filter((id) => id !== job.id);
      transaction.update(collection("sourceAlbums").doc(album.id), {
        importIds: [...others, job.id].slice(-MAX_OPEN_IMPORTS),
        mapping: "unmapped",
      });
    }
    for (const album of added.values()) {
      const { id, albumId, title } = album;
      transaction.create(collection("sourceAlbums").doc(id), album);
      if (!albumId || !title) continue;
      transaction.create(collection("albums").doc(albumId), {
        id: albumId,
        kind: "library",
        circleId: null,
        eventId: null,
        ownerId: job.userId,
        title,
        sourceAlbumId: id,
        createdAt: now,
      });
    }
  }
  return { albumIdsOf, write };
}
