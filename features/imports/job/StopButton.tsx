import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import Dialog from "@/components/Dialog";
import useConfirmation from "@/components/useConfirmation";
import type { ImportJob } from "@/domain/records/imports";

import { useJobAction } from "./useJobAction";

export default function StopButton({ job }: { job: ImportJob }) {
  const { t } = useTranslation("imports");
  const stop = useJobAction("cancelImport", { importId: job.id });
  const { ask, dialog } = useConfirmation(stop.onPress);

  return (
    <>
      <Button
        variant="quiet"
        tone="danger"
        label={t("stop.action")}
        busy={stop.busy}
        onPress={ask}
      />
      <Dialog
        {...dialog}
        icon="stop"
        tone="danger"
        title={t("stop.question")}
        message={t("stop.message")}
        confirmLabel={t("stop.confirm")}
      />
    </>
  );
}
