import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import Choice from "@/components/Choice";
import Loading from "@/components/Loading";
import StepCard from "@/components/StepCard";
import StepForm from "@/components/StepForm";
import Type from "@/components/Type";
import { DAY } from "@/domain/limits";
import StatusCard from "@/features/uploads/status/StatusCard";
import { type CameraRoll, mayRead } from "@/lib/device/camera-roll";
import { openSettings } from "@/lib/device/permission";
import { useRefusalText } from "@/lib/useRefusalText";

import { isFrom } from "../camera-roll/roll-source";
import { useRoll } from "../camera-roll/useRoll";
import { useStartImport } from "../device/useStartImport";
import Points from "./Points";
import type { StepProps } from "./step";

const PERIODS = ["all", "year", "month"] as const;
const LENGTHS = { all: null, year: 365 * DAY, month: 30 * DAY };

type Props = StepProps & { roll: CameraRoll };

function LimitedAccess({ onChooseMore }: { onChooseMore: () => void }) {
  const { t } = useTranslation("imports");

  return (
    <StatusCard
      icon="eye-off-outline"
      tone="blue"
      title={t("roll.limited.title")}
      notes={[t("roll.limited.message")]}
    >
      <Button
        variant="secondary"
        compact
        label={t("roll.limited.more")}
        onPress={onChooseMore}
      />
      {openSettings && (
        <Button
          variant="quiet"
          label={t("roll.limited.all")}
          onPress={openSettings}
        />
      )}
    </StatusCard>
  );
}

export default function RollStep({ form, roll, onStarted }: Props) {
  const { t } = useTranslation(["imports", "photos", "common"]);
  const refusalText = useRefusalText();
  const startImport = useStartImport();
  const { access, assets, isError, isFetching, ...actions } = useRoll(roll);
  const [now] = useState(Date.now);
  const [period, setPeriod] = useState<(typeof PERIODS)[number]>("all");

  const length = LENGTHS[period];
  const since = length && now - length;
  const count = assets?.filter(isFrom(since)).length ?? 0;
  const start = useMutation({
    networkMode: "always",
    mutationFn: (until: number) =>
      startImport(
        { source: "cameraRoll", total: count },
        { span: { since, until, ofWholeRoll: access === "granted" } },
      ),
  });

  if (access && !mayRead(access)) {
    const refused = access === "denied";
    return (
      <StepForm
        {...form}
        title={t("roll.ask.title")}
        nextLabel={t("roll.ask.allow")}
        busy={isFetching}
        error={refused ? t("roll.ask.refused") : null}
        onNext={actions.ask}
      >
        <Points
          points={[
            ["images-outline", t("roll.ask.reads")],
            ["phone-portrait-outline", t("roll.ask.untouched")],
            ["lock-closed-outline", t("start.hint")],
          ]}
        />
        {refused && openSettings && (
          <Button
            variant="secondary"
            label={t("common:openSettings")}
            onPress={openSettings}
          />
        )}
      </StepForm>
    );
  }

  const failure = start.error && refusalText(start.error);
  return (
    <StepForm
      {...form}
      title={t("roll.title")}
      busy={start.isPending || (count === 0 && isFetching)}
      error={isError ? t("roll.notRead") : failure}
      nextLabel={t(count > 0 ? "roll.start" : "roll.lookAgain")}
      onNext={() =>
        count > 0
          ? start.mutate(Date.now(), { onSuccess: onStarted })
          : actions.lookAgain()
      }
    >
      {assets ? (
        <StepCard accent="mint">
          <Choice
            label={t("roll.title")}
            accent="mint"
            options={PERIODS.map((value) => ({
              value,
              label: t(`roll.periods.${value}`),
            }))}
            value={period}
            onChange={setPeriod}
          />
          <Type variant="figure" aria-live="polite">
            {t("photos:count", { count })}
          </Type>
          <Type tone="quiet">{t(count > 0 ? "roll.note" : "roll.none")}</Type>
        </StepCard>
      ) : (
        !isError && <Loading />
      )}
      {access === "limited" && (
        <LimitedAccess onChooseMore={actions.chooseMore} />
      )}
    </StepForm>
  );
}
