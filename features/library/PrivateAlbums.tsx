import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import EmptyState from "@/components/EmptyState";
import LongList from "@/components/LongList";
import NotLoaded from "@/components/NotLoaded";
import { gutters, spacing } from "@/constants/spacing";
import { MAX_SOURCE_ALBUMS_LISTED } from "@/domain/limits";
import AlbumCard from "@/features/albums/AlbumCard";
import { useRecords } from "@/lib/live";
import { useUid } from "@/lib/session";

const CARD_WIDTH = 200;

function usePrivateAlbums() {
  const { language } = useTranslation().i18n;
  const { data, ...state } = useRecords({
    from: "albums",
    where: [
      ["ownerId", "==", useUid()],
      ["kind", "==", "library"],
    ],
    limit: MAX_SOURCE_ALBUMS_LISTED,
  });
  const albums = useMemo(() => {
    const collator = new Intl.Collator(language, { numeric: true });
    return data
      ?.filter(({ sourceAlbumId }) => sourceAlbumId)
      .sort((one, other) => collator.compare(one.title, other.title));
  }, [data, language]);
  return { albums, ...state };
}

export default function PrivateAlbums() {
  const { t } = useTranslation("library");
  const insets = useSafeAreaInsets();
  const { width, fontScale } = useWindowDimensions();
  const { albums, problem, retry } = usePrivateAlbums();
  const columns = Math.max(1, Math.round(width / (CARD_WIDTH * fontScale)));

  return (
    <LongList
      gap={spacing.lg}
      key={columns}
      data={albums}
      numColumns={columns}
      // Each card listens for its cover and count, so few are kept beyond the screen.
      initialNumToRender={4}
      windowSize={3}
      contentContainerStyle={[
        styles.list,
        { paddingBottom: insets.bottom + spacing.lg },
      ]}
      ListEmptyComponent={
        albums ? (
          <EmptyState
            art="photos"
            accent="mint"
            title={t("noAlbums.title")}
            message={t("noAlbums.message")}
          />
        ) : (
          <NotLoaded problem={problem} onRetry={retry} />
        )
      }
      renderItem={({ item }) => (
        <View style={[styles.slot, { width: `${100 / columns}%` }]}>
          <AlbumCard album={item} />
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({
  list: {
    flexGrow: 1,
    paddingTop: spacing.sm,
    paddingHorizontal: gutters.tiles - spacing.md / 2,
  },
  slot: { paddingHorizontal: spacing.md / 2 },
});
