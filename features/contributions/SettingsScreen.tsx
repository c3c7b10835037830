import { type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";

import Button from "@/components/Button";
import Field from "@/components/Field";
import FieldError from "@/components/FieldError";
import Header from "@/components/Header";
import NotLoaded from "@/components/NotLoaded";
import Screen from "@/components/Screen";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import { MAX_GOAL_CENTS, MAX_PAYMENT_NOTE_LENGTH } from "@/domain/limits";
import { typedMoney } from "@/domain/money";
import type { Event } from "@/domain/records/events";
import LeaveGuard from "@/features/events/form/LeaveGuard";
import { useAnswers } from "@/features/events/form/useAnswers";
import { useLeaveOnceSaved } from "@/features/events/form/useLeaveOnceSaved";
import { useRecord } from "@/lib/live";
import { useCall } from "@/lib/useCall";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

import CurrencyRow from "./CurrencyRow";
import ModeCard from "./ModeCard";
import { shownMoney } from "./shown-money";
import { useAmount } from "./useAmount";
import { useFund } from "./useFund";
import { useWriting } from "./useWriting";

type Props = {
  event: Event;
  /** Starts with the switch on. */
  turningOn: boolean;
};

type EditorProps = Props & {
  storedNote: string;
  hasPledges: boolean;
  header: ReactNode;
  onLeave: () => void;
};

function Editor(props: EditorProps) {
  const { event, turningOn, storedNote, hasPledges, header, onLeave } = props;
  const { t } = useTranslation(["contributions", "common"]);
  const refusalText = useRefusalText();
  const setUp = useCall("setUpContributions");
  const [strict, setStrict] = useState(false);
  const saved = setUp.isSuccess;
  const stored = {
    mode: event.contributionsMode,
    currency: event.currency,
    goal: event.goalCents ? typedMoney(event.goalCents, event.currency) : "",
    note: storedNote,
  };
  const { form, unsaved, change, discard } = useAnswers<typeof stored>(
    `contributions ${event.id}`,
    turningOn && stored.mode === "off" ? { ...stored, mode: "gift" } : stored,
    saved,
  );

  const { currency } = hasPledges ? event : form;
  const goal = useAmount(form.goal, currency, MAX_GOAL_CENTS);
  const goalError = goal.isBlank ? undefined : goal.error;
  const note = useWriting(form.note, MAX_PAYMENT_NOTE_LENGTH);
  useLeaveOnceSaved(saved, t("settings.saved"), onLeave);

  function save() {
    setStrict(true);
    if (goalError || note.error) return;
    const sameGoal = form.goal === stored.goal && currency === stored.currency;
    setUp.mutate({
      eventId: event.id,
      ...(form.mode !== stored.mode && { contributionsMode: form.mode }),
      ...(!sameGoal && { currency, goalCents: goal.cents ?? null }),
      ...(form.note !== stored.note && { note: note.text }),
    });
  }

  return (
    <Screen
      header={header}
      contentStyle={styles.form}
      footer={
        <>
          <FieldError message={setUp.error && refusalText(setUp.error)} />
          <Button
            label={t("common:save")}
            busy={setUp.isPending || saved}
            onPress={save}
          />
        </>
      }
    >
      <Type tone="quiet">{t("noMoney")}</Type>
      <ModeCard
        mode={form.mode}
        accent="blue"
        onChange={(mode) => change({ mode })}
      />
      <CurrencyRow
        currency={currency}
        fixed={hasPledges}
        onChange={(picked) => change({ currency: picked })}
      />
      <Field
        label={t("settings.goal", { currency })}
        hint={
          goal.cents
            ? t("settings.goalRead", {
                goal: shownMoney(goal.cents, currency),
              })
            : t("settings.goalHint")
        }
        inputMode="decimal"
        autoComplete="off"
        value={form.goal}
        error={strict ? goalError : undefined}
        onChangeText={(text) => change({ goal: text })}
        onBlur={() => setStrict(true)}
      />
      <Field
        multiline
        label={t("settings.note")}
        placeholder={t("settings.notePlaceholder")}
        hint={t("settings.noteHint")}
        autoCorrect={false}
        value={form.note}
        error={note.error}
        onChangeText={(text) => change({ note: text })}
      />
      <LeaveGuard
        active={unsaved}
        onDiscard={discard}
        title={t("settings.leaveTitle")}
        message={t("settings.leaveMessage")}
      />
    </Screen>
  );
}

export default function SettingsScreen({ event, turningOn }: Props) {
  const { t } = useTranslation("contributions");
  const goBack = useGoBack(`/events/${event.id}/contributions`);
  const fund = useFund(event, true);
  const totals = useRecord("fundTotals", event.id);
  const header = (
    <Header title={t("settings.title")} subtitle={t("title")} onBack={goBack} />
  );

  const awaited = [fund, totals].find(({ data }) => data === undefined);
  if (awaited) {
    return (
      <Screen header={header}>
        <NotLoaded problem={awaited.problem} onRetry={awaited.retry} />
      </Screen>
    );
  }
  return (
    <Editor
      event={event}
      turningOn={turningOn}
      storedNote={fund.data?.note ?? ""}
      hasPledges={Boolean(
        totals.data?.awaitedCents || totals.data?.receivedCents,
      )}
      header={header}
      onLeave={goBack}
    />
  );
}

const styles = StyleSheet.create({
  form: { paddingTop: spacing.sm, gap: spacing.lg },
});
