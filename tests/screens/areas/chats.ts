import { circleConversationIdOf } from "@/domain/ids";
import { DAY, HOUR } from "@/domain/limits";
import prompts from "@/locales/live-translate.json";

import { block, newDirect, say } from "../../support/chat";
import { addMember, newUser } from "../../support/people";
import type { Area } from "../area";

const THANKS = { en: "Thank you", de: "Danke", ar: "شكرًا" };

const menuOf =
  (words) =>
  ({ page, text }) =>
    page
      .getByRole("article")
      .filter({ hasText: words })
      .last()
      .getByRole("button", { name: text("chat:menuFor") })
      .click();

const openOwnMenu = menuOf("Welcome to the family");
const openMembersMenu = menuOf("Leopold");

async function write({ type, press }, words) {
  await type("chat:composer.label", words);
  await press("chat:composer.send");
}

export const chats: Area = {
  name: "chats",
  async seed({ filled, host, member, circleId }) {
    const conversationId = circleConversationIdOf(circleId);
    if (!filled) return { conversationId };
    const inLaw = await addMember(
      host,
      circleId,
      await newUser({ displayName: "Inmaculada Castellanos", language: "es" }),
    );
    await say(host, conversationId, "Welcome to the family 🎉");
    const question = "¿A qué hora empieza la ceremonia?";
    const { messageId } = await say(inLaw, conversationId, question);
    const answer = "The ceremony starts at two in the garden.";
    await say(member, conversationId, answer, { replyToId: messageId });

    const directId = await newDirect(inLaw, host);
    const startsAt = Math.floor(Date.now() / DAY) * DAY + 43 * HOUR;
    const placeName = "The old barn";
    const dinner = { title: "Rehearsal dinner", placeName, startsAt };
    for (const [sender, kind, payload] of [
      [host, "sticker", { stickerId: "party" }],
      [host, "location", { lat: 38.7963, lng: -9.396, placeName }],
      [inLaw, "calendar", { ...dinner, endsAt: startsAt + 3 * HOUR }],
    ]) {
      await say(sender, directId, { kind, payload });
    }
    const cousin = await newUser({ displayName: "Joaquín", language: "es" });
    const cousinsId = await newDirect(cousin, host);
    return { conversationId, directId, cousin, cousinsId };
  },
  rows: [
    { name: "chat-list", route: "/chats", as: "newcomer" },
    {
      name: "conversation",
      route: "/chats/[conversationId]",
      steps: {
        message: openOwnMenu,
        delete: ({ press }) => press("common:delete"),
        async report(hands) {
          await hands.close();
          await openMembersMenu(hands);
          await hands.press("chat:report.action");
          await hands.find("button", "chat:report.reasons.spam");
        },
        async block(hands) {
          await hands.close();
          await openMembersMenu(hands);
          await hands.press("chat:block.action");
          await hands.find("button", "common:cancel");
        },
        async reply(hands) {
          await hands.close();
          await openOwnMenu(hands);
          await hands.press("chat:reply.action");
        },
      },
    },
    {
      name: "direct",
      route: "/chats/[conversationId]",
      params: ({ directId }) => ({ conversationId: directId }),
      states: ["filled"],
      steps: {
        options: ({ press }) => press("chat:options"),
        async stickers({ close, press }) {
          await close();
          await press("chat:composer.attach");
          await press("chat:kinds.sticker");
        },
        async attach({ close, press }) {
          await close();
          await press("chat:composer.attach");
        },
        location: ({ press }) => press("chat:kinds.location"),
        async calendar({ close, press }) {
          await close();
          await press("chat:composer.attach");
          await press("chat:kinds.calendar");
        },
      },
    },
    {
      name: "trouble",
      route: "/chats/[conversationId]",
      params: ({ cousinsId }) => ({ conversationId: cousinsId }),
      states: ["filled"],
      async arrive({ page, find }, { host, cousin, cousinsId }) {
        await page.route("**/translateMessages", (route) => route.abort());
        await say(cousin, cousinsId, "Nos vemos mañana en la iglesia");
        await block(cousin, host);
        await find("button", "chat:translation.failed");
      },
      steps: {
        async unsent(hands) {
          await write(hands, "Shall we pick you up?");
          await hands.find("button", "chat:failed.discard");
          await hands.page.route("**/sendMessage", (route) => route.abort());
          await write(hands, "We leave at noon");
        },
        discard: ({ press }) => press("chat:failed.discard"),
      },
      async leave({ page, close }) {
        await close();
        await page.unroute("**/sendMessage");
        await page.unroute("**/translateMessages");
      },
    },
    {
      name: "new-message",
      route: "/chats/new",
      steps: {
        contacts: ({ press }) => press("contacts:undetermined.action"),
        number: ({ press }) => press("contacts:typeNumber"),
      },
    },
    {
      name: "translate",
      route: "/translate",
      states: ["filled", "offline"],
      steps: {
        async turn({ press, type }, { language }) {
          await press(new RegExp(`^${prompts[language].type}$`));
          await type(/./, THANKS[language] ?? THANKS.en);
          await press(new RegExp(`^${prompts[language].translate}$`));
        },
        languages: ({ press }) => press("translate:language"),
      },
    },
  ],
};
