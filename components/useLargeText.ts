import { useWindowDimensions } from "react-native";

const LARGE = 1.4;

/** Whether the phone's text is so large that words need the whole width. A browser zooms instead. */
export default function useLargeText() {
  return useWindowDimensions().fontScale >= LARGE;
}
