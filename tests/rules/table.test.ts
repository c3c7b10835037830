// Every row is tried by every person, and names exactly those who succeed.
import {
  collection,
  collectionGroup,
  deleteDoc,
  doc,
  getDocFromServer,
  getDocsFromServer,
  limit,
  query,
  serverTimestamp,
  setDoc,
  updateDoc,
  where,
} from "firebase/firestore";
import { afterAll, beforeAll, describe, expect, test } from "vitest";

import { JOBS, RENDER_JOBS } from "@/functions/jobs/queue";

import { collectionsInUse } from "./collections-in-use";
import { openWorld, phoneOf, records } from "./world";

const hosts = ["owner", "coHost"];
const picnicHosts = ["owner", "member"];
const members = [...hosts, "member"];
const wedding = [...members, "guest", "invitee"];
const room = [...wedding, "projector"];
const familyChat = ["owner", "member"];
const directChat = ["member", "invitee"];

const caption = { caption: "First dance", changedAt: serverTimestamp() };

const SERVER_ONLY = [
  "jobs",
  "locks",
  "importConnections",
  "signInCodes",
  "sentInvitations",
  "formerInvites",
  "files",
  "describingRuns",
  "searchIndexes",
  "searchEntries",
  "searchParts",
  "albumContents",
  "storageShards",
  "allowances",
  "messageReports",
  "pushDevices",
  "translationClaims",
  "storageRefusals",
  "subscriptions",
  "receiptChecks",
  "exportStarts",
  "renderJobs",
  "videoStarts",
  "importedRefs",
  "importTallies",
  "smsSends",
  "mailSends",
  "sweeps",
  "formats",
];

/**
 * `documents` gives, for each id, who may get it and then who may apply `change` to it. `lists`
 * pairs a query's filters with who may run it. Nobody may create or delete, or list unfiltered.
 */
const table = {
  users: {
    change: { displayName: "Maya" },
    documents: {
      owner: [["owner"], ["owner"]],
      member: [["member"], ["member"]],
      invitee: [["invitee"], ["invitee"]],
    },
    lists: [[{ phone: phoneOf("member") }, []]],
  },
  circles: {
    change: { name: "The Riveras" },
    documents: { family: [members, ["owner"]] },
    lists: [[{ ownerId: "owner" }, []]],
  },
  memberships: {
    change: { role: "owner" },
    documents: {
      family_owner: [members],
      family_member: [members],
      family_wedding_guest: [members],
      family_wedding_invitee: [[...members, "invitee"]],
    },
    lists: [
      [{ userId: "member" }, ["member"]],
      [{ userId: "invitee" }, ["invitee"]],
      [{ userId: null }, []],
      [{ circleId: "family" }, members],
      [{ circleId: "family", role: ["owner", "member"] }, members],
    ],
  },
  invitations: {
    change: { address: phoneOf("stranger") },
    documents: {
      open: [["owner", "invitee"]],
      byEmail: [["owner", "invitee"]],
    },
    lists: [
      [{ address: phoneOf("invitee") }, ["invitee"]],
      [{ address: "invitee@example.com" }, ["invitee"]],
      [{ circleId: "family" }, ["owner"]],
      [{ circleId: "family", inviterId: "owner" }, ["owner"]],
    ],
  },
  events: {
    change: { inviteActive: true, hostIds: ["owner", "member"] },
    documents: {
      wedding: [room],
      picnic: [[...members, "otherGuest"]],
      switchedOff: [members],
      longOver: [members],
    },
    lists: [[{ circleId: "family" }, members]],
  },
  stages: {
    change: { name: "Party" },
    documents: {
      wedding: [wedding],
      switchedOff: [members],
      longOver: [members],
    },
    lists: [
      [{ eventId: "wedding" }, wedding],
      [{ eventId: "switchedOff" }, members],
      [{ eventId: "longOver" }, members],
    ],
  },
  invites: {
    change: { inviteToken: "mine" },
    documents: { wedding: [hosts], picnic: [picnicHosts] },
    lists: [[{ inviteToken: "secret" }, []]],
  },
  projectors: {
    change: { inviteToken: "secret", uid: "revokedProjector" },
    documents: {
      wedding: [[...hosts, "projector"]],
      longOver: [["owner"]],
    },
    lists: [[{ uid: "projector" }, []]],
  },
  guests: {
    change: { removed: false, photoCount: 0 },
    documents: {
      wedding_guest: [[...members, "guest"]],
      wedding_invitee: [[...members, "invitee"]],
      wedding_removedGuest: [members],
      switchedOff_switchedOffGuest: [members],
      longOver_lateGuest: [members],
    },
    lists: [[{ eventId: "wedding" }, members]],
  },
  contributions: {
    change: { status: "received" },
    documents: {
      guest: [[...hosts, "guest"]],
      member: [members],
      removedMember: [[...hosts, "removedMember"]],
      removedGuest: [hosts],
      otherGuest: [[...picnicHosts, "otherGuest"]],
      lateGuest: [["owner"]],
    },
    lists: [
      [{ eventId: "wedding" }, hosts],
      [{ eventId: "picnic" }, picnicHosts],
      [{ eventId: "wedding", makerId: "guest" }, [...hosts, "guest"]],
      [{ makerId: "guest" }, ["guest"]],
      [{ makerId: "removedGuest" }, []],
    ],
  },
  funds: {
    change: { note: "Pay me" },
    documents: {
      wedding: [[...members, "guest", "invitee"]],
      picnic: [picnicHosts],
      switchedOff: [members],
      longOver: [members],
    },
    lists: [],
  },
  fundTotals: {
    change: { receivedCents: 1 },
    documents: { wedding: [hosts], picnic: [picnicHosts] },
    lists: [],
  },
  sharedMoments: {
    change: { title: "Mine" },
    documents: {
      member: [members],
      removedMember: [[...members, "removedMember"]],
    },
    lists: [
      [{ circleId: "family" }, members],
      [{ ownerId: "member" }, ["member"]],
    ],
  },
  videoJobs: {
    change: { status: "ready" },
    documents: {
      wedding: [[...members, "invitee"]],
      switchedOff: [members],
      library: [["member"]],
      removedMember: [[...members, "removedMember"]],
    },
    lists: [
      [{ albumId: "wedding" }, [...members, "invitee"]],
      [{ albumId: "library" }, ["member"]],
      [{ ownerId: "removedMember" }, ["removedMember"]],
    ],
  },
  albumExports: {
    change: { status: "packing" },
    documents: {
      wedding: [["owner"]],
      picnic: [["owner"]],
      holiday: [["owner"]],
      library: [[]],
    },
    lists: [],
  },
  albums: {
    change: { title: "Mine" },
    documents: {
      chat: [directChat],
      wedding: [wedding],
      cover: [wedding],
      switchedOff: [members],
      longOver: [members],
      holiday: [members],
      library: [["member"]],
    },
    lists: [
      [{ circleId: "family" }, members],
      [{ circleId: "family", kind: "shared" }, members],
      [{ circleId: "family", kind: "shared", eventId: null }, members],
      [{ circleId: "family", eventId: "wedding" }, wedding],
      [{ circleId: null }, []],
    ],
  },
  photos: {
    change: caption,
    documents: {
      wedding: [wedding, ["owner"]],
      cover: [wedding, ["owner"]],
      switchedOff: [members, ["owner"]],
      holiday: [members, ["member"]],
      library: [["member"], ["member"]],
      byGuest: [wedding, ["guest"]],
      chat: [directChat],
      byInvitee: [wedding, ["invitee"]],
      byRemovedMember: [[...wedding, "removedMember"]],
      byRemovedGuest: [wedding],
      byLateGuest: [members],
      hidden: [[...hosts, "guest"], ["guest"]],
      hiddenAtPicnic: [[...picnicHosts, "otherGuest"], ["otherGuest"]],
      hiddenOnHoliday: [["owner", "removedMember"]],
      uploading: [["member"], ["member"]],
      failed: [["member"], ["member"]],
      waiting: [[...hosts, "guest"], ["guest"]],
    },
    lists: [
      [{ albumId: "wedding", status: "ready" }, room],
      [{ albumId: "wedding", status: "ready", uploaderId: "guest" }, room],
      [{ albumId: "switchedOff", status: "ready" }, members],
      [{ albumId: "longOver", status: "ready" }, members],
      [{ albumId: "holiday", status: "ready" }, members],
      [{ albumId: "library", status: "ready" }, ["member"]],
      [{ albumId: ["wedding", "holiday"], status: "ready" }, members],
      [{ albumId: "wedding", status: "hidden" }, hosts],
      [{ albumId: "wedding", status: ["ready", "hidden"] }, hosts],
      [{ albumId: "picnic", status: "hidden" }, picnicHosts],
      [{ albumId: "holiday", status: "hidden" }, ["owner"]],
      [{ albumId: "library", status: "hidden" }, ["member"]],
      [{ albumId: "wedding", status: "uploading" }, []],
      [{ albumId: "wedding", status: "waiting" }, hosts],
      [{ albumId: "picnic", status: "waiting" }, picnicHosts],
      [
        { albumId: "wedding", status: "waiting", uploaderId: "guest" },
        [...hosts, "guest"],
      ],
      [{ albumId: "wedding" }, []],
      [{ albumId: "deleted", status: "ready" }, []],
      [{ circleId: "family", status: "ready" }, members],
      [{ circleId: "family", status: "hidden" }, []],
      [{ circleId: null, status: "ready" }, []],
      [{ uploaderId: "member", circleId: null, status: "ready" }, ["member"]],
      [{ status: "ready" }, []],
      [{ uploaderId: "member" }, ["member"]],
      [{ uploaderId: "removedMember" }, ["removedMember"]],
      [{ uploaderId: "guest" }, ["guest"]],
      [{ uploaderId: "removedGuest" }, []],
      [{ uploaderId: "lateGuest" }, []],
    ],
  },
  photoPlaces: {
    change: { lat: 0 },
    documents: {
      wedding: [members],
      holiday: [members],
      library: [["member"]],
      hidden: [hosts],
      hiddenAtPicnic: [picnicHosts],
      hiddenOnHoliday: [["owner"]],
      uploading: [["member"]],
      waiting: [hosts],
    },
    lists: [[{ albumId: "wedding" }, []]],
  },
  albumUploaders: {
    change: { photoCount: 9 },
    documents: { shown: [wedding], allHidden: [[]] },
    lists: [
      [{ albumId: "wedding", photoCount: 1 }, wedding],
      [{ albumId: "wedding" }, []],
    ],
  },
  hearts: {
    change: { photoId: "byGuest" },
    documents: { guest: [["guest"]], member: [["member"]], removedGuest: [[]] },
    lists: [
      [{ photoId: "wedding", uid: "guest" }, ["guest"]],
      [{ albumId: "wedding", photoId: "wedding" }, []],
    ],
  },
  heartTotals: {
    change: { count: 99 },
    documents: { wedding: [wedding], holiday: [members] },
    lists: [
      [{ albumId: "wedding", photoId: "wedding" }, wedding],
      [{ albumId: "switchedOff", photoId: "switchedOff" }, members],
    ],
  },
  photoReports: {
    change: { reporters: [] },
    documents: {
      wedding: [hosts],
      picnic: [picnicHosts],
      holiday: [["owner"]],
    },
    lists: [
      [{ albumId: "wedding" }, hosts],
      [{ albumId: "picnic" }, picnicHosts],
    ],
  },
  photoRemovals: {
    change: { deleted: true },
    documents: {
      wedding: [wedding],
      holiday: [members],
      library: [["member"]],
    },
    lists: [
      [{ albumId: "wedding" }, room],
      [{ scopeId: "family" }, members],
      [{ scopeId: "member" }, ["member"]],
      [{ albumId: "switchedOff" }, members],
      [{ albumId: "longOver" }, members],
    ],
  },
  conversations: {
    change: { participantIds: ["member", "stranger"] },
    documents: { family: [familyChat], direct: [directChat] },
    lists: [[{ lastSeq: 3 }, []]],
  },
  messages: {
    change: { body: "Adiós" },
    documents: { family: [familyChat], direct: [directChat] },
    lists: [
      [{ conversationId: "family" }, familyChat],
      [{ conversationId: "direct" }, directChat],
      [{ conversationId: "deleted" }, []],
      [{ senderId: "member" }, []],
    ],
  },
  translations: {
    change: { text: "Goodbye" },
    documents: { family: [[]] },
    lists: [[{ conversationId: "direct", lang: "en" }, []]],
  },
  readMarkers: {
    change: { readSeq: 2 },
    documents: { family_member: [["member"], ["member"]] },
    lists: [
      [{ userId: "member" }, ["member"]],
      [{ conversationId: "family" }, []],
    ],
  },
  blocks: {
    change: { blockedName: "Sam" },
    documents: { someone_owner: [[]], member_owner: [["member"], ["member"]] },
    lists: [
      [{ blockerId: "member" }, ["member"]],
      [{ blockedId: "owner" }, []],
    ],
  },
  moments: {
    change: { caption: "Our day out" },
    documents: { someone: [[]], member: [["member"], ["member"]] },
    lists: [
      [{ ownerId: "member" }, ["member"]],
      [{ ownerId: "guest" }, []],
      [{ sharedCircleId: "family" }, []],
    ],
  },
  ...Object.fromEntries(
    ["importJobs", "importItems", "sourceAlbums"].map((name) => [
      name,
      {
        change: { status: "done" },
        documents: { member: [["member"]], guest: [[]] },
        lists: [[{ userId: "member" }, ["member"]]],
      },
    ]),
  ),
  ...Object.fromEntries(
    SERVER_ONLY.map((name) => [
      name,
      {
        change: { ownerId: "member" },
        documents: { owner: [[]] },
        lists: [[{ ownerId: "owner" }, []]],
      },
    ]),
  ),
};

// Made to look as much like the owner's own as a record can.
const serverRecords = Object.fromEntries(
  SERVER_ONLY.map((name) => [
    `${name}/owner`,
    { ownerId: "owner", userId: "owner", circleId: "family" },
  ]),
);

let world;
beforeAll(async () => {
  world = await openWorld("table", serverRecords);
});
afterAll(() => world.close());

const expectOnly = async (allowed, act) =>
  expect(await world.whoMay(act)).toEqual(new Set(allowed));

const listing = (source, filters) =>
  getDocsFromServer(
    query(
      source,
      ...Object.entries(filters).map(([field, value]) =>
        where(field, Array.isArray(value) ? "in" : "==", value),
      ),
      limit(50),
    ),
  );

describe.each(Object.entries(table))(
  "%s",
  (name, { change, documents, lists }) => {
    const rows = Object.entries(documents).map(
      ([id, [readers, writers = []]]) => ({
        id,
        readers,
        writers,
      }),
    );
    const firstId = rows[0].id;

    test.each(rows)("only $readers may get $id", ({ id, readers }) =>
      expectOnly(readers, (store) => getDocFromServer(doc(store, name, id))),
    );

    test.each([...lists, [{}, []]])(
      "a list by %j is only for %j",
      (filters, readers) =>
        expectOnly(readers, (store) =>
          listing(collection(store, name), filters),
        ),
    );

    test("nobody may list them as a group", () =>
      expectOnly([], (store) => listing(collectionGroup(store, name), {})));

    test("nobody may create one", () => {
      const data = { ...records, ...serverRecords }[`${name}/${firstId}`];
      return expectOnly([], (store) => setDoc(doc(store, name, "new"), data));
    });

    test.each(rows)("only $writers may update $id", ({ id, writers }) =>
      expectOnly(writers, (store) => updateDoc(doc(store, name, id), change)),
    );

    test("nobody may delete one", () =>
      expectOnly([], (store) => deleteDoc(doc(store, name, firstId))));
  },
);

/** These take a name from elsewhere, or go through collections that other files name. */
const NAMING_NONE =
  /^functions\/(database|jobs\/|sweep\/|accounts\/erasing|chat\/deletion|users\/name-copies)/;

test("the table has exactly the collections that the rules, the server and the app name", () => {
  const { names, unnamed } = collectionsInUse();
  expect(new Set(Object.keys(table))).toEqual(
    new Set([...names, JOBS, RENDER_JOBS]),
  );
  expect(unnamed.filter((file) => !NAMING_NONE.test(file))).toEqual([]);
});
