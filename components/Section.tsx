import type { ReactNode } from "react";
import { type StyleProp, StyleSheet, View, type ViewStyle } from "react-native";

import type { IconName } from "@/constants/icons";
import { sizes, spacing } from "@/constants/spacing";

import Button from "./Button";
import { usePalette } from "./Surface";
import Type from "./Type";
import { wordRoom } from "./word-room";

type Props = {
  title: string;
  action?: {
    label: string;
    icon?: IconName;
    spokenLabel?: string;
    onPress: () => void;
  };
  children?: ReactNode;
  style?: StyleProp<ViewStyle>;
};

export default function Section({ title, action, children, style }: Props) {
  const { tones } = usePalette();

  return (
    <View style={[styles.section, style]}>
      <View style={[styles.head, { borderBottomColor: tones.body }]}>
        <Type
          role="heading"
          variant="label"
          weight="bold"
          tone="title"
          style={[styles.title, wordRoom(title, "label")]}
        >
          {title}
        </Type>
        {action && <Button variant="quiet" {...action} style={styles.action} />}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  // The head is as tall as a button, which makes up the rest of the 32 between sections.
  section: { marginTop: spacing.xl },
  head: {
    minHeight: sizes.touch,
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "flex-end",
    alignItems: "center",
    marginBottom: spacing.md,
    borderBottomWidth: 1,
  },
  title: { minWidth: 0, paddingVertical: spacing.sm },
  action: { maxWidth: "100%", marginEnd: -spacing.sm },
});
