import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { brotliCompressSync, gzipSync } from "node:zlib";

import { afterAll, beforeEach, describe, expect, test } from "vitest";

import { firebaseSettings } from "@/dev/stack/ports";
import { CONNECTED_PATH } from "@/domain/consent-return";
import { LEGAL_PAGES, OFFLINE_PAGE_PATH } from "@/domain/guest-page";
import { DAY } from "@/domain/limits";
import { PROJECTOR_PATH, TABLE_CARDS_PATH } from "@/domain/venue-pages";
import arabic from "@/locales/ar.json";
import { loadTexts } from "@/locales/load";

import { ownServer } from "../support/own-server";
import { newEvent, newUser } from "../support/people";

const SCRIPT = "_expo/static/js/web/entry-1a2b.js";
const CODE = "console.log('Kinfetti');".repeat(100);
const [HEAD, TAIL] = [
  "<!doctype html><head><style>abc</style>",
  `</head>${"<p></p>".repeat(200)}`,
];

const parent = mkdtempSync(path.join(tmpdir(), "kinfetti-"));
const guestPageDir = path.join(parent, "guest-page");
for (const [name, content] of Object.entries({
  "index.html": `${HEAD}<!--boot-->${TAIL}`,
  "projector.html": HEAD,
  "table-cards.html": HEAD,
  [SCRIPT]: CODE,
  [`${SCRIPT}.br`]: brotliCompressSync(CODE),
  [`${SCRIPT}.gz`]: gzipSync(CODE),
  "assets/font.3c4d.woff2": "font",
  "favicon.png": "icon",
  "../index.js": "the server",
})) {
  const file = path.join(guestPageDir, name);
  mkdirSync(path.dirname(file), { recursive: true });
  writeFileSync(file, content);
}
afterAll(() => rmSync(parent, { recursive: true }));

let server;
beforeEach(async () => {
  server = await ownServer({
    settings: { guestPageDir, pageOrigins: ["https://media.example"] },
  });
});

const get = (address, encoding = "gzip, deflate, br") =>
  fetch(`${server.origin}/${address}`, {
    headers: { "Accept-Encoding": encoding },
  });

async function pageAt(address, headers) {
  const html = await (
    await fetch(`${server.origin}/${address}`, { headers })
  ).text();
  const [head, json, tail, ...more] = html.split(
    /<script type="application\/json" id="boot">|<\/script>/,
  );
  expect([head, tail, more]).toEqual([HEAD, TAIL, []]);
  expect(json).not.toContain("<");
  return JSON.parse(json);
}

async function bootAt(address) {
  const { words, ...boot } = await pageAt(address);
  return boot;
}

test("the terms and the privacy text are pages in the reader's language", async () => {
  for (const page of LEGAL_PAGES) {
    const response = await fetch(`${server.origin}/${page}`, {
      headers: { "Accept-Language": "ar" },
    });
    const html = await response.text();
    expect(html).toContain('<html lang="ar" dir="rtl">');
    expect(html).toContain(`<h1>${arabic.legal[page].title}</h1>`);
    expect(html).toContain("mailto:hello@kinfetti.example");
  }
});

describe("the page", () => {
  test.each([
    [{ "Accept-Language": "sw, de;q=0.5, ar-EG;q=0.8" }, "ar"],
    [{ "Accept-Language": "zh-TW" }, "zh-Hans"],
    [{ "Accept-Language": "sw" }, "en"],
    [{ "Accept-Language": "ar", Cookie: "a=b; language=de" }, "de"],
    [{ "Accept-Language": "ar", Cookie: "language=../en" }, "ar"],
  ])(
    "asked for with %j holds a guest's words in %s",
    async (headers, language) => {
      const { words } = await pageAt("i/anything", headers);
      expect(words).toMatchObject({
        language,
        texts: { guest: (await loadTexts(language)).guest },
      });
      expect(words.texts).not.toHaveProperty("chat");
      expect(await (await get(`words/${language}`)).json()).toEqual(words);
    },
  );

  test("holds its invite, with a title that stays text", async () => {
    const title = '</script><!--<script>alert(1) $& $\' "Ana" 李';
    const { eventId, inviteToken } = await newEvent(await newUser(), { title });
    for (const ending of ["", "/", ".", "%20", "?fbclid=1"]) {
      expect(await bootAt(`i/${inviteToken}${ending}`)).toMatchObject({
        firebase: firebaseSettings,
        invite: { id: eventId, title, coverUrl: null },
      });
    }
  });

  test("is compressed, and kept from caches, other sites and search engines", async () => {
    expect(Object.fromEntries((await get("i/anything")).headers)).toMatchObject(
      {
        "content-type": "text/html; charset=utf-8",
        "content-encoding": "br",
        "cache-control": "no-store",
        "referrer-policy": "no-referrer",
        "x-robots-tag": "noindex, nofollow",
      },
    );
  });

  test.each(["", "index.html", "i", "i/", "i/%E0%A4", `i/${"a".repeat(24)}`])(
    "at /%s holds no invite",
    async (address) => {
      expect(await bootAt(address)).toEqual({
        firebase: firebaseSettings,
        invite: null,
      });
    },
  );

  test("for offline use calls no invite live or ended", async () => {
    expect(await bootAt("offline")).toEqual({ firebase: firebaseSettings });
  });

  test("holds no invite once the link is switched off, or 30 days after the event", async () => {
    const host = await newUser();
    const off = await newEvent(host);
    await host.call("setInviteActive", { eventId: off.eventId, active: false });
    expect((await bootAt(`i/${off.inviteToken}`)).invite).toBeNull();

    const over = await newEvent(host, { endsAt: server.clock.now });
    server.clock.now += 30 * DAY;
    expect((await bootAt(`i/${over.inviteToken}`)).invite).toBeNull();
  });

  test("asks for a reload when the server fails, and doesn't call the invite ended", async () => {
    const { inviteToken } = await newEvent(await newUser());
    server = await ownServer({
      settings: { guestPageDir },
      now() {
        throw new Error("The clock has stopped");
      },
    });
    const response = await get(`i/${inviteToken}`);
    expect(response.status).toBe(503);
    expect(await response.text()).toMatch(
      /^Kinfetti can’t open this page right now/,
    );
  });
});

describe("a file", () => {
  test.each([
    ["gzip, deflate, br", "br", brotliCompressSync(CODE)],
    ["gzip, deflate", "gzip", gzipSync(CODE)],
    ["identity", null, CODE],
  ])(
    "asked for with %j comes as the stored %s twin",
    async (accepted, encoding, twin) => {
      const response = await get(SCRIPT, accepted);
      expect(response.headers.get("content-encoding")).toBe(encoding);
      expect(response.headers.get("content-length")).toBe(String(twin.length));
      expect(response.headers.get("content-type")).toMatch(/^text\/javascript/);
      expect(response.headers.get("vary")).toBe("Accept-Encoding");
      expect(await response.text()).toBe(CODE);
    },
  );

  test.each([
    [SCRIPT, 200, "public, max-age=31536000, immutable"],
    ["assets/font.3c4d.woff2", 200, "public, max-age=31536000, immutable"],
    ["favicon.png", 200, "no-cache"],
    ["_expo/static/js/web/entry-old.js", 404, "no-store"],
    ["assets", 404, "no-store"],
    ["..%2Findex.js", 404, "no-store"],
  ])("at /%s is %i, %s", async (address, status, caching) => {
    const response = await get(address);
    expect([response.status, response.headers.get("cache-control")]).toEqual([
      status,
      caching,
    ]);
  });
});

describe("the content security policy", () => {
  const CLOSED = [
    "default-src",
    "base-uri",
    "form-action",
    "frame-ancestors",
  ].map((name) => `${name} 'none'`);
  const policyAt = async (address) =>
    (await fetch(server.origin + address)).headers
      .get("content-security-policy")
      .split(";");

  test.each([
    "/",
    "/i/anything",
    OFFLINE_PAGE_PATH,
    PROJECTOR_PATH,
    TABLE_CARDS_PATH,
  ])("lets %s use only its own code and the given origins", async (address) => {
    expect(await policyAt(address)).toEqual([
      ...CLOSED,
      "script-src 'self'",
      // Of the empty text, and of "abc".
      "style-src 'self' 'sha256-47DEQpj8HBSa+/TImW+5JCeuQeRkm5NMpJWZG3hSuFU=' 'sha256-ungWv48Bz+pBQUDeXa4iI7ADYaOWF3qctBD/YfIAFa0='",
      "font-src 'self'",
      "img-src 'self' data: blob: https://media.example",
      "connect-src 'self' https://media.example",
    ]);
  });

  test.each([CONNECTED_PATH, `/${SCRIPT}`, "/missing"])(
    "lets %s load nothing",
    async (address) => {
      expect(await policyAt(address)).toEqual([
        ...CLOSED,
        "connect-src 'self'",
      ]);
    },
  );
});
