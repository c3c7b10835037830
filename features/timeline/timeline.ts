import { onlineManager, replaceEqualDeep } from "@tanstack/react-query";
import { createStore } from "zustand/vanilla";

import type { CallOutput } from "@/domain/calls";
import type { TimelineAlbum } from "@/domain/calls/timeline";
import { SECOND } from "@/domain/limits";
import type { RefusalCode } from "@/domain/refusals";
import { unlessSame } from "@/domain/same-list";
import type { Firebase } from "@/lib/firebase/connect";

import { followFeed, type ReadPage } from "./follow-feed";
import {
  type Chunk,
  CLOSED,
  indexFrom,
  type ScopeIndex,
  UNREAD,
  withAlbums,
  withPage,
} from "./scope-index";
import type { Indexes, StoredIndex } from "./stored-index";
import { selectPhotos } from "./timeline-view";
import { type Listing, watchScopes } from "./watch-scopes";
import { type Stop, stopAll, watchingOn } from "./watching";

/** Going from one screen that reads it to another restarts nothing. */
const LINGER = 1 * SECOND;

type Parts = {
  uid: string;
  firebase: Firebase;
  stored: StoredIndex;
  open: (signal: AbortSignal) => Promise<CallOutput<"openTimeline">>;
  readPage: ReadPage;
};

type TimelineState = {
  albums: TimelineAlbum[];
  chunks: Chunk[];
  complete: boolean;
  /** Whether the device's own copy has been looked for. */
  restored: boolean;
  problem: RefusalCode | null;
};

/** An account's index. It is kept current, and stored, for as long as anything holds it. */
export function createTimeline(parts: Parts) {
  const { uid, firebase, stored, open, readPage } = parts;
  const store = createStore<TimelineState>(() => ({
    albums: [],
    chunks: [],
    complete: false,
    restored: false,
    problem: null,
  }));
  const onProblem = (problem: RefusalCode) => store.setState({ problem });
  const watch = watchingOn(firebase, onProblem);
  const feeds = new Map<string, ReturnType<typeof followFeed>>();
  let indexes: Indexes = new Map();
  let saved = indexes;
  let saving = Promise.resolve();
  let restoring: Promise<void> | undefined;
  let holders = 0;
  let stops: Stop[] | undefined;

  function show() {
    const all = [...indexes.values()];
    store.setState((was) => ({
      albums: replaceEqualDeep(
        was.albums,
        all.flatMap(({ albums }) => albums ?? []),
      ),
      chunks: unlessSame(
        was.chunks,
        all.flatMap(({ chunks }) => chunks),
      ),
      complete: all.length > 0 && all.every(({ complete }) => complete),
      restored: true,
      problem: null,
    }));
  }

  async function save() {
    if (saved === indexes) return;
    saved = indexes;
    await stored.save(indexes);
  }

  function setIndexes(next: Indexes) {
    indexes = next;
    show();
    // A device that can't store anything still works online.
    saving = saving.then(save).catch(() => {});
  }

  function change(key: string, to: (index: ScopeIndex) => ScopeIndex) {
    const index = to(indexes.get(key) ?? UNREAD);
    // At each start every scope is listed again, and most are as they were.
    if (index === indexes.get(key)) store.setState({ problem: null });
    else setIndexes(new Map(indexes).set(key, index));
  }

  function unfollow(key: string) {
    feeds.get(key)?.stop();
    feeds.delete(key);
  }

  function onKeys(keys: string[]) {
    for (const key of feeds.keys()) if (!keys.includes(key)) unfollow(key);
    setIndexes(new Map(keys.map((key) => [key, indexes.get(key) ?? UNREAD])));
  }

  function onListing(key: string, listing: Listing) {
    if (!listing) {
      unfollow(key);
      return change(key, () => CLOSED);
    }
    change(key, (index) => withAlbums(index, listing.albums));
    if (feeds.has(key)) return;
    const feed = followFeed({
      scope: listing.scope,
      from: indexes.get(key)?.cursor ?? null,
      watch,
      readPage,
      onPage: (page) => change(key, (index) => withPage(index, page)),
      onEmpty: () => change(key, (index) => ({ ...index, complete: true })),
      onProblem: (code) =>
        code === "not-found" || code === "invite-ended"
          ? onListing(key, null)
          : onProblem(code),
    });
    feeds.set(key, feed);
  }

  async function restore() {
    indexes = saved = (await stored.restore()) ?? indexes;
    show();
  }

  /**
   * Listeners take a few round trips for each scope, so a device with no index first asks for
   * all of them in one call. If that fails, the listeners do its work, or tell what is wrong.
   */
  function follow(): Stop {
    const control = new AbortController();
    const { signal } = control;
    let stopWatching = () => {};

    async function start() {
      const opened =
        indexes.size === 0 && (await open(signal).catch(() => null));
      if (signal.aborted) return;
      if (opened) {
        setIndexes(
          new Map(
            opened.scopes.map(({ key, start }) => [key, indexFrom(start)]),
          ),
        );
      }
      stopWatching = watchScopes(watch, uid, {
        keys: onKeys,
        listing: onListing,
      });
    }

    void start();
    return () => {
      control.abort();
      stopWatching();
    };
  }

  const retry = () => feeds.forEach((feed) => feed.retry());

  function matchHolders() {
    if (holders > 0 && store.getState().restored) {
      stops ??= [
        follow(),
        onlineManager.subscribe((online) => online && retry()),
      ];
    } else {
      stopAll(stops ?? []);
      stops = undefined;
      for (const key of feeds.keys()) unfollow(key);
    }
  }

  return {
    store,
    retry,
    /** Moments and People share it, so a change sorts the photos once. */
    selectAll: selectPhotos(),
    isStored: stored.exists,
    /** Returns a way to let go. */
    hold(): Stop {
      holders += 1;
      void (restoring ??= restore()).then(matchHolders);
      return () => {
        holders -= 1;
        setTimeout(matchHolders, LINGER);
      };
    },
  };
}

export type Timeline = ReturnType<typeof createTimeline>;
