import type { CallInput } from "@/domain/calls";
import type { LeftOut } from "@/domain/calls/shared-moments";
import type { Photo } from "@/domain/records/photos";

import { circleAccess } from "../access";
import { files } from "../files/stored-file";
import type { Caller } from "../handler";
import { findPhotos } from "../photos/photo-records";
import { photosWithRights } from "../photos/rights";
import { findAll } from "../records";
import type { ServerServices } from "../services";

/** A private album's photos follow the library's in the same way, but are their owner's to share. */
const isOfSharedMoment = ({ copyOf, circleId }: Photo) =>
  !!copyOf && !!circleId;

/** By file, the photo as which a Circle's albums hold it: a ready one, if there is any. */
async function heldBy(circleId: string, photos: Photo[]) {
  const stored = await findAll(
    files(),
    photos.map(({ fileId }) => fileId),
  );
  const known = new Set(photos.map(({ id }) => id));
  const others = await findPhotos(
    stored.flatMap(({ photoIds }) => photoIds.filter((id) => !known.has(id))),
  );
  const held = new Map<string, Photo>();
  for (const photo of others) {
    if (photo.circleId !== circleId || photo.copyOf) continue;
    if (held.get(photo.fileId)?.status !== "ready")
      held.set(photo.fileId, photo);
  }
  return held;
}

/** A photo may go to a Circle that can see it already, or with someone who may export it. */
export async function vetPhotos(
  services: ServerServices,
  caller: Caller,
  { circleId, photoIds }: CallInput<"checkSharing">,
) {
  await circleAccess(caller, circleId);
  const seen = (await photosWithRights(services, caller, photoIds)).filter(
    ({ photo, may }) =>
      may.view && photo.status === "ready" && !isOfSharedMoment(photo),
  );
  const held = await heldBy(
    circleId,
    seen
      .map(({ photo }) => photo)
      .filter((photo) => photo.circleId !== circleId),
  );

  const sources = new Map<string, Photo>();
  const gone = new Set(photoIds);
  const notYours = [];
  for (const { photo, may } of seen) {
    // The Circle's own photo is the one to follow, so that what its hosts hide stays hidden.
    const source = held.get(photo.fileId) ?? photo;
    if (source.status !== "ready") continue;
    gone.delete(photo.id);
    if (source.circleId === circleId || may.export)
      sources.set(source.fileId, source);
    else notYours.push(photo.id);
  }
  const leftOut: LeftOut = { notYours, gone: [...gone] };
  return { sources: [...sources.values()], leftOut };
}
