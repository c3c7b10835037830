import { createHmac, randomInt, timingSafeEqual } from "node:crypto";

import {
  FieldValue,
  getFirestore,
  type Transaction,
} from "firebase-admin/firestore";

import {
  CODE_DIGITS,
  CODE_LIFETIME,
  CODE_RESEND_AFTER,
  CODE_TRIES,
} from "@/domain/limits";
import { Refusal } from "@/domain/refusals";

import { serverCollection, stored } from "../database";
import { log } from "../log";
import { ServiceFailure } from "../outside/failure";
import type { ServerServices } from "../services";
import { CODE_SENDS, withOneMore } from "../stored-paces";
import { refuseWhileClosed, reserveUnderCeiling } from "./ceiling";
import { codeMessage, type Recipient } from "./code-sender";

/** One for each address, under a keyed hash of it. */
type SignInCode = {
  id: string;
  /** When each recent code was sent. */
  times: number[];
  resendAt: number;
  forgetAt: number;
  /** Null once the code is used, and until the first is sent. */
  codeHash: string | null;
  expiresAt: number;
  triesLeft: number;
};

const keyedHash = ({ settings }: ServerServices, ...parts: string[]) =>
  createHmac("sha256", settings.codeSecret)
    .update(JSON.stringify(parts))
    .digest("hex");

const documentOf = (services: ServerServices, address: string) =>
  serverCollection<SignInCode>("signInCodes").doc(keyedHash(services, address));

/** Counts a send against the address's limits, and resolves to a way to let it ask again at once. */
async function reserveSend(services: ServerServices, address: string) {
  const document = documentOf(services, address);
  const now = services.now();
  await getFirestore().runTransaction(async (transaction) => {
    const before = (await transaction.get(document)).data();
    const { times = [], resendAt = now } = before ?? {};
    const counted = withOneMore(CODE_SENDS, times, now);
    if (resendAt > now) {
      throw new Refusal("code-too-soon", { retryInMs: resendAt - now });
    }
    transaction.set(document, {
      id: document.id,
      codeHash: null,
      expiresAt: now,
      triesLeft: 0,
      ...before,
      ...counted,
      resendAt: now + CODE_RESEND_AFTER,
    });
  });
  return ({ stillCounts }: { stillCounts: boolean }) =>
    document.update(
      stored({
        resendAt: 0,
        ...(!stillCounts && { times: FieldValue.arrayRemove(now) }),
      }),
    );
}

export async function sendCode(services: ServerServices, recipient: Recipient) {
  const { channel, address } = recipient;
  if (channel === "phone") {
    // Loaded late, since it holds the ranges of every country's numbers.
    const { checkReach } = await import("./sms-reach");
    checkReach(services.settings.sms, address);
  }
  refuseWhileClosed(services, channel);
  const code = String(randomInt(10 ** CODE_DIGITS)).padStart(CODE_DIGITS, "0");
  const message = await codeMessage(recipient, code);
  const releaseSend = await reserveSend(services, address);
  const releaseCeiling = await reserveUnderCeiling(services, channel).catch(
    async (error: unknown) => {
      await releaseSend({ stillCounts: false });
      throw error;
    },
  );
  try {
    await services.codeSender[channel](message);
  } catch (error) {
    log.error("A sign-in code was not sent", { error, channel });
    // A code that may have gone out may have been paid for.
    const stillCounts =
      error instanceof ServiceFailure && error.kind === "unsure";
    await releaseSend({ stillCounts });
    if (!stillCounts) await releaseCeiling();
    throw new Refusal("code-not-sent");
  }
  // Only now does the code count. Failed sends are not capped, so they must bring no new tries.
  await documentOf(services, address).update(
    stored({
      codeHash: keyedHash(services, address, code),
      expiresAt: services.now() + CODE_LIFETIME,
      triesLeft: CODE_TRIES,
    }),
  );
}

/** Uses the code up and runs `admit` in one transaction. To refuse a right code, `admit` returns a `Refusal`. */
export async function redeemCode<T>(
  services: ServerServices,
  address: string,
  code: string,
  admit: (transaction: Transaction) => Promise<T>,
) {
  const document = documentOf(services, address);
  const guess = Buffer.from(keyedHash(services, address, code));

  async function spendTry(transaction: Transaction) {
    const sent = (await transaction.get(document)).data();
    if (!sent?.codeHash || sent.expiresAt <= services.now()) {
      throw new Refusal("code-expired");
    }
    if (sent.triesLeft === 0) throw new Refusal("code-too-many-tries");

    if (!timingSafeEqual(guess, Buffer.from(sent.codeHash))) {
      const triesLeft = sent.triesLeft - 1;
      transaction.update(document, { triesLeft });
      // Returned, since throwing would roll the spent try back.
      return triesLeft > 0
        ? new Refusal("code-wrong", { triesLeft })
        : new Refusal("code-too-many-tries");
    }
    const admitted = await admit(transaction);
    transaction.update(document, stored({ codeHash: null, resendAt: 0 }));
    return admitted;
  }

  // A guess can lose to each of the tries in turn before it learns that they are spent.
  const outcome = await getFirestore().runTransaction(spendTry, {
    maxAttempts: 2 * CODE_TRIES,
  });
  if (outcome instanceof Refusal) throw outcome;
  return outcome;
}
