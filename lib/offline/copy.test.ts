import { focusManager, QueryClient } from "@tanstack/react-query";
import fc from "fast-check";
import { afterEach, beforeEach, expect, test, vi } from "vitest";

import { DAY, SECOND } from "@/domain/limits";
import { memoryRows } from "@/tests/support/memory-rows";

import { openCopy } from "./copy";
import { keptOffline } from "./keep";

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

const saved = () => vi.advanceTimersByTimeAsync(3 * SECOND);

async function launch(storage, { account = "maya", room = undefined } = {}) {
  const client = new QueryClient();
  const copy = openCopy(client, storage, account, room);
  await copy.restore();
  return {
    client,
    copy,
    stop: copy.keepSaving(),
    put(key, data, keeping = {}) {
      const queryKey = [key].flat();
      client.setQueryDefaults(
        queryKey,
        keptOffline({ gate: null, ...keeping }),
      );
      client.setQueryData(queryKey, data);
      vi.advanceTimersByTime(1);
    },
    held: () =>
      Object.fromEntries(
        client.getQueriesData({}).map(([key, data]) => [key.join("/"), data]),
      ),
  };
}

const afterRestart = async (storage, options) =>
  (await launch(storage, options)).held();

test("a year on, an account has what it kept, and no other account has", async () => {
  const storage = memoryRows();
  const app = await launch(storage);
  app.put("circle", { name: "Tab\tand\nline 👪" });
  app.put("list", [1, 2, 3], { shorten: (list) => list.slice(0, 2) });
  app.put("refused", null);
  app.client.setQueryData(["signedUrls"], "https://media/?signature");
  await saved();
  vi.setSystemTime(Date.now() + 365 * DAY);

  expect(await afterRestart(storage)).toEqual({
    circle: { name: "Tab\tand\nline 👪" },
    list: [1, 2],
  });
  expect(await afterRestart(storage, { account: "may" })).toEqual({});
});

test("what one launch doesn't open is still there at the next", async () => {
  const storage = memoryRows();
  (await launch(storage)).put("first", 1);
  await saved();
  const second = await launch(storage);
  await vi.advanceTimersByTimeAsync(DAY);
  second.put("second", 2);
  await saved();
  expect(await afterRestart(storage)).toEqual({ first: 1, second: 2 });
});

test.each([
  ["leaves the front", () => focusManager.setFocused(false)],
  ["closes the account", (app) => app.stop()],
])(
  "what was just typed is stored with no timer when the app %s",
  async (_, leave) => {
    const storage = memoryRows();
    const app = await launch(storage);
    app.put("draft", "Half a");
    await vi.advanceTimersToNextTimerAsync();
    expect(await afterRestart(storage)).toEqual({ draft: "Half a" });

    app.put("draft", "Half a thought");
    leave(app);
    vi.clearAllTimers();
    await saved();
    focusManager.setFocused(undefined);
    expect(await afterRestart(storage)).toEqual({ draft: "Half a thought" });
  },
);

test("the long list seen longest ago makes room first, in memory too", async () => {
  const storage = memoryRows();
  const room = { totalBytes: 6000, rowBytes: 3000 };
  const app = await launch(storage, { room });
  app.put("circle", "The Riveras");
  for (const album of ["old", "newer", "newest"])
    app.put(album, "x".repeat(2000), { bulky: true });
  await saved();

  const kept = ["circle", "newer", "newest"];
  expect(Object.keys(await afterRestart(storage)).sort()).toEqual(kept);
  expect(Object.keys(app.held()).sort()).toEqual(kept);
});

test("a store that others have nearly filled still gets the Circles", async () => {
  const storage = memoryRows({ totalBytes: 1500 });
  const room = { totalBytes: 6000, rowBytes: 3000 };
  const app = await launch(storage, { room });
  app.put("album", "x".repeat(2000), { bulky: true });
  app.put("circle", "The Riveras");
  await saved();
  expect(await afterRestart(storage)).toEqual({ circle: "The Riveras" });
});

test("a damaged row, or one of another format, costs only itself", async () => {
  const storage = memoryRows();
  (await launch(storage)).put("circle", 1);
  await saved();
  storage.rows.set('copy/maya/0/["older"]', '{"queryKey":["older"]}');
  storage.rows.set('copy/maya/1/["cut"]', '{"queryKey":["cu');
  expect(await afterRestart(storage)).toEqual({ circle: 1 });
});

test("erasing leaves the outbox, and a write that was held back doesn't undo it", async () => {
  const storage = memoryRows();
  storage.rows.set("outbox/maya/photo", "{}");
  const app = await launch(storage);
  app.put("circle", "written");
  await saved();
  app.put("circle", "held back");
  await app.copy.erase();
  await saved();
  expect([...storage.rows.keys()]).toEqual(["outbox/maya/photo"]);
});

test("an invite's token is stored only while its link lives", async () => {
  const storage = memoryRows();
  const app = await launch(storage);
  const event = { inviteActive: true, endsAt: Date.now() };
  const gate = { from: "invites", id: "e" };
  app.put(["record", "events", "e"], event);
  app.put(["record", "invites", "e"], { inviteToken: "secret" }, { gate });
  await saved();
  expect([...storage.rows].join()).toContain("secret");

  app.put(["record", "events", "e"], { ...event, inviteActive: false });
  await saved();
  expect([...storage.rows].join()).not.toContain("secret");
});

test("wherever a kill falls, the copy is within its room and each query is as it once was", async () => {
  const room = { totalBytes: 5000, rowBytes: 2000 };
  const change = fc.record({
    key: fc.constantFrom(..."abcdef"),
    letter: fc.constantFrom("x", "語", "👪"),
    length: fc.nat(900),
    bulky: fc.boolean(),
  });
  const life = fc.record({
    changes: fc.array(change, { maxLength: 8 }),
    writesLeft: fc.nat(8),
  });

  await fc.assert(
    fc.asyncProperty(fc.array(life, { maxLength: 6 }), async (lives) => {
      const storage = memoryRows();
      const everHeld = new Set();
      for (const { changes, writesLeft } of lives) {
        const app = await launch(storage, { room });
        storage.writesLeft = writesLeft;
        for (const { key, letter, length, bulky } of changes) {
          everHeld.add(key + letter.repeat(length));
          app.put(key, letter.repeat(length), { bulky });
        }
        await saved();
        app.stop();

        const rows = [...storage.rows.values()];
        const restored = Object.entries(await afterRestart(storage));
        expect(Buffer.byteLength(rows.join(""))).toBeLessThan(room.totalBytes);
        for (const row of rows)
          expect(Buffer.byteLength(row)).toBeLessThan(room.rowBytes);
        expect(restored).toHaveLength(rows.length);
        for (const [key, data] of restored)
          expect(everHeld.has(key + data)).toBe(true);
      }
    }),
    { seed: 3, numRuns: 80 },
  );
});
