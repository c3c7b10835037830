import { Platform, StyleSheet, View } from "react-native";

import { colors } from "@/constants/colors";
import { spacing } from "@/constants/spacing";

import Type from "./Type";
import { wordRoom } from "./word-room";

/** A phone shrinks a number that would break in two. A browser would cut it short. */
const UNBROKEN = Platform.select({
  native: { numberOfLines: 1, adjustsFontSizeToFit: true },
});

type FigureProps = { value: string; label: string };

type Props = { first: FigureProps; second: FigureProps };

function Figure({ value, label }: FigureProps) {
  return (
    <View accessible style={[styles.figure, wordRoom(label, "body")]}>
      <Type variant="figure" centered {...UNBROKEN}>
        {value}
      </Type>
      <Type tone="quiet" centered>
        {label}
      </Type>
    </View>
  );
}

/** Two large figures, split by a rule. With large text, one stands above the other. */
export default function Figures({ first, second }: Props) {
  return (
    <View style={styles.figures}>
      <Figure {...first} />
      <Figure {...second} />
    </View>
  );
}

const styles = StyleSheet.create({
  figures: {
    flexDirection: "row",
    flexWrap: "wrap",
    rowGap: spacing.md,
    marginBottom: spacing.lg,
    overflow: "hidden",
  },
  // Each has the rule at its start, where the first of a line has it out of sight.
  figure: {
    minWidth: "50%",
    gap: spacing.xxs,
    marginStart: -1,
    paddingHorizontal: spacing.xs,
    borderStartWidth: 1,
    borderColor: colors.hairline,
  },
});
