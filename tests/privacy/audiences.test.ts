// Every call is made by every kind of person, with real ids, missing ones and another Circle's.
import { afterAll, beforeAll, describe, expect, test } from "vitest";

import { calls } from "@/domain/calls";
import { collection } from "@/functions/database";

import { but, everyone, secretsOf, users } from "./audiences";
import { newFamily } from "./family";
import { rows } from "./rows";
import { takeSnapshot } from "./snapshot";
import { newLine, openStillWorld } from "./stage";
import { stringsIn, valueAt, withAt } from "./values";

let world, family, people, undo, atFirst;
/** For each of the family's ids, the neighbours' id for the same thing. */
let twins;

/** So that a neighbour who gets their own photos' places doesn't seem to learn the family's. */
async function moveAway({ ids }) {
  const { docs } = await collection("photoPlaces")
    .where("albumId", "in", Object.values(ids.album))
    .get();
  await Promise.all(docs.map(({ ref }) => ref.update({ lat: 52.5 })));
}

beforeAll(async () => {
  world = await openStillWorld();
  family = await newFamily(world);
  const neighbours = await newFamily(world);
  await moveAway(neighbours);
  people = {
    ...family.people,
    neighbour: neighbours.people.owner,
    signedOut: {},
  };
  twins = new Map(
    stringsIn(family.ids).map(({ path, text }) => [
      text,
      valueAt(neighbours.ids, path),
    ]),
  );
  undo = await takeSnapshot(world);
  atFirst = await world.walk();
}, 600_000);
afterAll(() => world.close());

const idsIn = (input) => stringsIn(input).filter(({ text }) => twins.has(text));

/** An id of the same form that names nothing. */
const missing = (id) => `${id.slice(0, -8)}deadbeef`;

const withAllMissing = (input) =>
  idsIn(input).reduce(
    (changed, { path, text }) => withAt(changed, path, missing(text)),
    input,
  );

/** In a list it joins the others, and elsewhere it takes the id's place. */
function mixedIn(input, path, id) {
  const outer = path.slice(0, -1);
  const list = valueAt(input, outer);
  return Array.isArray(list)
    ? withAt(input, outer, [...list, id])
    : withAt(input, path, id);
}

/** An answer without its times, signatures and ids, which differ from one call to the next. */
const outlineOf = (answer) =>
  JSON.stringify(answer, (key, value) =>
    (typeof value === "string" && key !== "refusal") || /(At|micros)$/.test(key)
      ? "…"
      : value,
  );

const neighboursIdsIn = (value) => {
  const text = JSON.stringify(value);
  return [...twins.values()].filter((id) => text.includes(id));
};

function leaksTo(kind, input, answer) {
  const [sent, got] = [input, answer].map((one) => JSON.stringify(one));
  // Whoever holds the wedding's link is its guest.
  const kinds = sent.includes(family.ids.link.wedding)
    ? [kind, "guest"]
    : [kind];
  const secrets = secretsOf(family).flatMap(([secret, audience]) =>
    kinds.some((one) => audience.includes(one)) ? [] : secret,
  );
  return [
    ...secrets.filter((secret) => got.includes(secret)),
    ...(kind === "neighbour" ? [] : neighboursIdsIn(answer)),
  ].filter((secret) => !sent.includes(secret));
}

async function expectAllowed(name, ask, row, kind) {
  const input = await row.input(family.ids, family);
  const answer = await ask(kind, input);
  const changes = await undo();

  expect.soft(answer, `${kind} is let in`).toMatchObject({ status: 200 });
  if (answer.status !== 200) return;
  // Parsing drops whatever the call has not declared.
  expect
    .soft(answer.body, `${kind} gets only declared fields`)
    .toEqual(calls[name].output.parse(answer.body));
  expect
    .soft(leaksTo(kind, input, answer), `${kind} learns no secret`)
    .toEqual([]);
  if (row.quiet && changes.length === 0) {
    expect
      .soft(answer, `${kind} gets something`)
      .not.toEqual(await ask(kind, withAllMissing(input)));
  }
}

async function expectRefused(ask, row, input, kind) {
  const answer = await ask(kind, input);
  if (kind in row.told) {
    expect
      .soft(answer.body.refusal, `${kind} is told why`)
      .toBe(row.told[kind]);
    return;
  }
  expect
    .soft(String(answer.status), `${kind} is refused`)
    .toMatch(row.quiet ? /^[24]/ : /^4/);
  expect
    .soft(answer.body.refusal, `${kind} is refused for who they are`)
    .not.toBeOneOf(["invalid", "too-fast"]);
  if (idsIn(input).length === 0) return;
  expect
    .soft(answer, `${kind} can't tell forbidden from missing`)
    .toEqual(await ask(kind, withAllMissing(input)));
}

async function expectNothingOfNeighbours(
  ask,
  row,
  kind,
  input,
  { path, text },
) {
  const about = `with the neighbours' ${path.join(".")}`;
  const mixed = mixedIn(input, path, twins.get(text));
  const answer = await ask(kind, mixed);
  const changes = await undo();
  const usual = await ask(kind, mixedIn(input, path, missing(text)));
  const usualChanges = await undo();

  if (path[0] === row.claims) expect.soft(answer.status, about).toBe(404);
  else expect.soft(outlineOf(answer), about).toBe(outlineOf(usual));
  expect.soft(answer.status, about).toBeLessThan(500);
  expect.soft(leaksTo(kind, mixed, answer), about).toEqual([]);
  expect.soft(neighboursIdsIn(changes), about).toEqual([]);
  expect
    .soft(changes, about)
    .toHaveLength(answer.status === 200 ? usualChanges.length : 0);
}

test("the table has every call, and a way for each to succeed", () => {
  const tried = Object.keys(rows).filter((name) =>
    rows[name].some(({ audience }) => audience.length > 0),
  );
  expect(tried.sort()).toEqual(Object.keys(calls).sort());
});

test("every kind of person is there", () => {
  expect(Object.keys(people).sort()).toEqual(everyone.toSorted());
});

describe.each(Object.keys(rows))("%s", (name) => {
  test.each(rows[name])("row %$ is only for $audience", async (row) => {
    const send = await newLine(world);
    const ask = (kind, input) =>
      send(people[kind], name, JSON.stringify(input));

    const made = row.input(family.ids, family);
    const input = await made;
    // An input that takes calls to make has changed records itself.
    if (made instanceof Promise) await undo();
    // The first row has shown that such a call is closed to all who have no account.
    const tried =
      row !== rows[name][0] && calls[name].caller === "user" ? users : everyone;
    await Promise.all(
      but(tried, ...row.audience).map((kind) =>
        expectRefused(ask, row, input, kind),
      ),
    );
    expect.soft(await undo(), "refused calls change nothing").toEqual([]);

    for (const kind of row.audience) await expectAllowed(name, ask, row, kind);

    // With a single id, this would be the neighbour's own try again.
    const ids = idsIn(input);
    const mixable = ids.filter(
      ({ path }) => ids.length > 1 || Number.isInteger(path.at(-1)),
    );
    for (const kind of row.audience.slice(0, 1)) {
      for (const id of mixable)
        await expectNothingOfNeighbours(ask, row, kind, input, id);
    }
  });
});

test("no change went unnoticed", async () => {
  await undo();
  expect(await world.walk()).toEqual(atFirst);
});
