import { readFile } from "node:fs/promises";
import path from "node:path";

import { BOOT_ELEMENT_ID, type GuestPageBoot } from "@/domain/guest-page";
import { inviteLink } from "@/domain/invite";
import type { LanguageCode } from "@/domain/languages";
import { Refusal } from "@/domain/refusals";
import type { ProjectorBoot, TableCardsBoot } from "@/domain/venue-pages";
import { loadTexts } from "@/locales/load";

import { inviteCardOf } from "../guests/invite-card";
import { tokenIn } from "../link-tokens";
import { escapeMarkup } from "../markup";
import type { ServerServices } from "../services";
import { guestWords, htmlTagIn, venueWords } from "./page-language";

type Boots = {
  index: GuestPageBoot;
  projector: ProjectorBoot;
  "table-cards": TableCardsBoot;
};

const previewTag = (name: string, text: string) =>
  `<meta property="og:${name}" content="${escapeMarkup(text)}" />`;

async function render<P extends keyof Boots>(
  { settings }: ServerServices,
  language: LanguageCode,
  page: P,
  boot: Boots[P],
) {
  const file = path.join(settings.guestPageDir, `${page}.html`);
  const [html, words, { server }] = await Promise.all([
    readFile(file, "utf8"),
    page === "index" ? guestWords(language) : venueWords(language),
    loadTexts(language),
  ]);
  const preview =
    previewTag("title", server.linkTitle) +
    previewTag("description", server.linkDescription);
  // With no `<` in it, no title can close the element or open a comment.
  const json = JSON.stringify({ ...boot, words }).replaceAll("<", "\\u003c");
  return html
    .replace('<html lang="en">', htmlTagIn(language))
    .replace("<!--preview-->", () => preview)
    .replace(
      "<!--noscript-->",
      () => `<noscript>${escapeMarkup(server.scriptsNeeded)}</noscript>`,
    )
    .replace(
      "<!--boot-->",
      () =>
        `<script type="application/json" id="${BOOT_ELEMENT_ID}">${json}</script>`,
    );
}

const inviteOrNull = (services: ServerServices, inviteToken: string) =>
  inviteCardOf(services, inviteToken).catch((error: unknown) => {
    if (error instanceof Refusal && error.code === "invite-ended") return null;
    throw error;
  });

/** With no token, it is the page for offline use. */
export async function guestPage(
  services: ServerServices,
  language: LanguageCode,
  token?: string,
) {
  const { firebase } = services.settings;
  const invite =
    token === undefined ? undefined : await inviteOrNull(services, token);
  return render(services, language, "index", { firebase, invite });
}

export function projectorPage(
  services: ServerServices,
  language: LanguageCode,
  token: string,
) {
  const { firebase, origin: linkOrigin } = services.settings;
  const projectorToken = tokenIn(token);
  return render(services, language, "projector", {
    firebase,
    linkOrigin,
    projectorToken,
  });
}

export async function tableCardsPage(
  services: ServerServices,
  language: LanguageCode,
  token: string,
) {
  const card = await inviteOrNull(services, token);
  const link = inviteLink(services.settings.origin, tokenIn(token));
  return render(services, language, "table-cards", {
    invite: card && { ...card, link },
  });
}
