import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import Dialog from "@/components/Dialog";
import useConfirmation from "@/components/useConfirmation";
import { useUploader } from "@/features/uploads/useUploads";

import type { Entry } from "../conversation/timeline";

export default function DiscardButton({ message }: { message: Entry }) {
  const { t } = useTranslation(["chat", "uploads"]);
  const uploader = useUploader();
  const { ask, dialog } = useConfirmation(
    () => void uploader.discard(message.id),
  );

  return (
    <>
      <Button
        variant="quiet"
        tone="quiet"
        label={t("failed.discard")}
        onPress={ask}
      />
      <Dialog
        {...dialog}
        icon="trash-outline"
        tone="danger"
        title={t("failed.question")}
        message={t(
          message.kind === "photo" ? "uploads:discard.note" : "failed.message",
        )}
        confirmLabel={t("failed.discard")}
      />
    </>
  );
}
