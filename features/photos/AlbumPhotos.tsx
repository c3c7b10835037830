import { type ReactNode, useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import EmptyState from "@/components/EmptyState";
import SideScroll from "@/components/SideScroll";
import { gutters, spacing } from "@/constants/spacing";
import type { Event, Stage } from "@/domain/records/events";
import type { AlbumUploader } from "@/domain/records/photos";
import RoomForStatus from "@/features/uploads/status/RoomForStatus";

import type { PhotoFilter } from "./filter/photo-filter";
import StageFilter from "./filter/StageFilter";
import UploaderFilter from "./filter/UploaderFilter";
import { byStage } from "./grid/by-stage";
import PhotoBrowser, { type PhotoBrowserProps } from "./PhotoBrowser";
import { useAlbumPhotos } from "./useAlbumPhotos";
import { useOwnWaiting } from "./useOwnWaiting";

const NO_STAGES: Stage[] = [];

type Props = Omit<
  PhotoBrowserProps,
  "list" | "empty" | "grouping" | "footer" | "onEdited"
> & {
  albumId: string;
  event?: Event | null;
  stages?: readonly Stage[];
  /** Drawn beside the filters. */
  tools?: (filter: PhotoFilter | undefined) => ReactNode;
};

/** An album's live grid, with its filters and viewer. It fills its parent and scrolls by itself. */
export default function AlbumPhotos({
  albumId,
  event,
  stages = NO_STAGES,
  header,
  tools,
  ...browser
}: Props) {
  const { t } = useTranslation("photos");
  const [stageId, setStageId] = useState<string>();
  const [uploader, setUploader] = useState<AlbumUploader>();
  const stage = stages.find(({ id }) => id === stageId);
  const filter = useMemo(
    () =>
      (stage ?? uploader) && {
        during: stage,
        uploaderId: uploader?.uploaderId,
      },
    [stage, uploader],
  );
  const waiting = useOwnWaiting(event);
  const list = useAlbumPhotos(albumId, browser.can, { filter, waiting });
  const timeZone = event?.timeZone;
  const grouping = useMemo(
    () => (timeZone ? byStage(stages, timeZone) : undefined),
    [stages, timeZone],
  );
  // Changing a filter would leave photos selected that the host can no longer see.
  const locked = !!browser.selected;

  function showAll() {
    setStageId(undefined);
    setUploader(undefined);
  }

  const filters = (!!filter || !!list.photos?.length) && (
    <View style={styles.bar}>
      <SideScroll style={styles.line}>
        <View style={styles.filters}>
          {timeZone && stages.length > 0 ? (
            <StageFilter
              stages={stages}
              timeZone={timeZone}
              value={stage}
              disabled={locked}
              onChange={setStageId}
            />
          ) : null}
          <UploaderFilter
            albumId={albumId}
            value={uploader}
            disabled={locked}
            onChange={setUploader}
          />
        </View>
      </SideScroll>
      {tools?.(filter)}
    </View>
  );

  const empty = filter ? (
    <EmptyState
      art="lost"
      compact
      title={t("filter.none")}
      action={{ label: t("filter.showAll"), onPress: showAll }}
    />
  ) : (
    <EmptyState
      art="photos"
      accent="coral"
      title={t("empty.title")}
      message={t(event?.approveFirst ? "empty.onceApproved" : "empty.message")}
    />
  );

  return (
    <PhotoBrowser
      {...browser}
      list={list}
      grouping={grouping}
      header={
        <>
          {header}
          {filters}
        </>
      }
      footer={<RoomForStatus albumId={albumId} />}
      empty={empty}
    />
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    alignItems: "center",
    paddingTop: spacing.sm,
    paddingEnd: spacing.sm,
  },
  // One line always, or the grid would jump under the finger that starts a selection.
  line: { flex: 1 },
  filters: {
    flexDirection: "row",
    gap: spacing.sm,
    paddingStart: gutters.tiles,
  },
});
