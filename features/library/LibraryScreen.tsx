import { useRouter } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";

import EmptyState from "@/components/EmptyState";
import Header from "@/components/Header";
import IconButton from "@/components/IconButton";
import TextTabs from "@/components/TextTabs";
import { libraryAlbumIdOf } from "@/domain/ids";
import { usePhotoCount } from "@/features/photos/album-summary";
import { useUid } from "@/lib/session";
import { useGoBack } from "@/lib/useGoBack";

import PrivateAlbums from "./PrivateAlbums";
import PrivatePhotos from "./PrivatePhotos";

const TABS = ["photos", "albums"] as const;

export default function LibraryScreen() {
  const { t } = useTranslation("library");
  const router = useRouter();
  const goBack = useGoBack("/profile");
  const albumId = libraryAlbumIdOf(useUid());
  const count = usePhotoCount(albumId);
  const [tab, setTab] = useState<(typeof TABS)[number]>("photos");
  const importing = {
    icon: "download-outline",
    label: t("import"),
    onPress: () => router.push("/import"),
  } as const;

  return (
    <PrivatePhotos
      albumId={albumId}
      removal="delete"
      header={
        <Header
          title={t("title")}
          subtitle={count ? t("count", { count }) : t("private")}
          actions={<IconButton {...importing} />}
          onBack={goBack}
        />
      }
      lead={
        <TextTabs
          tabs={TABS.map((value) => ({ value, label: t(`tabs.${value}`) }))}
          value={tab}
          onChange={setTab}
        />
      }
      empty={
        <EmptyState
          art="photos"
          title={t("empty.title")}
          message={t("empty.message")}
          action={importing}
        />
      }
    >
      {tab === "albums" && <PrivateAlbums />}
    </PrivatePhotos>
  );
}
