import { act, screen } from "@testing-library/react-native";
import { DeviceEventEmitter, Dimensions, Platform } from "react-native";

export const HOME_BAR = 34;

/** Sends what each system sends. Android has no word before the keyboard has moved. */
async function move(way, height) {
  const window = Dimensions.get("window");
  const tenses = Platform.OS === "ios" ? ["Will", "Did"] : ["Did"];
  await act(async () => {
    screen.UNSAFE_getAllByType("RNCSafeAreaProvider")[0].props.onInsetsChange({
      nativeEvent: {
        frame: { x: 0, y: 0, width: window.width, height: window.height },
        insets: { top: 47, bottom: HOME_BAR, left: 0, right: 0 },
      },
    });
    for (const tense of tenses) {
      DeviceEventEmitter.emit(`keyboard${tense}${way}`, {
        duration: 0,
        endCoordinates: { screenY: window.height - height, height },
      });
    }
  });
}

export const keyboard = {
  show: (height) => move("Show", height),
  hide: () => move("Hide", 0),
};
