import { Platform, type TextStyle } from "react-native";

const SYSTEM_FONTS = 'system-ui, -apple-system, "Segoe UI", Roboto, sans-serif';

/** Phones name each weight as a family. Browsers show a system font until ours arrives. */
function font(
  family: string,
  weight: "400" | "500" | "600" | "700",
): TextStyle {
  return Platform.OS === "web"
    ? { fontFamily: `${family}, ${SYSTEM_FONTS}`, fontWeight: weight }
    : { fontFamily: `${family}${weight}` };
}

export const faces = {
  interface: {
    medium: font("Montserrat", "500"),
    semibold: font("Montserrat", "600"),
    bold: font("Montserrat", "700"),
  },
  /** Names, captions, messages: whatever people write. */
  written: {
    medium: font("Pretendard", "400"),
    semibold: font("Pretendard", "600"),
    bold: font("Pretendard", "600"),
  },
};

export type Face = keyof typeof faces;
export type Weight = keyof typeof faces.interface;

export const typeScale = {
  display: { fontSize: 32, lineHeight: 40, weight: "bold" },
  figure: { fontSize: 22, lineHeight: 28, weight: "bold" },
  headline: { fontSize: 20, lineHeight: 28, weight: "bold" },
  header: { fontSize: 18, lineHeight: 24, weight: "bold" },
  label: { fontSize: 16, lineHeight: 22, weight: "semibold" },
  body: { fontSize: 14, lineHeight: 22, weight: "medium" },
  hint: { fontSize: 12, lineHeight: 18, weight: "medium" },
} as const;

/** Large text enlarges a header no further, since it stays put and takes its room from the page. */
export const HEADER_GROWTH = 1.4;

export type TypeVariant = keyof typeof typeScale;
