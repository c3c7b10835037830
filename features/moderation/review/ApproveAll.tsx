import { useState } from "react";
import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import type { Photo } from "@/domain/records/photos";
import CallDialog from "@/features/hosting/CallDialog";

import { QUEUE_WINDOW, useQueueSize } from "../queues";

type Props = {
  eventId: string;
  waiting: Photo[];
  /** While a decision is on its way, which this must not overtake. */
  disabled: boolean;
};

export default function ApproveAll({ eventId, waiting, disabled }: Props) {
  const { t } = useTranslation("moderation");
  const sizeOf = useQueueSize();
  // Fixed when the question is asked, so that the answer covers nothing that arrives behind it.
  const [asked, setAsked] = useState<Photo[]>();
  const last = asked && asked.length < QUEUE_WINDOW ? asked.at(-1) : undefined;

  return (
    <>
      {waiting.length > 0 && (
        <Button
          variant="quiet"
          icon="checkmark-done"
          label={t("review.all")}
          disabled={disabled}
          onPress={() => setAsked(waiting)}
        />
      )}
      {asked && (
        <CallDialog
          name="approveAllPhotos"
          input={{ eventId, arrivedBy: last?.arrivedAt ?? null }}
          icon="checkmark-done"
          tone="mint"
          title={t("review.allTitle", { photos: sizeOf(asked) })}
          message={t("review.allMessage")}
          confirmLabel={t("review.all")}
          onClosed={() => setAsked(undefined)}
        />
      )}
    </>
  );
}
