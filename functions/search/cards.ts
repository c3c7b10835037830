import type { Scope } from "@/domain/calls/timeline";
import type { Photo } from "@/domain/records/photos";

import { collection } from "../database";
import { files } from "../files/stored-file";
import { derivedId, findAll, findById } from "../records";
import { isFiller } from "./filler-words";
import { idWithin, type SearchEntry } from "./stored-index";
import { indexWordsOf } from "./words";

/** As many hexadecimal digits as a number holds exactly. */
const CONTENT_DIGITS = 13;
/** A description begins with what is most prominent. */
const SUBJECT_WORDS = 3;

type UnfiledEntry = Omit<SearchEntry, "slot">;

async function placeNamesOf(photos: Photo[]) {
  const photoIds = photos.map(({ id }) => id);
  const places = await findAll(collection("photoPlaces"), photoIds);
  if (places.length === 0) return new Map<string, string>();
  const { townAt } = await import("../places/towns");
  const countries = new Intl.DisplayNames("en", { type: "region" });
  return new Map(
    places.map((place) => {
      const town = townAt(place);
      return [
        place.id,
        town ? `${town.name} ${countries.of(town.country)}` : "",
      ];
    }),
  );
}

/** The translation that a photo's entry holds, unless the caption has changed since. */
export function keptTranslation({ caption }: Photo, entry?: SearchEntry) {
  if (!caption) return "";
  return entry?.caption === caption ? entry.translation : null;
}

/** What a scope's index should hold of these photos. `translations` are new ones, by caption. */
export async function cardsOf(
  scope: Scope,
  photos: Photo[],
  entries: Map<string, SearchEntry>,
  translations = new Map<string, string>(),
): Promise<UnfiledEntry[]> {
  const [held, places] = await Promise.all([
    findById(
      files(),
      photos.map(({ fileId }) => fileId),
    ),
    // A guest never learns where a photo was taken.
    placeNamesOf(scope.kind === "visit" ? [] : photos),
  ]);
  const joined = (text = "") => indexWordsOf(text).join(" ");

  return photos.map((photo) => {
    const { id, albumId, uploaderId, caption, takenAt, takenOffset } = photo;
    const file = held.get(photo.fileId);
    const digest = derivedId(file?.sha256 ?? photo.fileId);
    const seen = indexWordsOf(file?.description ?? "").filter(
      (word) => !isFiller(word, "en"),
    );
    const translation =
      keptTranslation(photo, entries.get(id)) ??
      translations.get(caption ?? "") ??
      null;
    return {
      id: idWithin(scope.id, id),
      scopeId: scope.id,
      photoId: id,
      albumId,
      uploaderId,
      takenAt,
      takenOffset,
      content: parseInt(digest.slice(0, CONTENT_DIGITS), 16),
      caption,
      translation,
      words: {
        caption: joined(`${caption ?? ""} ${translation ?? ""}`),
        picture: seen.join(" "),
        subject: seen.slice(0, SUBJECT_WORDS).join(" "),
        place: joined(places.get(id)),
        uploader: joined(photo.uploaderName),
      },
    };
  });
}
