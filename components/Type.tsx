import { use } from "react";
import { Platform, StyleSheet, Text, type TextProps } from "react-native";

import type { Tone } from "@/constants/colors";
import { sizes } from "@/constants/spacing";
import {
  type Face,
  faces,
  typeScale,
  type TypeVariant,
  type Weight,
} from "@/constants/type";

import { TallLetters } from "./Reading";
import { usePalette } from "./Surface";

const TALL_LINE = 1.5;

type Props = TextProps & {
  variant?: TypeVariant;
  tone?: Tone;
  weight?: Weight;
  /** "written" sets what people write: names, titles, captions, messages. */
  face?: Face;
  centered?: boolean;
};

export default function Type({
  variant = "body",
  tone,
  weight,
  face = "interface",
  centered,
  style,
  ...text
}: Props) {
  const { tones } = usePalette();
  const { weight: usualWeight, fontSize, lineHeight } = typeScale[variant];
  const leastHeight = use(TallLetters) ? fontSize * TALL_LINE : 0;
  const color = tones[tone ?? (usualWeight === "bold" ? "title" : "body")];

  return (
    <Text
      maxFontSizeMultiplier={sizes.largestText / fontSize}
      lineBreakStrategyIOS="hangul-word"
      {...text}
      style={[
        { fontSize, lineHeight: Math.max(lineHeight, leastHeight) },
        faces[face][weight ?? usualWeight],
        { color },
        centered ? styles.centered : styles.fromStart,
        style,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  centered: { textAlign: "center" },
  // A name in another script keeps to the interface's side. Phones call that side "left".
  fromStart: {
    textAlign: Platform.OS === "web" ? ("start" as "left") : "left",
  },
});
