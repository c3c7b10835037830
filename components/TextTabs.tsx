import { useState } from "react";
import {
  Animated,
  Pressable,
  type StyleProp,
  StyleSheet,
  View,
  type ViewStyle,
} from "react-native";

import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { sizes, spacing } from "@/constants/spacing";

import SideScroll from "./SideScroll";
import { usePalette } from "./Surface";
import Type from "./Type";
import useSpring from "./useSpring";

type Props<Value> = {
  /** A tab with `news` gets a dot, for which screen readers say that text. */
  tabs: readonly { value: Value; label: string; news?: string }[];
  value: Value;
  onChange: (value: Value) => void;
  /** Smaller, and spread over the width, where the last tab would otherwise be out of sight. */
  compact?: boolean;
  style?: StyleProp<ViewStyle>;
};

function Underline({ offset, length }: { offset: number; length: number }) {
  const { tones } = usePalette();
  const marginStart = useSpring(offset);
  const width = useSpring(length);

  return (
    <Animated.View
      style={[
        styles.underline,
        { marginStart, width, backgroundColor: tones.title },
      ]}
    />
  );
}

/** Scrolls sideways when long words or large text outgrow the screen. */
export default function TextTabs<Value extends string>({
  tabs,
  value,
  onChange,
  compact,
  style,
}: Props<Value>) {
  const padding = compact ? spacing.xs : spacing.sm;
  const [widths, setWidths] = useState<Record<string, number>>({});
  const before = tabs.slice(
    0,
    tabs.findIndex((tab) => tab.value === value),
  );
  const offset = before.reduce((sum, tab) => sum + (widths[tab.value] ?? 0), 0);
  const width = widths[value];

  return (
    <SideScroll
      middle={width && offset + width / 2}
      style={[styles.bar, compact && styles.spread, style]}
    >
      <View style={styles.spread}>
        <View role="tablist" style={styles.tabs}>
          {tabs.map((tab) => (
            <Pressable
              key={tab.value}
              role="tab"
              aria-selected={tab.value === value}
              onPress={() => onChange(tab.value)}
              onLayout={({ nativeEvent: { layout } }) =>
                setWidths((known) => ({ ...known, [tab.value]: layout.width }))
              }
              style={({ pressed }) => [
                styles.tab,
                compact && styles.spread,
                { paddingHorizontal: padding },
                pressed && feedback.pressedBare,
              ]}
            >
              <Type
                variant={compact ? "body" : "label"}
                weight="bold"
                tone={tab.value === value ? "body" : "quiet"}
              >
                {tab.label}
              </Type>
              {tab.news ? (
                <View role="img" aria-label={tab.news} style={styles.news} />
              ) : null}
            </Pressable>
          ))}
        </View>
        {width ? (
          <Underline offset={offset + padding} length={width - 2 * padding} />
        ) : null}
      </View>
    </SideScroll>
  );
}

const styles = StyleSheet.create({
  bar: { minHeight: sizes.touch },
  spread: { flexGrow: 1 },
  tabs: { flexDirection: "row" },
  tab: {
    minWidth: sizes.touch,
    minHeight: sizes.touch,
    alignItems: "center",
    justifyContent: "center",
  },
  news: {
    position: "absolute",
    top: spacing.sm,
    end: 0,
    width: spacing.sm,
    height: spacing.sm,
    borderRadius: spacing.xs,
    backgroundColor: colors.coralText,
  },
  underline: {
    position: "absolute",
    start: 0,
    bottom: spacing.xs,
    height: 2,
    pointerEvents: "none",
  },
});
