import { useState } from "react";
import { useTranslation } from "react-i18next";

import Header from "@/components/Header";
import IconButton from "@/components/IconButton";
import NotLoaded from "@/components/NotLoaded";
import Screen from "@/components/Screen";
import Surface from "@/components/Surface";
import type { VideoJob } from "@/domain/records/videos";
import { useAlbum } from "@/features/albums/useAlbum";
import CallDialog from "@/features/hosting/CallDialog";
import { useRecord } from "@/lib/live";
import { useUid } from "@/lib/session";
import { useGoBack } from "@/lib/useGoBack";

import Failure from "./Failure";
import Gone from "./Gone";
import Watch from "./player/Watch";
import Progress from "./Progress";

function DeleteButton(props: { video: VideoJob; onPress: () => void }) {
  const { t } = useTranslation("videos");
  const { can } = useAlbum(props.video.albumId);
  if (props.video.ownerId !== useUid() && !can.hide) return null;
  return (
    <IconButton
      icon="trash-outline"
      label={t("delete.action")}
      onPress={props.onPress}
    />
  );
}

export default function VideoScreen({ videoId }: { videoId: string }) {
  const { t } = useTranslation("videos");
  const { data: video, problem, retry } = useRecord("videoJobs", videoId);
  const goBack = useGoBack(video ? `/albums/${video.albumId}` : "/videos");
  const [deleting, setDeleting] = useState(false);
  // The record goes before the dialog has closed.
  const [status, setStatus] = useState(video?.status);
  if (video && video.status !== status) setStatus(video.status);
  const isReady = status === "ready" && (!!video || deleting);
  const surface = isReady ? "dark" : "cream";

  function content() {
    if (video === null) return !deleting && <Gone />;
    if (!video) return <NotLoaded problem={problem} onRetry={retry} />;
    if (video.status === "failed") return <Failure video={video} />;
    if (isReady) return <Watch key={video.runId} video={video} />;
    return <Progress video={video} />;
  }

  return (
    <Surface kind={surface}>
      <Screen
        surface={surface}
        wide={isReady}
        scroll={!isReady}
        header={
          <Header
            title={video?.title}
            face="written"
            actions={
              video && (
                <DeleteButton video={video} onPress={() => setDeleting(true)} />
              )
            }
            onBack={goBack}
          />
        }
      >
        {content()}
      </Screen>
      {deleting && (
        <CallDialog
          name="deleteVideo"
          input={{ videoId }}
          icon="trash-outline"
          tone="danger"
          title={t("delete.title")}
          message={t("delete.message")}
          confirmLabel={t("delete.confirm")}
          doneText={t("delete.done")}
          onClosed={() => (video ? setDeleting(false) : goBack())}
        />
      )}
    </Surface>
  );
}
