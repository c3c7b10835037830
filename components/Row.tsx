import type { ReactNode } from "react";
import { Pressable, StyleSheet, View } from "react-native";

import type { IconName } from "@/constants/icons";
import { feedback } from "@/constants/motion";
import { sizes, spacing } from "@/constants/spacing";
import type { Face } from "@/constants/type";

import Icon from "./Icon";
import RowWords from "./RowWords";
import Type from "./Type";
import { wordRoom } from "./word-room";

/** An avatar and its gap. */
const LEADING = 52;

type Props = {
  label: string;
  face?: Face;
  hint?: string;
  /** Short text at the end. */
  value?: string;
  icon?: IconName;
  /** In place of an icon: an avatar or a thumbnail. */
  leading?: ReactNode;
  /** A control of its own at the end, outside the row's press area. */
  trailing?: ReactNode;
  onPress?: () => void;
  chevron?: boolean;
  selected?: boolean;
  danger?: boolean;
  disabled?: boolean;
};

export default function Row({
  label,
  face,
  hint,
  value,
  icon,
  leading,
  trailing,
  onPress,
  chevron = Boolean(onPress),
  selected,
  danger,
  disabled,
}: Props) {
  const calmTone = selected ? "blue" : "body";
  const tone = danger ? "danger" : calmTone;
  const tick = selected && (
    <Icon name="checkmark-circle" size={20} tone="blue" />
  );
  const main = [styles.main, wordRoom(label, "label", LEADING)];

  const content = (
    <>
      {icon ? <Icon name={icon} size={22} tone={tone} /> : leading}
      <RowWords
        {...{ label, hint, face, tone }}
        weight={selected ? "semibold" : "medium"}
      >
        {value ? (
          <View style={styles.value}>
            {tick}
            <Type tone="quiet" numberOfLines={1} style={styles.shrinks}>
              {value}
            </Type>
          </View>
        ) : null}
      </RowWords>
      {!value && tick}
      {chevron && <Icon name="chevron-forward" size={18} tone="quiet" />}
    </>
  );

  return (
    <View style={styles.row}>
      {onPress ? (
        <Pressable
          role="button"
          aria-current={selected}
          accessibilityState={{ selected }}
          disabled={disabled}
          onPress={() => onPress()}
          style={({ pressed }) => [
            main,
            pressed && feedback.pressedBare,
            disabled && feedback.disabled,
          ]}
        >
          {content}
        </Pressable>
      ) : (
        <View style={main}>{content}</View>
      )}
      {trailing ? <View style={styles.trailing}>{trailing}</View> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    columnGap: spacing.sm,
  },
  main: {
    minHeight: sizes.button,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingVertical: spacing.sm,
  },
  value: {
    maxWidth: "100%",
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
  },
  shrinks: { flexShrink: 1 },
  trailing: { flexDirection: "row", alignItems: "center", gap: spacing.sm },
});
