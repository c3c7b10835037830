import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import Screen from "@/components/Screen";
import { spacing } from "@/constants/spacing";
import SelectButton from "@/features/albums/SelectButton";
import SelectionHeader from "@/features/albums/SelectionHeader";
import { useSelection } from "@/features/moderation/useSelection";
import type { PhotoPowers } from "@/features/photos/photo-list";
import PhotoBrowser from "@/features/photos/PhotoBrowser";
import { useAlbumPhotos } from "@/features/photos/useAlbumPhotos";
import AlbumVideos from "@/features/videos/AlbumVideos";

import AddToCircle from "./AddToCircle";
import RemovePhotos, { type Removal } from "./RemovePhotos";
import { useSpreadCaption } from "./useSpreadCaption";

type Props = {
  albumId: string;
  removal: Removal;
  header: ReactNode;
  /** Beside the button that starts a selection. */
  lead: ReactNode;
  footer?: ReactNode;
  empty: ReactNode;
  /** In place of the grid. */
  children?: ReactNode;
};

/** A screen of the library's photos, from which some can be chosen for a Circle or taken away. */
export default function PrivatePhotos({
  albumId,
  removal,
  header,
  lead,
  footer,
  empty,
  children,
}: Props) {
  const { t } = useTranslation("library");
  const insets = useSafeAreaInsets();
  const selection = useSelection();
  const spreadCaption = useSpreadCaption();
  const { selected, toggle, end } = selection;
  const can: PhotoPowers = {
    hide: false,
    exportAll: false,
    deletion: {
      label: t(`${removal}.menu`),
      title: t(`${removal}.title`, { count: 1 }),
      message: t(`${removal}.message`, { count: 1 }),
      confirmLabel: t(`${removal}.action`),
    },
  };
  const list = useAlbumPhotos(albumId, can);
  const photoIds = [...(selected?.keys() ?? [])];

  const actions = (
    <View style={styles.actions}>
      <AddToCircle photoIds={photoIds} onDone={end} style={styles.add} />
      <RemovePhotos
        removal={removal}
        photoIds={photoIds}
        onDone={end}
        style={styles.remove}
      />
    </View>
  );

  return (
    <Screen
      wide
      scroll={false}
      header={selected ? <SelectionHeader selection={selection} /> : header}
      footer={selected ? actions : footer}
    >
      <View style={styles.bar}>
        <View style={styles.lead}>{!selected && lead}</View>
        {!children && !!list.photos?.length && (
          <SelectButton albumId={albumId} selection={selection} />
        )}
      </View>
      {children || (
        <PhotoBrowser
          list={list}
          can={can}
          empty={empty}
          header={<AlbumVideos albumId={albumId} />}
          selected={selected}
          onSelect={toggle}
          onEdited={spreadCaption}
          bottomInset={insets.bottom}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    alignItems: "center",
    paddingHorizontal: spacing.sm,
  },
  lead: { flex: 1 },
  actions: { flexDirection: "row", flexWrap: "wrap", gap: spacing.md },
  add: { flexGrow: 3, maxWidth: "100%" },
  remove: { flexGrow: 2, maxWidth: "100%" },
});
