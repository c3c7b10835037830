import { randomInt } from "node:crypto";

import { getFirestore } from "firebase-admin/firestore";

import type { Channel } from "@/domain/addresses";
import { DAY, HOUR, MINUTE } from "@/domain/limits";
import { Refusal } from "@/domain/refusals";

import { serverCollection } from "../database";
import { log } from "../log";
import { waitUnder } from "../pace";
import { listRecords } from "../records";
import type { Ceiling, ServerServices } from "../services";
import { inTurn } from "../storage/turns";
import {
  refundUse,
  spendUse,
  type StoredPace,
  type Uses,
} from "../stored-paces";

const MAX_SHARES = 32;

type Share = StoredPace & { id: string };

const CHANNELS = {
  phone: {
    setting: "sms",
    uses: () => serverCollection<Uses>("smsSends"),
    refusal: "sms-ceiling",
    alarm: "The SMS ceiling is reached",
  },
  email: {
    setting: "mail",
    uses: () => serverCollection<Uses>("mailSends"),
    refusal: "code-too-many-sends",
    alarm: "The mail ceiling is reached",
  },
} as const;

const ceilingOf = ({ settings }: ServerServices, channel: Channel) =>
  settings[CHANNELS[channel].setting];

/** The ceiling is dealt out among several records, so that a burst doesn't queue on one. */
export function sharesOf(
  { perHour, perDay }: Ceiling,
  channel: Channel,
): Share[] {
  const { uses, refusal } = CHANNELS[channel];
  const length = Math.min(MAX_SHARES, perHour, perDay);
  return Array.from({ length }, (_, index) => ({
    id: `share-${index}`,
    uses,
    paces: [
      { count: Math.floor((perHour + index) / length), per: HOUR },
      { count: Math.floor((perDay + index) / length), per: DAY },
    ],
    refusal,
  }));
}

type Closure = { opensAt: number; looksAt: number };

/** An instance that has met a ceiling looks again, and logs again, once a minute. */
const closures = new WeakMap<
  ServerServices,
  Partial<Record<Channel, Closure>>
>();

export function refuseWhileClosed(services: ServerServices, channel: Channel) {
  const now = services.now();
  const { opensAt = now, looksAt = now } =
    closures.get(services)?.[channel] ?? {};
  if (now < Math.min(opensAt, looksAt)) {
    throw new Refusal(CHANNELS[channel].refusal, { retryInMs: opensAt - now });
  }
}

function close(
  services: ServerServices,
  channel: Channel,
  retryInMs: number,
): never {
  refuseWhileClosed(services, channel);
  const now = services.now();
  closures.set(services, {
    ...closures.get(services),
    [channel]: { opensAt: now + retryInMs, looksAt: now + MINUTE },
  });
  const { alarm, refusal } = CHANNELS[channel];
  const { perHour, perDay } = ceilingOf(services, channel);
  log.error(alarm, { perHour, perDay, retryInMs });
  throw new Refusal(refusal, { retryInMs });
}

/** False if others have filled the share meanwhile. */
const spendFrom = (share: Share, now: number) =>
  inTurn([share.uses().doc(share.id).path], () =>
    getFirestore().runTransaction((transaction) =>
      spendUse(transaction, share, share.id, now),
    ),
  ).then(
    () => true,
    (error: unknown) => {
      if (error instanceof Refusal) return false;
      throw error;
    },
  );

async function withRoom(
  services: ServerServices,
  channel: Channel,
  shares: Share[],
) {
  const all = await listRecords(CHANNELS[channel].uses());
  const now = services.now();
  const waits = shares.map(({ id, paces }) =>
    waitUnder(paces, all.find((one) => one.id === id)?.times ?? [], now),
  );
  const soonest = Math.min(...waits);
  if (soonest > 0) close(services, channel, soonest);
  return shares.filter((_, index) => waits[index] === 0);
}

/** Counts one code against its channel's ceiling for all instances, and resolves to a way to take that back. */
export async function reserveUnderCeiling(
  services: ServerServices,
  channel: Channel,
) {
  const shares = sharesOf(ceilingOf(services, channel), channel);
  for (let open = shares; ; open = await withRoom(services, channel, shares)) {
    const share = open[randomInt(open.length)];
    const now = services.now();
    if (share && (await spendFrom(share, now))) {
      return () => refundUse(share, share.id, now);
    }
  }
}
