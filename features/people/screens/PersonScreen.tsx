import { useRouter } from "expo-router";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import EmptyState from "@/components/EmptyState";
import Header from "@/components/Header";
import Screen from "@/components/Screen";
import { useSpreadCaption } from "@/features/library/useSpreadCaption";
import PhotoBrowser from "@/features/photos/PhotoBrowser";
import { useTimeline } from "@/features/timeline/useTimeline";
import { useTimelinePowers } from "@/features/timeline/useTimelinePowers";
import { useGoBack } from "@/lib/useGoBack";

import { usePeople } from "../usePeople";
import { usePeopleState, usePeopleStore } from "../usePeopleStore";
import PersonHead from "./PersonHead";

export default function PersonScreen({ personId }: { personId: string }) {
  const { t } = useTranslation(["people", "photos"]);
  const router = useRouter();
  const insets = useSafeAreaInsets();
  const onBack = useGoBack("/people");
  const { problem, retry } = useTimeline();
  const off = usePeopleState((state) => state.stage === "off");
  const all = usePeopleState((state) => state.photos);
  const idNow = usePeopleStore().idAfterMerges(personId);
  const person = usePeople().find(({ id }) => id === idNow);

  const photos = useMemo(() => {
    const ids = new Set(person?.photoIds);
    return off ? [] : all?.filter(({ id }) => ids.has(id));
  }, [off, all, person]);
  const can = useTimelinePowers(photos);
  const spreadCaption = useSpreadCaption();

  return (
    <Screen
      wide
      scroll={false}
      header={
        <Header
          title={person && (person.name ?? t("unnamed"))}
          subtitle={
            person && t("photos:count", { count: person.photoIds.length })
          }
          face={person?.name ? "written" : "interface"}
          onBack={onBack}
        />
      }
    >
      <PhotoBrowser
        list={{ photos, hasMore: false, showMore() {}, problem, retry }}
        can={can}
        onEdited={spreadCaption}
        header={person && <PersonHead person={person} />}
        bottomInset={insets.bottom}
        empty={
          <EmptyState
            art="lost"
            title={t("gone.title")}
            message={t("gone.message")}
            action={{
              label: t("gone.action"),
              onPress: () => router.dismissTo("/people"),
            }}
          />
        }
      />
    </Screen>
  );
}
