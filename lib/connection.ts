import NetInfo from "@react-native-community/netinfo";
import { focusManager, onlineManager } from "@tanstack/react-query";
import { AppState } from "react-native";

/** Tells of the device gaining or losing its network. Returns a way to stop. */
export function watchNetwork(onChange: (connected: boolean) => void) {
  let connected: boolean | undefined;
  return NetInfo.addEventListener(({ isConnected }) => {
    // A change in signal strength says nothing new about wifi that was found dead.
    if (connected === (isConnected !== false)) return;
    connected = isConnected !== false;
    onChange(connected);
  });
}

/** Keeps TanStack Query told of the network and of the app coming to the front. */
export function watchConnection() {
  // NetInfo's own reachability probe would call Google.
  NetInfo.configure({ reachabilityShouldRun: () => false });
  onlineManager.setEventListener(watchNetwork);
  AppState.addEventListener("change", (state) =>
    focusManager.setFocused(state === "active"),
  );
}
