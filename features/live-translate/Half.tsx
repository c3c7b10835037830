import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, useWindowDimensions, View } from "react-native";
import { useStore } from "zustand";

import Icon from "@/components/Icon";
import PromptSheet from "@/components/PromptSheet";
import useLargeText from "@/components/useLargeText";
import { colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { readable, sizes, spacing } from "@/constants/spacing";
import { type LanguageCode, languageNames } from "@/domain/languages";
import prompts from "@/locales/live-translate.json";

import Greeter from "./Greeter";
import type { Interpreter, Speaker } from "./interpreter";
import LanguageGrid from "./LanguageGrid";
import MicButton from "./MicButton";
import Transcript from "./Transcript";
import Words from "./Words";

/** More than this doesn't fit half a phone, and is better said in turns. */
const MAX_TYPED_LENGTH = 500;
/** Below this window height, the controls move beside the words. */
const LOW_WINDOW = 500;
/** With large text, the words that can't scroll must still fit half a phone. */
const MOST_GROWTH = 1.3;

type Props = {
  speaker: Speaker;
  online: boolean;
  interpreter: Interpreter;
  onLanguage: (language: LanguageCode) => void;
};

type ToolProps = {
  icon: IconName;
  language: LanguageCode;
  text: string;
  label: string;
  disabled?: boolean;
  onPress: () => void;
};

function Tool({ icon, language, text, label, disabled, onPress }: ToolProps) {
  return (
    <Pressable
      role="button"
      aria-label={label}
      disabled={disabled}
      onPress={onPress}
      style={({ pressed }) => [
        styles.tool,
        pressed && feedback.pressed,
        disabled && feedback.disabled,
      ]}
    >
      <Icon name={icon} size={18} tone="ink" />
      <Words
        language={language}
        weight="semibold"
        numberOfLines={1}
        maxFontSizeMultiplier={MOST_GROWTH}
      >
        {text}
      </Words>
    </Pressable>
  );
}

/** One person's end of the phone, which speaks to them in their own language. */
export default function Half({
  speaker,
  online,
  interpreter,
  onLanguage,
}: Props) {
  const { t } = useTranslation("translate");
  const { width, height } = useWindowDimensions();
  const large = useLargeText();
  const talk = useStore(interpreter.store);
  const [doing, setDoing] = useState<"choosing" | "typing">();

  const { side, from: language } = speaker;
  const words = prompts[language];
  const low = height < LOW_WINDOW && width > height;
  const roomy = Math.min(width, height) >= sizes.readable;
  const listening = talk.listening === side;
  const trouble = talk.trouble?.side === side ? talk.trouble.problem : null;
  const problem = online ? trouble : "offline";
  const begun = talk.turns.length > 0;
  const status = problem ?? (listening ? "listening" : begun ? null : "idle");

  function begin(task: typeof doing) {
    interpreter.finish();
    setDoing(task);
  }

  return (
    <View
      role="region"
      aria-label={t(side)}
      style={[styles.half, styles[side], low && styles.beside]}
    >
      {doing === "choosing" ? (
        <LanguageGrid
          value={language}
          onPick={(picked) => {
            onLanguage(picked);
            setDoing(undefined);
          }}
        />
      ) : (
        <>
          <View style={styles.stage}>
            {begun ? (
              <Transcript
                turns={talk.turns}
                side={side}
                roomy={roomy}
                interpreter={interpreter}
              />
            ) : (
              !low &&
              !large && (
                <Greeter side={side} status={status} size={height / 9} />
              )
            )}
            {status && (
              <Words
                role={problem ? "alert" : "status"}
                language={language}
                variant={
                  begun || problem || height < sizes.readable
                    ? "label"
                    : roomy
                      ? "display"
                      : "headline"
                }
                centered
                maxFontSizeMultiplier={MOST_GROWTH}
                style={styles.status}
              >
                {words[status]}
              </Words>
            )}
          </View>
          <View style={[styles.controls, low && styles.narrowed]}>
            <Tool
              icon="language-outline"
              language={language}
              text={languageNames[language]}
              label={t("language", { name: languageNames[language] })}
              onPress={() => begin("choosing")}
            />
            <MicButton
              listening={listening}
              disabled={!online}
              onPress={() =>
                listening ? interpreter.finish() : interpreter.listen(speaker)
              }
            />
            <Tool
              icon="create-outline"
              language={language}
              text={words.type}
              label={words.type}
              disabled={!online}
              onPress={() => begin("typing")}
            />
          </View>
        </>
      )}
      <PromptSheet
        visible={doing === "typing"}
        title={words.type}
        label={languageNames[language]}
        maxLength={MAX_TYPED_LENGTH}
        submitLabel={words.translate}
        onSubmit={(text) => {
          if (doing === "typing") void interpreter.type(speaker, text);
          setDoing(undefined);
        }}
        onClose={() => setDoing(undefined)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  half: {
    flex: 1,
    overflow: "hidden",
    marginHorizontal: spacing.sm,
    borderRadius: radii.panel,
  },
  near: { backgroundColor: colors.bubbleOwn },
  far: {
    backgroundColor: colors.bubbleTheirs,
    transform: [{ rotate: "180deg" }],
  },
  beside: { flexDirection: "row" },
  stage: { flex: 1, justifyContent: "center" },
  status: { paddingHorizontal: spacing.lg, paddingTop: spacing.xs },
  controls: {
    ...readable,
    maxWidth: 420,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    padding: spacing.md,
    paddingTop: spacing.sm,
  },
  narrowed: { maxWidth: 310 },
  tool: {
    flex: 1,
    minHeight: sizes.button,
    alignItems: "center",
    justifyContent: "center",
    padding: spacing.xs,
    borderRadius: radii.dialog,
    backgroundColor: colors.pageVeil,
  },
});
