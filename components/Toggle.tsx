import { Animated, Pressable, StyleSheet, View } from "react-native";

import { colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";
import type { Face } from "@/constants/type";

import Icon from "./Icon";
import RowWords from "./RowWords";
import useSpring from "./useSpring";

const KNOB = 24;
const TRAVEL = 20;
const RIM = 3;

type Props = {
  /** Makes it look like the `Row`s around it. */
  icon?: IconName;
  label: string;
  face?: Face;
  hint?: string;
  value: boolean;
  onChange: (value: boolean) => void;
  disabled?: boolean;
};

/** The whole row is the switch, so that it is one large target with one spoken name. */
export default function Toggle({
  icon,
  label,
  face,
  hint,
  value,
  onChange,
  disabled,
}: Props) {
  const marginStart = useSpring(value ? TRAVEL : 0);

  return (
    <Pressable
      role="switch"
      aria-label={label}
      aria-checked={value}
      accessibilityHint={hint}
      disabled={disabled}
      onPress={() => onChange(!value)}
      style={({ pressed }) => [
        styles.row,
        icon && styles.listed,
        pressed && feedback.pressedBare,
        disabled && feedback.disabled,
      ]}
    >
      {icon && <Icon name={icon} size={22} />}
      <RowWords {...{ label, hint, face }} weight={(icon ?? face) && "medium"}>
        <View style={[styles.track, value && styles.on]}>
          <Animated.View style={[styles.knob, { marginStart }]} />
        </View>
      </RowWords>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: {
    minHeight: sizes.touch,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
  },
  listed: {
    minHeight: sizes.button,
    paddingVertical: spacing.sm,
  },
  track: {
    marginStart: "auto",
    width: KNOB + TRAVEL + 2 * RIM,
    padding: RIM,
    borderRadius: radii.pill,
    backgroundColor: colors.outline,
  },
  on: { backgroundColor: colors.blueText },
  knob: {
    width: KNOB,
    height: KNOB,
    borderRadius: radii.pill,
    backgroundColor: colors.white,
  },
});
