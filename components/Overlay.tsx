import { createContext, type ReactNode, use, useEffect } from "react";
import { Platform, StyleSheet, useWindowDimensions, View } from "react-native";
import Modal from "react-native-modal";
import {
  useSafeAreaFrame,
  useSafeAreaInsets,
} from "react-native-safe-area-context";

import { colors, palettes } from "@/constants/colors";
import { motion } from "@/constants/motion";
import { spacing } from "@/constants/spacing";

import { KeepInView } from "./FormScroll";
import { KeyboardCover } from "./keyboard-cover";
import Surface, { usePalette } from "./Surface";
import ToastHost from "./Toast";
import useCloseOnBack from "./useCloseOnBack";
import useReducedMotion from "./useReducedMotion";

/** Hears 1 when a dialog or sheet opens inside it, and -1 when that closes. */
export const OverlayCounter = createContext<(change: number) => void>(() => {});

/** iOS can present nothing else until it has dismissed the modal, which is after the library says so. */
const WHEN_GONE = Platform.OS === "ios" ? "onDismiss" : "onModalHide";

type Props = {
  visible: boolean;
  label?: string;
  placement: "center" | "bottom";
  onClose: () => void;
  onOpened?: () => void;
  onClosed?: () => void;
  children: ReactNode;
};

/** The dimmed layer that dialogs and sheets stand on. */
export default function Overlay({
  visible,
  label,
  placement,
  onClose,
  onOpened,
  onClosed,
  children,
}: Props) {
  const frame = useSafeAreaFrame();
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const keyboard = use(KeyboardCover);
  const isDark = usePalette() === palettes.dark;
  const reduced = useReducedMotion();
  const slides = placement === "bottom" && !reduced;
  const count = use(OverlayCounter);
  useCloseOnBack(visible, onClose);

  useEffect(() => {
    if (!visible) return;
    count(1);
    return () => count(-1);
  }, [visible, count]);

  return (
    <Modal
      aria-label={label}
      isVisible={visible}
      // The library's own backdrop reads `element.ref` in a browser, which React 19 reports as an error.
      customBackdrop={
        <View
          onStartShouldSetResponder={() => true}
          onResponderRelease={() => onClose()}
          style={styles.scrim}
        />
      }
      onBackButtonPress={onClose}
      onModalShow={() => onOpened?.()}
      {...{ [WHEN_GONE]: () => onClosed?.() }}
      animationIn={slides ? "slideInUp" : "fadeIn"}
      animationOut={slides ? "slideOutDown" : "fadeOut"}
      animationInTiming={motion.fadeMs}
      animationOutTiming={motion.exitMs}
      backdropTransitionOutTiming={motion.exitMs}
      backdropOpacity={1}
      // Android's window can leave out the system bars, and a browser's frame misses a resize.
      deviceHeight={Math.max(frame.height, height)}
      deviceWidth={Math.max(frame.width, width)}
      useNativeDriverForBackdrop={motion.useNativeDriver}
      statusBarTranslucent
      style={styles.modal}
    >
      <Surface kind={isDark ? "dark" : "white"}>
        <View
          style={[
            styles.stage,
            styles[placement],
            { paddingTop: insets.top + spacing.xxl, paddingBottom: keyboard },
          ]}
        >
          {/* A field in here is none of the screen's beneath. */}
          <KeepInView value={null}>{children}</KeepInView>
        </View>
      </Surface>
      {visible && <ToastHost />}
    </Modal>
  );
}

const styles = StyleSheet.create({
  modal: { margin: 0 },
  scrim: { flex: 1, backgroundColor: colors.scrim },
  stage: { flex: 1, pointerEvents: "box-none" },
  center: { justifyContent: "center" },
  bottom: { justifyContent: "flex-end" },
});
