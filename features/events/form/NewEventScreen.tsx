import { useRouter } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";

import StepForm from "@/components/StepForm";
import { useSteps } from "@/components/useSteps";
import RoomEstimate from "@/features/storage/RoomEstimate";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

import { deviceClock } from "./device";
import { blankForm, readForm } from "./event-form";
import LeaveGuard from "./LeaveGuard";
import { EDITABLE_PARTS, firstFaultyPart, parts } from "./parts";
import { useAnswers } from "./useAnswers";
import { useFormWords } from "./useFormWords";
import { useLeaveOnceSaved } from "./useLeaveOnceSaved";
import { useOwnCircleIds } from "./useOwnCircleIds";
import { useCreateEvent } from "./useSaveEvent";

export default function NewEventScreen({
  circleId,
}: {
  circleId: string | null;
}) {
  const { t } = useTranslation("events");
  const router = useRouter();
  const words = useFormWords();
  const refusalText = useRefusalText();
  const goBack = useGoBack(circleId ? `/circles/${circleId}` : "/home");
  const circles = useOwnCircleIds();
  const creation = useCreateEvent();
  const [blank] = useState(() => blankForm(deviceClock(), circleId));
  const { form, unsaved, change, discard } = useAnswers(
    `new ${circleId}`,
    blank,
    Boolean(creation.data),
  );
  // Saving may itself create a Circle, which must not add a step.
  const [circlesAtSave, setCirclesAtSave] = useState<string[]>();
  const asksCircle =
    !circleId && Boolean((circlesAtSave ?? circles.data)?.length);
  const mayYetAsk = !circleId && !circles.data && !circles.problem;

  const eventId = creation.data;
  useLeaveOnceSaved(Boolean(eventId), t("create.done"), () =>
    router.replace(`/events/${eventId}`),
  );

  const reading = readForm(form);
  const faulty = firstFaultyPart(reading);
  const busy = creation.isPending || Boolean(eventId);
  const { step, strict, isLast, goTo, formProps, fieldsProps } = useSteps({
    count: EDITABLE_PARTS.length + (asksCircle ? 1 : 0),
    firstFaulty: faulty ? EDITABLE_PARTS.indexOf(faulty) : -1,
    held: busy,
    onMove: creation.reset,
    onFinish() {
      if (!reading.draft || busy || mayYetAsk) return;
      setCirclesAtSave(circlesAtSave ?? circles.data);
      creation.mutate({ form, draft: reading.draft });
    },
  });
  const part = EDITABLE_PARTS[step] ?? "circle";
  const { Fields } = parts[part];
  const summaries = words.summaries(form);
  const unanswered =
    (part === "stages" && form.stages.length === 0) ||
    (part === "cover" && !form.cover);

  return (
    <>
      <StepForm
        {...formProps}
        title={t(`${part}.question`)}
        hint={t(`${part}.hint`)}
        answers={EDITABLE_PARTS.slice(0, step).map((name, index) => ({
          label: t(`${name}.label`),
          value: summaries[name],
          onPress: () => goTo(index),
        }))}
        nextLabel={
          isLast
            ? t("create.action")
            : unanswered
              ? t("create.skip")
              : undefined
        }
        busy={busy || (isLast && mayYetAsk)}
        error={
          creation.error
            ? refusalText(creation.error)
            : strict
              ? words.timesReminder(reading)
              : null
        }
        onClose={goBack}
      >
        <Fields
          {...fieldsProps}
          form={form}
          reading={reading}
          onChange={change}
        />
        {isLast && <RoomEstimate circleId={form.circleId} />}
      </StepForm>
      <LeaveGuard
        active={unsaved}
        onDiscard={discard}
        title={t("create.leaveTitle")}
        message={t("create.leaveMessage")}
      />
    </>
  );
}
