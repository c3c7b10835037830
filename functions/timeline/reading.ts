import type { Scope, TimelinePhoto } from "@/domain/calls/timeline";
import type { Photo } from "@/domain/records/photos";
import { Refusal } from "@/domain/refusals";

import { albumAccess, circleAccess } from "../access";
import { collection } from "../database";
import type { CallRequest, Handler } from "../handler";
import { findAll } from "../records";
import { readChanges } from "./feed";

async function checkAccess({
  services,
  caller,
  input: { scope },
}: CallRequest<"readTimeline">) {
  if (scope.kind === "circle") await circleAccess(caller, scope.id);
  else if (scope.kind === "visit")
    await albumAccess(services, caller, scope.id);
  else if (scope.id !== caller.uid) throw new Refusal("not-found");
}

/** Leaves out covers, and the photos of chats and of shared Moments. */
async function inListedAlbums(photos: Photo[]) {
  const albums = await findAll(
    collection("albums"),
    photos.map(({ albumId }) => albumId),
  );
  const listed = new Set(
    albums
      .filter(({ kind }) => kind === "shared" || kind === "library")
      .map(({ id }) => id),
  );
  return photos.filter(({ albumId }) => listed.has(albumId));
}

async function namedPlaces(photos: Photo[]) {
  const places = await findAll(
    collection("photoPlaces"),
    photos.map(({ id }) => id),
  );
  if (places.length === 0) return [];
  const { townAt } = await import("../places/towns");
  return places.map(({ id, lat, lng }) => {
    const name = townAt({ lat, lng })?.name ?? null;
    return [id, { lat, lng, name }] as const;
  });
}

async function withPlaces(
  kind: Scope["kind"],
  photos: Photo[],
): Promise<TimelinePhoto[]> {
  // A guest never learns where a photo was taken.
  const places = new Map(kind === "visit" ? [] : await namedPlaces(photos));
  return photos.map((photo) => ({
    ...photo,
    place: places.get(photo.id) ?? null,
  }));
}

/** A feed's changes, as a device gets them for a scope of this kind. */
export async function pageFor(
  kind: Scope["kind"],
  { photos, removals, ...position }: Awaited<ReturnType<typeof readChanges>>,
) {
  return {
    photos: await withPlaces(kind, await inListedAlbums(photos)),
    removals: removals.map(({ id, changedAt }) => ({ id, changedAt })),
    ...position,
  };
}

export const readTimeline: Handler<"readTimeline"> = async (request) => {
  await checkAccess(request);
  const { scope, cursor } = request.input;
  return pageFor(scope.kind, await readChanges(scope, cursor));
};
