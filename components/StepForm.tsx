import { type ReactNode, useEffect, useRef } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, type ScrollView, StyleSheet, View } from "react-native";

import { accentAt, colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { gutters, readable, sizes, spacing } from "@/constants/spacing";

import Button from "./Button";
import FieldError from "./FieldError";
import Icon from "./Icon";
import IconButton from "./IconButton";
import Meter from "./Meter";
import Screen from "./Screen";
import Type from "./Type";
import { useSystemBack } from "./useSystemBack";

type StepAnswer = { label: string; value: string; onPress: () => void };

type Props = {
  /** Counted from 0. The step's accent is `accentAt(step)`. */
  step: number;
  stepCount: number;
  title: string;
  hint?: string;
  /** A Field in its "card" variant, or a StepCard. */
  children: ReactNode;
  /** For a child that runs edge to edge and scrolls by itself, as a grid does. */
  fills?: boolean;
  /** In the order given. The latest shows on top, and pressing one returns to its step. */
  answers?: readonly StepAnswer[];
  onClose: () => void;
  onBack: () => void;
  onNext: () => void;
  nextLabel?: string;
  nextDisabled?: boolean;
  busy?: boolean;
  error?: string | null;
};

function Answer({ label, value, onPress }: StepAnswer) {
  const { t } = useTranslation("common");

  return (
    <Pressable
      role="button"
      aria-label={t("changeAnswer", { label, value })}
      onPress={() => onPress()}
      style={({ pressed }) => [styles.answer, pressed && feedback.pressed]}
    >
      <View style={styles.single}>
        <Type variant="hint" weight="semibold" tone="quiet">
          {label}
        </Type>
        <Type
          variant="label"
          weight="medium"
          face="written"
          tone="quiet"
          numberOfLines={3}
        >
          {value}
        </Type>
      </View>
      <Icon name="create-outline" size={18} tone="quiet" />
    </Pressable>
  );
}

export default function StepForm({
  step,
  stepCount,
  title,
  hint,
  children,
  fills = false,
  answers = [],
  onClose,
  onBack,
  onNext,
  nextLabel,
  nextDisabled,
  busy,
  error,
}: Props) {
  const { t } = useTranslation("common");
  const scroller = useRef<ScrollView>(null);
  const accent = accentAt(step);
  useSystemBack(step > 0 ? onBack : onClose);

  useEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false });
  }, [step]);

  return (
    <Screen
      scrollRef={scroller}
      scroll={!fills}
      wide={fills}
      contentStyle={!fills && styles.content}
      header={
        <View style={styles.progress}>
          <IconButton icon="close" label={t("close")} onPress={onClose} />
          <View style={styles.single}>
            <Meter
              label={t("stepOf", { step: step + 1, total: stepCount })}
              value={(step + 1) / stepCount}
              accent={accent}
              height={6}
            />
          </View>
        </View>
      }
      footer={
        <>
          <FieldError message={error} />
          <View style={styles.buttons}>
            {step > 0 && (
              <Button
                variant="secondary"
                label={t("back")}
                disabled={busy}
                onPress={onBack}
                style={styles.back}
              />
            )}
            <Button
              accent={accent}
              label={nextLabel ?? t("next")}
              busy={busy}
              disabled={nextDisabled}
              onPress={onNext}
              style={styles.next}
            />
          </View>
        </>
      }
    >
      <View style={[styles.question, fills && styles.aboveGrid]}>
        <Type
          role="heading"
          aria-live="polite"
          variant="headline"
          tone={accent}
        >
          {title}
        </Type>
        {hint ? <Type tone="quiet">{hint}</Type> : null}
      </View>
      {children}
      {answers
        .map((answer) => <Answer key={answer.label} {...answer} />)
        .reverse()}
    </Screen>
  );
}

const styles = StyleSheet.create({
  progress: {
    ...readable,
    minHeight: sizes.header,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingStart: spacing.sm,
    paddingEnd: gutters.header,
  },
  content: { gap: spacing.md },
  question: {
    gap: spacing.xs,
    marginTop: spacing.sm,
    marginBottom: spacing.md,
  },
  aboveGrid: {
    ...readable,
    marginBottom: 0,
    paddingHorizontal: gutters.header,
  },
  answer: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingHorizontal: spacing.xl,
    paddingVertical: spacing.md,
    borderWidth: 2,
    borderColor: colors.hairline,
    borderRadius: radii.card,
  },
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: spacing.md },
  single: { flex: 1 },
  back: { flexGrow: 1, minWidth: "26%" },
  next: { flexGrow: 2, minWidth: "52%", maxWidth: "100%" },
});
