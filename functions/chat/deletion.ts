import {
  FieldValue,
  getFirestore,
  type Transaction,
} from "firebase-admin/firestore";

import { chatAlbumIdOf } from "@/domain/ids";
import type { Message } from "@/domain/records/chat";
import { Refusal } from "@/domain/refusals";

import { collection } from "../database";
import type { Handler } from "../handler";
import { emptyAlbum } from "../photos/deletion";
import { dropPhotos } from "../photos/dropping";
import { findPhotos } from "../photos/photo-records";
import { deleteRecords, findAll, findRecord, listRecords } from "../records";
import type { ServerServices } from "../services";
import { inTurn } from "../storage/turns";
import { excerptOf } from "./excerpt";
import { messageReports } from "./reports";

const ERASED = {
  kind: "text",
  body: null,
  lang: null,
  payload: null,
  replyToId: null,
  quote: null,
  deleted: true,
} as const;

type Disowning = Partial<Pick<Message, "senderId">>;

/** The records stay, so that the conversation's numbers have no gap and a replay can't bring one back. */
async function erase(
  transaction: Transaction,
  conversationId: string,
  ids: string[],
  disowning?: Disowning,
) {
  const messages = collection("messages");
  const conversation = await findRecord(
    "conversations",
    conversationId,
    transaction,
  );
  const excerpts = (await findAll(messages, ids, transaction))
    .filter(({ deleted }) => disowning || !deleted)
    .map((message) => excerptOf({ ...message, ...ERASED, ...disowning }));
  if (!conversation || excerpts.length === 0) return;
  // No reply or translation can be stored while those are held, so the queries miss none.
  const [translations, quoting] = await Promise.all([
    collection("translations").where("messageId", "in", ids).select().get(),
    messages.where("replyToId", "in", ids).select().get(),
  ]);
  const replyIds = quoting.docs.flatMap(({ id }) =>
    ids.includes(id) ? [] : id,
  );

  const changedAt = FieldValue.serverTimestamp();
  for (const reply of await findAll(messages, replyIds, transaction)) {
    const quote = excerpts.find(
      ({ messageId }) => messageId === reply.replyToId,
    );
    if (quote) transaction.update(messages.doc(reply.id), { quote, changedAt });
  }
  for (const { messageId } of excerpts) {
    transaction.update(messages.doc(messageId), {
      ...ERASED,
      ...disowning,
      changedAt,
    });
  }
  for (const { ref } of translations.docs) transaction.delete(ref);
  const lastMessage = excerpts.find(({ seq }) => seq === conversation.lastSeq);
  transaction.update(collection("conversations").doc(conversationId), {
    erasedAt: changedAt,
    ...(lastMessage && { lastMessage }),
  });
}

/** For at most `VALUES_PER_QUERY` messages of one conversation. */
export const eraseMessages = (
  conversationId: string,
  ids: string[],
  disowning?: Disowning,
) =>
  inTurn([conversationId], () =>
    getFirestore().runTransaction((transaction) =>
      erase(transaction, conversationId, ids, disowning),
    ),
  );

export const eraseMessage = ({ id, conversationId }: Message) =>
  eraseMessages(conversationId, [id]);

async function dropPhotoIfLast(
  services: ServerServices,
  messageId: string,
  photoId: string,
) {
  const showing = await listRecords(
    collection("messages").where("payload.photoId", "==", photoId).limit(2),
  );
  if (showing.some(({ id }) => id !== messageId)) return;
  await dropPhotos(services, await findPhotos([photoId]), { announce: true });
}

/** Someone who has left a conversation can still delete what they wrote in it. */
export const deleteMessage: Handler<"deleteMessage"> = ({
  services,
  caller,
  input,
}) =>
  inTurn([`deleteMessage/${caller.uid}`], async () => {
    const message = await findRecord("messages", input.messageId);
    if (message?.senderId !== caller.uid) throw new Refusal("not-found");
    // The photo goes first, since an erased message no longer names it for a second try.
    if (message.kind === "photo") {
      await dropPhotoIfLast(services, message.id, message.payload.photoId);
    }
    await eraseMessage(message);
    return {};
  });

/** For a conversation whose own record is gone. It can run twice. */
export async function clearConversation(
  services: ServerServices,
  conversationId: string,
) {
  const albumId = chatAlbumIdOf(conversationId);
  await emptyAlbum(services, albumId);
  await collection("albums").doc(albumId).delete();
  // Messages first: once they are gone, no translation of them can be stored.
  for (const path of [
    "messages",
    "translations",
    "readMarkers",
    messageReports().path,
  ]) {
    await deleteRecords(
      getFirestore()
        .collection(path)
        .where("conversationId", "==", conversationId),
    );
  }
}
