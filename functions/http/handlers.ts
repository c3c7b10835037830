import type { CallName } from "@/domain/calls";

import { accountHandlers } from "../accounts/handlers";
import { albumHandlers } from "../albums/handlers";
import { chatHandlers } from "../chat/handlers";
import { createCircle } from "../circles/creation";
import { deleteCircle } from "../circles/deletion";
import {
  answerInvitation,
  cancelInvitation,
  inviteMember,
} from "../circles/invitations";
import { leaveCircle, removeMember } from "../circles/members";
import { contributionHandlers } from "../contributions/handlers";
import { createEvent } from "../events/creation";
import { deleteEvent } from "../events/deletion";
import { setInviteActive, updateEvent } from "../events/editing";
import { hostingHandlers } from "../events/hosting-handlers";
import { exportHandlers } from "../exports/handlers";
import { readInvite } from "../guests/invite-card";
import { joinAsGuest, joinAsUser } from "../guests/joining";
import type { Handler } from "../handler";
import { importHandlers } from "../imports/handlers";
import { connectProvider } from "../imports/providers/connecting";
import { prepareConsent } from "../imports/providers/consent";
import { sharedMomentHandlers } from "../moments/handlers";
import { photoHandlers } from "../photos/handlers";
import { planHandlers } from "../plans/handlers";
import { searchHandlers } from "../search/handlers";
import { addAddress, requestCode, verifyCode } from "../sign-in/handlers";
import { storageHandlers } from "../storage/warnings";
import { openTimeline } from "../timeline/opening";
import { readTimeline } from "../timeline/reading";
import { translateEvent } from "../translation/event-texts";
import { avatarHandlers } from "../users/avatars";
import { videoHandlers } from "../videos/handlers";

export const handlers: { [N in CallName]: Handler<N> } = {
  requestCode,
  verifyCode,
  addAddress,
  createCircle,
  deleteCircle,
  leaveCircle,
  removeMember,
  inviteMember,
  cancelInvitation,
  answerInvitation,
  createEvent,
  updateEvent,
  deleteEvent,
  setInviteActive,
  translateEvent,
  readInvite,
  joinAsGuest,
  joinAsUser,
  openTimeline,
  readTimeline,
  prepareConsent,
  connectProvider,
  ...avatarHandlers,
  ...hostingHandlers,
  ...accountHandlers,
  ...albumHandlers,
  ...photoHandlers,
  ...chatHandlers,
  ...contributionHandlers,
  ...exportHandlers,
  ...storageHandlers,
  ...planHandlers,
  ...sharedMomentHandlers,
  ...searchHandlers,
  ...importHandlers,
  ...videoHandlers,
};
