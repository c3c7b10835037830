import { type FlexStyle, PixelRatio, Platform } from "react-native";

import { sizes } from "@/constants/spacing";
import { typeScale, type TypeVariant } from "@/constants/type";

/** About a letter's width, as a share of the font's size. */
const LETTER = 0.6;
/** Chinese and Japanese may break between any two letters. */
const WORDS = /[^\s\-\u2e80-\u9fff\uff00-\uffef]+/g;

/**
 * For an item of a wrapping row: it takes what is left, but at least its longest word and `beside`,
 * so that with large text its neighbour moves down before a word breaks. A browser measures the word.
 */
export function wordRoom(
  text: string,
  variant: TypeVariant,
  beside = 0,
): Pick<FlexStyle, "flexGrow" | "flexShrink" | "flexBasis"> {
  const flexible = { flexGrow: 1, flexShrink: 1 };
  if (Platform.OS === "web")
    return { ...flexible, flexBasis: "min-content" as "auto" };

  const letters = Math.max(
    0,
    ...(text.match(WORDS) ?? []).map(({ length }) => length),
  );
  const size = Math.min(
    typeScale[variant].fontSize * PixelRatio.getFontScale(),
    sizes.largestText,
  );
  return { ...flexible, flexBasis: beside + letters * size * LETTER };
}
