import { calls } from "@/domain/calls";
import { GB, HOUR } from "@/domain/limits";

import { records } from "./world";

export const ORIGIN = "https://kinfetti.example";

const HOLDS = {
  "==": (field, value) => field === value,
  "<": (field, value) => field < value,
  "<=": (field, value) => field <= value,
  ">": (field, value) => field > value,
  ">=": (field, value) => field >= value,
  in: (field, values) => values.includes(field),
  "array-contains": (field, value) => field.includes(value),
};

function find({ from, where, orderBy = [], startAfter, limit }) {
  const keyOf = (record) => orderBy.map(([field]) => record[field]);
  function compare(one, other) {
    const at = one.findIndex((value, index) => value !== other[index]);
    if (at < 0) return 0;
    return one[at] < other[at] === (orderBy[at][1] === "asc") ? -1 : 1;
  }
  return (records[from] ?? [])
    .filter((record) =>
      where.every(([field, is, value]) => HOLDS[is](record[field], value)),
    )
    .filter((record) => !startAfter || compare(keyOf(record), startAfter) > 0)
    .sort((one, other) => compare(keyOf(one), keyOf(other)))
    .slice(0, limit);
}

function tell({ onData }, data) {
  const timer = setTimeout(() => onData(data));
  return () => clearTimeout(timer);
}

/** It takes writes and keeps none, so that every test starts from the same records. */
const database = {
  watchOne: (from, id, listener) =>
    tell(listener, find({ from, where: [["id", "==", id]] })[0] ?? null),
  watch: (query, listener) => tell(listener, find(query)),
  fetch: async (query) => find(query),
  count: async (query) => find(query).length,
  async update() {},
  async merge() {},
  async remove() {},
};

export const firebaseFor = (uid) => ({
  database: async () => database,
  identity: async () => ({
    watch: (onData) => tell({ onData }, uid),
    idToken: async () => uid,
  }),
});

const ready = records.photos.filter(
  ({ albumId, status }) => albumId === "party" && status === "ready",
);
const position = { micros: 1, id: null };
const url = `${ORIGIN}/file`;

const ANSWERS = {
  countAccountLoss: () => ({
    photos: 9,
    circles: [
      {
        ...records.circles[0],
        members: [{ id: "ben", name: "Ben Okafor" }],
        othersPhotos: 1,
      },
    ],
  }),
  countLoss: () => ({ photos: 7, othersPhotos: 1 }),
  estimateRoom: () => ({ ownerName: null, photos: 9000 }),
  joinAsUser: () => ({ eventId: "wedding" }),
  matchContacts: ({ numbers }) => ({ matches: numbers.map(() => null) }),
  // With no scope given, the device finds each by its listeners.
  openTimeline: () => ({ scopes: [] }),
  prepareConsent: () => ({ consent: null }),
  readEntitlement: () => ({
    planId: "plus",
    subscriptions: [
      {
        source: "operator",
        planId: "plus",
        standing: "granted",
        expiresAt: null,
      },
    ],
  }),
  readSearchProgress: () => ({ total: 6, done: 6 }),
  readStorage: () => ({ usedBytes: 2 * GB, quotaBytes: 50 * GB }),
  readStorageWarnings: () => ({ warnings: [] }),
  readTimeline: ({ scope }) => ({
    photos: ready
      .filter(({ circleId }) => circleId === scope.id)
      .map((photo) => ({
        ...photo,
        place: { lat: 38.7, lng: -9.1, name: "Lisbon" },
      })),
    removals: [],
    cursor: { photos: position, removals: position },
    more: false,
  }),
  registerPush: () => ({}),
  signAvatars: () => ({ avatars: {}, validForMs: HOUR }),
  signPhotos: ({ photoIds }) => ({
    urls: Object.fromEntries(
      photoIds.map((id) => [id, { thumb: url, view: url }]),
    ),
    validForMs: HOUR,
  }),
  signVideo: () => ({ url, validForMs: HOUR, maySave: true }),
  suggestVideoPhotos: () => ({ photos: ready }),
};

/** Takes the place of `XMLHttpRequest`. Both sides of a call must fit its schemas. */
export class AnsweredRequest {
  upload = {};
  open(_, address) {
    this.name = address.split("/").at(-1);
  }
  setRequestHeader() {}
  abort() {}
  send(body) {
    try {
      const { input, output } = calls[this.name];
      const asked = input.parse(JSON.parse(body));
      this.response = output.parse(ANSWERS[this.name](asked));
      this.status = 200;
      setTimeout(() => this.onloadend());
    } catch (error) {
      console.error(`${this.name} has no fitting answer: ${error}`);
    }
  }
}
