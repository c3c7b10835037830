import { getFirestore } from "firebase-admin/firestore";

import { translationIdOf } from "@/domain/ids";
import type { LanguageCode } from "@/domain/languages";
import { MAX_MESSAGE_LENGTH } from "@/domain/limits";
import type { Message, Translation } from "@/domain/records/chat";

import { conversationAccess } from "../access";
import { collection } from "../database";
import type { Handler } from "../handler";
import { findAll } from "../records";
import type { ServerServices } from "../services";
import { claimTranslations, releaseClaims, waitForClaims } from "./claims";
import { tryTranslating } from "./translating";

/** A translator works through a list one by one, so several short lists are answered sooner. */
const MESSAGES_PER_REQUEST = 10;

/** A translation that has yet to get its text. */
type Wanted = { record: Omit<Translation, "text">; body: string; from: string };

/** What goes to the translator together. */
type Request = { from: string; to: LanguageCode; wanted: Wanted[] };

/** By translation id. Everyone who asks this process meanwhile shares the one outcome, a failure too. */
const underway = new Map<string, Promise<Translation[]>>();

const idsOf = (wanted: Wanted[]) => wanted.map(({ record }) => record.id);

const findTranslations = (wanted: Wanted[]) =>
  findAll(collection("translations"), idsOf(wanted));

function wantedOf(message: Message, lang: LanguageCode): Wanted[] {
  const { id: messageId, conversationId, body, lang: from } = message;
  if (!body || !from || from === lang) return [];
  const id = translationIdOf(messageId, lang);
  return [{ record: { id, messageId, conversationId, lang }, body, from }];
}

const fits = (one: Wanted, { from, wanted }: Request) =>
  from === one.from &&
  wanted.length < MESSAGES_PER_REQUEST &&
  wanted.reduce((sum, { body }) => sum + body.length, one.body.length) <=
    MAX_MESSAGE_LENGTH;

function requestsFor(wanted: Wanted[], to: LanguageCode) {
  const requests: Request[] = [];
  for (const one of wanted) {
    const request = requests.find((other) => fits(one, other));
    if (request) request.wanted.push(one);
    else requests.push({ from: one.from, to, wanted: [one] });
  }
  return requests;
}

async function translateClaimed(
  services: ServerServices,
  { wanted, ...direction }: Request,
) {
  const texts = await tryTranslating(
    services,
    wanted.map(({ body }) => body),
    direction,
  );
  await getFirestore().runTransaction(async (transaction) => {
    // A message that was deleted meanwhile must leave no words behind.
    const messages = await findAll(
      collection("messages"),
      wanted.map(({ record }) => record.messageId),
      transaction,
    );
    for (const [index, { record }] of wanted.entries()) {
      const text = texts?.[index];
      const message = messages.find(({ id }) => id === record.messageId);
      if (!text || message?.deleted !== false) continue;
      transaction.set(collection("translations").doc(record.id), {
        ...record,
        text,
      });
    }
    releaseClaims(transaction, idsOf(wanted));
  });
}

async function fulfil(services: ServerServices, request: Request) {
  const ids = idsOf(request.wanted);
  try {
    const claimed = await claimTranslations(services, ids);
    const wanted = request.wanted.filter(({ record }) =>
      claimed.has(record.id),
    );
    if (wanted.length > 0)
      await translateClaimed(services, { ...request, wanted });
    await waitForClaims(
      services,
      ids.filter((id) => !claimed.has(id)),
    );
    return await findTranslations(request.wanted);
  } finally {
    for (const id of ids) underway.delete(id);
  }
}

/** Finds the messages' translations, and makes those that nobody has asked for before. */
export async function translationsOf(
  services: ServerServices,
  messages: Message[],
  lang: LanguageCode,
) {
  const wanted = messages.flatMap((message) => wantedOf(message, lang));
  const known = await findTranslations(wanted);
  const missing = wanted.filter(
    ({ record }) => !known.some(({ id }) => id === record.id),
  );

  const unasked = missing.filter(({ record }) => !underway.has(record.id));
  for (const request of requestsFor(unasked, lang)) {
    const outcome = fulfil(services, request);
    for (const id of idsOf(request.wanted)) underway.set(id, outcome);
  }
  const made = await Promise.all(
    idsOf(missing).map((id) => underway.get(id) ?? []),
  );

  const all = [...known, ...made.flat()];
  const texts: Record<string, string> = {};
  const failedIds: string[] = [];
  for (const { record } of wanted) {
    const text = all.find(({ id }) => id === record.id)?.text;
    if (text) texts[record.messageId] = text;
    else failedIds.push(record.messageId);
  }
  return { texts, failedIds };
}

export const translateMessages: Handler<"translateMessages"> = async ({
  services,
  caller,
  input: { conversationId, messageIds, lang },
}) => {
  const [found] = await Promise.all([
    findAll(collection("messages"), messageIds),
    conversationAccess(caller, conversationId),
  ]);
  const messages = found.filter(
    (message) => message.conversationId === conversationId,
  );
  return translationsOf(services, messages, lang);
};
