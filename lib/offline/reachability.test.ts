import { onlineManager } from "@tanstack/react-query";
import { expect, onTestFinished, test, vi } from "vitest";

import { SECOND } from "@/domain/limits";

import { watchReachability } from "./reachability";

/** Starts watching a server that takes this long to answer. Returns a way to take the device offline. */
function watchServer(answerAfter) {
  vi.useFakeTimers();
  vi.stubGlobal(
    "fetch",
    () => new Promise((answer) => setTimeout(answer, answerAfter)),
  );
  onlineManager.setOnline(true);
  let tell;
  const stop = watchReachability("http://127.0.0.1", (onChange) => {
    tell = onChange;
    return () => {};
  });
  onTestFinished(() => {
    stop();
    vi.useRealTimers();
    vi.unstubAllGlobals();
  });
  return () => {
    onlineManager.setOnline(false);
    tell(false);
  };
}

async function isOnlineAfter(seconds) {
  await vi.advanceTimersByTimeAsync(seconds * SECOND);
  return onlineManager.isOnline();
}

test("an answer from a network that is going down doesn't overrule the device, but a later one does", async () => {
  const disconnect = watchServer(0.5 * SECOND);
  disconnect();
  expect(await isOnlineAfter(1)).toBe(false);
  expect(await isOnlineAfter(3)).toBe(true);
});

test("nor does a slow answer, when its silence had counted as offline already", async () => {
  const disconnect = watchServer(6 * SECOND);
  expect(await isOnlineAfter(5)).toBe(false);
  disconnect();
  expect(await isOnlineAfter(2)).toBe(false);
  expect(await isOnlineAfter(8)).toBe(true);
});
