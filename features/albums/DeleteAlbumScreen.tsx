import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";

import ConfirmLoss from "@/components/ConfirmLoss";
import Header from "@/components/Header";
import Screen from "@/components/Screen";
import { showToast } from "@/components/Toast";
import { refusalCodeOf } from "@/domain/refusals";
import { photoLosses, useLoss } from "@/features/circles/useLoss";
import PhotosNotLoaded from "@/features/photos/PhotosNotLoaded";
import { useCall } from "@/lib/useCall";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

import { useAlbum } from "./useAlbum";

export default function DeleteAlbumScreen({ albumId }: { albumId: string }) {
  const { t } = useTranslation("albums");
  const router = useRouter();
  const refusalText = useRefusalText();
  const goBack = useGoBack(`/albums/${albumId}`);
  const { album, problem, retry } = useAlbum(albumId);
  const deletion = useCall("deleteAlbum");
  const loss = useLoss({ of: "album", id: albumId });

  if (!album || !loss.data) {
    const leaving = deletion.isPending || deletion.isSuccess;
    const reason = problem ?? (loss.error && refusalCodeOf(loss.error));
    return (
      <Screen
        surface="white"
        header={<Header title={t("delete.title")} onBack={goBack} />}
      >
        <PhotosNotLoaded
          problem={leaving ? null : reason}
          onRetry={() => {
            retry();
            void loss.refetch();
          }}
        />
      </Screen>
    );
  }

  const onSuccess = () => {
    showToast(t("delete.done"));
    router.dismissTo(`/circles/${album.circleId}`);
  };

  return (
    <ConfirmLoss
      title={t("delete.title")}
      headline={t("delete.headline", { title: album.title })}
      losses={photoLosses(loss.data, t)}
      note={loss.data.photos > 0 ? t("delete.note") : undefined}
      acknowledgement={t("delete.acknowledgement")}
      confirmLabel={t("delete.title")}
      busy={deletion.isPending}
      error={deletion.error && refusalText(deletion.error)}
      onConfirm={() => deletion.mutate({ albumId }, { onSuccess })}
      onBack={goBack}
    />
  );
}
