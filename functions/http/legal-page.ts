import type { LegalPage } from "@/domain/guest-page";
import type { LanguageCode } from "@/domain/languages";
import { loadTexts } from "@/locales/load";

import { escapeMarkup } from "../markup";
import type { ServerServices } from "../services";
import { htmlTagIn } from "./page-language";

const STYLE = `
body { max-width: 40rem; margin: auto; padding: 1rem 1.25rem 3rem; font: 1rem/1.6 system-ui, sans-serif; color: #333; background: #fffcf5; overflow-wrap: anywhere }
:lang(ko) { word-break: keep-all }
h2 { margin-top: 2rem; font-size: 1.125rem }
ul { padding: 1rem 2.25rem; border-radius: 1rem; font-weight: 600; background: #e9faf1 }
a { display: inline-block; padding: 0.6rem 0; color: #2d69da }`;

const each = (tag: string, ...texts: string[]) =>
  texts.map((text) => `<${tag}>${escapeMarkup(text)}</${tag}>`).join("");

/** The app's terms or privacy text, for guests and for the stores' listings. */
export async function legalPage(
  { settings }: ServerServices,
  language: LanguageCode,
  page: LegalPage,
) {
  const { common, legal } = await loadTexts(language);
  const { title, inShort, sections } = legal[page];
  const address = escapeMarkup(settings.contactEmail);
  const body = sections.map(
    ({ heading, paragraphs }) => each("h2", heading) + each("p", ...paragraphs),
  );

  return `<!doctype html>
${htmlTagIn(language)}
<meta name="viewport" content="width=device-width, initial-scale=1">
${each("title", `${title} · ${common.appName}`)}
<style>${STYLE}</style>
<main>
${each("h1", title)}
<ul>${each("li", ...inShort)}</ul>
${body.join("\n")}
${each("h2", legal.questions)}
<a href="mailto:${address}">${address}</a>
</main>
</html>`;
}
