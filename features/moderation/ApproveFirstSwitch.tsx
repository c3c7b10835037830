import { useState } from "react";
import { useTranslation } from "react-i18next";

import { showToast } from "@/components/Toast";
import Toggle from "@/components/Toggle";
import type { Event } from "@/domain/records/events";
import CallDialog from "@/features/hosting/CallDialog";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

import { useWaitingPhotos } from "./queues";

export default function ApproveFirstSwitch({ event }: { event: Event }) {
  const { t } = useTranslation("moderation");
  const refusalText = useRefusalText();
  const { data: waiting } = useWaitingPhotos(event.albumId);
  const { mutate, isPending, variables } = useCall("setApproveFirst");
  const [asking, setAsking] = useState(false);

  const turn = (on: boolean) =>
    mutate(
      { eventId: event.id, on },
      { onError: (error) => showToast(refusalText(error)) },
    );

  return (
    <>
      <Toggle
        icon="checkmark-circle-outline"
        label={t("approveFirst.label")}
        hint={t("approveFirst.hint")}
        value={isPending ? variables.on : event.approveFirst}
        disabled={isPending}
        onChange={(on) =>
          on || waiting?.length === 0 ? turn(on) : setAsking(true)
        }
      />
      {asking && (
        <CallDialog
          name="setApproveFirst"
          input={{ eventId: event.id, on: false }}
          icon="hourglass-outline"
          title={t("approveFirst.offTitle")}
          message={t("approveFirst.offMessage")}
          confirmLabel={t("approveFirst.off")}
          onClosed={() => setAsking(false)}
        />
      )}
    </>
  );
}
