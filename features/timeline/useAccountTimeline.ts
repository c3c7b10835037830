import { call } from "@/lib/call";
import { newId } from "@/lib/new-id";
import type { BlobStore } from "@/lib/offline/blob-store";
import { useBlobStore } from "@/lib/offline/useBlobStore";
import { type Services, useServices } from "@/lib/services";
import { useUid } from "@/lib/session";

import { openStoredIndex } from "./stored-index";
import { createTimeline, type Timeline } from "./timeline";

/** By the account's store, so that one goes from memory with the other. */
const timelines = new WeakMap<BlobStore, Timeline>();

function timelineOf(services: Services, blobs: BlobStore, uid: string) {
  const timeline =
    timelines.get(blobs) ??
    createTimeline({
      uid,
      firebase: services.firebase,
      stored: openStoredIndex(blobs, newId),
      open: (signal) => call(services, "openTimeline", {}, { signal }),
      readPage: (input, signal) =>
        call(services, "readTimeline", input, { signal }),
    });
  timelines.set(blobs, timeline);
  return timeline;
}

/** The one index that all of an account's screens share. */
export const useAccountTimeline = () =>
  timelineOf(useServices(), useBlobStore("cache"), useUid());
