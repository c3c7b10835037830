import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, useWindowDimensions, View } from "react-native";

import Icon from "@/components/Icon";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { SourceAlbum } from "@/domain/records/imports";
import type { Photo } from "@/domain/records/photos";
import AlbumCover from "@/features/albums/AlbumCover";
import {
  useLatestPhotos,
  usePhotoCount,
} from "@/features/photos/album-summary";
import { useRecord } from "@/lib/live";

import type { Destination } from "./choices";

const COVER = 68;
/** With less width for its text than this, the title needs the cover's room. */
const ROOM_FOR_COVER = 240;

type Choosing = { to: Destination; onPress: () => void };
type Placing = { to: Destination; earlier: SourceAlbum["target"] };
type CardProps = Choosing &
  Placing & { title: string; count?: number; cover?: Photo };
type Props = Choosing & { album: SourceAlbum; looseCount: number };

function DestinationLine({ to, earlier }: Placing) {
  const { t } = useTranslation("imports");
  const circle = useRecord("circles", (to ?? earlier)?.circleId).data?.name;
  const album = useRecord("albums", to?.albumId).data?.title ?? "…";
  const tone = to ? "blue" : "body";

  return (
    <View style={styles.destination}>
      <Icon
        name={to ? "people-outline" : "lock-closed-outline"}
        size={16}
        tone={tone}
      />
      <Type
        variant="hint"
        weight="semibold"
        tone={tone}
        numberOfLines={3}
        style={styles.words}
      >
        {to
          ? t(to.albumId ? "mapping.joins" : "mapping.becomes", {
              circle: circle ?? "…",
              album,
            })
          : circle
            ? t("mapping.restStays", { circle })
            : t("mapping.stays")}
      </Type>
    </View>
  );
}

function Card({ title, count, cover, to, earlier, onPress }: CardProps) {
  const { t } = useTranslation("photos");
  const { width, fontScale } = useWindowDimensions();

  return (
    <Pressable
      role="button"
      onPress={() => onPress()}
      style={({ pressed }) => [styles.card, pressed && feedback.pressed]}
    >
      {width / fontScale >= ROOM_FOR_COVER && (
        <AlbumCover photo={cover} iconSize={28} style={styles.cover} />
      )}
      <View style={styles.words}>
        <Type variant="label" face="written" numberOfLines={3}>
          {title}
        </Type>
        <Type variant="hint" tone="quiet">
          {count === undefined ? " " : t("count", { count })}
        </Type>
        <DestinationLine to={to} earlier={earlier} />
      </View>
      <Icon name="chevron-down" size={18} tone="quiet" />
    </Pressable>
  );
}

function AlbumCard({ albumId, ...card }: CardProps & { albumId: string }) {
  const cover = useLatestPhotos(albumId, 1)?.[0];
  return <Card {...card} cover={cover} count={usePhotoCount(albumId)} />;
}

export default function SourceAlbumRow({ album, looseCount, ...rest }: Props) {
  const { t } = useTranslation("imports");
  const card = {
    ...rest,
    earlier: album.target,
    title: album.title ?? t("mapping.loose"),
  };

  return album.albumId ? (
    <AlbumCard {...card} albumId={album.albumId} />
  ) : (
    <Card {...card} count={looseCount} />
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    padding: spacing.md,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radii.card,
    backgroundColor: colors.white,
  },
  cover: { width: COVER, height: COVER, borderRadius: radii.control },
  words: { flex: 1 },
  destination: {
    flexDirection: "row",
    gap: spacing.xs,
    marginTop: spacing.xs,
  },
});
