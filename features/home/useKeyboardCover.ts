import { useEffect, useState } from "react";
import { Keyboard, type KeyboardEvent, Platform } from "react-native";
import { useSafeAreaFrame } from "react-native-safe-area-context";

const TENSE = Platform.OS === "ios" ? "Will" : "Did";

/**
 * Watches the keyboard for the whole app. A KeyboardAvoidingView knows only of one that rises after
 * it has mounted, and Android sends no news when the keyboard stays up for the next screen or sheet.
 */
export function useKeyboardCover() {
  const { y, height } = useSafeAreaFrame();
  const [top, setTop] = useState(0);

  useEffect(() => {
    function move(event: KeyboardEvent, to: number) {
      Keyboard.scheduleLayoutAnimation(event);
      setTop(to);
    }
    const listeners = [
      Keyboard.addListener(`keyboard${TENSE}Show`, (event) =>
        move(event, event.endCoordinates.screenY),
      ),
      Keyboard.addListener(`keyboard${TENSE}Hide`, (event) => move(event, 0)),
    ];
    return () => listeners.forEach((listener) => listener.remove());
  }, []);

  // iOS also puts a leaving keyboard at 0 when the person prefers cross-fades.
  return top > 0 ? Math.max(0, y + height - top) : 0;
}
