import { Refusal } from "@/domain/refusals";

import { albumAccess } from "../access";
import { collection } from "../database";
import type { Caller } from "../handler";
import { findAll } from "../records";
import type { ServerServices } from "../services";

function wasGuest(error: unknown) {
  if (error instanceof Refusal) return error.code === "invite-ended";
  throw error;
}

/**
 * Which of these photos have been hidden or deleted, as far as the caller may know. A former guest
 * may, since their outbox can still repeat a request.
 */
export async function removalsKnownTo(
  services: ServerServices,
  caller: Caller,
  photoIds: string[],
) {
  const removals = await findAll(collection("photoRemovals"), photoIds);
  const known = new Set<string>();
  for (const albumId of new Set(removals.map((one) => one.albumId))) {
    if (await albumAccess(services, caller, albumId).catch(wasGuest))
      known.add(albumId);
  }
  return removals.filter(({ albumId }) => known.has(albumId));
}
