import type { Request } from "express";

import { LANGUAGE_COOKIE, type PageWords } from "@/domain/guest-page";
import {
  firstLanguageOf,
  isRightToLeft,
  type LanguageCode,
} from "@/domain/languages";
import { loadTexts } from "@/locales/load";

const CHOSEN = new RegExp(`(?:^|; )${LANGUAGE_COOKIE}=([\\w-]+)`);

/** The language that was chosen on the guest page, or else the browser's. */
export const languageOf = (request: Request) =>
  firstLanguageOf([
    CHOSEN.exec(request.get("Cookie") ?? "")?.[1],
    ...request.acceptsLanguages(),
  ]);

export const htmlTagIn = (language: LanguageCode) =>
  `<html lang="${language}" dir="${isRightToLeft(language) ? "rtl" : "ltr"}">`;

/** All that the guest page says. It comes with the page, so no script holds any language. */
export async function guestWords(language: LanguageCode): Promise<PageWords> {
  const all = await loadTexts(language);
  const { common, guest, photos, pledges, refusals, schedule, uploads, wall } =
    all;
  const legal = {
    terms: { title: all.legal.terms.title },
    privacy: { title: all.legal.privacy.title },
  };
  return {
    language,
    texts: {
      common,
      guest,
      legal,
      photos,
      pledges,
      refusals,
      schedule,
      uploads,
      wall,
    },
  };
}

export async function venueWords(language: LanguageCode): Promise<PageWords> {
  const { texts } = await guestWords(language);
  const { venue } = await loadTexts(language);
  return { language, texts: { ...texts, venue } };
}
