import { z } from "zod";

import { MAX_PHOTOS_PER_CALL, MAX_PREVIEW_BYTES, PART_BYTES } from "../limits";
import { id, instant, latitude, longitude } from "../records/fields";
import { photo, utcOffset } from "../records/photos";
import { type CallTable, nothing } from "./call";

/** What the device read from the original, since the preview carries no metadata. */
const fileFacts = z.object({
  bytes: z.int().nonnegative(),
  sha256: z.string().regex(/^[0-9a-f]{64}$/),
  /** The camera's clock, as `2023-12-30T23:04:21`. */
  takenClock: z.string().max(19).nullable(),
  takenOffset: utcOffset.nullable(),
  place: z.object({ lat: latitude, lng: longitude }).nullable(),
  /** The file's own date, in milliseconds since 1970. */
  fileDate: z.number().nullable(),
  deviceZone: z.string().max(64),
});
export type FileFacts = z.infer<typeof fileFacts>;

/** The part of the original to send next, or null once the server needs no more of it. */
const nextPart = z.int().nullable();

export const signedUrls = z.object({
  /** By photo id. A photo that the caller may not see is left out. */
  urls: z.record(id, z.object({ thumb: z.string(), view: z.string() })),
  /** A duration, so that a device's wrong clock doesn't matter. */
  validForMs: z.number(),
});
export type SignedUrls = z.infer<typeof signedUrls>;

export const onePhoto = z.object({ photoId: id });
export const somePhotos = z.object({
  photoIds: z.array(id).min(1).max(MAX_PHOTOS_PER_CALL),
});

export const photoCalls = {
  /**
   * The bytes are a JPEG preview, which makes the photo `ready`. With none it is `uploading` until
   * `finishPhoto`. If the album holds the same file under another id, the answer names that photo.
   * A shared album takes a file of the caller's library as it is, and wants no part of it.
   */
  addPhoto: {
    caller: "visitor",
    maxBytes: MAX_PREVIEW_BYTES,
    input: fileFacts.extend({ photoId: z.uuid(), albumId: id }),
    output: onePhoto.extend({ duplicate: z.boolean(), nextPart }),
  },
  sendPart: {
    caller: "visitor",
    maxBytes: PART_BYTES,
    input: onePhoto.extend({ index: z.int().nonnegative() }),
    output: z.object({ nextPart }),
  },
  /** Asked once `nextPart` is past the last part. Names a part if one is missing or the hash is off. */
  finishPhoto: {
    caller: "visitor",
    input: onePhoto,
    output: z.object({ nextPart }),
  },
  signPhotos: { caller: "viewer", input: somePhotos, output: signedUrls },
  /** An album's ready photos that have changed since then, latest first, for a screen in a rush. */
  readChanges: {
    caller: "viewer",
    input: z.object({ albumId: id, since: instant }),
    output: z.object({ photos: z.array(photo), signed: signedUrls }),
  },
  /** The original, or the viewing copy while there is none. For the uploader and the Circle's owner. */
  exportPhoto: {
    caller: "visitor",
    input: onePhoto,
    output: z.object({ url: z.string(), fileName: z.string() }),
  },
  setPhotosHidden: {
    caller: "user",
    input: somePhotos.extend({ hidden: z.boolean() }),
    output: nothing,
  },
  /** With `everywhere`, the caller's own go from every album that shows their files. */
  deletePhotos: {
    caller: "visitor",
    input: somePhotos.extend({ everywhere: z.boolean().optional() }),
    output: nothing,
  },
  /** Says what the heart should be, so that asking twice changes nothing. */
  setHeart: {
    caller: "visitor",
    input: onePhoto.extend({ hearted: z.boolean() }),
    output: nothing,
  },
  readStorage: {
    caller: "user",
    input: nothing,
    output: z.object({ usedBytes: z.int(), quotaBytes: z.int() }),
  },
  /** Follows a caption that its uploader has written, so that search finds it at once. */
  noteCaption: {
    caller: "visitor",
    input: z.object({ photoId: id }),
    output: nothing,
  },
} as const satisfies CallTable;
