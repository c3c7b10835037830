import { setTimeout as wait } from "node:timers/promises";

import { blockIdOf, readMarkerIdOf } from "@/domain/ids";
import { needsTranslation, readingLanguageOf } from "@/domain/languages";
import { SECOND } from "@/domain/limits";
import type { Conversation, Message } from "@/domain/records/chat";

import { findBlock } from "../chat/blocks";
import { excerptOf } from "../chat/excerpt";
import { collection } from "../database";
import { findAll, findRecord } from "../records";
import type { ServerServices } from "../services";
import { serverText } from "../texts";
import { translationsOf } from "../translation/messages";
import { notificationsFor, notify } from "./notifying";

/** After this a push goes out in the sender's own words. */
const WAIT_FOR_TRANSLATION = 3 * SECOND;

const KIND_NAMES = {
  photo: "pushPhoto",
  sticker: "pushSticker",
  location: "pushLocation",
  calendar: "pushCalendar",
  moment: "pushMoment",
} as const;

/** Leaves out whoever has muted the chat, read this far already, or blocked the sender. */
async function recipientsOf(
  { id, participantIds }: Conversation,
  { senderId, seq }: Message,
) {
  const others = participantIds.filter((userId) => userId !== senderId);
  const [markers, blocks] = await Promise.all([
    findAll(
      collection("readMarkers"),
      others.map((userId) => readMarkerIdOf(id, userId)),
    ),
    findAll(
      collection("blocks"),
      others.map((userId) => blockIdOf(userId, senderId)),
    ),
  ]);
  const spared = new Set(blocks.map(({ blockerId }) => blockerId));
  for (const { userId, muted, readSeq = 0 } of markers) {
    if (muted || readSeq >= seq) spared.add(userId);
  }
  return others.filter((userId) => !spared.has(userId));
}

async function bodyIn(
  services: ServerServices,
  message: Message,
  language: string,
) {
  if (!needsTranslation(message.lang, language)) return message.body;
  const translated = await Promise.race([
    translationsOf(services, [message], readingLanguageOf(language)),
    wait(WAIT_FOR_TRANSLATION, null, { ref: false }),
  ]);
  return translated?.texts[message.id] ?? message.body;
}

async function summaryIn(
  services: ServerServices,
  message: Message,
  language: string,
) {
  const body = await bodyIn(services, message, language);
  const kindName =
    message.kind !== "text" &&
    (await serverText(KIND_NAMES[message.kind], language));
  return [kindName, excerptOf({ ...message, body }).text]
    .filter(Boolean)
    .join(" · ");
}

export async function pushMessage(services: ServerServices, messageId: string) {
  const message = await findRecord("messages", messageId);
  if (!message || message.deleted) return;
  const conversation = await findRecord(
    "conversations",
    message.conversationId,
  );
  if (!conversation) return;

  const { id, title, names } = conversation;
  const sender = names[message.senderId] ?? "";
  const recipientIds = await recipientsOf(conversation, message);
  const notifications = await notificationsFor(
    "notifyOfMessages",
    recipientIds,
    messageId,
    async (language) => {
      const summary = await summaryIn(services, message, language);
      return {
        title: title ?? sender,
        body: title ? `${sender}: ${summary}` : summary,
        route: `/chats/${id}`,
      };
    },
  );
  // Translating takes long enough for its sender to think again.
  const current = await findRecord("messages", messageId);
  if (current?.deleted === false) await notify(services, notifications);
}

export async function pushInvitation(
  services: ServerServices,
  { invitationId, userId }: { invitationId: string; userId: string },
) {
  const invitation = await findRecord("invitations", invitationId);
  if (!invitation || (await findBlock(userId, invitation.inviterId))) return;
  const notifications = await notificationsFor(
    "notifyOfInvitations",
    [userId],
    invitationId,
    async (language) => ({
      title: invitation.circleName,
      body: await serverText("pushInvitation", language, {
        name: invitation.inviterName,
      }),
      route: "/",
    }),
  );
  await notify(services, notifications);
}
