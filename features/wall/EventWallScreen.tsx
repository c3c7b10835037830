import { useTranslation } from "react-i18next";

import Header from "@/components/Header";
import IconButton from "@/components/IconButton";
import Screen from "@/components/Screen";
import { useSystemBack } from "@/components/useSystemBack";
import PhotosNotLoaded from "@/features/photos/PhotosNotLoaded";
import { useRecord } from "@/lib/live";
import { useUid } from "@/lib/session";

import LiveWall from "./LiveWall";

type Props = { eventId: string; onClose: () => void };

export default function EventWallScreen({ eventId, onClose }: Props) {
  const { t } = useTranslation(["wall", "common"]);
  const uid = useUid();
  const { data: event, problem, retry } = useRecord("events", eventId);
  const { data: circle } = useRecord("circles", event?.circleId);
  useSystemBack(event ? undefined : onClose);

  if (!event) {
    return (
      <Screen
        surface="dark"
        wide
        header={
          <Header
            title={t("title")}
            actions={
              <IconButton
                icon="close"
                label={t("common:close")}
                onPress={onClose}
              />
            }
          />
        }
      >
        <PhotosNotLoaded
          problem={event === null ? "not-found" : problem}
          onRetry={retry}
        />
      </Screen>
    );
  }

  return (
    <LiveWall
      albumId={event.albumId}
      title={event.title}
      canHide={event.hostIds.includes(uid)}
      canExportAll={circle?.ownerId === uid}
      onClose={onClose}
    />
  );
}
