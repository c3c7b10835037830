import { Redirect } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import EmptyState from "@/components/EmptyState";
import Header from "@/components/Header";
import Screen from "@/components/Screen";
import { showToast } from "@/components/Toast";
import type { Album } from "@/domain/records/photos";
import AlbumMenu from "@/features/albums/AlbumMenu";
import { useAlbum } from "@/features/albums/useAlbum";
import { type Destination, targetOf } from "@/features/imports/mapping/choices";
import DestinationSheet from "@/features/imports/mapping/DestinationSheet";
import { useSaveMapping } from "@/features/imports/mapping/useSaveMapping";
import { usePhotoCount } from "@/features/photos/album-summary";
import PhotosNotLoaded from "@/features/photos/PhotosNotLoaded";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

import DeleteAlbumDialog from "./DeleteAlbumDialog";
import MappingNote from "./MappingNote";
import PrivatePhotos from "./PrivatePhotos";

function ShareAlbum({ id, title }: Pick<Album, "id" | "title">) {
  const { t } = useTranslation("library");
  const refusalText = useRefusalText();
  const saving = useSaveMapping();
  const [asking, setAsking] = useState(false);

  const share = (to: Destination) =>
    saving.mutate([{ id, target: targetOf(to, title) }], {
      onError: (error) => showToast(refusalText(error)),
    });

  return (
    <>
      <Button
        icon="people-outline"
        label={t("add.album")}
        busy={saving.isPending}
        onPress={() => setAsking(true)}
      />
      <DestinationSheet
        circlesOnly
        offersAlbums
        visible={asking}
        title={title}
        onClose={() => setAsking(false)}
        onChoose={share}
      />
    </>
  );
}

export default function PrivateAlbumScreen({ albumId }: { albumId: string }) {
  const { t } = useTranslation(["library", "photos"]);
  const goBack = useGoBack("/library");
  const { album, problem, retry } = useAlbum(albumId);
  const count = usePhotoCount(albumId);
  /** Kept while the dialog shows, since the record goes before the dialog has closed. */
  const [doomed, setDoomed] = useState<Album>();
  const shown = album ?? doomed;

  if (!shown) {
    return (
      <Screen wide header={<Header onBack={goBack} />}>
        <PhotosNotLoaded problem={problem} onRetry={retry} />
      </Screen>
    );
  }
  const { kind, title, sourceAlbumId } = shown;
  if (kind !== "library" || !sourceAlbumId) return <Redirect href="/library" />;

  return (
    <>
      <PrivatePhotos
        albumId={albumId}
        removal="remove"
        header={
          <Header
            title={title}
            subtitle={count ? t("photos:count", { count }) : undefined}
            face="written"
            actions={
              <AlbumMenu
                album={shown}
                canMakeVideo
                canManage
                canExport={false}
                onDelete={() => setDoomed(shown)}
              />
            }
            onBack={goBack}
          />
        }
        lead={<MappingNote sourceAlbumId={sourceAlbumId} />}
        footer={count !== 0 && <ShareAlbum id={sourceAlbumId} title={title} />}
        empty={
          <EmptyState
            art="photos"
            title={t("emptyAlbum.title")}
            message={t("emptyAlbum.message")}
          />
        }
      />
      {doomed && (
        <DeleteAlbumDialog
          album={doomed}
          onKept={() => setDoomed(undefined)}
          onDeleted={goBack}
        />
      )}
    </>
  );
}
