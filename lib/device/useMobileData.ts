import { useNetInfo } from "@react-native-community/netinfo";

/** Whether the connection is one that is paid for by the byte. */
export function useMobileData() {
  const { type, details } = useNetInfo();
  return type === "cellular" || !!details?.isConnectionExpensive;
}
