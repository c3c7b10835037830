import { blockIdOf } from "@/domain/ids";

import { directConversationIdOf } from "../chat/conversations";
import { collection } from "../database";
import { findAll } from "../records";

/** A Circle's chat lists its members, so one query finds the people of every Circle. */
async function fellowMembersOf(userId: string) {
  const { docs } = await collection("conversations")
    .where("participantIds", "array-contains", userId)
    .where("kind", "==", "circle")
    .select("participantIds")
    .get();
  return new Set(docs.flatMap((chat): string[] => chat.get("participantIds")));
}

/** Anyone who knows a number can open a chat with it, so a chat counts once its other side has spoken. */
async function hasWrittenTo(senderId: string, readerId: string) {
  const { empty } = await collection("messages")
    .where("conversationId", "==", directConversationIdOf(senderId, readerId))
    .where("senderId", "==", senderId)
    .select()
    .limit(1)
    .get();
  return !empty;
}

/** Those of these people whose avatar the viewer may see. */
export async function shownTo(viewerId: string, ownerIds: string[]) {
  const shown = new Set([viewerId]);
  const others = ownerIds.filter((ownerId) => ownerId !== viewerId);
  if (others.length === 0) return shown;

  const [fellows, blocks] = await Promise.all([
    fellowMembersOf(viewerId),
    findAll(
      collection("blocks"),
      others.map((ownerId) => blockIdOf(ownerId, viewerId)),
    ),
  ]);
  await Promise.all(
    others.map(async (ownerId) => {
      if (blocks.some(({ blockerId }) => blockerId === ownerId)) return;
      if (fellows.has(ownerId) || (await hasWrittenTo(ownerId, viewerId))) {
        shown.add(ownerId);
      }
    }),
  );
  return shown;
}
