import { generateKeyPairSync } from "node:crypto";

import { expect, test } from "vitest";

import { readSettings } from "./settings";

const complete = {
  GCLOUD_PROJECT: "kinfetti",
  WEB_API_KEY: "key",
  PUBLIC_ORIGIN: "https://photos.example.com",
  S3_ENDPOINT: "https://s3.example.com",
  S3_BUCKET: "photos",
  S3_REGION: "eu-west-1",
  SMS_GATEWAY_URL: "https://sms.example.com/send",
  SMS_COUNTRIES: "US,GB",
  CONTACT_EMAIL: "hello@example.com",
  MAIL_FROM: "Kinfetti <codes@example.com>",
  CODE_SECRET: "s".repeat(32),
  S3_ACCESS_KEY_ID: "id",
  S3_SECRET_ACCESS_KEY: "secret",
  SMS_GATEWAY_TOKEN: "token",
  PUSH_GATEWAY_URL: "https://push.example.com/send",
  PUSH_GATEWAY_TOKEN: "token",
  TRANSLATOR_URL: "https://translate.example.com",
  TRANSLATOR_API_KEY: "key",
  VISION_URL: "https://vision.example.com",
  VISION_MODEL: "model",
  VISION_API_KEY: "key",
  SMTP_URL: "smtps://codes:password@mail.example.com:465",
};

const fingerprint = (byte) => Array(32).fill(byte).join(":");

test("settings as people paste them read the same as clean ones", () => {
  const pasted = {
    ...complete,
    PUBLIC_ORIGIN: "https://Photos.example.com/",
    SMS_GATEWAY_TOKEN: "token\n",
    SMS_COUNTRIES: " us, UK; pt,",
    SMS_PER_DAY: "2000\n",
    ANDROID_CERT_SHA256: `${fingerprint("ab")}, ${fingerprint("CD")}`,
    PATH: "/bin",
  };
  expect(readSettings(pasted)).toEqual({
    ...complete,
    APP_ID: "app.kinfetti",
    SMS_COUNTRIES: ["US", "GB", "PT"],
    SMS_PER_HOUR: 300,
    SMS_PER_DAY: 2000,
    MAIL_PER_HOUR: 3000,
    MAIL_PER_DAY: 10_000,
    ANDROID_CERT_SHA256: [fingerprint("AB"), fingerprint("CD")],
  });
});

test.each([
  ...["USA", "+1", "US,XY", "any", ","].map((list) => ["SMS_COUNTRIES", list]),
  ...["0", "-1", "1.000", "lots", "100001"].map((n) => ["SMS_PER_DAY", n]),
])("%s can't be %j", (name, value) => {
  expect(() => readSettings({ ...complete, [name]: value })).toThrow(
    `${name} must be`,
  );
});

test.each([
  "WEB_APP_ORIGIN",
  "SMS_PER_HOUR",
  "SMS_PER_DAY",
  "MAIL_PER_HOUR",
  "MAIL_PER_DAY",
  "APP_ID",
  "APPLE_TEAM_ID",
  "ANDROID_CERT_SHA256",
])("%s may be left blank", (name) => {
  expect(readSettings({ ...complete, [name]: "" })).toEqual(
    readSettings(complete),
  );
});

test("every setting that is absent is named", () => {
  for (const name of Object.keys(complete)) {
    expect(() => readSettings({})).toThrow(`${name} is missing`);
  }
});

test("a store's keys are read from their files, and a faulty one is named but not quoted", () => {
  const pem = generateKeyPairSync("ec", {
    namedCurve: "P-256",
  }).privateKey.export({ type: "pkcs8", format: "pem" });
  const given = {
    ...complete,
    APP_STORE_ISSUER_ID: "issuer",
    APP_STORE_KEY_ID: "key",
    APP_STORE_KEY: pem.replaceAll("\n", "\r\n"),
    PLAY_SERVICE_ACCOUNT: JSON.stringify(
      { client_email: "play@example.com", private_key: pem },
      null,
      2,
    ),
  };
  expect(readSettings(given)).toMatchObject({
    APP_STORE_KEY: { type: "private" },
    PLAY_SERVICE_ACCOUNT: { email: "play@example.com" },
  });
  expect(() => readSettings({ ...given, PLAY_SERVICE_ACCOUNT: pem })).toThrow(
    /^The server is not set up: PLAY_SERVICE_ACCOUNT must be the contents of the service account's JSON key file\.$/,
  );
  expect(() => readSettings({ ...complete, APP_STORE_KEY: pem })).toThrow(
    "APP_STORE_ISSUER_ID is missing; APP_STORE_KEY_ID is missing",
  );
});

test("a provider needs both of its keys, or neither", () => {
  const unset = {
    ...complete,
    GOOGLE_CLIENT_ID: "",
    GOOGLE_CLIENT_SECRET: "none\n",
  };
  expect(readSettings(unset)).toEqual(readSettings(complete));
  expect(() => readSettings({ ...unset, GOOGLE_CLIENT_ID: "id" })).toThrow(
    "GOOGLE_CLIENT_SECRET is missing",
  );
  expect(() => readSettings({ ...unset, FACEBOOK_APP_SECRET: "key" })).toThrow(
    "FACEBOOK_APP_ID is missing",
  );
});

test.each([
  ["S3_ENDPOINT", " ", "is missing"],
  ["CODE_SECRET", "", "is missing"],
  ["CODE_SECRET", "short", "must have at least 32 characters"],
  ["PUBLIC_ORIGIN", "photos.example.com", "must be an http(s) address"],
  ["PUBLIC_ORIGIN", "https://example.com/web", "must have no path"],
  [
    "SMTP_URL",
    "https://codes:password@example.com",
    "must be an smtp(s) address",
  ],
  ["MAIL_FROM", "Kinfetti", "must hold an email address"],
  ["APPLE_TEAM_ID", "Kinfetti Ltd", "must be ten letters and digits"],
  ["ANDROID_CERT_SHA256", "AB:CD", "must be SHA-256 fingerprints, with colons"],
])("%s set to %j %s", (name, value, fault) => {
  expect(() => readSettings({ ...complete, [name]: value })).toThrow(
    new Error(`The server is not set up: ${name} ${fault}.`),
  );
});
