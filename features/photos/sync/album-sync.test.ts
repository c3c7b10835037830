import { focusManager } from "@tanstack/react-query";
import fc from "fast-check";
import { expect, onTestFinished, test, vi } from "vitest";

import { PHOTOS_PER_PAGE } from "@/domain/limits";
import { Refusal } from "@/domain/refusals";

import { feedQuery, pageQuery, readyIn } from "../photo-queries";
import {
  ARRIVALS_KEPT,
  pagedPhotos,
  UNREAD,
  withNewestPage,
} from "./album-copy";
import { syncAlbum } from "./album-sync";

const SIZES = { feed: 3, catchUp: 12, kept: 60 };
const HOLDS = {
  "==": (a, b) => a === b,
  ">=": (a, b) => a >= b,
  "<": (a, b) => a < b,
};
const breathe = () => new Promise(setImmediate);

/** A server whose answers a test delivers when it chooses. Listeners hear the present; fetches go stale. */
function modelServer() {
  const tables = { photos: new Map(), photoRemovals: new Map() };
  const listeners = new Set();
  const answers = [];
  let clock = 0;
  let added = 0;
  let deviceTime = 0;

  function run({ from, where, orderBy, startAfter, limit }) {
    const keyOf = (record) => orderBy.map(([field]) => record[field]);
    const descending = (a, b) =>
      a
        .map((value, at) => Number(value < b[at]) - Number(value > b[at]))
        .find(Boolean) ?? 0;
    return [...tables[from].values()]
      .filter((record) =>
        where.every(([field, operator, value]) =>
          HOLDS[operator](record[field], value),
        ),
      )
      .filter(
        (record) => !startAfter || descending(keyOf(record), startAfter) > 0,
      )
      .sort((a, b) => descending(keyOf(a), keyOf(b)))
      .slice(0, limit);
  }

  function tell(listener) {
    const found = run(listener.query);
    const text = JSON.stringify(found);
    if (!listeners.has(listener) || listener.told === text) return false;
    listener.told = text;
    listener.onData(found);
    return true;
  }

  return {
    listeners,
    ready: (limit = Infinity) => run(pageQuery(readyIn("album"), limit)),
    /** A device's time passes only in its pauses, so its listeners soon find the album in a rush. */
    deviceClock: {
      now: () => deviceTime,
      after: (ms, resume) => answers.push(() => resume((deviceTime += ms))),
    },
    database: {
      watch(query, callbacks) {
        const listener = { query, ...callbacks };
        listeners.add(listener);
        return () => listeners.delete(listener);
      },
      fetch(query) {
        const found = run(query);
        return new Promise((resolve) => answers.push(() => resolve(found)));
      },
    },
    add(count, dateOf, stampedEarlierBy = 0) {
      for (let left = count; left > 0; left -= 1) {
        const id = `photo${(added += 1)}`;
        clock += 1;
        const times = {
          takenAt: dateOf(added),
          arrivedAt: clock,
          changedAt: clock - stampedEarlierBy,
        };
        tables.photos.set(id, {
          id,
          albumId: "album",
          status: "ready",
          uploaderId: added % 3 ? "sam" : "ida",
          ...times,
        });
      }
    },
    /** Changes several photos in one commit, so that they share a time. */
    change(how, seed, count) {
      const all = [...tables.photos.values()];
      const changedAt = (clock += 1);
      for (const photo of all.slice(seed % all.length).slice(0, count)) {
        const { id, albumId } = photo;
        const deleted = how === "delete";
        const status = { hide: "hidden", unhide: "ready" }[how] ?? photo.status;
        if (deleted) tables.photos.delete(id);
        else tables.photos.set(id, { ...photo, status, changedAt });
        if (deleted || how === "hide")
          tables.photoRemovals.set(id, { id, albumId, deleted, changedAt });
      }
    },
    tellOne: (seed) =>
      listeners.size > 0 && tell([...listeners][seed % listeners.size]),
    answerOne: (seed) => answers.splice(seed % answers.length, 1)[0]?.(),
    async settle() {
      for (let busy = true; busy;) {
        await breathe();
        busy = [...listeners].map(tell).includes(true) || answers.length > 0;
        for (const answer of answers.splice(0)) answer();
      }
    },
  };
}

function deviceOn(server, copy = UNREAD, filter = undefined) {
  const device = { copy, wanted: PHOTOS_PER_PAGE, problem: null, sync: null };
  device.restart = () => {
    device.sync?.stop();
    device.copy = JSON.parse(JSON.stringify(device.copy));
    device.sync = syncAlbum({
      firebase: { database: async () => server.database },
      albumId: "album",
      filter,
      read: () => device.copy,
      write: (next) => (device.copy = next),
      changesSince: (since) =>
        server.database.fetch(
          feedQuery("photos", "album", SIZES.catchUp, since),
        ),
      wanted: () => device.wanted,
      onProblem: (code) => (device.problem = code),
      onWall: () => false,
      sizes: SIZES,
      clock: server.deviceClock,
    });
  };
  device.want = (count) => {
    device.wanted = count;
    device.sync.advance();
  };
  device.restart();
  return device;
}

const step = fc.record({
  kind: fc.constantFrom(
    ..."add hide unhide delete caption tell tell tell answer settle scroll restart".split(
      " ",
    ),
  ),
  seed: fc.nat(1000),
  count: fc.constantFrom(1, 1, 2, 5, 20, 70),
});

const views = [
  ["the album", undefined, () => true],
  [
    "what passes its filter",
    { uploaderId: "sam", during: { startsAt: 10, endsAt: 80 } },
    ({ uploaderId, takenAt }) =>
      uploaderId === "sam" && takenAt >= 10 && takenAt < 80,
  ],
];

test.each(views)(
  "the copy ends up equal to %s, whatever changes, bursts, delays and restarts came first",
  async (_, filter, passes) => {
    const story = fc.array(step, { maxLength: 60, size: "max" });
    await fc.assert(
      fc.asyncProperty(fc.nat(200), story, async (size, steps) => {
        const server = modelServer();
        server.add(size, (nth) => (nth * 37) % 90);
        const device = deviceOn(
          server,
          filter
            ? UNREAD
            : withNewestPage(UNREAD, server.ready(PHOTOS_PER_PAGE)),
          filter,
        );

        async function expectCaughtUp() {
          await server.settle();
          const shown = pagedPhotos(device.copy);
          expect(shown).toEqual(
            server
              .ready()
              .filter(passes)
              .slice(0, Math.max(shown.length, device.wanted)),
          );
        }

        for (const { kind, seed, count } of steps) {
          if (kind === "add") server.add(count, (nth) => (nth * seed) % 100);
          else if (kind === "tell") server.tellOne(seed);
          else if (kind === "answer") server.answerOne(seed);
          else if (kind === "settle") await expectCaughtUp();
          else if (kind === "scroll")
            device.want(PHOTOS_PER_PAGE + (seed % 200));
          else if (kind === "restart") device.restart();
          else server.change(kind, seed, count);
          await breathe();
        }

        await expectCaughtUp();
        device.want(Infinity);
        await expectCaughtUp();
        expect(device.copy.edge).toBeNull();
      }),
      { seed: 20270612, numRuns: 200 },
    );
  },
  60_000,
);

test("a copy left open stays bounded, and keeps the latest arrival however old its date", async () => {
  const server = modelServer();
  const device = deviceOn(server);
  for (let round = 0; round < 300; round += 1) {
    server.add(3, (nth) => nth);
    server.change("delete", round, 1);
    await server.settle();
  }
  server.add(1, () => -1);
  await server.settle();

  expect(device.copy.photos.length).toBeLessThanOrEqual(
    SIZES.kept + 2 * ARRIVALS_KEPT,
  );
  expect(device.copy.removals.length).toBeLessThanOrEqual(100);
  expect(device.copy.photos.at(-1).takenAt).toBe(-1);
});

test("a screen that returns finds a photo that landed just behind what it had heard", async () => {
  const server = modelServer();
  server.add(2 * PHOTOS_PER_PAGE, (nth) => nth);
  const device = deviceOn(server);
  device.want(2 * PHOTOS_PER_PAGE);
  await server.settle();
  device.sync.stop();

  server.add(1, () => 1.5, 3);
  server.add(SIZES.feed, () => 0);
  device.restart();
  await server.settle();
  expect(device.copy.photos.map(({ takenAt }) => takenAt)).toContain(1.5);
});

async function deviceInRush(server) {
  const device = deviceOn(server);
  await server.settle();
  for (let round = 0; round < 8; round += 1) {
    server.add(1, (nth) => nth);
    [0, 1, 2].forEach(server.tellOne);
    await breathe();
  }
  return device;
}

/** Ends the pause, and answers the question that follows. */
async function askOnce(server) {
  server.answerOne(0);
  await breathe();
  server.answerOne(0);
  await breathe();
}

const watched = (server) =>
  [...server.listeners].map(({ query }) => query.from).sort();

test("in a rush photos are asked for, also one that lands late, and a hidden one still goes at once", async () => {
  const server = modelServer();
  const device = await deviceInRush(server);
  expect(watched(server)).toEqual(["photoRemovals"]);

  server.change("hide", 0, 1);
  server.tellOne(0);
  expect(device.copy.photos).toHaveLength(7);

  server.add(1, () => 0, 5);
  await askOnce(server);
  expect(device.copy.photos).toEqual(server.ready());

  await server.settle();
  expect(watched(server)).toEqual(["photoRemovals", "photos", "photos"]);
});

test("in a rush a screen in the background asks nothing, and catches up with no pause when it returns", async () => {
  onTestFinished(() => focusManager.setFocused(undefined));
  const server = modelServer();
  const device = await deviceInRush(server);
  focusManager.setFocused(false);
  const fetch = vi.spyOn(server.database, "fetch");

  server.add(3, (nth) => nth);
  server.change("hide", 0, 1);
  await server.settle();
  expect(fetch).not.toHaveBeenCalled();
  expect(device.copy.photos).toEqual(server.ready().slice(3));

  focusManager.setFocused(true);
  await breathe();
  expect(fetch).toHaveBeenCalledOnce();
  server.answerOne(0);
  await breathe();
  expect(device.copy.photos).toEqual(server.ready());
});

test("a rush ends when its questions go unanswered, and a screen that is left in one starts no listener", async () => {
  const server = modelServer();
  (await deviceInRush(server)).sync.stop();
  await server.settle();
  expect(watched(server)).toEqual([]);

  await deviceInRush(server);
  server.database.fetch = () => Promise.reject(new Refusal("offline"));
  await server.settle();
  expect(watched(server)).toEqual(["photoRemovals", "photos", "photos"]);
});

test.each([
  ["unavailable", ["photoRemovals"]],
  ["invite-ended", ["photoRemovals", "photos", "photos"]],
])(
  "after one question that ends in %s, a screen listens to %j",
  async (code, feeds) => {
    const server = modelServer();
    await deviceInRush(server);
    server.database.fetch = () => Promise.reject(new Refusal(code));
    server.answerOne(0);
    await breathe();
    expect(watched(server)).toEqual(feeds);
  },
);

test("a screen whose first page shows a rush starts no listener on photos, and misses nothing since that page", async () => {
  const server = modelServer();
  server.add(8, (nth) => nth);
  const firstPage = withNewestPage(UNREAD, server.ready());
  server.add(1, () => 0);
  server.change("hide", 0, 1);
  const device = deviceOn(server, firstPage);
  await breathe();

  server.tellOne(0);
  await askOnce(server);
  expect(watched(server)).toEqual(["photoRemovals"]);
  expect(device.copy.photos).toEqual(server.ready());
});

test("losing access empties the copy and ends its listeners", async () => {
  const server = modelServer();
  server.add(5, (nth) => nth);
  const device = deviceOn(server);
  await server.settle();

  [...server.listeners][0].onError(new Refusal("not-found"));

  expect(device.copy).toEqual(UNREAD);
  expect(device.problem).toBe("not-found");
  expect(server.listeners.size).toBe(0);
});

test("in a rush, a newest page that fails to come is asked for again only after a pause", async () => {
  const server = modelServer();
  await deviceInRush(server);
  server.add(2 * SIZES.catchUp, (nth) => nth);
  server.answerOne(0);
  await breathe();

  const askedAt = [];
  server.database.fetch = () => {
    const tries = askedAt.push(server.deviceClock.now());
    return Promise.reject(new Refusal(tries < 3 ? "offline" : "invalid"));
  };
  await askOnce(server);
  await askOnce(server);

  expect(askedAt).toEqual([3000, 4500, 6000]);
});
