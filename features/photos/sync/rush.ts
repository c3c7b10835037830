import { focusManager } from "@tanstack/react-query";

import { SECOND } from "@/domain/limits";

/** A rush begins with this many changes in a short time, and lasts while as many come in a longer one. */
const CHANGES = 8;
const BEGINS_WITHIN = 4 * SECOND;
const LASTS_WITHIN = 30 * SECOND;
/** For a screen that opens, since what it knows is some seconds old. */
const IS_ON_WITHIN = 10 * SECOND;

/** A wall is paced by the server's rounds. A sent photo's cell must outlast the grid's beat and a round. */
const BEATS = { wall: 0.02 * SECOND, grid: 1.5 * SECOND };

/** Screens ask on the same beat of the clock, so that one of the server's queries answers them all. */
export function untilNextBeat(now: number, onWall: boolean) {
  const beat = BEATS[onWall ? "wall" : "grid"];
  return beat - (now % beat);
}

/** Resolves once the app or tab is in front, which it may be already. */
export async function untilInFront() {
  while (!focusManager.isFocused()) {
    await new Promise<void>((resume) => {
      const stop = focusManager.subscribe(() => resume(stop()));
    });
  }
}

type Stamped = { changedAt: number };

/** Latest first. Changes that share a commit reach a listener together, and count as one. */
const commitsOf = (changes: Stamped[]) =>
  [...new Set(changes.map(({ changedAt }) => changedAt))].sort((a, b) => b - a);

export const commitsAfter = (time: number, changes: Stamped[]) =>
  commitsOf(changes).filter((commit) => commit > time).length;

/** Whether these changes show a rush at that time. */
const isRushAt = (time: number, changes: Stamped[], within = BEGINS_WITHIN) =>
  commitsOf(changes).filter((commit) => Math.abs(time - commit) < within)
    .length >= CHANGES;

export function createRushGauge(now: () => number) {
  let times = Array<number>(CHANGES).fill(-Infinity);

  function note(changes: number, within: number) {
    times = [...times, ...Array<number>(changes).fill(now())].slice(-CHANGES);
    return times.every((time) => Math.abs(now() - time) < within);
  }

  return {
    /** A wrong clock only makes a screen miss the rush here, and find it at the next change. */
    isOn: (known: Stamped[]) =>
      isRushAt(now(), known, IS_ON_WITHIN) && note(CHANGES, BEGINS_WITHIN),
    /** Takes the feed's latest changes, and how many of them are news. */
    begins(latest: Stamped[], news: number) {
      const isDense = isRushAt(latest[0]?.changedAt ?? 0, latest);
      return news > 0 && note(isDense ? CHANGES : news, BEGINS_WITHIN);
    },
    lasts: (news: number) => note(news, LASTS_WITHIN),
  };
}
