import { LinearGradient } from "expo-linear-gradient";
import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { type Accent, colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { radii } from "@/constants/radii";
import { gutters, readable, spacing } from "@/constants/spacing";

import FormScroll from "./FormScroll";
import IconDisc from "./IconDisc";
import Type from "./Type";

type Props = { top: ReactNode; children: ReactNode };

type HeadingProps = {
  icon: IconName;
  tone: Accent | "danger";
  title: string;
  message: string;
};

export function PanelHeading({ icon, tone, title, message }: HeadingProps) {
  return (
    <View style={styles.heading}>
      <IconDisc icon={icon} tone={tone} />
      <Type role="heading" aria-live="polite" variant="headline" centered>
        {title}
      </Type>
      <Type centered>{message}</Type>
    </View>
  );
}

/** Cream running into sand, above a white panel. It scrolls by itself, and fills a wide `Screen`. */
export default function PanelPage({ top, children }: Props) {
  const { bottom } = useSafeAreaInsets();

  return (
    <FormScroll contentStyle={styles.page}>
      <LinearGradient colors={[colors.page, colors.sand]}>{top}</LinearGradient>
      <View style={[styles.panel, { paddingBottom: bottom + spacing.xxl }]}>
        {children}
      </View>
    </FormScroll>
  );
}

const styles = StyleSheet.create({
  page: { backgroundColor: colors.sand },
  heading: {
    ...readable,
    alignItems: "center",
    gap: spacing.sm,
    padding: gutters.settings,
    paddingTop: spacing.sm,
  },
  panel: {
    ...readable,
    flexGrow: 1,
    paddingTop: spacing.section,
    paddingHorizontal: gutters.settings,
    borderTopStartRadius: radii.panel,
    borderTopEndRadius: radii.panel,
    backgroundColor: colors.white,
  },
});
