import type { CallerKind, CallInput, CallName } from "@/domain/calls";

import { tokenIn } from "../link-tokens";
import { recipientFrom } from "../sign-in/recipient";

/** A tap or a form for each. */
export const BY_HAND = 120;
/** As someone types, talks, scrolls or taps down a list. */
const BRISK = 600;
/** One after another, as fast as a good link carries them, or from a whole crowd. */
const STREAM = 6000;

/**
 * How a call with no caller is counted: by something in its input, and never by IP address, since a
 * venue has one. A null key leaves the call out of this count.
 */
export type OpenRate<Input> = {
  each: string;
  perMinute: number;
  keyOf(input: Input): string | null | Promise<string>;
};

const eachAddress: OpenRate<CallInput<"requestCode">> = {
  each: "phone number or email address",
  perMinute: BY_HAND,
  keyOf: async (input) => (await recipientFrom(input)).address,
};

const eachBrowser: OpenRate<{ deviceToken?: string }> = {
  each: "browser",
  perMinute: BY_HAND,
  keyOf: ({ deviceToken }) => deviceToken?.toLowerCase() ?? null,
};

/** Calls a minute from one person. docs/deploy.md states them. */
export const callRates: {
  [N in CallName]: CallerKind<N> extends "anyone"
    ? [OpenRate<CallInput<N>>, ...OpenRate<CallInput<N>>[]]
    : number;
} = {
  requestCode: [eachAddress],
  verifyCode: [eachAddress],
  readInvite: [
    eachBrowser,
    {
      each: "invite link, from the app",
      perMinute: STREAM,
      keyOf: (input) => (input.deviceToken ? null : tokenIn(input.inviteToken)),
    },
  ],
  // A guest who comes back gives no name, so no crowd of newcomers keeps them out.
  joinAsGuest: [
    eachBrowser,
    {
      each: "invite link, when a name is given",
      perMinute: STREAM,
      keyOf: (input) => (input.displayName ? tokenIn(input.inviteToken) : null),
    },
  ],
  openProjector: [
    {
      each: "projector link",
      perMinute: BRISK,
      keyOf: ({ projectorToken }) => tokenIn(projectorToken),
    },
  ],
  findDeletedAccounts: [
    {
      each: "list of accounts",
      perMinute: BY_HAND,
      keyOf: ({ userIds }) => userIds.toSorted().join(),
    },
  ],
  unregisterPush: [
    { each: "push token", perMinute: BY_HAND, keyOf: ({ token }) => token },
  ],

  addPhoto: STREAM,
  sendPart: STREAM,
  finishPhoto: STREAM,
  signPhotos: STREAM,
  readChanges: STREAM,
  readTimeline: STREAM,
  offerItems: STREAM,
  sendItem: STREAM,
  skipItem: STREAM,
  noteImportProgress: STREAM,

  signAvatars: BRISK,
  exportPhoto: BRISK,
  setPhotosHidden: BRISK,
  deletePhotos: BRISK,
  setHeart: BRISK,
  readStorage: BRISK,
  reviewPhotos: BRISK,
  sendMessage: BRISK,
  translateMessages: BRISK,
  searchPhotos: BRISK,
  readSearchProgress: BRISK,
  addFromLibrary: BRISK,
  /** Each one is work for the translator. */
  translateText: 300,

  addAddress: BY_HAND,
  setAvatar: BY_HAND,
  removeAvatar: BY_HAND,
  countAccountLoss: BY_HAND,
  deleteAccount: BY_HAND,
  createCircle: BY_HAND,
  deleteCircle: BY_HAND,
  leaveCircle: BY_HAND,
  removeMember: BY_HAND,
  inviteMember: BY_HAND,
  cancelInvitation: BY_HAND,
  answerInvitation: BY_HAND,
  createEvent: BY_HAND,
  updateEvent: BY_HAND,
  deleteEvent: BY_HAND,
  setInviteActive: BY_HAND,
  translateEvent: BY_HAND,
  joinAsUser: BY_HAND,
  setCoHost: BY_HAND,
  removeGuest: BY_HAND,
  readmitGuest: BY_HAND,
  replaceInvite: BY_HAND,
  createProjectorLink: BY_HAND,
  revokeProjectorLink: BY_HAND,
  setProjectorCode: BY_HAND,
  createAlbum: BY_HAND,
  renameAlbum: BY_HAND,
  deleteAlbum: BY_HAND,
  countLoss: BY_HAND,
  noteCaption: BY_HAND,
  setUpContributions: BY_HAND,
  pledge: BY_HAND,
  cancelPledge: BY_HAND,
  setPledgeReceived: BY_HAND,
  startExport: BY_HAND,
  discardExport: BY_HAND,
  signZip: BY_HAND,
  estimateRoom: BY_HAND,
  readStorageWarnings: BY_HAND,
  readEntitlement: BY_HAND,
  redeemReceipt: BY_HAND,
  setApproveFirst: BY_HAND,
  approveAllPhotos: BY_HAND,
  reportPhoto: BY_HAND,
  keepReportedPhotos: BY_HAND,
  deleteMessage: BY_HAND,
  reportMessage: BY_HAND,
  openDirect: BY_HAND,
  matchContacts: BY_HAND,
  registerPush: BY_HAND,
  prepareConsent: BY_HAND,
  connectProvider: BY_HAND,
  openTimeline: BY_HAND,
  checkSharing: BY_HAND,
  shareMoment: BY_HAND,
  unshareMoment: BY_HAND,
  startImport: BY_HAND,
  pauseImport: BY_HAND,
  resumeImport: BY_HAND,
  finishImport: BY_HAND,
  cancelImport: BY_HAND,
  closeImport: BY_HAND,
  mapSourceAlbums: BY_HAND,
  suggestVideoPhotos: BY_HAND,
  checkVideoTitle: BY_HAND,
  createVideo: BY_HAND,
  retryVideo: BY_HAND,
  checkVideo: BY_HAND,
  deleteVideo: BY_HAND,
  signVideo: BY_HAND,
  exportVideo: BY_HAND,
};
