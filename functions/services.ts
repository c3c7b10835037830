import type { FirebaseSettings } from "@/domain/guest-page";

import type { Providers } from "./imports/providers/provider";
import type { MediaStore } from "./media/media-store";
import type { PurchaseVerifiers } from "./plans/stores/verifier";
import type { PushSender } from "./push/push-sender";
import type { Describer } from "./search/describing/describer";
import type { CodeSender } from "./sign-in/code-sender";
import type { Translator } from "./translation/translator";

/** The phone apps that may open this origin's invite links. */
export type PhoneApps = {
  appId: string;
  appleTeamId?: string;
  /** SHA-256 fingerprints of the Android app's signing certificates. */
  androidCertificates?: string[];
};

/** How many sign-in codes one channel may carry, for everyone together. */
export type Ceiling = { perHour: number; perDay: number };

export type SmsSettings = Ceiling & {
  /** Where codes may be texted, by two-letter ISO codes. */
  countries: string[] | "any";
};

export type ServerSettings = {
  /** Where the guest page and the calls are served, with no path. */
  origin: string;
  /** Keys the hashes of sign-in codes, and the seal on providers' tokens. */
  codeSecret: string;
  sms: SmsSettings;
  mail: Ceiling;
  /** Where people write to the operator. */
  contactEmail: string;
  /** The folder that holds the built guest page. */
  guestPageDir: string;
  firebase: FirebaseSettings;
  /** The only others that a page may reach: Firebase's and the media store's. */
  pageOrigins: string[];
  phoneApps?: PhoneApps;
  /** The app's addresses to which a provider's consent may be passed on. */
  returnUrls: string[];
  /** The accounts for which a store's test purchase counts, such as App Review's. */
  sandboxUserIds?: string[];
};

/** All that an entry point hands to the server. */
export type ServerServices = {
  settings: ServerSettings;
  now: () => number;
  mediaStore: MediaStore;
  codeSender: CodeSender;
  translator: Translator;
  describer: Describer;
  pushSender: PushSender;
  providers: Providers;
  purchaseVerifiers: PurchaseVerifiers;
};
