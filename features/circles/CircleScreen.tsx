import { useRouter } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";

import CoverScreen from "@/components/CoverScreen";
import Tile, { TileRow } from "@/components/Tile";
import Type from "@/components/Type";
import { wordRoom } from "@/components/word-room";
import { colors } from "@/constants/colors";
import { spacing } from "@/constants/spacing";
import AlbumShelf from "@/features/albums/AlbumShelf";
import CircleBackdrop from "@/features/albums/CircleBackdrop";
import NewAlbumSheet from "@/features/albums/NewAlbumSheet";
import CircleChatTile from "@/features/chat/CircleChatTile";
import CircleMoments from "@/features/shared-moments/CircleMoments";
import { useGoBack } from "@/lib/useGoBack";

import { useMembers } from "./circle-queries";
import CircleEvents from "./CircleEvents";
import Faces from "./Faces";
import InviteSheet from "./InviteSheet";
import MemberMenu from "./MemberMenu";
import OwnerMenu from "./OwnerMenu";
import type { CircleScreenProps } from "./WithCircle";

export default function CircleScreen({
  circle,
  isOwner,
  hold,
}: CircleScreenProps) {
  const { t } = useTranslation("circles");
  const router = useRouter();
  const goBack = useGoBack("/home");
  const { data: members } = useMembers(circle.id);
  const [sheet, setSheet] = useState<"menu" | "invite" | "album">();
  const closeSheet = () => setSheet(undefined);

  return (
    <>
      <CoverScreen
        cover={
          <CircleBackdrop
            circleId={circle.id}
            style={StyleSheet.absoluteFill}
          />
        }
        title={circle.name}
        subtitle={t("private")}
        menu={{ label: t("menu"), onPress: () => setSheet("menu") }}
        onBack={goBack}
      >
        <Tile
          label={t("events.plan")}
          icon="calendar-outline"
          onPress={() => router.push(`/events/new?circleId=${circle.id}`)}
        >
          <Type>{t("events.planHint")}</Type>
        </Tile>
        <TileRow style={styles.tiles}>
          <Tile
            variant="charcoal"
            label={t("members.title")}
            hint={members && t("members.count", { count: members.length })}
            icon="people-outline"
            onPress={() => router.push(`/circles/${circle.id}/members`)}
          >
            <Faces members={members} ground={colors.charcoal} />
          </Tile>
          {isOwner ? (
            <Tile
              variant="stone"
              label={t("invite.tile")}
              icon="person-add-outline"
              onPress={() => setSheet("invite")}
            />
          ) : (
            <Tile
              variant="stone"
              label={t("albumTile")}
              icon="images-outline"
              onPress={() => setSheet("album")}
              style={wordRoom(t("albumTile"), "figure", 2 * spacing.lg)}
            />
          )}
        </TileRow>
        <CircleChatTile circleId={circle.id} />
        <CircleEvents circleId={circle.id} />
        <CircleMoments circleId={circle.id} />
        <AlbumShelf circleId={circle.id} />
      </CoverScreen>
      {isOwner ? (
        <OwnerMenu
          circle={circle}
          visible={sheet === "menu"}
          onClose={closeSheet}
        />
      ) : (
        <MemberMenu
          circle={circle}
          hold={hold}
          visible={sheet === "menu"}
          onClose={closeSheet}
        />
      )}
      <InviteSheet
        circleId={circle.id}
        visible={sheet === "invite"}
        onClose={closeSheet}
      />
      <NewAlbumSheet
        circleId={circle.id}
        visible={sheet === "album"}
        onClose={closeSheet}
      />
    </>
  );
}

const styles = StyleSheet.create({
  tiles: { marginTop: spacing.md },
});
