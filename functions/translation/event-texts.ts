// A translation is kept in the record that holds its original, so it has the same readers and goes with it.
import { type DocumentReference, getFirestore } from "firebase-admin/firestore";

import { type LanguageCode, needsTranslation } from "@/domain/languages";
import type { Event } from "@/domain/records/events";
import { Refusal } from "@/domain/refusals";

import { albumAccess } from "../access";
import { collection } from "../database";
import { stagesOf } from "../events/stages";
import type { Handler } from "../handler";
import { findRecord, listRecords } from "../records";
import type { ServerServices } from "../services";
import { sharingWork } from "../under-way";
import { keepsPaymentDetails } from "./payment-details";
import { tryTranslating } from "./translating";

type Written = { record: DocumentReference; field: string; text: string };

const shared = sharingWork<unknown>();

async function untranslatedOf(event: Event, lang: LanguageCode) {
  const [stages, fund] = await Promise.all([
    listRecords(stagesOf(event.id)),
    event.contributionsMode === "off" ? null : findRecord("funds", event.id),
  ]);
  const written: Written[] = stages
    .filter(({ translations }) => !translations?.[lang])
    .map(({ id, name: text }) => ({
      record: collection("stages").doc(id),
      field: "name",
      text,
    }));
  if (fund?.note && !fund.translations?.[lang]) {
    const record = collection("funds").doc(fund.id);
    written.push({ record, field: "note", text: fund.note });
  }
  return written;
}

/** Leaves out a text that needs no translation. */
async function translate(
  services: ServerServices,
  texts: string[],
  hostTag: string,
  to: LanguageCode,
) {
  const { detectLanguage } = await import("./detection");
  const languages = texts.map((text) => detectLanguage(text, hostTag));
  const made = new Map<string, string>();
  await Promise.all(
    [...new Set(languages)].map(async (from) => {
      if (!from || !needsTranslation(from, to)) return;
      const some = texts.filter((_, index) => languages[index] === from);
      const answers = await tryTranslating(services, some, { from, to });
      if (!answers) throw new Refusal("not-translated");
      for (const [index, text] of some.entries()) {
        made.set(text, answers[index] || text);
      }
    }),
  );
  return made;
}

async function translateAndKeep(
  services: ServerServices,
  written: Written[],
  hostId: string,
  lang: LanguageCode,
) {
  const host = await findRecord("users", hostId);
  const texts = written.map(({ text }) => text);
  const made = await translate(services, texts, host?.language ?? "en", lang);
  await getFirestore().runTransaction(async (transaction) => {
    const now = await transaction.getAll(
      ...written.map(({ record }) => record),
    );
    for (const [index, { record, field, text }] of written.entries()) {
      if (now[index]?.get(field) !== text) continue;
      const answer = made.get(text) ?? text;
      const safe = field !== "note" || keepsPaymentDetails(text, answer);
      transaction.update(record, `translations.${lang}`, safe ? answer : text);
    }
  });
}

export const translateEvent: Handler<"translateEvent"> = async ({
  services,
  caller,
  input: { eventId, lang },
}) => {
  const event = await findRecord("events", eventId);
  if (!event) throw new Refusal("not-found");
  const { album } = await albumAccess(services, caller, event.albumId);
  const written = await untranslatedOf(event, lang);
  if (written.length === 0) return {};

  const key = JSON.stringify([
    lang,
    written.map(({ record, text }) => [record.path, text]),
  ]);
  await shared(key, () =>
    translateAndKeep(services, written, album.ownerId, lang),
  );
  return {};
};
