import { getFirestore, GrpcStatus } from "firebase-admin/firestore";

import type { Message } from "@/domain/records/chat";
import { Refusal } from "@/domain/refusals";

import { collection, stored } from "../database";
import { findAll } from "../records";
import { inBatches } from "./batches";
import { compose, type Sending, type Sent } from "./drafts";
import { excerptOf } from "./excerpt";

const MESSAGES_PER_COMMIT = 50;
const MOST_TRIES = 40;

function keepRefusal(error: unknown) {
  if (error instanceof Refusal) return error;
  throw error;
}

/** A repeat counts as sent, whatever would refuse it now, and nobody is told of it. */
const repeatOf = (message: Message, { caller, input }: Sending) =>
  message.senderId === caller.uid &&
  message.conversationId === input.conversationId
    ? { message, recipientIds: [] }
    : new Refusal("not-found");

/**
 * Commits only if the conversation is still as it was read. Transactions would do the same, but
 * those of two servers deadlock on the one record, and then back off for seconds.
 */
async function tryAppending(
  conversationId: string,
  sendings: Sending[],
): Promise<(Sent | Refusal)[]> {
  const [snapshot, known] = await Promise.all([
    collection("conversations").doc(conversationId).get(),
    findAll(
      collection("messages"),
      sendings.map(({ input }) => input.messageId),
    ),
  ]);
  const conversation = snapshot.data() ?? null;
  const candidates = await Promise.all(
    sendings.map(async (sending) => ({
      sending,
      // One sender's refusal must not undo the others' messages.
      composed: await compose(conversation, sending).catch(keepRefusal),
    })),
  );

  const added: Message[] = [];
  let { lastSeq = 0, activeAt = 0 } = conversation ?? {};
  const outcomes = candidates.map(({ sending, composed }) => {
    const earlier = [...known, ...added].find(
      ({ id }) => id === sending.input.messageId,
    );
    if (earlier) return repeatOf(earlier, sending);
    if (composed instanceof Refusal) return composed;

    lastSeq += 1;
    // Two servers' clocks may differ, and time must keep the same order as `seq`.
    activeAt = Math.max(activeAt + 1, composed.message.sentAt);
    const message = { ...composed.message, seq: lastSeq, sentAt: activeAt };
    added.push(message);
    return { ...composed, message };
  });
  const last = added.at(-1);
  if (!last) return outcomes;

  const writes = getFirestore()
    .batch()
    .update(
      snapshot.ref,
      stored({ lastSeq, activeAt, lastMessage: excerptOf(last) }),
      { lastUpdateTime: snapshot.updateTime },
    );
  for (const message of added) {
    writes.create(collection("messages").doc(message.id), message);
  }
  await writes.commit();
  return outcomes;
}

const wasOvertaken = ({ code }: { code?: GrpcStatus }) =>
  code === GrpcStatus.FAILED_PRECONDITION ||
  code === GrpcStatus.ALREADY_EXISTS ||
  code === GrpcStatus.NOT_FOUND;

const append = (
  conversationId: string,
  sendings: Sending[],
  tries = 1,
): Promise<(Sent | Refusal)[]> =>
  tryAppending(conversationId, sendings).catch((error) => {
    if (!wasOvertaken(error) || tries === MOST_TRIES) throw error;
    return append(conversationId, sendings, tries + 1);
  });

/** Every message changes its conversation's record, so those of a lively chat share commits. */
export const appendMessage = inBatches(MESSAGES_PER_COMMIT, append);
