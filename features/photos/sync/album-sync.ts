import {
  LANDS_WITHIN,
  MAX_MISSED_CHANGES,
  PHOTOS_PER_PAGE,
  SECOND,
} from "@/domain/limits";
import type { Photo } from "@/domain/records/photos";
import { type RefusalCode, refusalCodeOf } from "@/domain/refusals";
import type { Database } from "@/lib/database";
import type { Firebase } from "@/lib/firebase/connect";
import { keepListening } from "@/lib/keep-listening";
import { type Clock, deviceClock } from "@/lib/outbox/clock";

import { passing, type PhotoFilter, whereOf } from "../filter/photo-filter";
import {
  type Feed,
  feedQuery,
  FEEDS,
  pageQuery,
  readyIn,
} from "../photo-queries";
import {
  type AlbumCopy,
  anchoredOnPage,
  type Change,
  heard,
  hearsBothFeeds,
  leavesGap,
  pagedPhotos,
  PHOTOS_KEPT,
  trimmed,
  UNREAD,
  withChanges,
  withNewestPage,
  withPage,
} from "./album-copy";
import {
  commitsAfter,
  createRushGauge,
  untilInFront,
  untilNextBeat,
} from "./rush";

const RETRY_AFTER = 5 * SECOND;

const PASSING: RefusalCode[] = ["offline", "unavailable", "too-fast"];

const SIZES = {
  /** Changes that a feed's listener holds. */
  feed: 16,
  catchUp: MAX_MISSED_CHANGES,
  kept: PHOTOS_KEPT,
};

type Parts = {
  firebase: Firebase;
  albumId: string;
  /** Narrows the copy. Its pages are queries of their own, and the feeds are the whole album's. */
  filter?: PhotoFilter;
  read: () => AlbumCopy;
  write: (copy: AlbumCopy) => void;
  /** Asks the server, which in a rush takes the place of listening to photos. */
  changesSince: (since: number) => Promise<Photo[]>;
  /** How many photos the screens want to show. */
  wanted: () => number;
  /** Whether one of them is a wall. */
  onWall: () => boolean;
  onProblem: (code: RefusalCode | null) => void;
  sizes?: typeof SIZES;
  clock?: Pick<Clock, "now" | "after">;
};

/** Keeps a copy of an album current: its newest page, its feeds of changes, and older pages as wanted. */
export function syncAlbum(parts: Parts) {
  const { firebase, albumId, read, wanted, onProblem, sizes = SIZES } = parts;
  const { filter, onWall, clock = deviceClock } = parts;
  const rush = createRushGauge(clock.now);
  const where = [...readyIn(albumId), ...whereOf(filter)];
  const latest: Record<Feed, Change[]> = { photos: [], photoRemovals: [] };
  const fetching = new Set<Feed | "page" | "rush">();
  const opened = new Set<Feed>();
  let stopped = false;
  let newestPageCame = false;
  let freshStarts = 0;

  function fail(code: RefusalCode) {
    if (stopped) return;
    if (code === "not-found") {
      stop();
      parts.write(UNREAD);
    }
    onProblem(code);
  }

  function write(next: AlbumCopy) {
    if (stopped) return;
    const copy = filter
      ? { ...next, photos: passing(next.photos, filter) }
      : next;
    const size = Math.max(sizes.kept, wanted());
    parts.write(fetching.size > 0 ? copy : trimmed(copy, size));
    onProblem(null);
    advance();
  }

  function fetchOnce(
    what: Feed | "page",
    work: (database: Database) => Promise<unknown>,
  ) {
    if (fetching.has(what)) return;
    fetching.add(what);
    const release = () => {
      fetching.delete(what);
      advance();
    };
    firebase
      .database()
      .then(work)
      .then(release, (error: unknown) => {
        fail(refusalCodeOf(error));
        setTimeout(release, RETRY_AFTER);
      });
  }

  /** Resolves to the number of changes that were new. */
  async function catchUp(
    feed: Feed,
    fetchSince: (since: number) => Promise<Change[]>,
  ) {
    const known = latest[feed];
    const since = read().heardUntil[feed] ?? 0;
    const missed = await fetchSince(since - LANDS_WITHIN);
    const tooMany = leavesGap(read(), feed, missed, sizes.catchUp);
    const copy = heard(withChanges(read(), missed), feed, [
      ...known,
      ...missed,
    ]);
    if (tooMany) freshStarts += 1;
    write(tooMany ? { ...copy, anchored: false } : copy);
    return commitsAfter(since, missed);
  }

  /** The page replaces the photos, so changes that came while it was on its way are asked for again. */
  async function fetchAnchor() {
    const start = freshStarts;
    const { photos } = read().heardUntil;
    const database = await firebase.database();
    const page = await database.fetch(pageQuery(where, PHOTOS_PER_PAGE));
    if (start !== freshStarts) return;
    const copy = withNewestPage(read(), page);
    write({ ...copy, heardUntil: { ...copy.heardUntil, photos } });
  }

  /** Each change that a listener brings costs a read, a run of the rules, a call for URLs and a redraw. */
  async function askThroughRush() {
    stopPhotos();
    stopNewestPage();
    let changes;
    let failures = 0;
    do {
      fetching.add("rush");
      try {
        // The pause comes first, since offline the steps after it fail at once.
        const pause = untilNextBeat(clock.now(), onWall() && failures < 2);
        await new Promise<void>((resume) => clock.after(pause, resume));
        await untilInFront();
        if (stopped) return;
        if (!read().anchored && hearsBothFeeds(read())) await fetchAnchor();
        changes = await catchUp("photos", parts.changesSince);
        failures = 0;
      } catch (error) {
        if (!PASSING.includes(refusalCodeOf(error))) return;
        failures += 1;
        changes = 0;
      } finally {
        fetching.delete("rush");
      }
      // Only now can the copy be trimmed.
      write(read());
    } while (rush.lasts(changes));
  }

  /** Also after a question was refused, or went unanswered until the rush was over: the listeners wait for the connection, or report the refusal. */
  function listen() {
    if (stopped) return;
    stopPhotos = watchFeed("photos");
    stopNewestPage();
    stopNewestPage = watchNewestPage();
  }

  async function fetchOlder(database: Database) {
    const start = freshStarts;
    const { anchored, edge } = read();
    if (!anchored || !edge) return;
    const page = await database.fetch(pageQuery(where, PHOTOS_PER_PAGE, edge));
    if (start === freshStarts) write(withPage(read(), page));
  }

  /** Starts whatever the copy still lacks. */
  function advance() {
    if (stopped) return;
    const copy = read();
    for (const feed of FEEDS) {
      if (leavesGap(copy, feed, latest[feed], sizes.feed))
        fetchOnce(feed, (database) =>
          catchUp(feed, (since) =>
            database.fetch(feedQuery(feed, albumId, sizes.catchUp, since)),
          ),
        );
    }
    if (copy.anchored) {
      if (copy.edge && pagedPhotos(copy).length < wanted())
        fetchOnce("page", fetchOlder);
    } else if (newestPageCame && hearsBothFeeds(copy)) {
      // Only a page read after the feeds began can anchor the copy.
      newestPageCame = false;
      stopNewestPage();
      stopNewestPage = watchNewestPage();
    }
  }

  const watchFeed = (feed: Feed): (() => void) =>
    keepListening<Change[]>(
      firebase,
      (database, listener) =>
        database.watch(feedQuery(feed, albumId, sizes.feed), listener),
      {
        onError: fail,
        onData(changes) {
          // What happened before the screen opened says nothing of a rush now.
          const news = opened.has(feed)
            ? commitsAfter(read().heardUntil[feed] ?? 0, changes)
            : 0;
          opened.add(feed);
          latest[feed] = changes;
          const copy = withChanges(read(), changes);
          const gap = leavesGap(copy, feed, changes, sizes.feed);
          write(gap ? copy : heard(copy, feed, changes));
          if (feed === "photos" && rush.begins(changes, news))
            askThroughRush().then(listen, listen);
        },
      },
    );

  const watchNewestPage = () =>
    keepListening<Photo[]>(
      firebase,
      (database, listener) =>
        database.watch(pageQuery(where, PHOTOS_PER_PAGE), listener),
      {
        onError: fail,
        onData(page) {
          newestPageCame = true;
          write(withNewestPage(read(), page));
        },
      },
    );

  let stopPhotos = () => {};
  let stopNewestPage = () => {};
  const stopRemovals = watchFeed("photoRemovals");
  if (rush.isOn(read().photos)) {
    parts.write(anchoredOnPage(read()));
    advance();
    askThroughRush().then(listen, listen);
  } else listen();

  function stop() {
    stopped = true;
    stopPhotos();
    stopRemovals();
    stopNewestPage();
  }

  return { advance, stop };
}
