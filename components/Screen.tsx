import { type ReactNode, type RefObject, use } from "react";
import {
  type ScrollView,
  type StyleProp,
  StyleSheet,
  View,
  type ViewStyle,
} from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { palettes, type SurfaceKind } from "@/constants/colors";
import { gutters, readable, spacing } from "@/constants/spacing";

import FormScroll from "./FormScroll";
import { KeyboardCover } from "./keyboard-cover";
import Surface from "./Surface";

type Props = {
  children: ReactNode;
  surface?: SurfaceKind;
  /** Stays above the content. */
  header?: ReactNode;
  /** Stays below the content, and above the keyboard. */
  footer?: ReactNode;
  /** Floats over everything, as an AddButton does. */
  overlay?: ReactNode;
  /** Turn off when the content is a list. The list then pads its own foot by the bottom inset. */
  scroll?: boolean;
  /** Fills a wide window, as grids do, in place of keeping a readable width. */
  wide?: boolean;
  gutter?: keyof typeof gutters;
  /** Turn off under Home's tabs, or where a cover runs behind the status bar. */
  insetTop?: boolean;
  contentStyle?: StyleProp<ViewStyle>;
  scrollRef?: RefObject<ScrollView | null>;
};

export default function Screen({
  children,
  surface = "cream",
  header,
  footer,
  overlay,
  scroll = true,
  wide = false,
  gutter = wide ? "none" : "header",
  insetTop = true,
  contentStyle,
  scrollRef,
}: Props) {
  const insets = useSafeAreaInsets();
  const keyboard = use(KeyboardCover);
  const column = [!wide && readable, { paddingHorizontal: gutters[gutter] }];
  const foot = insets.bottom + spacing.xl;

  return (
    <Surface kind={surface}>
      <View
        style={[
          styles.fill,
          {
            backgroundColor: palettes[surface].page,
            paddingTop: insetTop ? insets.top : 0,
            paddingBottom: keyboard,
            paddingHorizontal: Math.max(insets.left, insets.right),
          },
        ]}
      >
        {header && <View style={!wide && readable}>{header}</View>}
        {scroll ? (
          <FormScroll
            ref={scrollRef}
            style={styles.fill}
            contentStyle={[
              column,
              { paddingBottom: footer ? spacing.md : foot },
              contentStyle,
            ]}
          >
            {children}
          </FormScroll>
        ) : (
          <View style={[styles.fill, column, contentStyle]}>{children}</View>
        )}
        {footer && (
          <View
            style={[
              readable,
              styles.footer,
              {
                paddingBottom: foot,
                paddingHorizontal: gutters[gutter] || gutters.header,
              },
            ]}
          >
            {footer}
          </View>
        )}
        {overlay}
      </View>
    </Surface>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  footer: { flexShrink: 1, gap: spacing.sm, paddingTop: spacing.md },
});
