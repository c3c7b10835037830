import { Pressable, StyleSheet, View } from "react-native";

import { type Accent, accents, colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";

import Icon from "./Icon";
import Type from "./Type";

type Props<Value> = {
  /** Names the group for screen readers. */
  label: string;
  options: readonly { value: Value; label: string; icon?: IconName }[];
  value: Value | undefined;
  onChange: (value: Value) => void;
  accent?: Accent;
};

export default function Choice<Value extends string | number>({
  label,
  options,
  value,
  onChange,
  accent = "blue",
}: Props<Value>) {
  const { soft, text } = accents[accent];

  return (
    <View role="radiogroup" aria-label={label} style={styles.group}>
      {options.map((option) => {
        const chosen = option.value === value;
        const tone = chosen ? "ink" : "body";
        return (
          <Pressable
            key={option.value}
            role="radio"
            aria-checked={chosen}
            onPress={() => onChange(option.value)}
            style={({ pressed }) => [
              styles.option,
              chosen && { backgroundColor: soft, borderColor: text },
              pressed && feedback.pressed,
            ]}
          >
            {option.icon && <Icon name={option.icon} size={18} tone={tone} />}
            <Type weight="semibold" tone={tone} centered style={styles.label}>
              {option.label}
            </Type>
          </Pressable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  group: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
  option: {
    flexGrow: 1,
    maxWidth: "100%",
    minHeight: sizes.touch,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.xs,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: radii.card,
  },
  label: { flexShrink: 1 },
});
