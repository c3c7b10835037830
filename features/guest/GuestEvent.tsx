import { type ComponentProps, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import {
  SafeAreaInsetsContext,
  useSafeAreaInsets,
} from "react-native-safe-area-context";

import FormScroll from "@/components/FormScroll";
import OfflineBanner from "@/components/OfflineBanner";
import Screen from "@/components/Screen";
import Type from "@/components/Type";
import useCloseOnBack from "@/components/useCloseOnBack";
import { gutters, readable, spacing } from "@/constants/spacing";
import GiverView from "@/features/contributions/GiverView";
import StageList from "@/features/events/StageList";
import OriginalToggle from "@/features/language/OriginalToggle";
import { useHostsWords } from "@/features/language/useHostsWords";
import AlbumPhotos from "@/features/photos/AlbumPhotos";
import WaitingBanner from "@/features/photos/WaitingBanner";
import AddPhotos, { ADD_PHOTOS_HEIGHT } from "@/features/uploads/AddPhotos";
import UploadStatus from "@/features/uploads/UploadStatus";
import { useUploads } from "@/features/uploads/useUploads";
import LiveWall from "@/features/wall/LiveWall";
import { useOnline } from "@/lib/useOnline";

import AboutYou from "./AboutYou";
import EventBanner from "./EventBanner";
import GuestTabs, { type GuestTab } from "./GuestTabs";
import type { GiveName } from "./NameForm";
import NoInvite from "./NoInvite";
import OnNow from "./OnNow";
import { useInvitedEvent } from "./useInvitedEvent";
import type { Admission, Visit } from "./visit";

const GUEST_POWERS = { hide: false, exportAll: false };

export type GuestEventProps = {
  visit: Visit;
  admission: Admission;
  onRename: GiveName;
};

type AlbumProps = Omit<ComponentProps<typeof AlbumPhotos>, "can" | "pending">;

/** Apart, so that an upload's progress redraws only the grid. */
function Album(props: AlbumProps) {
  const { pending } = useUploads(props.albumId);
  return <AlbumPhotos {...props} can={GUEST_POWERS} pending={pending} />;
}

export default function GuestEvent(props: GuestEventProps) {
  const { visit, admission, onRename } = props;
  const { t } = useTranslation("guest");
  const { bottom } = useSafeAreaInsets();
  const online = useOnline();
  const { event, stages: written, ended } = useInvitedEvent(visit, admission);
  const { shown: stages = written, toggle } = useHostsWords(
    event.id,
    written,
    "name",
  );
  const [tab, setTab] = useState<GuestTab>("album");
  useCloseOnBack(tab !== "album" && !ended, () => setTab("album"));
  if (ended) return <NoInvite reason="ended" />;

  const { albumId, title, coverPhotoId } = event;
  const name = admission.guest.displayName;
  const sameCover = coverPhotoId === admission.event.coverPhotoId;
  const coverUrl = sameCover ? visit.invite.coverUrl : null;
  const bottomInset = bottom + ADD_PHOTOS_HEIGHT;
  const column = [styles.column, { paddingBottom: bottomInset }];

  return (
    <Screen
      surface={tab === "wall" ? "dark" : "cream"}
      wide
      scroll={false}
      header={
        <GuestTabs
          tab={tab}
          hasSchedule={stages.length > 0}
          contributionsMode={event.contributionsMode}
          name={name}
          onChange={setTab}
        />
      }
      overlay={
        tab !== "you" &&
        tab !== "contributions" && (
          <AddPhotos albumId={albumId}>
            <UploadStatus albumId={albumId} />
          </AddPhotos>
        )
      }
    >
      {!online && <OfflineBanner message={t("offline")} />}
      <WaitingBanner event={event} />
      {tab === "album" && (
        <Album
          albumId={albumId}
          event={event}
          stages={stages}
          header={
            <>
              <EventBanner event={event} coverUrl={coverUrl} />
              <OnNow
                stages={stages}
                timeZone={event.timeZone}
                onPress={() => setTab("schedule")}
              />
            </>
          }
          bottomInset={bottomInset}
        />
      )}
      {tab === "wall" && (
        // This screen has already kept clear of the other three edges.
        <SafeAreaInsetsContext value={{ top: 0, left: 0, right: 0, bottom }}>
          <LiveWall
            albumId={albumId}
            title={title}
            canHide={false}
            bottomInset={ADD_PHOTOS_HEIGHT}
          />
        </SafeAreaInsetsContext>
      )}
      {tab === "schedule" && (
        <FormScroll contentStyle={column}>
          <Type role="heading" variant="headline">
            {title}
          </Type>
          {/* A keyboard can scroll only what holds its focus. */}
          <View role="group" tabIndex={0}>
            <StageList stages={stages} timeZone={event.timeZone} />
          </View>
          {toggle && <OriginalToggle {...toggle} />}
        </FormScroll>
      )}
      {tab === "contributions" && <GiverView event={event} />}
      {tab === "you" && (
        <FormScroll contentStyle={column}>
          <AboutYou
            name={name}
            inviteToken={visit.inviteToken}
            onRename={onRename}
          />
        </FormScroll>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  column: { ...readable, gap: spacing.md, padding: gutters.tiles },
});
