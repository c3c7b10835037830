import { z } from "zod";

import { PlainError } from "@/domain/error-report";

import { appStoreKeyFrom, serviceAccountFrom } from "./plans/stores/keys";

const FINGERPRINT = /^[0-9A-F]{2}(:[0-9A-F]{2}){31}$/;

// A secret piped in from a file or a command ends in a line break.
const text = z.string({ error: "is missing" }).trim();
const webAddress = text.pipe(
  z.url({
    protocol: /^https?$/,
    error: "must be an http(s) address",
    abort: true,
  }),
);

const webOrigin = webAddress
  .transform((address) => new URL(address))
  .refine(({ href, origin }) => href === `${origin}/`, "must have no path")
  .transform(({ origin }) => origin);

// Secret Manager holds no empty value.
const unlessNone = (key: string | undefined) =>
  key && key !== "none" ? key : undefined;
const providerKey = z.string().trim().optional().transform(unlessNone);

const isCountry = (code: string) =>
  /^[A-Z]{2}$/.test(code) &&
  new Intl.DisplayNames("en", { type: "region" }).of(code) !== code;

const countries = text
  .transform((list) => list.toUpperCase().match(/[^\s,;]+/g) ?? [list])
  .refine((codes) => codes.every(isCountry), {
    error: "must be two-letter country codes, such as US, GB",
    abort: true,
  })
  // This reads UK as GB.
  .transform((codes) =>
    codes.map((region) => new Intl.Locale("en", { region }).region ?? region),
  );

export const SMS_CEILING = { perHour: 300, perDay: 1000 };
export const MAIL_CEILING = { perHour: 3000, perDay: 10_000 };

const NO_CEILING = "must be a whole number from 1 to 100000, in digits alone";
const ceiling = text
  .regex(/^[1-9]\d*$/, { error: NO_CEILING, abort: true })
  .transform(Number)
  .refine((count) => count <= 100_000, NO_CEILING);

const PROVIDER_KEYS = [
  ["GOOGLE_CLIENT_ID", "GOOGLE_CLIENT_SECRET"],
  ["FACEBOOK_APP_ID", "FACEBOOK_APP_SECRET"],
  ["APP_STORE_ISSUER_ID", "APP_STORE_KEY_ID", "APP_STORE_KEY"],
] as const;

const plain = z.object({
  GCLOUD_PROJECT: text,
  WEB_API_KEY: text,
  PUBLIC_ORIGIN: webOrigin,
  WEB_APP_ORIGIN: webOrigin.optional(),
  S3_ENDPOINT: webAddress,
  S3_BUCKET: text,
  S3_REGION: text,
  SMS_GATEWAY_URL: webAddress,
  SMS_COUNTRIES: countries,
  SMS_PER_HOUR: ceiling.default(SMS_CEILING.perHour),
  SMS_PER_DAY: ceiling.default(SMS_CEILING.perDay),
  PUSH_GATEWAY_URL: webAddress,
  TRANSLATOR_URL: webAddress,
  VISION_URL: webAddress,
  VISION_MODEL: text,
  MAIL_FROM: text.includes("@", "must hold an email address"),
  MAIL_PER_HOUR: ceiling.default(MAIL_CEILING.perHour),
  MAIL_PER_DAY: ceiling.default(MAIL_CEILING.perDay),
  CONTACT_EMAIL: text.pipe(z.email("must be an email address")),
  GOOGLE_CLIENT_ID: providerKey,
  FACEBOOK_APP_ID: providerKey,
  APP_STORE_ISSUER_ID: providerKey,
  APP_STORE_KEY_ID: providerKey,
  SANDBOX_USER_IDS: providerKey.transform((list) => list?.split(/[\s,]+/)),
  APP_ID: text.default("app.kinfetti"),
  APPLE_TEAM_ID: text
    .toUpperCase()
    .regex(/^[A-Z0-9]{10}$/, "must be ten letters and digits")
    .optional(),
  ANDROID_CERT_SHA256: text
    .transform((list) => list.toUpperCase().split(/[\s,]+/))
    .refine(
      (prints) => prints.every((print) => FINGERPRINT.test(print)),
      "must be SHA-256 fingerprints, with colons",
    )
    .optional(),
});

const secret = z.object({
  CODE_SECRET: text.min(32, "must have at least 32 characters"),
  S3_ACCESS_KEY_ID: text,
  S3_SECRET_ACCESS_KEY: text,
  SMS_GATEWAY_TOKEN: text,
  PUSH_GATEWAY_TOKEN: text,
  TRANSLATOR_API_KEY: text.transform(unlessNone),
  VISION_API_KEY: text.transform(unlessNone),
  GOOGLE_CLIENT_SECRET: providerKey,
  FACEBOOK_APP_SECRET: providerKey,
  APP_STORE_KEY: providerKey.transform(appStoreKeyFrom),
  PLAY_SERVICE_ACCOUNT: providerKey.transform(serviceAccountFrom),
  SMTP_URL: text.pipe(
    z.url({ protocol: /^smtps?$/, error: "must be an smtp(s) address" }),
  ),
});

const settings = plain.extend(secret.shape).superRefine((given, context) => {
  for (const names of PROVIDER_KEYS) {
    const missing = names.filter((name) => !given[name]);
    if (missing.length === names.length) continue;
    for (const name of missing) {
      context.addIssue({ code: "custom", path: [name], message: "is missing" });
    }
  }
});

export const secretNames = Object.keys(secret.shape);

/** Throws one error that names every setting at fault, and quotes none of their values. */
export function readSettings(environment: Record<string, string | undefined>) {
  const filled = Object.entries(environment).filter(([, value]) =>
    value?.trim(),
  );
  const { data, error } = settings.safeParse(Object.fromEntries(filled));
  if (data) return data;
  const faults = error.issues.map(
    ({ path, message }) => `${path.join()} ${message}`,
  );
  throw new PlainError(`The server is not set up: ${faults.join("; ")}.`);
}
