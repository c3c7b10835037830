import { afterEach, beforeEach, expect, test, vi } from "vitest";

import { createBackStack } from "./back-stack";

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

/** A tab that came from another site, and takes a moment to travel. */
function openTab(...states) {
  const tab = new EventTarget();
  const entries = ["another site", null, ...states];
  let at = entries.length - 1;
  const history = {
    get state() {
      return entries[at];
    },
    pushState: vi.fn((state) => entries.splice(++at, Infinity, state)),
    go(steps) {
      expect(steps).not.toBe(0);
      setTimeout(() => {
        at += steps;
        if (at > 0) tab.dispatchEvent(new Event("popstate"));
      }, 20);
    },
  };
  const stack = createBackStack(Object.assign(tab, { history }));
  const shown = new Set();

  return {
    history,
    shown: () => (at > 0 ? [...shown] : "another site"),
    open(name, { refusals = 0 } = {}) {
      shown.add(name);
      const forget = stack(() => refusals-- > 0 || close());
      const close = () => shown.delete(name) && forget();
      return close;
    },
    travel(steps) {
      vi.runAllTimers();
      history.go(steps);
      vi.runAllTimers();
    },
  };
}

test("Back closes what was opened last, and leaves once nothing is open", () => {
  const tab = openTab();
  tab.open("viewer");
  tab.open("menu");
  for (const left of [["viewer"], [], "another site"]) {
    tab.travel(-1);
    expect(tab.shown()).toEqual(left);
  }
});

test("what a tap has closed costs no Back, though the next thing opens at once", () => {
  const tab = openTab();
  const closeMenu = tab.open("menu");
  vi.runAllTimers();
  closeMenu();
  vi.advanceTimersByTime(5);
  tab.open("report");
  for (const left of [[], "another site"]) {
    tab.travel(-1);
    expect(tab.shown()).toEqual(left);
  }
});

test("a sheet that stays to ask a question gets its own entry back", () => {
  const tab = openTab();
  tab.open("pledge", { refusals: 1 });
  for (const left of [["pledge"], [], "another site"]) {
    tab.travel(-1);
    expect(tab.shown()).toEqual(left);
  }
  expect(tab.history.pushState).toHaveBeenCalledOnce();
});

test("a reload or Forward leaves no entry that does nothing", () => {
  const tab = openTab({ depth: 1 }, { depth: 2 });
  tab.travel(1);
  tab.travel(-1);
  expect(tab.shown()).toBe("another site");
});
