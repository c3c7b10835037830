import { type ReactNode, type Ref, useId, useState } from "react";
import {
  type StyleProp,
  StyleSheet,
  TextInput,
  type TextInputProps,
  View,
  type ViewStyle,
} from "react-native";

import { type Accent, accents } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";
import { faces, typeScale } from "@/constants/type";

import FieldError from "./FieldError";
import Flow from "./Flow";
import { InView } from "./FormScroll";
import { usePalette } from "./Surface";
import Type from "./Type";
import { useTypingSide } from "./useTypingSide";

type Props = Omit<TextInputProps, "style"> & {
  label: string;
  /** Leaves the label to screen readers, where a title or icon already says it. */
  labelHidden?: boolean;
  hint?: string;
  error?: string | null;
  variant?: "grey" | "card";
  accent?: Accent;
  leading?: ReactNode;
  trailing?: ReactNode;
  style?: StyleProp<ViewStyle>;
  ref?: Ref<TextInput>;
};

export default function Field({
  label,
  labelHidden,
  hint,
  error,
  variant = "grey",
  accent = "blue",
  leading,
  trailing,
  style,
  onFocus,
  onBlur,
  ...input
}: Props) {
  const { field, hairline, tones } = usePalette();
  const [focused, setFocused] = useState(false);
  const noteId = useId();
  const side = useTypingSide(input.value);
  const isPhone = input.inputMode === "tel";

  const isCard = variant === "card";
  const restingBorder = isCard ? accents[accent].fill : hairline;
  const calmBorder = focused ? tones[accent] : restingBorder;
  const caption = !labelHidden && (
    <Type
      aria-hidden
      variant="hint"
      weight="semibold"
      tone={isCard ? accent : "quiet"}
    >
      {label}
    </Type>
  );

  return (
    <InView active={focused} style={[styles.field, style]}>
      {!isCard && caption}
      <View
        style={[
          isCard ? styles.card : [styles.grey, { backgroundColor: field }],
          { borderColor: error ? tones.danger : calmBorder },
        ]}
      >
        {isCard && caption}
        <Flow direction={isPhone ? "ltr" : undefined} style={styles.line}>
          {leading}
          <TextInput
            aria-label={label}
            aria-invalid={Boolean(error)}
            aria-describedby={error || hint ? noteId : undefined}
            placeholderTextColor={tones.quiet}
            {...input}
            onFocus={(event) => {
              setFocused(true);
              onFocus?.(event);
            }}
            onBlur={(event) => {
              setFocused(false);
              onBlur?.(event);
            }}
            style={[
              styles.input,
              !isPhone && side,
              input.multiline && styles.multiline,
              { color: tones.body },
            ]}
          />
          {trailing}
        </Flow>
      </View>
      <FieldError id={noteId} message={error} />
      {!error && hint ? (
        <Type id={noteId} variant="hint" tone="quiet">
          {hint}
        </Type>
      ) : null}
    </InView>
  );
}

const styles = StyleSheet.create({
  field: { gap: spacing.sm },
  grey: {
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.xs,
    borderWidth: 1,
    borderRadius: radii.control,
  },
  card: {
    paddingHorizontal: spacing.xl,
    paddingTop: spacing.lg,
    paddingBottom: spacing.sm,
    borderWidth: 2,
    borderRadius: radii.card,
  },
  line: { flexDirection: "row", alignItems: "center", gap: spacing.md },
  input: {
    ...faces.written.medium,
    flex: 1,
    minWidth: 0,
    minHeight: sizes.touch,
    padding: 0,
    fontSize: typeScale.label.fontSize,
    // The box's border shows the focus.
    outlineStyle: "solid",
    outlineWidth: 0,
  },
  multiline: {
    minHeight: 2 * sizes.touch,
    paddingVertical: spacing.md,
    textAlignVertical: "top",
  },
});
