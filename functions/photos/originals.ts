import pLimit from "p-limit";

import type { CallOutput } from "@/domain/calls";
import type { Photo } from "@/domain/records/photos";
import { Refusal } from "@/domain/refusals";

import {
  fitsAsPart,
  joinParts,
  nextPartOf,
  putPart,
  removeParts,
} from "../files/parts";
import { findFile, type StoredFile } from "../files/stored-file";
import type { CallRequest, Handler } from "../handler";
import { acceptedKindOf } from "../media/accepted-kind";
import { findRecord } from "../records";
import type { ServerServices } from "../services";
import { sharingWork } from "../under-way";
import { dropPhotos } from "./dropping";
import { keepOriginal } from "./keeping";
import { endReservation, renewReservation } from "./reservations";

type Upload = { photo: Photo; file: StoredFile };

/** Each holds a whole original in memory. */
const finishing = pLimit(8);

/** The caller's own upload, or null once the server needs no more of it. */
async function openUpload({
  services,
  caller,
  input,
}:
  | CallRequest<"sendPart">
  | CallRequest<"finishPhoto">): Promise<Upload | null> {
  const photo = await findRecord("photos", input.photoId);
  const file = photo && (await findFile(photo.fileId));
  if (!photo || file?.uploaderId !== caller.uid) throw new Refusal("not-found");
  if (file.original !== "awaited") return null;
  if (!file.shardId) await renewReservation(services, file);
  return { photo, file };
}

/** If `check` refuses the file, nothing of it is kept. A preview that people have seen stays. */
async function vetted<T>(
  services: ServerServices,
  { photo, file }: Upload,
  check: () => T,
) {
  try {
    return await check();
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    if (file.hasPreview) await endReservation(services, file, "refused");
    else await dropPhotos(services, [photo], { announce: false });
    throw error;
  }
}

export const sendPart: Handler<"sendPart"> = async (request) => {
  const {
    services,
    input: { index },
    bytes,
  } = request;
  const upload = await openUpload(request);
  if (!upload) return { nextPart: null };
  const { file } = upload;
  if (!fitsAsPart(file, index, bytes)) throw new Refusal("invalid");
  if (index === 0) await vetted(services, upload, () => acceptedKindOf(bytes));

  await putPart(services.mediaStore, file, index, bytes);
  const current = await findFile(file.id);
  if (current?.original === "awaited") return { nextPart: index + 1 };
  // The photo was finished or deleted while this part was being stored.
  await removeParts(services.mediaStore, file);
  return { nextPart: null };
};

async function finish(request: CallRequest<"finishPhoto">) {
  const { services, caller } = request;
  const store = services.mediaStore;
  const upload = await openUpload(request);
  if (!upload) return { nextPart: null };

  return finishing(async () => {
    const bytes = await joinParts(store, upload.file);
    if (!bytes) {
      return {
        nextPart: await nextPartOf(store, await findFile(upload.file.id)),
      };
    }
    const { copiesOfOriginal } = await import("../media/viewing-copies");
    const picture = await vetted(services, upload, () =>
      copiesOfOriginal(bytes),
    );
    await keepOriginal(services, caller, { ...upload, ...picture, bytes });
    return { nextPart: null };
  });
}

const shared = sharingWork<CallOutput<"finishPhoto">>();

/** A phone breaks this call off for each new preview, and the repeat must not do the work again. */
export const finishPhoto: Handler<"finishPhoto"> = (request) =>
  shared(`${request.caller.uid}/${request.input.photoId}`, () =>
    finish(request),
  );
