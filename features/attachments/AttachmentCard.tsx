import type { ReactNode } from "react";
import { Pressable, StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import Type from "@/components/Type";
import useLargeText from "@/components/useLargeText";
import { colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";

type Props = {
  icon: IconName;
  /** What a tap anywhere on the card does. */
  action: string;
  onPress: () => void;
  onLongPress: () => void;
  children: ReactNode;
};

export default function AttachmentCard({
  icon,
  action,
  onPress,
  onLongPress,
  children,
}: Props) {
  const large = useLargeText();

  return (
    <Pressable
      role="button"
      onPress={() => onPress()}
      onLongPress={() => onLongPress()}
      style={({ pressed }) => [
        styles.card,
        large && styles.wide,
        pressed && feedback.pressed,
      ]}
    >
      {children}
      <View style={styles.action}>
        <Icon name={icon} size={18} tone="blue" />
        <Type weight="semibold" tone="blue" style={styles.label}>
          {action}
        </Type>
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  card: {
    width: 240,
    maxWidth: "100%",
    overflow: "hidden",
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radii.control,
    backgroundColor: colors.white,
  },
  wide: { width: 320 },
  action: {
    minHeight: sizes.touch,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: spacing.sm,
    paddingHorizontal: spacing.sm,
    borderTopWidth: 1,
    borderTopColor: colors.stone,
  },
  label: { flexShrink: 1 },
});
