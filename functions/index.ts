import { fileURLToPath } from "node:url";

import { initializeApp } from "firebase-admin/app";
import { setGlobalOptions } from "firebase-functions/options";
import {
  defineInt,
  defineSecret,
  defineString,
} from "firebase-functions/params";

import { CONNECTED_APP_URL, CONNECTED_PATH } from "@/domain/consent-return";

import { FIREBASE_ORIGINS } from "./http/content-policy";
import { configuredProviders } from "./imports/providers/configured";
import { exitOnStrayErrors } from "./log";
import { createS3MediaStore } from "./media/s3-media-store";
import { configuredVerifiers } from "./plans/stores/configured";
import { createPushSender } from "./push/push-gateway";
import { createVisionDescriber } from "./search/describing/vision-model";
import { createFunctions } from "./server";
import type { ServerServices } from "./services";
import { readSettings, secretNames } from "./settings";
import { createSmsSender } from "./sign-in/sms-gateway";
import { createEmailSender } from "./sign-in/smtp";
import { createLibreTranslator } from "./translation/libretranslate";

function productionServices(): ServerServices {
  const given = readSettings(process.env);
  return {
    settings: {
      origin: given.PUBLIC_ORIGIN,
      codeSecret: given.CODE_SECRET,
      sms: {
        countries: given.SMS_COUNTRIES,
        perHour: given.SMS_PER_HOUR,
        perDay: given.SMS_PER_DAY,
      },
      mail: { perHour: given.MAIL_PER_HOUR, perDay: given.MAIL_PER_DAY },
      contactEmail: given.CONTACT_EMAIL,
      guestPageDir: fileURLToPath(new URL("guest-page", import.meta.url)),
      firebase: { projectId: given.GCLOUD_PROJECT, apiKey: given.WEB_API_KEY },
      pageOrigins: [...FIREBASE_ORIGINS, new URL(given.S3_ENDPOINT).origin],
      returnUrls: given.WEB_APP_ORIGIN
        ? [CONNECTED_APP_URL, given.WEB_APP_ORIGIN + CONNECTED_PATH]
        : [CONNECTED_APP_URL],
      sandboxUserIds: given.SANDBOX_USER_IDS,
      phoneApps: {
        appId: given.APP_ID,
        appleTeamId: given.APPLE_TEAM_ID,
        androidCertificates: given.ANDROID_CERT_SHA256,
      },
    },
    now: Date.now,
    mediaStore: createS3MediaStore({
      endpoint: given.S3_ENDPOINT,
      bucket: given.S3_BUCKET,
      region: given.S3_REGION,
      accessKeyId: given.S3_ACCESS_KEY_ID,
      secretAccessKey: given.S3_SECRET_ACCESS_KEY,
    }),
    codeSender: {
      phone: createSmsSender({
        url: given.SMS_GATEWAY_URL,
        token: given.SMS_GATEWAY_TOKEN,
      }),
      email: createEmailSender({ url: given.SMTP_URL, from: given.MAIL_FROM }),
    },
    translator: createLibreTranslator({
      url: given.TRANSLATOR_URL,
      apiKey: given.TRANSLATOR_API_KEY,
    }),
    describer: createVisionDescriber({
      url: given.VISION_URL,
      model: given.VISION_MODEL,
      apiKey: given.VISION_API_KEY,
    }),
    providers: configuredProviders(given),
    purchaseVerifiers: configuredVerifiers(given),
    pushSender: createPushSender({
      url: given.PUSH_GATEWAY_URL,
      token: given.PUSH_GATEWAY_TOKEN,
    }),
  };
}

exitOnStrayErrors();
initializeApp();
setGlobalOptions({
  region: defineString("REGION", {
    description: "The functions' region: that of the Firestore database",
  }),
  // Cloud Run refuses a function that could outgrow the region's quota, which can start at 20 cores.
  maxInstances: defineInt("MAX_INSTANCES", {
    description: "The most instances of one function, at two cores each",
    default: 10,
  }),
});

export const { web, runJob, runRender, userChanged, circleChanged, sweep } =
  createFunctions(productionServices, {
    secrets: secretNames.map((name) => defineSecret(name)),
  });
