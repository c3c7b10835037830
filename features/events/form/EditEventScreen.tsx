import { type ReactNode, useMemo, useState } from "react";
import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import FieldError from "@/components/FieldError";
import Header from "@/components/Header";
import NotLoaded from "@/components/NotLoaded";
import Screen from "@/components/Screen";
import Type from "@/components/Type";
import { accentAt } from "@/constants/colors";
import type { Event, Stage } from "@/domain/records/events";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

import { useStages } from "../useStages";
import { deviceClock } from "./device";
import { formOf, readForm } from "./event-form";
import Fold from "./Fold";
import LeaveGuard from "./LeaveGuard";
import { EDITABLE_PARTS, firstFaultyPart, parts } from "./parts";
import { useAnswers } from "./useAnswers";
import { useFormWords } from "./useFormWords";
import { useLeaveOnceSaved } from "./useLeaveOnceSaved";
import { useUpdateEvent } from "./useSaveEvent";

type Props = {
  event: Event;
  /** The part to start with open. */
  part?: string;
};

type EditorProps = Props & {
  stages: Stage[];
  header: ReactNode;
  onLeave: () => void;
};

function Editor({ event, stages, part, header, onLeave }: EditorProps) {
  const { t } = useTranslation("events");
  const words = useFormWords();
  const refusalText = useRefusalText();
  const update = useUpdateEvent(event);
  const [open, setOpen] = useState(part);
  const [strict, setStrict] = useState(false);
  const stored = useMemo(
    () => formOf(event, stages, deviceClock().clock),
    [event, stages],
  );

  const saved = update.isSuccess;
  const { form, unsaved, change, discard } = useAnswers(
    event.id,
    stored,
    saved,
  );
  const reading = readForm(form);
  const summaries = words.summaries(form);
  const busy = update.isPending || saved;
  useLeaveOnceSaved(saved, t("edit.done"), onLeave);

  function save() {
    setStrict(true);
    if (!reading.draft) setOpen(firstFaultyPart(reading));
    else if (!busy) update.mutate({ form, draft: reading.draft });
  }

  return (
    <Screen
      header={header}
      footer={
        <>
          <FieldError
            message={
              (strict && words.timesReminder(reading)) ||
              (update.error && refusalText(update.error))
            }
          />
          <Button label={t("edit.save")} busy={busy} onPress={save} />
        </>
      }
    >
      {EDITABLE_PARTS.map((name, index) => {
        const { icon, Fields } = parts[name];
        return (
          <Fold
            key={name}
            icon={icon}
            accent={accentAt(index)}
            label={t(`${name}.label`)}
            summary={summaries[name]}
            open={open === name}
            onToggle={() => setOpen(open === name ? undefined : name)}
          >
            <Type variant="hint" tone="quiet">
              {t(`${name}.hint`)}
            </Type>
            <Fields
              form={form}
              reading={reading}
              accent={accentAt(index)}
              strict={strict}
              onChange={change}
              onSubmit={save}
            />
          </Fold>
        );
      })}
      <LeaveGuard
        active={unsaved}
        onDiscard={discard}
        title={t("edit.leaveTitle")}
        message={t("edit.leaveMessage")}
      />
    </Screen>
  );
}

export default function EditEventScreen({ event, part }: Props) {
  const { t } = useTranslation("events");
  const goBack = useGoBack(`/events/${event.id}`);
  const { data: stages, problem, retry } = useStages(event.id);
  const header = <Header title={t("edit.title")} onBack={goBack} />;

  if (stages)
    return (
      <Editor
        event={event}
        stages={stages}
        part={part}
        header={header}
        onLeave={goBack}
      />
    );
  return (
    <Screen header={header}>
      <NotLoaded problem={problem} onRetry={retry} />
    </Screen>
  );
}
