import { LinearGradient } from "expo-linear-gradient";
import type { ReactNode } from "react";
import { type StyleProp, StyleSheet, type ViewStyle } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { colors } from "@/constants/colors";
import { spacing } from "@/constants/spacing";

type Props = { style?: StyleProp<ViewStyle>; children: ReactNode };

/** Darkens the top of a full-screen photo, so that white words and buttons can be read on it. */
export default function TopShade({ style, children }: Props) {
  const insets = useSafeAreaInsets();
  return (
    <LinearGradient
      colors={[colors.badge, colors.badge, colors.blackClear]}
      locations={[0, 0.6, 1]}
      style={[styles.shade, { paddingTop: insets.top + spacing.md }, style]}
    >
      {children}
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  shade: { paddingBottom: spacing.section },
});
