import { useRef } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, type TextInput, View } from "react-native";

import Field from "@/components/Field";
import Icon from "@/components/Icon";
import IconButton from "@/components/IconButton";
import { useSystemBack } from "@/components/useSystemBack";
import { readable, spacing } from "@/constants/spacing";
import { MAX_QUERY_LENGTH } from "@/domain/calls/search";

type Props = {
  text: string;
  onType: (text: string) => void;
  onSubmit: (text: string) => void;
  onFocusChange: (focused: boolean) => void;
  onBack: () => void;
};

/** The Search screen's header. */
export default function SearchField({
  text,
  onType,
  onSubmit,
  onFocusChange,
  onBack,
}: Props) {
  const { t } = useTranslation(["search", "common"]);
  const input = useRef<TextInput>(null);
  useSystemBack(onBack);

  function clear() {
    onSubmit("");
    input.current?.focus();
  }

  return (
    <View style={styles.header}>
      <IconButton
        icon="chevron-back"
        label={t("common:back")}
        onPress={onBack}
      />
      <Field
        ref={input}
        label={t("title")}
        labelHidden
        placeholder={t("title")}
        role="searchbox"
        enterKeyHint="search"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        autoFocus={!text}
        maxLength={MAX_QUERY_LENGTH}
        value={text}
        onChangeText={onType}
        onSubmitEditing={() => onSubmit(text)}
        onFocus={() => onFocusChange(true)}
        onBlur={() => onFocusChange(false)}
        leading={<Icon name="search" size={20} tone="quiet" />}
        trailing={
          text ? (
            <IconButton
              icon="close-circle"
              label={t("clear")}
              tone="quiet"
              size={20}
              onPress={clear}
              style={styles.clear}
            />
          ) : null
        }
        style={styles.field}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    ...readable,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
    paddingStart: spacing.md,
    paddingEnd: spacing.lg,
    paddingVertical: spacing.sm,
  },
  field: { flex: 1 },
  clear: { marginHorizontal: -spacing.md },
});
