import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";

import IconDisc from "@/components/IconDisc";
import { usePalette } from "@/components/Surface";
import Type from "@/components/Type";
import type { Accent } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";

type Props = {
  icon: IconName;
  tone: Accent | "danger";
  title: string;
  notes: (string | false | undefined)[];
  trailing?: ReactNode;
  /** Inside a button, whose name its words then are. */
  silent?: boolean;
  children?: ReactNode;
};

export default function StatusCard({
  icon,
  tone,
  title,
  notes,
  trailing,
  silent,
  children,
}: Props) {
  const { sheet, hairline } = usePalette();
  const isAlert = tone === "danger";
  const role = isAlert ? "alert" : "status";

  return (
    <View
      role={silent ? undefined : role}
      aria-live={silent ? undefined : "polite"}
      style={[styles.card, { backgroundColor: sheet, borderColor: hairline }]}
    >
      <View style={styles.row}>
        <IconDisc icon={icon} tone={tone} size={40} />
        <View style={styles.words}>
          <Type weight="bold">{title}</Type>
          {notes.map(
            (note) =>
              note && (
                <Type
                  key={note}
                  variant="hint"
                  tone={isAlert ? "body" : "quiet"}
                >
                  {note}
                </Type>
              ),
          )}
        </View>
        {trailing}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: spacing.sm,
    padding: spacing.md,
    borderWidth: 1,
    borderRadius: radii.card,
  },
  row: { flexDirection: "row", alignItems: "center", gap: spacing.md },
  words: { flex: 1 },
});
