import type { CallOutput } from "@/domain/calls";
import type { InviteCard } from "@/domain/calls/guests";
import { callOpenly } from "@/lib/call";
import type { Firebase } from "@/lib/firebase/connect";
import type { Identity } from "@/lib/identity";
import { newId } from "@/lib/new-id";
import type { Services } from "@/lib/services";

import {
  guestMemoryOf,
  keepLinkDevice,
  keepPass,
  type Pass,
} from "./guest-memory";

const FIRST_ROW = 3;

/** The server's answer, or until that comes, what was kept of the last one. */
export type Admission = CallOutput<"joinAsGuest"> | (Pass & { photos?: never });

export type Visit = ReturnType<typeof createVisit>;

type Link = {
  origin: string;
  inviteToken: string;
  invite: InviteCard;
  firebase: Firebase;
  /** Given where the page opened without the server. */
  pass?: Pass;
};

/** This browser's dealings with the event behind one invite link. */
export function createVisit({
  origin,
  inviteToken,
  invite,
  firebase,
  pass,
}: Link) {
  const memory = guestMemoryOf(invite.id, newId);
  let unusedToken: string | undefined;
  let session: Promise<Identity> | undefined;
  let named: CallOutput<"joinAsGuest"> | undefined;

  /** With a name, it admits a newcomer or renames a guest. With none, it admits one who is known. */
  async function join(displayName: string | null) {
    const namedBefore = named;
    const answer = await callOpenly(origin, "joinAsGuest", {
      inviteToken,
      deviceToken: memory.deviceToken(),
      displayName,
    });
    if (displayName !== null) named = answer;
    // A slow answer that a change of name has overtaken would bring the old name back.
    const admission = named && named !== namedBefore ? named : answer;
    // These travel while the grid is still being loaded and drawn.
    for (const { id } of admission.photos.slice(0, FIRST_ROW)) {
      const url = admission.signed.urls[id]?.thumb;
      if (url) new Image().src = url;
    }
    memory.keepName(admission.guest.displayName);
    keepPass(inviteToken, admission);
    keepLinkDevice(inviteToken, memory.deviceToken());
    unusedToken = admission.customToken;
    return admission;
  }

  async function signIn() {
    try {
      const identity = await firebase.identity();
      await identity.signIn(unusedToken ?? (await join(null)).customToken);
      return identity;
    } catch (error) {
      session = undefined;
      throw error;
    } finally {
      // It lasts an hour, and the next attempt may come later than that.
      unusedToken = undefined;
    }
  }

  // The event shows before the guest is signed in, so whatever reads or sends waits here.
  const identity = () => (session ??= signIn());
  const services: Services = {
    origin,
    linkOrigin: origin,
    firebase: { identity, database: () => identity().then(firebase.database) },
  };

  return {
    invite,
    inviteToken,
    memory,
    pass,
    services,
    /** Loads the scripts without signing anyone in. */
    scripts: firebase,
    join,
    /** Rejects with `invite-ended` once the link is dead. */
    checkInvite: () =>
      callOpenly(origin, "readInvite", {
        inviteToken,
        deviceToken: memory.deviceToken(),
      }),
  };
}
