import { randomUUID } from "node:crypto";

import fc from "fast-check";
import { afterEach, beforeEach, expect, test, vi } from "vitest";

import { MINUTE } from "@/domain/limits";
import { Refusal } from "@/domain/refusals";
import { memoryBlobs } from "@/tests/support/memory-blobs";

import { openStoredIndex } from "./stored-index";
import { createTimeline } from "./timeline";
import { selectPhotos } from "./timeline-view";

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

const pass = (time = 2 * MINUTE) => vi.advanceTimersByTimeAsync(time);

/** One Circle with two albums, whose feeds come in small pages. */
function newServer(pageSize = 3) {
  const listeners = new Set<() => void>();
  const [photos, removals] = [new Map(), new Map()];
  let clock = 0;
  const after = (feed, { micros = 0 } = {}) =>
    [...feed.values()]
      .filter(({ changedAt }) => changedAt * 1000 >= micros)
      .sort((a, b) => a.changedAt - b.changedAt);

  function read(feed, position) {
    const changes = after(feed, position).slice(0, pageSize);
    const last = changes[pageSize - 1];
    const micros = ((last?.changedAt ?? clock) + 1) * 1000;
    return { changes, next: { micros, id: last?.id ?? null } };
  }

  function answer({ from, where }) {
    if (from === "memberships")
      return server.member ? [{ id: "m", circleId: "c", eventId: null }] : [];
    if (where[0][2] !== "c" || from === "events") return [];
    if (from === "albums") return server.albumIds.map((id) => ({ id }));
    return after(from === "photos" ? photos : removals).slice(-1);
  }

  function listen(current, { onData }) {
    let told;
    const tell = () =>
      queueMicrotask(() => {
        const now = JSON.stringify(current());
        if (!listeners.has(tell) || !server.up || now === told) return;
        told = now;
        onData(JSON.parse(now));
      });
    listeners.add(tell);
    tell();
    return () => listeners.delete(tell);
  }

  const server = {
    up: true,
    member: true,
    albumIds: ["a", "b"],
    calls: 0,
    failures: 0,
    photos,
    listeners,
    set(change = {}) {
      Object.assign(server, change);
      listeners.forEach((tell) => tell());
    },
    put(id, fields = {}) {
      clock += 1;
      const first = {
        id,
        fileId: id,
        albumId: "a",
        takenAt: 0,
        arrivedAt: clock,
      };
      photos.set(id, {
        ...first,
        ...photos.get(id),
        ...fields,
        changedAt: clock,
      });
      server.set();
    },
    remove(id) {
      if (photos.delete(id)) removals.set(id, { id, changedAt: ++clock });
      server.set();
    },
    database: {
      watch: (query, listener) => listen(() => answer(query), listener),
      watchOne: (_, id, listener) => listen(() => ({ id, name: id }), listener),
    },
    async open() {
      const albums = server.albumIds.map((id) => ({ id }));
      const page = await server.readPage({ cursor: null });
      const end = page.cursor.removals;
      const cursor = { photos: end, removals: end };
      const nothing = { photos: [], removals: [], cursor, more: false };
      return {
        scopes: [
          { key: "library", start: { albums: [], page: nothing } },
          { key: "m", start: { albums, page } },
        ],
      };
    },
    async readPage({ cursor }) {
      server.calls += 1;
      if (server.failures-- > 0) throw new Refusal("unavailable");
      const ready = read(photos, cursor?.photos);
      const gone = read(cursor ? removals : new Map(), cursor?.removals);
      await new Promise((resolve) => setTimeout(resolve, 100));
      return structuredClone({
        photos: ready.changes,
        removals: gone.changes,
        cursor: { photos: ready.next, removals: gone.next },
        more: Boolean(ready.next.id ?? gone.next.id),
      });
    },
  };
  return server;
}

function launch(server, blobs) {
  const { store, hold } = createTimeline({
    uid: "maya",
    firebase: { database: async () => server.database },
    stored: openStoredIndex(blobs, randomUUID),
    open: server.open,
    readPage: server.readPage,
  });
  const photos = (albumIds = undefined) =>
    selectPhotos(albumIds)(store.getState());
  const ids = (albumIds = undefined) => photos(albumIds).map(({ id }) => id);
  return { state: store.getState, photos, ids, close: hold() };
}

const stored = (blobs) => [...blobs.texts.values()].join();

test("through changes, failures, kills and a second tab, the index comes to hold what the server does", async () => {
  const id = fc.nat(11).map(String);
  const step = fc.oneof(
    { weight: 5, arbitrary: fc.tuple(fc.constant("put"), id) },
    { weight: 2, arbitrary: fc.tuple(fc.constant("remove"), id) },
    { weight: 3, arbitrary: fc.tuple(fc.constant("wait"), fc.nat(1500)) },
    fc.tuple(fc.constantFrom("fail", "kill", "open", "evict"), fc.nat(3)),
  );
  await fc.assert(
    fc.asyncProperty(
      fc.array(step, { maxLength: 60, size: "max" }),
      async (steps) => {
        const [server, blobs] = [newServer(), memoryBlobs()];
        const apps = [launch(server, blobs)];
        const acts = {
          ...server,
          wait: pass,
          fail: (failures) => server.set({ failures }),
          kill: (writesLeft) => Object.assign(blobs, { writesLeft }),
          evict: (at) => blobs.texts.delete([...blobs.texts.keys()][at]),
          open() {
            blobs.writesLeft = Infinity;
            apps.push(launch(server, blobs));
          },
        };
        for (const [act, value] of steps) await acts[act](value);
        acts.open();
        await pass();
        for (const app of apps) {
          expect(new Set(app.photos())).toEqual(
            new Set(server.photos.values()),
          );
          expect(app.state().complete).toBe(true);
          app.close();
        }
        await pass();
        expect(server.listeners.size + vi.getTimerCount()).toBe(0);
      },
    ),
    { seed: 6, numRuns: 150 },
  );
});

test("a first reading takes one call, and waits for no listener", async () => {
  const server = newServer();
  server.put("x");
  server.set({ up: false });
  const app = launch(server, memoryBlobs());
  await pass();
  expect(app.ids()).toEqual(["x"]);
  expect(app.state().complete).toBe(true);
  expect(server.calls).toBe(1);
});

test.each([
  ["a photo is hidden", (server) => server.remove("x")],
  ["its album is deleted", (server) => server.set({ albumIds: ["b"] })],
  ["its Circle is lost", (server) => server.set({ member: false })],
])(
  "if %s while the first answer is on its way, the photo goes",
  async (_, lose) => {
    const [server, blobs] = [newServer(), memoryBlobs()];
    server.put("x");
    const app = launch(server, blobs);
    await pass(50);
    expect(server.calls).toBe(1);
    lose(server);
    await pass(200);
    expect(app.ids()).toEqual([]);
    expect(stored(blobs)).not.toContain('"x"');
  },
);

test("if the first call fails, the listeners find everything", async () => {
  const server = newServer();
  server.put("x");
  server.set({ failures: 1 });
  const app = launch(server, memoryBlobs());
  await pass(500);
  expect(app.ids()).toEqual(["x"]);
});

test("a restart has the photos offline, and asks for none of them again", async () => {
  const [server, blobs] = [newServer(), memoryBlobs()];
  for (const id of "wxyz") server.put(id);
  const first = launch(server, blobs);
  await pass();
  first.close();

  server.set({ up: false, calls: 0 });
  const second = launch(server, blobs);
  await pass();
  expect(second.ids()).toEqual([..."zyxw"]);
  expect(second.state().complete).toBe(true);
  server.set({ up: true });
  await pass();
  expect(server.calls).toBe(0);
});

test("a file in two albums counts once, and a list stays the same when other albums change", async () => {
  const server = newServer();
  server.put("first", { fileId: "f" });
  server.put("copy", { fileId: "f", albumId: "b" });
  const app = launch(server, memoryBlobs());
  await pass();
  expect(app.ids()).toEqual(["first"]);
  expect(app.ids(["b"])).toEqual(["copy"]);

  const select = selectPhotos(["b"]);
  const before = select(app.state());
  server.remove("first");
  await pass();
  expect(app.ids()).toEqual(["copy"]);
  expect(select(app.state())).toBe(before);
});

test("a removed photo, a deleted album and a lost Circle each leave the device", async () => {
  const [server, blobs] = [newServer(), memoryBlobs()];
  server.put("removed");
  server.put("lost");
  server.put("deleted", { albumId: "b" });
  const app = launch(server, blobs);
  await pass();

  for (const [id, lose] of Object.entries({
    removed: () => server.remove("removed"),
    deleted: () => server.set({ albumIds: ["a"] }),
    lost: () => server.set({ member: false }),
  })) {
    expect(stored(blobs)).toContain(id);
    lose();
    await pass();
    expect(app.ids()).not.toContain(id);
    expect(stored(blobs)).not.toContain(id);
  }
});

test("a change among thousands of photos rewrites only a small part", async () => {
  const [server, blobs] = [newServer(1000), memoryBlobs()];
  for (let id = 0; id < 5000; id++) server.put(String(id));
  launch(server, blobs);
  await pass();
  const before = new Set(blobs.texts.keys());
  server.put("7", { caption: "Cake" });
  await pass();
  const added = [...blobs.texts].filter(([name]) => !before.has(name));
  expect(added.join()).toContain("Cake");
  expect(added.join().length).toBeLessThan(stored(blobs).length / 8);
});
