import { useRecyclingState } from "@shopify/flash-list";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { Linking, Pressable, StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { feedback } from "@/constants/motion";
import { sizes, spacing } from "@/constants/spacing";
import { isRightToLeft } from "@/domain/languages";
import type { Message } from "@/domain/records/chat";

import { useBodyTranslation } from "../conversation/useBodyTranslation";
import { spansOf } from "./links";

const WRITTEN = {
  variant: "label",
  weight: "medium",
  face: "written",
  tone: "ink",
} as const;

function Linked({ text, lang }: { text: string; lang: string | null }) {
  const { t } = useTranslation("chat");
  const spans = useMemo(() => spansOf(text), [text]);
  const open = (href: string) =>
    Linking.openURL(href).catch(() => showToast(t("linkFailed")));

  return (
    <Type
      {...WRITTEN}
      accessibilityLanguage={lang ?? undefined}
      style={[styles.asWritten, isRightToLeft(lang) && styles.rightToLeft]}
    >
      {spans.map(({ text: part, href }, index) =>
        href ? (
          <Type
            key={index}
            {...WRITTEN}
            role="link"
            onPress={() => open(href)}
            style={[styles.asWritten, styles.underlined]}
          >
            {part}
          </Type>
        ) : (
          part
        ),
      )}
    </Type>
  );
}

type NoteProps = {
  state: string;
  action: string;
  disabled?: boolean;
  onPress: () => void;
};

function Note({ state, action, disabled, onPress }: NoteProps) {
  return (
    <Pressable
      role="button"
      disabled={disabled}
      onPress={onPress}
      style={({ pressed }) => [
        styles.note,
        (pressed || disabled) && feedback.pressedBare,
      ]}
    >
      <Icon name="language-outline" size={14} />
      <View style={styles.phrases}>
        <Type variant="hint" face="written" style={styles.phrase}>
          {state} ·
        </Type>
        <Type
          variant="hint"
          face="written"
          weight="semibold"
          style={styles.phrase}
        >
          {action}
        </Type>
      </View>
    </Pressable>
  );
}

/** A message's words: as written at first, then in the reader's language, with a way between the two. */
export default function Words({ message }: { message: Message }) {
  const { t } = useTranslation(["chat", "common"]);
  const { translation, failed, busy, retry } = useBodyTranslation(message);
  const [original, setOriginal] = useRecyclingState(false, [message.id]);
  const written = { text: message.body ?? "", lang: message.lang };

  return (
    <>
      <Linked {...(translation && !original ? translation : written)} />
      {translation && (
        <Note
          state={t(
            original ? "translation.original" : "translation.translated",
          )}
          action={t(
            original
              ? "translation.showTranslation"
              : "translation.showOriginal",
          )}
          onPress={() => setOriginal(!original)}
        />
      )}
      {failed && (
        <Note
          state={t("translation.failed")}
          action={t("common:retry")}
          disabled={busy}
          onPress={retry}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  asWritten: { textAlign: "auto" },
  rightToLeft: { writingDirection: "rtl" },
  underlined: { textDecorationLine: "underline" },
  // A thumb's height, part of it over the bubble's own padding.
  note: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
    minHeight: sizes.touch,
    paddingVertical: spacing.md,
    marginVertical: -spacing.md,
  },
  phrases: {
    flexShrink: 1,
    flexDirection: "row",
    flexWrap: "wrap",
    columnGap: spacing.xs,
  },
  phrase: { flexShrink: 1 },
});
