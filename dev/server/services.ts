import { createHash } from "node:crypto";

import { CONNECTED_APP_URL, CONNECTED_PATH } from "@/domain/consent-return";
import type { ServerServices } from "@/functions/services";
import { createLibreTranslator } from "@/functions/translation/libretranslate";

import { LOOPBACK, stack } from "../stack/layout";
import { firebaseSettings } from "../stack/ports";
import { createCodeInbox } from "./code-inbox";
import { describer } from "./describer";
import { createLocalMediaStore } from "./local-media-store";
import { createPhrasebook } from "./phrasebook";
import { providersAt } from "./providers/clients";
import { sendToFeed } from "./push-feed";
import { samplePurchaseVerifiers } from "./sample-purchase-verifier";

const url = process.env.KINFETTI_TRANSLATOR_URL;
const apiKey = process.env.KINFETTI_TRANSLATOR_KEY;

// The same in each of a stack's processes.
const secret = createHash("sha256").update(stack.dir).digest("hex");

export const localMedia = createLocalMediaStore({
  dir: stack.mediaDir,
  origin: `http://${stack.host}:${stack.ports.media}`,
  secret,
  now: Date.now,
});

// The app in a browser, and in Expo Go.
const appUrls = [stack.host, LOOPBACK, "localhost"].flatMap((host) => [
  `http://${host}:${stack.ports.app}${CONNECTED_PATH}`,
  `exp://${host}:${stack.ports.app}/--${CONNECTED_PATH}`,
]);

export const devServices = (): ServerServices => ({
  settings: {
    origin: stack.origin,
    codeSecret: secret,
    // The inbox costs nothing.
    sms: { countries: "any", perHour: 100_000, perDay: 100_000 },
    mail: { perHour: 100_000, perDay: 100_000 },
    contactEmail: "hello@kinfetti.example",
    guestPageDir: stack.guestPageDir,
    firebase: firebaseSettings,
    pageOrigins: [
      // A page looks for the emulators under whatever name it reached this machine by.
      `http://*:${stack.ports.auth}`,
      `http://*:${stack.ports.firestore}`,
      `http://${stack.host}:${stack.ports.media}`,
    ],
    returnUrls: [CONNECTED_APP_URL, ...appUrls],
  },
  now: Date.now,
  mediaStore: localMedia.store,
  codeSender: createCodeInbox(stack.inboxDir),
  translator: url ? createLibreTranslator({ url, apiKey }) : createPhrasebook(),
  describer,
  pushSender: sendToFeed,
  purchaseVerifiers: samplePurchaseVerifiers,
  providers: providersAt(`http://${stack.host}:${stack.ports.providers}`),
});
