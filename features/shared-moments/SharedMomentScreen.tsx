import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import Avatar from "@/components/Avatar";
import EmptyState from "@/components/EmptyState";
import Header from "@/components/Header";
import IconButton from "@/components/IconButton";
import NotLoaded from "@/components/NotLoaded";
import Row from "@/components/Row";
import Screen from "@/components/Screen";
import Type from "@/components/Type";
import { gutters, spacing } from "@/constants/spacing";
import { factLine } from "@/domain/bidi";
import type { SharedMoment } from "@/domain/records/shared-moments";
import { usePhotoCount } from "@/features/photos/album-summary";
import PhotoBrowser from "@/features/photos/PhotoBrowser";
import { useAlbumPhotos } from "@/features/photos/useAlbumPhotos";
import { useRecord } from "@/lib/live";
import { useUid } from "@/lib/session";
import { useGoBack } from "@/lib/useGoBack";

import TakeBackMenu from "./TakeBackMenu";
import { whereAndWhen } from "./where-and-when";

/** A shared copy gives not even the Circle's owner a right to save it. */
const NO_POWERS = { hide: false, exportAll: false };

function Photos({ share }: { share: SharedMoment }) {
  const { t, i18n } = useTranslation("sharing");
  const insets = useSafeAreaInsets();
  const list = useAlbumPhotos(share.id, NO_POWERS);

  return (
    <PhotoBrowser
      list={list}
      can={NO_POWERS}
      bottomInset={insets.bottom}
      header={
        <View style={styles.about}>
          <Row
            leading={<Avatar name={share.ownerName} userId={share.ownerId} />}
            face="written"
            label={t("sharedBy", { name: share.ownerName })}
            hint={factLine(whereAndWhen(share, i18n.language), i18n.language)}
          />
          {share.caption ? (
            <Type variant="label" weight="medium" face="written">
              {share.caption}
            </Type>
          ) : null}
        </View>
      }
      empty={
        <EmptyState
          art="photos"
          title={t("empty.title")}
          message={t("empty.message")}
        />
      }
    />
  );
}

export default function SharedMomentScreen({ id }: { id: string }) {
  const { t } = useTranslation(["sharing", "photos", "common"]);
  const uid = useUid();
  const { data: share, problem, retry } = useRecord("sharedMoments", id);
  const { data: circle } = useRecord("circles", share?.circleId);
  const count = usePhotoCount(id);
  const goBack = useGoBack(share ? `/circles/${share.circleId}` : "/home");
  const [menuOpen, setMenuOpen] = useState(false);
  const mayTakeBack = share?.ownerId === uid || circle?.ownerId === uid;

  return (
    <>
      <Screen
        wide
        scroll={!share}
        header={
          <Header
            title={share?.title}
            subtitle={share && count ? t("photos:count", { count }) : undefined}
            face="written"
            onBack={goBack}
            actions={
              mayTakeBack && (
                <IconButton
                  icon="ellipsis-horizontal"
                  label={t("common:more")}
                  onPress={() => setMenuOpen(true)}
                />
              )
            }
          />
        }
      >
        {share && <Photos share={share} />}
        {share === undefined && <NotLoaded problem={problem} onRetry={retry} />}
        {share === null && (
          <EmptyState
            art="ended"
            title={t("gone.title")}
            message={t("gone.message")}
            action={{ label: t("common:back"), onPress: goBack }}
          />
        )}
      </Screen>
      <TakeBackMenu
        sharedMomentId={id}
        title={share?.title}
        visible={menuOpen}
        onClose={() => setMenuOpen(false)}
        onTakenBack={goBack}
      />
    </>
  );
}

const styles = StyleSheet.create({
  about: { paddingHorizontal: gutters.tiles, gap: spacing.xs },
});
