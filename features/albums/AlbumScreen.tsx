import { Redirect, useRouter } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import Header from "@/components/Header";
import IconButton from "@/components/IconButton";
import Screen from "@/components/Screen";
import { gutters, sizes, spacing } from "@/constants/spacing";
import type { Album } from "@/domain/records/photos";
import { useStages } from "@/features/events/useStages";
import { useHostsWords } from "@/features/language/useHostsWords";
import QueueRows from "@/features/moderation/QueueRows";
import SelectionActions from "@/features/moderation/SelectionActions";
import { useSelection } from "@/features/moderation/useSelection";
import { usePhotoCount } from "@/features/photos/album-summary";
import AlbumPhotos from "@/features/photos/AlbumPhotos";
import type { PhotoFilter } from "@/features/photos/filter/photo-filter";
import PhotosNotLoaded from "@/features/photos/PhotosNotLoaded";
import WaitingBanner from "@/features/photos/WaitingBanner";
import SeePlansButton from "@/features/plans/SeePlansButton";
import { useAskName } from "@/features/profile/useAskName";
import AddPhotos, { ADD_PHOTOS_HEIGHT } from "@/features/uploads/AddPhotos";
import UploadStatus from "@/features/uploads/UploadStatus";
import { useUploads } from "@/features/uploads/useUploads";
import AlbumVideos from "@/features/videos/AlbumVideos";
import { useGoBack } from "@/lib/useGoBack";

import AlbumMenu from "./AlbumMenu";
import SelectButton from "./SelectButton";
import SelectionHeader from "./SelectionHeader";
import { useAlbum } from "./useAlbum";

function parentOf(album: Album | null | undefined) {
  if (album?.eventId) return `/events/${album.eventId}` as const;
  return album?.circleId ? (`/circles/${album.circleId}` as const) : "/home";
}

export default function AlbumScreen({ albumId }: { albumId: string }) {
  const { t } = useTranslation(["photos", "wall"]);
  const router = useRouter();
  const insets = useSafeAreaInsets();
  const { album, event, can, canManage, isMember, problem, retry } =
    useAlbum(albumId);
  const { shown: stages } = useHostsWords(
    can.hide ? undefined : event?.id,
    useStages(event?.id).data,
    "name",
  );
  const selection = useSelection();
  const { selected, toggle, end } = selection;
  const { pending } = useUploads(albumId);
  const count = usePhotoCount(albumId);
  const askName = useAskName();
  const goBack = useGoBack(parentOf(album));

  if (problem) {
    return (
      <Screen wide header={<Header onBack={goBack} />}>
        <PhotosNotLoaded problem={problem} onRetry={retry} />
      </Screen>
    );
  }

  if (album?.kind === "library")
    return <Redirect href={`/library/${albumId}`} />;

  const actions = album && (
    <>
      {album.eventId && (
        <IconButton
          icon="tv-outline"
          label={t("wall:title")}
          onPress={() => router.push(`/wall/${album.eventId}`)}
        />
      )}
      <AlbumMenu
        album={album}
        canMakeVideo={isMember}
        canManage={canManage}
        canExport={can.exportAll}
      />
    </>
  );

  const selectButton = (filter: PhotoFilter | undefined) => (
    <SelectButton albumId={albumId} filter={filter} selection={selection} />
  );

  return (
    <Screen
      wide
      scroll={false}
      header={
        selected ? (
          <SelectionHeader selection={selection} subtitle={album?.title} />
        ) : (
          <Header
            title={album?.title}
            subtitle={count ? t("count", { count }) : undefined}
            face="written"
            actions={actions}
            onBack={goBack}
          />
        )
      }
      footer={
        selected && (
          <SelectionActions photos={[...selected.values()]} onDone={end} />
        )
      }
      overlay={
        album &&
        !selected && (
          <AddPhotos albumId={albumId} beforePick={askName}>
            <UploadStatus albumId={albumId} upgrade={<SeePlansButton />} />
          </AddPhotos>
        )
      }
    >
      {event && <WaitingBanner event={event} />}
      <AlbumPhotos
        albumId={albumId}
        event={event}
        stages={stages}
        header={
          <>
            {can.hide && (
              <QueueRows
                albumId={albumId}
                eventId={event?.id ?? null}
                style={styles.queues}
              />
            )}
            {album && <AlbumVideos albumId={albumId} />}
          </>
        }
        tools={can.hide ? selectButton : undefined}
        selected={selected}
        onSelect={can.hide ? toggle : undefined}
        can={can}
        pending={pending}
        bottomInset={insets.bottom + ADD_PHOTOS_HEIGHT}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  queues: {
    maxWidth: sizes.readable,
    marginHorizontal: gutters.tiles,
    marginBottom: spacing.sm,
  },
});
