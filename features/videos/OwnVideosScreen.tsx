import { useTranslation } from "react-i18next";

import EmptyState from "@/components/EmptyState";
import Header from "@/components/Header";
import LongList from "@/components/LongList";
import NotLoaded from "@/components/NotLoaded";
import Screen from "@/components/Screen";
import { useBlockScreenshots } from "@/features/photos/useBlockScreenshots";
import { useGoBack } from "@/lib/useGoBack";

import CreateVideoButton from "./CreateVideoButton";
import { useOwnVideos } from "./video-lists";
import VideoRow from "./VideoRow";

export default function OwnVideosScreen() {
  const { t } = useTranslation("videos");
  const goBack = useGoBack("/profile");
  const { data: videos, problem, retry } = useOwnVideos();
  useBlockScreenshots();

  function content() {
    if (!videos) return <NotLoaded problem={problem} onRetry={retry} />;
    if (videos.length === 0) {
      return (
        <EmptyState
          art="video"
          title={t("mine.empty.title")}
          message={t("mine.empty.message")}
        />
      );
    }
    return (
      <LongList
        data={videos}
        renderItem={({ item }) => <VideoRow video={item} />}
      />
    );
  }

  return (
    <Screen
      scroll={!videos?.length}
      header={
        <Header
          title={t("mine.title")}
          subtitle={t("mine.subtitle")}
          onBack={goBack}
        />
      }
      footer={<CreateVideoButton />}
    >
      {content()}
    </Screen>
  );
}
