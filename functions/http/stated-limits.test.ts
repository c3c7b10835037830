import { readFileSync } from "node:fs";

import { expect, test } from "vitest";

import { calls } from "@/domain/calls";
import {
  DAY,
  HOUR,
  KB,
  MAX_CONTACTS_PER_DAY,
  MAX_NEW_CHATS_PER_DAY,
  MB,
} from "@/domain/limits";

import { MAIL_CEILING, SMS_CEILING } from "../settings";
import {
  CODE_SENDS,
  EXPORTS,
  INVITATIONS,
  RECEIPTS,
  RENDERS,
} from "../stored-paces";
import { MAX_JSON_BYTES } from "./body";
import { HELD_BYTES } from "./body-room";
import { callRates } from "./call-rates";

const [sizes, held, rates, stored, codes] = readFileSync(
  "docs/deploy.md",
  "utf8",
)
  .split("\n## Limits\n")[1]
  .match(/(^\|.*\n)+/gm)
  .map((table) =>
    table
      .trim()
      .split("\n")
      .slice(2)
      .map((row) =>
        row
          .replaceAll("`", "")
          .split(/ *\| */)
          .slice(1, -1),
      ),
  );

const figures = (rows) => rows.map(([, ...cells]) => cells);
const number = (count) => count.toLocaleString("en");
const size = (bytes) => (bytes < MB ? `${bytes / KB} KB` : `${bytes / MB} MB`);

function statedFor(name, table) {
  const rows = table.filter(([names]) => names.split(", ").includes(name));
  return figures(rows.length > 0 ? rows : table.slice(-1));
}

test("the docs state every call's size and rate", () => {
  for (const [name, { maxBytes = MAX_JSON_BYTES }] of Object.entries(calls)) {
    const rate = callRates[name];
    expect(statedFor(name, sizes), name).toEqual([[size(maxBytes)]]);
    expect(statedFor(name, rates), name).toEqual(
      Array.isArray(rate)
        ? rate.map(({ perMinute, each }) => [number(perMinute), each])
        : [[number(rate), "person"]],
    );
  }
  const named = [...sizes, ...rates].flatMap(([names]) => names.split(", "));
  expect(new Set(named.filter((name) => !calls[name]))).toEqual(
    new Set(["every other"]),
  );
});

test("the docs state the limits on memory and on what costs money", () => {
  const spans = { [HOUR]: "an hour", [DAY]: "a day" };
  const { large, small, onePerson } = HELD_BYTES;
  expect(figures(held).flat()).toEqual([large, small, onePerson].map(size));
  expect(figures(stored)).toEqual([
    ...[CODE_SENDS, INVITATIONS, EXPORTS, RENDERS, RECEIPTS].map(
      ({ paces, refusal }) => [
        paces.map(({ count, per }) => `${count} ${spans[per]}`).join(", "),
        refusal,
      ],
    ),
    ...[MAX_CONTACTS_PER_DAY, MAX_NEW_CHATS_PER_DAY].map((count) => [
      `${number(count)} a day`,
      "too-many-look-ups",
    ]),
  ]);
  expect(codes.slice(1).map(([, figure]) => figure)).toEqual(
    [SMS_CEILING, MAIL_CEILING]
      .flatMap(({ perHour, perDay }) => [perHour, perDay])
      .map(number),
  );
});
