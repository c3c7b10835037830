import { randomUUID } from "node:crypto";

import { announce } from "../../support/uploads";
import {
  directChat,
  endedFor,
  hosts,
  member,
  members,
  nobody,
  only,
  paying,
  users,
  wedding,
  weddingUsers,
} from "../audiences";

const everAtWedding = [...wedding, "removedGuest"];
const quiet = { quiet: true };
const one =
  (name, rest = {}) =>
  ({ photo }) => ({ photoId: photo[name], ...rest });
const some =
  (name, rest = {}) =>
  ({ photo }) => ({ photoIds: [photo[name]], ...rest });

/** A new photo, or one that claims the id of the photo that is named. */
const into =
  (name, claimed = undefined) =>
  ({ album, photo }) =>
    announce(album[name], Buffer.from("original"), {
      photoId: photo[claimed] ?? randomUUID(),
      place: { lat: 41.1, lng: -8.6 },
    });

const reacting = (rest) => [
  only(wedding, one("wedding", rest)),
  only(members, one("switchedOff", rest)),
  only(nobody, one("hidden", rest)),
];

const changesIn =
  (name) =>
  ({ album }) => ({ albumId: album[name], since: 0 });

const start = { micros: 0, id: null };
const feedOf =
  (kind, idIn, cursor = null) =>
  (ids) => ({ scope: { kind, id: idIn(ids) }, cursor });

export const photoRows = {
  addPhoto: [
    only(wedding, into("wedding"), endedFor("removedGuest")),
    only(hosts, into("cover"), endedFor("removedGuest")),
    only(members, into("switchedOff"), endedFor("switchedOffGuest", "invitee")),
    only(members, into("longOver"), endedFor("lateGuest")),
    only(members, into("holiday")),
    only(member, into("library")),
    only(directChat, into("chat")),
    // A repeat counts as sent, and tells an outsider nothing of what became of the photo.
    only(member, into("wedding", "byMember"), {
      ...endedFor("removedGuest"),
      claims: "photoId",
    }),
    only(everAtWedding, into("wedding", "deleted"), { claims: "photoId" }),
  ],
  sendPart: [
    only(["guest"], one("byGuest", { index: 0 })),
    only(member, one("uploading", { index: 0 })),
  ],
  finishPhoto: [only(["guest"], one("byGuest"))],
  signPhotos: [
    only([...wedding, "projector"], some("byRemovedGuest"), quiet),
    only(
      [...wedding, "projector", "removedMember"],
      some("byRemovedMember"),
      quiet,
    ),
    only([...hosts, "guest"], some("hidden"), quiet),
    only([...hosts, "guest"], some("waiting"), quiet),
    ...["holiday", "switchedOff", "longOver"].map((name) =>
      only(members, some(name), quiet),
    ),
    only(member, some("library"), quiet),
    only(directChat, some("chat"), quiet),
    only(nobody, some("uploading"), quiet),
  ],
  readChanges: [
    only(
      [...wedding, "projector"],
      changesIn("wedding"),
      endedFor("removedGuest"),
    ),
    only(
      members,
      changesIn("switchedOff"),
      endedFor("switchedOffGuest", "invitee"),
    ),
    only(members, changesIn("longOver"), endedFor("lateGuest")),
    only(members, changesIn("holiday")),
    only(member, changesIn("library")),
    only(directChat, changesIn("chat")),
  ],
  exportPhoto: [
    only(["owner", "guest"], one("byGuest")),
    only(["owner", "member"], one("byMember")),
    only(["owner", "removedMember"], one("byRemovedMember")),
    only(["owner"], one("byRemovedGuest")),
    only(member, one("library")),
    only(member, one("chat")),
  ],
  deletePhotos: [
    only([...hosts, "guest"], some("byGuest", { everywhere: true })),
    only([...hosts, "removedMember"], some("byRemovedMember")),
    only(hosts, some("byRemovedGuest")),
    only(member, some("library")),
    only(member, some("chat")),
    only(everAtWedding, some("deleted")),
  ],
  setPhotosHidden: [
    only(hosts, some("byMember", { hidden: true })),
    only(hosts, some("hidden", { hidden: false })),
    only(["owner"], some("holiday", { hidden: true })),
  ],
  reviewPhotos: [only(hosts, some("waiting", { approved: true }))],
  keepReportedPhotos: [only(hosts, some("byMember"))],
  setHeart: reacting({ hearted: true }),
  reportPhoto: reacting({ reason: "showsMe" }),
  noteCaption: [only(["guest"], one("byGuest"), quiet)],

  openTimeline: [only(users, () => ({}))],
  readTimeline: [
    only(
      members,
      feedOf("circle", ({ circle }) => circle),
    ),
    only(
      weddingUsers,
      feedOf("visit", ({ album }) => album.wedding),
    ),
    only(
      members,
      feedOf("visit", ({ album }) => album.switchedOff),
      endedFor("invitee"),
    ),
    only(
      member,
      feedOf("visit", ({ album }) => album.library),
    ),
    only(
      member,
      feedOf("library", ({ user }) => user.member, {
        photos: start,
        removals: start,
      }),
    ),
  ],
  searchPhotos: [
    only(paying(users), () => ({
      query: "wedding",
      cursor: null,
      timeZone: "UTC",
      language: "en",
    })),
  ],
  readSearchProgress: [only(paying(users), () => ({}))],
};
