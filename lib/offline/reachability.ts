import { focusManager, onlineManager } from "@tanstack/react-query";

import { MINUTE, SECOND } from "@/domain/limits";

/** A network that has never answered is doubted sooner than one that has, which may just be busy. */
const DOUBT_AFTER = 4 * SECOND;
const GIVE_UP_AFTER = 15 * SECOND;
const ASK_AGAIN = { online: MINUTE, offline: 3 * SECOND };

type WatchNetwork = (onChange: (connected: boolean) => void) => () => void;

/** Counts wifi that is connected but dead as offline, by asking our own server. Returns a way to stop. */
export function watchReachability(origin: string, watchNetwork: WatchNetwork) {
  let cancel = () => {};

  function ask(patience: number) {
    cancel();
    if (!focusManager.isFocused()) return;
    const request = new AbortController();
    const timers = [
      setTimeout(() => onlineManager.setOnline(false), patience),
      setTimeout(() => request.abort(), GIVE_UP_AFTER),
    ];
    let cancelled = false;
    cancel = () => {
      cancelled = true;
      timers.forEach(clearTimeout);
      request.abort();
    };

    function settle(online: boolean) {
      if (cancelled) return;
      timers.forEach(clearTimeout);
      const pause = ASK_AGAIN[online ? "online" : "offline"];
      timers.push(setTimeout(() => ask(GIVE_UP_AFTER), pause));
      onlineManager.setOnline(online);
    }

    // Any answer will do: over HTTPS, a wifi login page can't give one in the server's name.
    fetch(origin, {
      method: "HEAD",
      mode: "no-cors",
      signal: request.signal,
    }).then(
      () => settle(true),
      () => settle(false),
    );
  }

  function onDeviceChange(connected: boolean) {
    if (connected) return ask(DOUBT_AFTER);
    // A network that is going down can still answer, which would count as online for a minute.
    cancel();
    const timer = setTimeout(() => ask(GIVE_UP_AFTER), ASK_AGAIN.offline);
    cancel = () => clearTimeout(timer);
  }

  ask(DOUBT_AFTER);
  const stops = [
    // The manager passes nothing on when the device goes offline after the server fell silent.
    watchNetwork(onDeviceChange),
    focusManager.subscribe(() => ask(DOUBT_AFTER)),
  ];
  return () => {
    cancel();
    stops.forEach((stop) => stop());
  };
}
