// Pictures are described in English, so captions and queries meet them there.
import { setTimeout as wait } from "node:timers/promises";

import { chunksOf } from "@/domain/chunks";
import { MAX_CAPTION_LENGTH, SECOND } from "@/domain/limits";
import type { Photo } from "@/domain/records/photos";

import { collection } from "../database";
import { findById } from "../records";
import type { ServerServices } from "../services";
import { tryTranslating } from "../translation/translating";

const CAPTIONS_PER_REQUEST = 25;
/** English takes about three letters for each of Chinese. */
const LONGEST_CAPTION = 3 * MAX_CAPTION_LENGTH;
const LONGEST_QUERY = 400;
/** After this a search goes on with the words as they were typed. */
const QUERY_PATIENCE = 2 * SECOND;

/** By caption: its English, or an empty text if it is English. Those that the translator fails at are left out. */
export async function translateCaptions(
  services: ServerServices,
  photos: Photo[],
) {
  const translations = new Map<string, string>();
  if (photos.length === 0) return translations;
  const [{ detectLanguage }, uploaders] = await Promise.all([
    import("../translation/detection"),
    findById(
      collection("users"),
      photos.map(({ uploaderId }) => uploaderId),
    ),
  ]);

  const byLanguage = new Map<string, Set<string>>();
  for (const { caption, uploaderId } of photos) {
    if (!caption) continue;
    const from = detectLanguage(
      caption,
      uploaders.get(uploaderId)?.language ?? "en",
    );
    if (!from || from === "en") translations.set(caption, "");
    else
      byLanguage.set(
        from,
        (byLanguage.get(from) ?? new Set<string>()).add(caption),
      );
  }
  async function translateAll([from, all]: [string, Set<string>]) {
    for (const captions of chunksOf([...all], CAPTIONS_PER_REQUEST)) {
      const english = await tryTranslating(services, captions, {
        from,
        to: "en",
      });
      if (!english) return;
      captions.forEach((caption, index) =>
        translations.set(
          caption,
          [...(english[index] ?? "")].slice(0, LONGEST_CAPTION).join(""),
        ),
      );
    }
  }
  await Promise.all([...byLanguage].map(translateAll));
  return translations;
}

/** Null if the translator fails or is slow. With `from` as "auto" it tells the language itself. */
export async function translateQuery(
  services: ServerServices,
  query: string,
  from: string,
) {
  const english = await Promise.race([
    tryTranslating(services, [query], { from, to: "en" }),
    wait(QUERY_PATIENCE, null, { ref: false }),
  ]);
  return english?.[0]?.slice(0, LONGEST_QUERY) ?? null;
}
