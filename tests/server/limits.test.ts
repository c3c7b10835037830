import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { request } from "node:http";

import { getFirestore } from "firebase-admin/firestore";
import {
  afterAll,
  beforeAll,
  beforeEach,
  describe,
  expect,
  onTestFinished,
  test,
  vi,
} from "vitest";

import { DAY, HOUR, MAX_PHOTO_BYTES, MINUTE, SECOND } from "@/domain/limits";
import { INPUT_HEADER } from "@/domain/wire";
import { BY_HAND } from "@/functions/http/call-rates";
import { log } from "@/functions/log";
import { ServiceFailure } from "@/functions/outside/failure";
import { deleteRecords } from "@/functions/records";

import { ownServer } from "../support/own-server";
import { openOwnWorld } from "../support/own-world";
import {
  newEmail,
  newEvent,
  newGuest,
  newPhone,
  newUser,
  outcomeOf,
} from "../support/people";

// The ceiling counts every SMS in its database.
let world;
beforeAll(async () => void (world = await openOwnWorld()));
afterAll(() => world.close());

async function tally(length, attempt) {
  const counts = {};
  const outcomes = Array.from({ length }, (_, n) => outcomeOf(attempt(n)));
  for (const outcome of await Promise.all(outcomes)) {
    counts[outcome] = (counts[outcome] ?? 0) + 1;
  }
  return counts;
}

describe("a call's rate", () => {
  test("refuses one guest with the time to wait, and not the next at the same address", async () => {
    const event = await newEvent(await newUser());
    const [sam, kim] = await Promise.all([newGuest(event), newGuest(event)]);
    const { as, origin } = await ownServer();
    expect(await tally(BY_HAND + 5, () => as(sam)("reportPhoto"))).toEqual({
      invalid: BY_HAND,
      "too-fast": 5,
    });

    const response = await fetch(`${origin}/api/reportPhoto`, {
      method: "POST",
      headers: { Authorization: `Bearer ${sam.idToken}` },
    });
    const { retryInMs } = (await response.json()).details;
    expect(response.status).toBe(429);
    expect(retryInMs).toBeLessThanOrEqual(MINUTE);
    expect(response.headers.get("Retry-After")).toBe(
      `${Math.ceil(retryInMs / SECOND)}`,
    );
    expect(await outcomeOf(as(kim)("reportPhoto"))).toBe("invalid");
  });

  test("holds where anyone may ask", async () => {
    const { as } = await ownServer();
    const read = (deviceToken) =>
      as()("readInvite", { inviteToken: "", deviceToken });
    const deviceToken = randomUUID();
    expect(await tally(BY_HAND + 1, () => read(deviceToken))).toEqual({
      "invite-ended": BY_HAND,
      "too-fast": 1,
    });
    expect(await outcomeOf(read(randomUUID()))).toBe("invite-ended");
  });
});

test("a body that finds no room is refused unsent, and hanging up frees the room", async () => {
  const { as, origin } = await ownServer();
  const maya = await newUser();
  const stalled = Array.from({ length: 5 }, () =>
    request(`${origin}/api/setAvatar`, {
      method: "POST",
      headers: {
        Authorization: `Bearer ${maya.idToken}`,
        "Content-Length": MAX_PHOTO_BYTES,
        [INPUT_HEADER]: "{}",
      },
    }).on("error", () => {}),
  );
  for (const one of stalled) one.flushHeaders();
  const [response] = await Promise.race(
    stalled.map((one) => once(one, "response")),
  );
  expect(response.statusCode).toBe(429);
  const ask = () => outcomeOf(as(maya)("readStorage"));
  expect(await ask()).toBe("too-fast");

  for (const one of stalled) one.destroy();
  await expect.poll(ask, { timeout: 20 * SECOND, interval: 200 }).toBe("ok");
});

describe("the SMS ceiling", () => {
  beforeEach(() => deleteRecords(getFirestore().collection("smsSends")));

  async function instance(limits, phone = vi.fn(async () => {})) {
    const { as, clock } = await ownServer({
      settings: { sms: { countries: ["US"], perDay: 1000, ...limits } },
      codeSender: { phone, email: async () => {} },
    });
    const ask = (address = newPhone(), channel = "phone") =>
      as()("requestCode", { channel, address, language: "en" });
    return { ask, clock, phone };
  }

  test("is met exactly by a burst on two instances, which each log it once and still send email", async () => {
    const logged = vi.spyOn(log, "error");
    onTestFinished(() => logged.mockRestore());
    const first = await instance({ perHour: 6 });
    const both = [first, await instance({ perHour: 6 }, first.phone)];

    expect(await tally(16, (n) => both[n % 2].ask())).toEqual({
      ok: 6,
      "sms-ceiling": 10,
    });
    expect(first.phone).toHaveBeenCalledTimes(6);
    expect(logged.mock.calls.map(([message]) => message)).toEqual(
      Array(2).fill("The SMS ceiling is reached"),
    );
    expect(await outcomeOf(first.ask(newEmail(), "email"))).toBe("ok");
  });

  test("reopens when it says, for the hour and the day, and its refusals use up none of a number's sends", async () => {
    const { ask, clock } = await instance({ perHour: 1, perDay: 2 });
    const start = clock.now;
    await ask();
    for (const reopens of [start + HOUR, start + DAY]) {
      const address = newPhone();
      clock.now = reopens - SECOND;
      await expect(ask(address)).rejects.toMatchObject({
        code: "sms-ceiling",
        details: { retryInMs: SECOND },
      });
      clock.now = reopens;
      await ask(address);
    }
  });

  test("counts a text that may have gone out, and none that surely has not", async () => {
    const { ask, phone } = await instance({ perHour: 1 });
    expect(await outcomeOf(ask("+351912345678"))).toBe("sms-country");
    expect(await outcomeOf(ask("+19002345678"))).toBe("sms-not-mobile");
    expect(phone).not.toHaveBeenCalled();

    for (const kind of ["refused", "unreached", "unsure"]) {
      phone.mockRejectedValueOnce(new ServiceFailure("Down", kind));
      expect(await outcomeOf(ask())).toBe("code-not-sent");
    }
    expect(await outcomeOf(ask())).toBe("sms-ceiling");
  });

  test("can't be used up by one number while the gateway times out", async () => {
    const { ask, phone } = await instance({ perHour: 100 });
    const address = newPhone();
    phone.mockRejectedValue(new ServiceFailure("Timed out", "unsure"));
    for (let sent = 0; sent < 6; sent++) {
      expect(await outcomeOf(ask(address))).toBe("code-not-sent");
    }
    expect(await outcomeOf(ask(address))).toBe("code-too-many-sends");
  });
});

test("the mail ceiling counts what may have gone out, reopens when it says, and leaves texts alone", async () => {
  await deleteRecords(getFirestore().collection("mailSends"));
  const logged = vi.spyOn(log, "error");
  onTestFinished(() => logged.mockRestore());
  const email = vi.fn(async () => {});
  const { as, clock } = await ownServer({
    settings: { mail: { perHour: 3, perDay: 1000 } },
    codeSender: { phone: async () => {}, email },
  });
  const ask = (address = newEmail(), channel = "email") =>
    as()("requestCode", { channel, address, language: "en" });

  for (const kind of ["refused", "unsure"]) {
    email.mockRejectedValueOnce(new ServiceFailure("Down", kind));
    expect(await outcomeOf(ask())).toBe("code-not-sent");
  }
  expect(await tally(6, () => ask())).toEqual({
    ok: 2,
    "code-too-many-sends": 4,
  });
  expect(logged).toHaveBeenLastCalledWith("The mail ceiling is reached", {
    perHour: 3,
    perDay: 1000,
    retryInMs: HOUR,
  });
  expect(await outcomeOf(ask(newPhone(), "phone"))).toBe("ok");

  clock.now += HOUR;
  expect(await outcomeOf(ask())).toBe("ok");
});
