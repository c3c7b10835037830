import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";

import { showToast } from "@/components/Toast";
import ConfirmCountedLoss from "@/features/circles/ConfirmCountedLoss";
import { photoLosses } from "@/features/circles/useLoss";
import { useCall } from "@/lib/useCall";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

import WithEvent from "./WithEvent";

export default function DeleteEventScreen({ eventId }: { eventId: string }) {
  const { t } = useTranslation("events");
  const router = useRouter();
  const refusalText = useRefusalText();
  const goBack = useGoBack(`/events/${eventId}`);
  const { mutate, isPending, isSuccess, error } = useCall("deleteEvent");

  function onSuccess() {
    showToast(t("delete.done"));
    router.dismissTo("/home");
  }

  return (
    <WithEvent eventId={eventId} hostsOnly leaving={isPending || isSuccess}>
      {(event) => (
        <ConfirmCountedLoss
          subject={{ of: "album", id: event.albumId }}
          title={t("delete.title")}
          headline={t("delete.headline", { title: event.title })}
          describe={(counted) => ({
            losses: [
              ...photoLosses(counted, t),
              { icon: "calendar-outline", text: t("delete.stages") },
              { icon: "qr-code-outline", text: t("delete.invite") },
            ],
            note: t(counted.photos > 0 ? "delete.storageNote" : "delete.note"),
          })}
          acknowledgement={t("delete.acknowledgement")}
          busy={isPending}
          error={error && refusalText(error)}
          onConfirm={() => mutate({ eventId }, { onSuccess })}
          onBack={goBack}
        />
      )}
    </WithEvent>
  );
}
