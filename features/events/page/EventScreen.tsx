import { useRouter } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import CoverScreen from "@/components/CoverScreen";
import MenuSheet, { type MenuAction } from "@/components/MenuSheet";
import Section from "@/components/Section";
import { spacing } from "@/constants/spacing";
import { coverAlbumIdOf } from "@/domain/ids";
import type { Event } from "@/domain/records/events";
import ContributionsTile from "@/features/contributions/ContributionsTile";
import { useMayDelete } from "@/features/hosting/useMayDelete";
import InvitePanel from "@/features/invite/InvitePanel";
import QueueRows from "@/features/moderation/QueueRows";
import SeePlansButton from "@/features/plans/SeePlansButton";
import StorageWarnings from "@/features/storage/StorageWarnings";
import UploadStatus from "@/features/uploads/UploadStatus";
import { useGoBack } from "@/lib/useGoBack";

import { formatEventDates } from "../event-dates";
import EventCover from "../EventCover";
import InviteGuestsSheet from "../InviteGuestsSheet";
import EventBadges from "./EventBadges";
import EventTiles from "./EventTiles";
import HostTools from "./HostTools";
import StagesSection from "./StagesSection";

type Props = { event: Event; isHost: boolean };

export default function EventScreen({ event, isHost }: Props) {
  const { t, i18n } = useTranslation("events");
  const router = useRouter();
  const goBack = useGoBack("/home");
  const [sheet, setSheet] = useState<"menu" | "invite">();
  const mayDelete = useMayDelete(event);
  const closeSheet = () => setSheet(undefined);
  const deletion: MenuAction = {
    label: t("delete.title"),
    icon: "trash-outline",
    danger: true,
    onPress: () => router.push(`/events/${event.id}/delete`),
  };

  return (
    <>
      <CoverScreen
        cover={<EventCover event={event} size="view" />}
        badges={<EventBadges event={event} />}
        title={event.title}
        subtitle={formatEventDates(event, i18n.language)}
        menu={
          isHost
            ? { label: t("page.menu"), onPress: () => setSheet("menu") }
            : undefined
        }
        onBack={goBack}
      >
        <View style={styles.top}>
          <UploadStatus
            albumId={coverAlbumIdOf(event.id)}
            upgrade={<SeePlansButton />}
          />
          {isHost && <QueueRows albumId={event.albumId} eventId={event.id} />}
          {isHost && <StorageWarnings eventId={event.id} />}
          <EventTiles
            event={event}
            isHost={isHost}
            onInvite={() => setSheet("invite")}
          />
          <ContributionsTile event={event} isHost={isHost} />
        </View>
        <StagesSection event={event} isHost={isHost} />
        {isHost && <HostTools event={event} />}
        {isHost && (
          <Section title={t("invite.title")}>
            <InvitePanel event={event} />
          </Section>
        )}
      </CoverScreen>
      <MenuSheet
        visible={sheet === "menu"}
        title={event.title}
        onClose={closeSheet}
        actions={[
          {
            label: t("edit.title"),
            icon: "create-outline",
            onPress: () => router.push(`/events/${event.id}/edit`),
          },
          {
            label: t("page.changeCover"),
            icon: "image-outline",
            onPress: () => router.push(`/events/${event.id}/edit?part=cover`),
          },
          ...(mayDelete ? [deletion] : []),
        ]}
      />
      <InviteGuestsSheet
        event={event}
        visible={sheet === "invite"}
        onClose={closeSheet}
      />
    </>
  );
}

const styles = StyleSheet.create({ top: { gap: spacing.md } });
