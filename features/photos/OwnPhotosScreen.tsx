import { useTranslation } from "react-i18next";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import EmptyState from "@/components/EmptyState";
import Header from "@/components/Header";
import Screen from "@/components/Screen";
import { useSpreadCaption } from "@/features/library/useSpreadCaption";

import PhotoBrowser from "./PhotoBrowser";
import { useOwnPhotos } from "./useOwnPhotos";

const AS_UPLOADER = { hide: false, exportAll: false, deleteEverywhere: true };

export default function OwnPhotosScreen({ onBack }: { onBack: () => void }) {
  const { t } = useTranslation("photos");
  const insets = useSafeAreaInsets();
  const { list, onEdited } = useOwnPhotos();
  const spreadCaption = useSpreadCaption(onEdited);

  return (
    <Screen
      wide
      scroll={false}
      header={
        <Header
          title={t("own.title")}
          subtitle={t("own.subtitle")}
          onBack={onBack}
        />
      }
    >
      <PhotoBrowser
        list={list}
        can={AS_UPLOADER}
        onEdited={spreadCaption}
        bottomInset={insets.bottom}
        empty={
          <EmptyState
            art="camera"
            title={t("own.empty.title")}
            message={t("own.empty.message")}
          />
        }
      />
    </Screen>
  );
}
