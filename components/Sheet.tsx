import { type ReactNode, useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { Animated, PanResponder, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { motion } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { gutters, readable, spacing } from "@/constants/spacing";
import { HEADER_GROWTH } from "@/constants/type";

import FormScroll from "./FormScroll";
import IconButton from "./IconButton";
import Overlay from "./Overlay";
import { usePalette } from "./Surface";
import Type from "./Type";

const CLOSING_DRAG = 80;

type Props = {
  visible: boolean;
  onClose: () => void;
  onOpened?: () => void;
  /** After it has left the screen. iOS can't present another sheet or a picker before then. */
  onClosed?: () => void;
  title?: string;
  /** Turn off when the content is a list. The sheet then takes the full height. */
  scroll?: boolean;
  footer?: ReactNode;
  children: ReactNode;
};

/** Only the sheet's head drags, so that lists and fields inside keep their own gestures. */
function useDragToClose(onClose: () => void) {
  const [translateY] = useState(() => new Animated.Value(0));

  const { panHandlers } = useMemo(() => {
    const settle = () =>
      Animated.spring(translateY, {
        ...motion.spring,
        toValue: 0,
        useNativeDriver: motion.useNativeDriver,
      }).start();
    return PanResponder.create({
      onStartShouldSetPanResponder: () => true,
      onPanResponderMove: (_, { dy }) => translateY.setValue(Math.max(0, dy)),
      onPanResponderRelease: (_, { dy }) => {
        if (dy > CLOSING_DRAG) onClose();
        settle();
      },
      onPanResponderTerminate: settle,
    });
  }, [onClose, translateY]);

  return { translateY, panHandlers };
}

export default function Sheet({
  visible,
  onClose,
  onOpened,
  onClosed,
  title,
  scroll = true,
  footer,
  children,
}: Props) {
  const { t } = useTranslation("common");
  const { sheet, hairline } = usePalette();
  const insets = useSafeAreaInsets();
  const { translateY, panHandlers } = useDragToClose(onClose);

  return (
    <Overlay
      visible={visible}
      label={title ?? t("more")}
      placement="bottom"
      onClose={onClose}
      onOpened={onOpened}
      onClosed={onClosed}
    >
      <Animated.View
        style={[
          styles.sheet,
          !scroll && styles.fill,
          {
            backgroundColor: sheet,
            paddingBottom: insets.bottom,
            transform: [{ translateY }],
          },
        ]}
      >
        <View {...panHandlers} style={styles.head}>
          <View style={[styles.handle, { backgroundColor: hairline }]} />
          <View style={styles.titleRow}>
            {title ? (
              <Type
                role="heading"
                variant="header"
                maxFontSizeMultiplier={HEADER_GROWTH}
                numberOfLines={3}
                style={styles.title}
              >
                {title}
              </Type>
            ) : null}
            <IconButton
              icon="close"
              label={t("close")}
              tone="quiet"
              onPress={onClose}
            />
          </View>
        </View>
        {scroll ? (
          <FormScroll
            alwaysBounceVertical={false}
            contentStyle={[
              styles.content,
              Boolean(footer) && styles.aboveFooter,
            ]}
          >
            {children}
          </FormScroll>
        ) : (
          <View style={styles.fill}>{children}</View>
        )}
        {footer && <View style={styles.footer}>{footer}</View>}
      </Animated.View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  sheet: {
    ...readable,
    flexShrink: 1,
    borderTopStartRadius: radii.card,
    borderTopEndRadius: radii.card,
  },
  fill: { flex: 1 },
  head: { paddingVertical: spacing.sm, userSelect: "none" },
  handle: {
    width: 40,
    height: 4,
    alignSelf: "center",
    marginBottom: spacing.xs,
    borderRadius: radii.pill,
  },
  titleRow: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "flex-end",
    paddingStart: gutters.header,
    paddingEnd: spacing.sm,
  },
  title: { flex: 1, minWidth: 0, marginVertical: spacing.sm },
  content: {
    gap: spacing.lg,
    paddingHorizontal: gutters.header,
    paddingBottom: spacing.xl,
  },
  aboveFooter: { paddingBottom: spacing.sm },
  footer: {
    paddingTop: spacing.md,
    gap: spacing.sm,
    paddingHorizontal: gutters.header,
    paddingBottom: spacing.xl,
  },
});
