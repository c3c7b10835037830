import { type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Loading from "@/components/Loading";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import { SECOND } from "@/domain/limits";
import type { Photo } from "@/domain/records/photos";
import type { PendingPhoto } from "@/features/uploads/pending-photo";

import { byDay, type Grouping } from "./grid/grid-items";
import PhotoGrid, { type Selecting } from "./grid/PhotoGrid";
import type { PhotoList, PhotoPowers } from "./photo-list";
import PhotosNotLoaded from "./PhotosNotLoaded";
import { useBlockScreenshots } from "./useBlockScreenshots";
import Viewer, { type ViewerProps } from "./viewer/Viewer";

const NONE: never[] = [];
/** A photo that a host hides or unhides leaves one listener a moment before it reaches the other. */
const CHANGING_SIDES = SECOND;

export type PhotoBrowserProps = Pick<ViewerProps, "onEdited"> &
  Selecting & {
    list: PhotoList;
    can: PhotoPowers;
    /** Shown when there are no photos. */
    empty: ReactNode;
    pending?: readonly PendingPhoto[];
    grouping?: Grouping;
    /** Scrolls away with the photos. */
    header?: ReactNode;
    footer?: ReactNode;
    /** Room to leave at the foot, for the home bar and floating buttons. */
    bottomInset?: number;
  };

/** A grid of photos, in all its states, and the viewer that a tap opens. */
export default function PhotoBrowser({
  list,
  can,
  empty,
  pending = NONE,
  grouping = byDay,
  header,
  footer,
  bottomInset = 0,
  selected,
  numbered,
  onSelect,
  onEdited,
}: PhotoBrowserProps) {
  const { t } = useTranslation("photos");
  const { photos, hasMore, showMore, problem, retry } = list;
  const [opened, setOpened] = useState<Photo>();
  useBlockScreenshots();

  function foot() {
    if (!photos) return <PhotosNotLoaded problem={problem} onRetry={retry} />;
    if (!hasMore) return photos.length + pending.length === 0 && empty;
    if (!problem) return <Loading />;
    return (
      <Type tone="quiet" centered style={styles.note}>
        {t("olderLater")}
      </Type>
    );
  }

  return (
    <View style={styles.browser}>
      <PhotoGrid
        photos={photos ?? NONE}
        pending={pending}
        grouping={grouping}
        header={<>{header}</>}
        footer={
          <View style={[styles.foot, { paddingBottom: bottomInset }]}>
            {foot()}
            {footer}
          </View>
        }
        selected={selected}
        numbered={numbered}
        onSelect={onSelect}
        onOpen={setOpened}
        onEndReached={showMore}
      />
      {opened && (
        <Viewer
          photos={photos ?? NONE}
          first={opened}
          can={can}
          lingerMs={can.hide ? CHANGING_SIDES : 0}
          onEdited={onEdited}
          onNearEnd={showMore}
          onClose={() => setOpened(undefined)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  browser: { flex: 1, overflow: "hidden" },
  foot: { flexGrow: 1, paddingTop: spacing.xxl },
  note: { paddingHorizontal: spacing.xxl, paddingBottom: spacing.xxl },
});
