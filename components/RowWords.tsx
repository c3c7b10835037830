import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";

import type { Tone } from "@/constants/colors";
import { spacing } from "@/constants/spacing";
import type { Face, Weight } from "@/constants/type";

import Type from "./Type";
import { wordRoom } from "./word-room";

type Props = {
  label: string;
  hint?: string;
  face?: Face;
  weight?: Weight;
  tone?: Tone;
  /** At the end, or below when a word needs the room. */
  children?: ReactNode;
};

/** The label and hint of a `Row` or `Toggle`. */
export default function RowWords({ label, hint, children, ...look }: Props) {
  return (
    <View style={styles.line}>
      <View style={[styles.words, wordRoom(label, "label")]}>
        <Type
          {...look}
          variant="label"
          numberOfLines={look.face === "written" ? 3 : undefined}
        >
          {label}
        </Type>
        {hint ? (
          <Type variant="hint" tone="quiet">
            {hint}
          </Type>
        ) : null}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    flex: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: spacing.md,
    rowGap: spacing.xs,
  },
  words: { minWidth: "40%" },
});
