import type { ReactNode } from "react";
import {
  Pressable,
  type StyleProp,
  StyleSheet,
  useWindowDimensions,
  View,
  type ViewProps,
  type ViewStyle,
} from "react-native";

import { colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";

import Icon from "./Icon";
import Surface from "./Surface";
import Type from "./Type";
import { wordRoom } from "./word-room";

/** Below this width a 22-point word no longer fits the stone tile. */
const NARROW_WINDOW = 380;

type Props = {
  label: string;
  icon: IconName;
  onPress: () => void;
  /** Glass is the wide one over a cover. Charcoal and stone stand in a `TileRow`. */
  variant?: "glass" | "charcoal" | "stone";
  hint?: string;
  /** Shown at the top, beside the icon. */
  children?: ReactNode;
  style?: StyleProp<ViewStyle>;
};

export default function Tile({
  label,
  icon,
  onPress,
  variant = "glass",
  hint,
  children,
  style,
}: Props) {
  const { width } = useWindowDimensions();
  const size = width < NARROW_WINDOW ? "header" : "figure";

  return (
    <Surface kind={variant === "charcoal" ? "dark" : "cream"}>
      <Pressable
        role="button"
        onPress={() => onPress()}
        style={({ pressed }) => [
          styles.tile,
          variant === "charcoal" && wordRoom(label, size, 2 * spacing.lg),
          styles[variant],
          pressed && feedback.pressed,
          style,
        ]}
      >
        <View style={styles.top}>
          <View style={styles.extra}>{children}</View>
          <Icon name={icon} size={28} tone="title" />
        </View>
        <View>
          {hint ? <Type variant="hint">{hint}</Type> : null}
          <Type variant={size}>{label}</Type>
        </View>
      </Pressable>
    </Surface>
  );
}

/** Shares the width at 1.7 to 1. A longer label widens the stone tile, and at last moves it below. */
export function TileRow({ children, style }: ViewProps) {
  return <View style={[styles.row, style]}>{children}</View>;
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", flexWrap: "wrap", gap: spacing.md },
  tile: {
    minHeight: 132,
    justifyContent: "space-between",
    gap: spacing.md,
    padding: spacing.lg,
    borderRadius: radii.control,
  },
  glass: { backgroundColor: colors.glass },
  charcoal: {
    flexGrow: 100,
    minWidth: "48%",
    backgroundColor: colors.charcoal,
  },
  stone: {
    flexGrow: 1,
    minWidth: "36%",
    maxWidth: "100%",
    backgroundColor: colors.stone,
  },
  top: { flexDirection: "row", alignItems: "flex-start", gap: spacing.md },
  extra: { flexGrow: 1, width: 0 },
});
