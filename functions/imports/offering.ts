import type { Transaction } from "firebase-admin/firestore";

import { chunksOf } from "@/domain/chunks";
import { libraryAlbumIdOf } from "@/domain/ids";
import { tidyItem } from "@/domain/import-offers";
import type {
  ImportItem,
  ImportJob,
  SourceItem,
} from "@/domain/records/imports";
import { Refusal } from "@/domain/refusals";

import { collection } from "../database";
import { importedRefs, refIdOf } from "../files/imported-refs";
import { files } from "../files/stored-file";
import { findWholePhotos, photoIdIn, planCopies } from "../photos/copies";
import type { WholePhoto } from "../photos/recording";
import { findAll, findById, findRecord } from "../records";
import type { ServerServices } from "../services";
import { stamping } from "../stamps";
import { inTurn } from "../storage/turns";
import { type Filing, planFilings, privately } from "./filing";
import { itemIdOf, recordItems } from "./items";
import { showProgress } from "./jobs";

/** Even with every item in all the albums that it may have, the writes fit one commit. */
const ITEMS_PER_TRANSACTION = 50;

type Offered = { offer: SourceItem; before: ImportItem | undefined };

const merged = (first: SourceItem | null | undefined, second: SourceItem) =>
  tidyItem({
    ...second,
    takenAt: first?.takenAt ?? second.takenAt,
    place: first?.place ?? second.place,
    caption: first?.caption ?? second.caption,
    albums: [...(first?.albums ?? []), ...second.albums],
  });

/** Items that this import has settled, and that now turn up with albums. */
async function refilings(transaction: Transaction, offered: Offered[]) {
  const again = offered.filter(({ offer }) => offer.albums.length > 0);
  const photos = await findWholePhotos(
    transaction,
    again.flatMap(({ before }) => before?.photoId ?? []),
  );
  return again.flatMap(({ offer, before }): Filing[] => {
    const inLibrary = photos.find(({ photo }) => photo.id === before?.photoId);
    if (!before || !inLibrary) return [];
    return [{ offer, before, inLibrary, outcome: before.outcome }];
  });
}

/** One that was added to a Circle by hand shows the same file, but has none of its source's facts. */
const hasImportedFacts = ({ photo }: WholePhoto) =>
  photo.circleId === null ||
  photo.id === photoIdIn(photo.albumId, photo.fileId);

/** Items whose files the user has. One that only a Circle still shows comes back to the library. */
async function planKnown(
  transaction: Transaction,
  job: ImportJob,
  open: Offered[],
) {
  const refIds = open.map(({ offer }) => refIdOf(job, offer.sourceRef));
  const refs = await findById(importedRefs(), refIds, transaction);
  const fileIds = [...refs.values()].map(({ fileId }) => fileId);
  const held = await findAll(files(), fileIds, transaction);
  const libraryId = libraryAlbumIdOf(job.userId);
  const sources = await findWholePhotos(
    transaction,
    held.flatMap(({ id, photoIds }) => {
      const inLibrary = photoIdIn(libraryId, id);
      return photoIds.includes(inLibrary) ? inLibrary : photoIds.slice(0, 1);
    }),
  );
  const known = open.flatMap((item) => {
    const fileId = refs.get(refIdOf(job, item.offer.sourceRef))?.fileId;
    const source = sources.find(({ photo }) => photo.fileId === fileId);
    return source && hasImportedFacts(source) ? { item, source } : [];
  });

  const { shown, write } = await planCopies(
    transaction,
    known.map(({ item: { offer }, source }) => ({
      source: {
        ...source,
        photo: { ...source.photo, sourceRef: offer.sourceRef },
      },
      into: privately(libraryId),
      follows: false,
      revive: true,
    })),
  );
  const filings = known.flatMap(({ item }, index): Filing[] => {
    const inLibrary = shown[index];
    const outcome = inLibrary?.isNew ? "imported" : "duplicate";
    return inLibrary ? [{ ...item, inLibrary, outcome }] : [];
  });
  return { filings, write };
}

async function settleKnown(
  transaction: Transaction,
  services: ServerServices,
  job: ImportJob,
  offers: SourceItem[],
) {
  const itemIds = offers.map(({ sourceRef }) => itemIdOf(job, sourceRef));
  const [current, items] = await Promise.all([
    findRecord("importJobs", job.id, transaction),
    findById(collection("importItems"), itemIds, transaction),
  ]);
  if (!current) throw new Refusal("import-not-running");
  const offered = offers.map((offer) => {
    const before = items.get(itemIdOf(job, offer.sourceRef));
    return { offer: merged(before?.offer, offer), before };
  });
  const open = offered.filter(({ before }) => !before || before.offer);

  const known = await planKnown(transaction, job, open);
  const writeFilings = await planFilings(transaction, job, [
    ...known.filings,
    ...(await refilings(transaction, offered)),
  ]);
  known.write();
  writeFilings(services.now());

  const wanted = open
    .filter(({ offer }) => !known.filings.some((one) => one.offer === offer))
    .map(({ offer, before }) => ({
      sourceRef: offer.sourceRef,
      before,
      after: { outcome: "wanted" as const, offer },
    }));
  recordItems(transaction, job, wanted);
  return wanted.map(({ sourceRef }) => sourceRef);
}

/** Settles the items that the user has already, and resolves to the refs whose files are wanted. */
export async function offerItems(
  services: ServerServices,
  job: ImportJob,
  items: SourceItem[],
) {
  const byRef = new Map<string, SourceItem>();
  for (const item of items) {
    byRef.set(item.sourceRef, merged(byRef.get(item.sourceRef), item));
  }
  const wanted: string[] = [];
  for (const offers of chunksOf([...byRef.values()], ITEMS_PER_TRANSACTION)) {
    const refs = await inTurn([job.id], () =>
      stamping((transaction) =>
        settleKnown(transaction, services, job, offers),
      ),
    );
    wanted.push(...refs);
  }
  if (wanted.length < byRef.size) await showProgress(job.id);
  return wanted;
}
