import type { ReactNode } from "react";
import { Pressable, StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import IconDisc from "@/components/IconDisc";
import Type from "@/components/Type";
import { type Accent, colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { feedback } from "@/constants/motion";
import { spacing } from "@/constants/spacing";

type Props = {
  icon: IconName;
  accent: Accent;
  label: string;
  summary: string;
  open: boolean;
  onToggle: () => void;
  children: ReactNode;
};

/** An answer in one line, which opens to the fields that change it. */
export default function Fold({
  icon,
  accent,
  label,
  summary,
  open,
  onToggle,
  children,
}: Props) {
  return (
    <View style={styles.fold}>
      <Pressable
        role="button"
        aria-expanded={open}
        onPress={onToggle}
        style={({ pressed }) => [styles.head, pressed && feedback.pressedBare]}
      >
        <IconDisc icon={icon} tone={accent} size={44} />
        <View style={styles.words}>
          <Type variant="label">{label}</Type>
          <Type face="written" tone="quiet" numberOfLines={2}>
            {summary}
          </Type>
        </View>
        <Icon
          name={open ? "chevron-up" : "chevron-down"}
          size={18}
          tone="quiet"
        />
      </Pressable>
      {open && <View style={styles.body}>{children}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  fold: { borderBottomWidth: 1, borderBottomColor: colors.hairline },
  head: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingVertical: spacing.md,
  },
  words: { flex: 1 },
  body: { gap: spacing.md, paddingBottom: spacing.xl },
});
