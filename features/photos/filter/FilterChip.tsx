import { type ReactElement, useState } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet } from "react-native";

import Icon from "@/components/Icon";
import PickerSheet, { type PickerOption } from "@/components/PickerSheet";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";

type Props = {
  label: string;
  /** Names the first choice, which filters nothing and has an empty id. */
  anyLabel: string;
  chosen: { id: string; name: string } | undefined;
  /** Called only once the list has been opened. */
  options: () => PickerOption<string>[];
  footer?: ReactElement;
  disabled: boolean;
  onChange: (id: string) => void;
  onToggle?: (open: boolean) => void;
};

export default function FilterChip({
  label,
  anyLabel,
  chosen,
  options,
  footer,
  disabled,
  onChange,
  onToggle,
}: Props) {
  const { t } = useTranslation("common");
  const [open, setOpen] = useState<boolean>();
  const value = chosen?.name ?? anyLabel;

  function toggle(next: boolean) {
    setOpen(next);
    onToggle?.(next);
  }

  return (
    <>
      <Pressable
        role="button"
        aria-label={t("changeAnswer", { label, value })}
        disabled={disabled}
        onPress={() => toggle(true)}
        style={({ pressed }) => [
          styles.chip,
          chosen && styles.active,
          pressed && feedback.pressed,
          disabled && feedback.disabled,
        ]}
      >
        <Type
          weight="semibold"
          tone="ink"
          numberOfLines={1}
          style={styles.value}
        >
          {value}
        </Type>
        <Icon name="chevron-down" size={16} tone="ink" />
      </Pressable>
      {open !== undefined && (
        <PickerSheet
          visible={open}
          title={label}
          options={[{ value: "", label: anyLabel }, ...options()]}
          footer={footer}
          value={chosen?.id ?? ""}
          onChange={onChange}
          onClose={() => toggle(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  chip: {
    maxWidth: 200,
    minHeight: sizes.touch,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
    paddingHorizontal: spacing.md,
    borderRadius: radii.pill,
    backgroundColor: colors.stone,
  },
  active: { backgroundColor: colors.blueSoft },
  value: { flexShrink: 1 },
});
