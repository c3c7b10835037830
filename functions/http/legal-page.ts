import type { LegalPage } from "@/domain/guest-page";
import type { LanguageCode } from "@/domain/languages";
import { loadTexts } from "@/locales/load";

import { escapeMarkup } from "../markup";
import type { ServerServices } from "../services";
import { htmlTagIn } from "./page-language";

const STYLE = `
body { max-width: 37.5rem; margin: auto; padding: 1rem 1.5rem 3rem; font: 1rem/1.6 system-ui, sans-serif; color: #333; overflow-wrap: anywhere }
:lang(ko) { word-break: keep-all }
header { display: flex; flex-wrap: wrap; align-items: center; gap: 0 0.5rem }
header b { margin-inline-end: auto; font-size: 1.125rem }
h1 { margin: 1.5rem 0 1rem; font-size: 2rem; line-height: 1.3 }
h2 { margin-top: 2rem; padding-bottom: 0.5rem; border-bottom: 1px solid; font-size: 1rem }
ul { display: grid; gap: 0.75rem; padding: 1rem; border-radius: 1rem; font-weight: 600; background: #fff8e9 }
li { display: flex; gap: 0.75em }
li::before { content: "✓"; content: "✓" / ""; color: #187e4d }
a { display: inline-block; min-width: 2.75rem; padding: 0.6rem 0; font-weight: 600; color: #2d69da }`;

const DOTS = `<svg aria-hidden="true" width="28" height="28" viewBox="0 0 32 32"><circle cx="10" cy="10" r="9" fill="#ff9191"/><circle cx="25" cy="17" r="6" fill="#49dc95"/><circle cx="13" cy="26" r="5" fill="#6198ff"/></svg>`;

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
  const other = page === "terms" ? "privacy" : "terms";
  const address = escapeMarkup(settings.contactEmail);
  const body = sections.map(
    ({ heading, paragraphs }) => each("h2", heading) + each("p", ...paragraphs),
  );

  return `<!doctype html>
${htmlTagIn(language)}
<meta name="viewport" content="width=device-width, initial-scale=1">
${each("title", `${title} · ${common.appName}`)}
<style>${STYLE}</style>
<header>${DOTS}${each("b", common.appName)}<a href="/${other}">${escapeMarkup(legal[other].title)}</a></header>
<main>
${each("h1", title)}
<ul>${each("li", ...inShort)}</ul>
${body.join("\n")}
${each("h2", legal.questions)}
<a href="mailto:${address}">${address}</a>
</main>
</html>`;
}
