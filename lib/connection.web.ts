import { onlineManager } from "@tanstack/react-query";

/** Tells of the device gaining or losing its network. Returns a way to stop. */
export function watchNetwork(onChange: (connected: boolean) => void) {
  const types = ["online", "offline"];
  const tell = ({ type }: Event) => onChange(type === "online");
  types.forEach((type) => addEventListener(type, tell));
  return () => types.forEach((type) => removeEventListener(type, tell));
}

/** TanStack Query hears the browser's events by itself, but assumes that it starts online. */
export function watchConnection() {
  onlineManager.setOnline(navigator.onLine);
}
