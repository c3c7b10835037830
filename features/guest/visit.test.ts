import { afterEach, beforeEach, expect, test, vi } from "vitest";

import { callOpenly } from "@/lib/call";

import { recallPass } from "./guest-memory";
import { createVisit } from "./visit";

vi.mock("@/lib/call");
vi.mock("@/lib/new-id", () => ({ newId: () => "device" }));

const event = { id: "event", inviteActive: true, endsAt: Date.now() };
let visit, answers;

beforeEach(() => {
  const stored = new Map();
  vi.stubGlobal("localStorage", {
    getItem: (key) => stored.get(key) ?? null,
    setItem: (key, value) => stored.set(key, value),
  });
  answers = [];
  callOpenly.mockImplementation(
    () => new Promise((resolve) => answers.push(resolve)),
  );
  visit = createVisit({ inviteToken: "link", invite: event, firebase: {} });
});
afterEach(() => void vi.unstubAllGlobals());

/** Asks now. The function that it returns delivers the answer, and resolves to the name that shows. */
function ask(wanted) {
  const admission = visit.join(wanted);
  const answer = answers.at(-1);
  return async (displayName) => {
    answer({ guest: { displayName }, event, stages: [], photos: [] });
    return (await admission).guest.displayName;
  };
}

test("a slow rejoin doesn't bring back a name that was changed meanwhile", async () => {
  const [before, rename, after] = [null, "Sam", null].map(ask);
  expect(await rename("Sam")).toBe("Sam");
  expect(await before("Sma")).toBe("Sam");
  expect(await after("Sma")).toBe("Sam");
  expect(recallPass("link").guest.displayName).toBe("Sam");
  expect(visit.memory.lastName()).toBe("Sam");
});

test("a later rejoin brings the name that the server has by then", async () => {
  await ask("Sam")("Sam");
  expect(await ask(null)("Samira")).toBe("Samira");
});
