import { Redirect, useRouter } from "expo-router";
import { useTranslation } from "react-i18next";

import { showToast } from "@/components/Toast";
import { useCall } from "@/lib/useCall";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

import ConfirmCountedLoss from "./ConfirmCountedLoss";
import { photoLosses } from "./useLoss";
import type { CircleScreenProps } from "./WithCircle";

export default function DeleteCircleScreen({
  circle: { id, name },
  isOwner,
  hold,
}: CircleScreenProps) {
  const { t } = useTranslation("circles");
  const router = useRouter();
  const refusalText = useRefusalText();
  const goBack = useGoBack(`/circles/${id}`);
  const deletion = useCall("deleteCircle");

  if (!isOwner) return <Redirect href={`/circles/${id}`} />;

  function deleteCircle() {
    hold(true);
    deletion.mutate(
      { circleId: id },
      {
        onError: () => hold(false),
        onSuccess() {
          showToast(t("delete.done", { name }));
          router.dismissTo("/home");
        },
      },
    );
  }

  return (
    <ConfirmCountedLoss
      subject={{ of: "circle", id }}
      title={t("delete.title")}
      headline={t("delete.headline", { name })}
      describe={(counted) => ({
        losses: [
          ...photoLosses(counted, t),
          { icon: "calendar-outline", text: t("delete.events") },
          { icon: "chatbubbles-outline", text: t("delete.chat") },
        ],
        note: counted.photos > 0 ? t("delete.note") : undefined,
      })}
      acknowledgement={t("delete.acknowledgement")}
      busy={deletion.isPending}
      error={deletion.error && refusalText(deletion.error)}
      onConfirm={deleteCircle}
      onBack={goBack}
    />
  );
}
