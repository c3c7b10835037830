import { type ReactNode, type Ref, useState } from "react";
import { useTranslation } from "react-i18next";
import {
  Platform,
  StyleSheet,
  Text,
  TextInput,
  type TextInputKeyPressEvent,
  View,
} from "react-native";

import { useTypingSide } from "@/components/useTypingSide";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";
import { faces, typeScale } from "@/constants/type";

const MOST_LINES = 5;
const PADDING = 11;
const MOST_GROWTH = sizes.largestText / typeScale.label.fontSize;

type Props = {
  value: string;
  invalid: boolean;
  onChange: (text: string) => void;
  onSubmit: () => void;
  trailing?: ReactNode;
  ref: Ref<TextInput>;
};

export default function GrowingField({
  value,
  invalid,
  onChange,
  onSubmit,
  trailing,
  ref,
}: Props) {
  const { t } = useTranslation("chat");
  const side = useTypingSide(value);
  const [focused, setFocused] = useState(false);

  function sendOnEnter(event: TextInputKeyPressEvent) {
    const { key, shiftKey, isComposing } = event.nativeEvent as KeyboardEvent;
    if (key !== "Enter" || shiftKey || isComposing) return;
    event.preventDefault();
    onSubmit();
  }

  return (
    <View
      style={[styles.box, focused && styles.focused, invalid && styles.invalid]}
    >
      <View style={styles.room}>
        {/* A browser's field doesn't grow, so an unseen twin sets the height. */}
        <Text
          aria-hidden
          maxFontSizeMultiplier={MOST_GROWTH}
          style={[styles.text, styles.twin]}
        >
          {`${value}\u200b`}
        </Text>
        <TextInput
          ref={ref}
          multiline
          maxFontSizeMultiplier={MOST_GROWTH}
          aria-label={t("composer.label")}
          aria-invalid={invalid}
          placeholder={t("composer.label")}
          placeholderTextColor={colors.quiet}
          value={value}
          onChangeText={onChange}
          onKeyPress={Platform.OS === "web" ? sendOnEnter : undefined}
          onFocus={() => setFocused(true)}
          onBlur={() => setFocused(false)}
          style={[StyleSheet.absoluteFill, styles.text, side]}
        />
      </View>
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    flex: 1,
    flexDirection: "row",
    alignItems: "flex-end",
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radii.control,
    backgroundColor: colors.white,
  },
  focused: { borderColor: colors.blueText },
  invalid: { borderColor: colors.dangerText },
  room: {
    flex: 1,
    maxHeight: MOST_LINES * typeScale.label.lineHeight + 2 * PADDING,
    overflow: "hidden",
  },
  text: {
    ...faces.written.medium,
    fontSize: typeScale.label.fontSize,
    lineHeight: typeScale.label.lineHeight,
    paddingHorizontal: spacing.md,
    paddingVertical: PADDING,
    color: colors.body,
    textAlignVertical: "top",
    // The box's border shows the focus.
    outlineStyle: "solid",
    outlineWidth: 0,
  },
  twin: { opacity: 0 },
});
