import { createAsyncStoragePersister } from "@tanstack/query-async-storage-persister";
import {
  focusManager,
  type Query,
  type QueryClient,
} from "@tanstack/react-query";
import {
  persistQueryClientRestore,
  persistQueryClientSave,
} from "@tanstack/react-query-persist-client";

import { inviteLives } from "@/domain/invite";
import { MB, SECOND } from "@/domain/limits";
import type { Event } from "@/domain/records/events";

import { recordKey } from "../live-keys";
import { keepingOf } from "./keep";
import { createPacker, type Room, unpack } from "./packing";
import { inRows, joinRows, type RowStorage, splitRows } from "./rows";

/** Raise it only when stored rows can no longer be read: it empties everyone's copy. */
const FORMAT = "1/";
/** Android's AsyncStorage holds 6 MB, shared with the outbox, and can't read back a row of 2 MB. */
const ROOM: Room = { totalBytes: 4 * MB, rowBytes: 1.5 * MB };
/** Lets the screen draw a change, and more changes gather, before any work goes into storing them. */
const SAVE_AFTER = 1 * SECOND;
const TRIES_WHEN_FULL = 4;

function isWorthKeeping(client: QueryClient, query: Query) {
  const keeping = keepingOf(query);
  if (!keeping || (query.state.data ?? null) === null) return false;
  if (keeping.gate?.from === "projectors") return false;
  if (keeping.gate?.from !== "invites") return true;
  // A host can show the QR code with no signal, but a dead link's token is of no use.
  const event = client.getQueryData<Event>(
    recordKey("events", keeping.gate.id),
  );
  return !!event && inviteLives(event, Date.now());
}

/** An account's stored copy of the queries that are `keptOffline`. */
export function openCopy(
  client: QueryClient,
  storage: RowStorage,
  account: string,
  room = ROOM,
) {
  const cache = client.getQueryCache();
  const packed = createPacker();
  let squeezes = 0;

  const persister = createAsyncStoragePersister({
    storage: inRows(storage),
    key: `copy/${account}/`,
    // A page that is closing runs no more timers, so `keepSaving` does the pacing.
    throttleTime: 0,
    serialize({ clientState }) {
      const totalBytes = room.totalBytes / 2 ** squeezes;
      squeezes = 0;
      const { rows, leftOut } = packed(clientState.queries, {
        ...room,
        totalBytes,
      });
      // Kept queries never age out of memory, so the copy's bound is theirs too.
      for (const query of leftOut.map((hash) => cache.get(hash)))
        if (query?.getObserversCount() === 0) cache.remove(query);
      return joinRows(rows.map(([name, json]) => [FORMAT + name, json]));
    },
    deserialize(text) {
      const queries = unpack(
        splitRows(text)
          .filter(([name]) => name.startsWith(FORMAT))
          .map(([name, json]) => [name.slice(FORMAT.length), json]),
      );
      const clientState = { queries, mutations: [] };
      return { timestamp: Date.now(), buster: "", clientState };
    },
    retry({ persistedClient, errorCount }) {
      if (errorCount >= TRIES_WHEN_FULL) return undefined;
      squeezes = errorCount;
      return persistedClient;
    },
  });

  const save = () =>
    persistQueryClientSave({
      queryClient: client,
      persister,
      dehydrateOptions: {
        shouldDehydrateQuery: (query) => isWorthKeeping(client, query),
        shouldDehydrateMutation: () => false,
      },
    });

  return {
    restore: () =>
      persistQueryClientRestore({
        queryClient: client,
        persister,
        maxAge: Infinity,
        hydrateOptions: { defaultOptions: { queries: { gcTime: Infinity } } },
      }),
    /** Saves soon after a change, and at once when the app leaves the front. Returns a way to stop. */
    keepSaving() {
      let timer: ReturnType<typeof setTimeout> | undefined;

      function saveChanges() {
        if (timer === undefined) return;
        clearTimeout(timer);
        timer = undefined;
        void save();
      }

      const stops = [
        cache.subscribe(({ type, query }) => {
          const changed = type === "updated" || type === "removed";
          if (changed && keepingOf(query))
            timer ??= setTimeout(saveChanges, SAVE_AFTER);
        }),
        focusManager.subscribe((inFront) => inFront || saveChanges()),
      ];
      return () => {
        stops.forEach((stop) => stop());
        saveChanges();
      };
    },
    erase: async () => persister.removeClient(),
  };
}
