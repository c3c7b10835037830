import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";
import { FlatList, Pressable, StyleSheet } from "react-native";

import Type from "@/components/Type";
import { feedback } from "@/constants/motion";
import { gutters, spacing } from "@/constants/spacing";
import type { VideoJob } from "@/domain/records/videos";

import Poster from "./Poster";
import { useVideoStatus } from "./useVideoStatus";
import { useAlbumVideos } from "./video-lists";

function VideoCard({ video }: { video: VideoJob }) {
  const router = useRouter();
  const status = useVideoStatus(video);
  return (
    <Pressable
      role="button"
      onPress={() => router.push(`/videos/${video.id}`)}
      style={({ pressed }) => [styles.card, pressed && feedback.pressed]}
    >
      <Poster video={video} style={styles.poster} />
      <Type weight="semibold" face="written" numberOfLines={1}>
        {video.title}
      </Type>
      <Type variant="hint" tone="quiet">
        {status}
      </Type>
    </Pressable>
  );
}

/** The shelf of videos that heads an album's grid, if it has any. */
export default function AlbumVideos({ albumId }: { albumId: string }) {
  const { t } = useTranslation("videos");
  const videos = useAlbumVideos(albumId);

  if (videos.length === 0) return null;
  return (
    <FlatList
      horizontal
      aria-label={t("shelf")}
      data={videos}
      renderItem={({ item }) => <VideoCard video={item} />}
      contentContainerStyle={styles.shelf}
    />
  );
}

const styles = StyleSheet.create({
  shelf: { gap: spacing.md, paddingHorizontal: gutters.tiles },
  card: { width: 184 },
  poster: { marginBottom: spacing.xs },
});
