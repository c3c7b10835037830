import { useRouter } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import Button from "@/components/Button";
import EmptyState from "@/components/EmptyState";
import Header from "@/components/Header";
import Loading from "@/components/Loading";
import Screen from "@/components/Screen";
import { spacing } from "@/constants/spacing";
import PhotosNotLoaded from "@/features/photos/PhotosNotLoaded";
import { useBlockScreenshots } from "@/features/photos/useBlockScreenshots";
import { useTimeline } from "@/features/timeline/useTimeline";
import { useGoBack } from "@/lib/useGoBack";

import { usePeople } from "../usePeople";
import { usePeopleState } from "../usePeopleStore";
import EraseButton from "./EraseButton";
import FaceGrid from "./FaceGrid";
import OptInScreen from "./OptInScreen";
import PersonTile from "./PersonTile";
import ScanStatus from "./ScanStatus";

function NobodyYet() {
  const { t } = useTranslation("people");
  const router = useRouter();
  const { problem, retry } = useTimeline();
  const { photos, left, skipped } = usePeopleState((state) => state);

  if (!photos) return <PhotosNotLoaded problem={problem} onRetry={retry} />;
  if (left + skipped > 0)
    return <EmptyState compact art="circles" title={t("empty.looking")} />;
  return (
    <EmptyState
      art="circles"
      title={t("empty.title")}
      message={t("empty.message")}
      action={{
        label: t("empty.action"),
        onPress: () => router.push("/import"),
      }}
    />
  );
}

export default function PeopleScreen() {
  const { t } = useTranslation("people");
  const router = useRouter();
  const insets = useSafeAreaInsets();
  const onBack = useGoBack("/moments");
  const stage = usePeopleState((state) => state.stage);
  const people = usePeople();
  const [showsAll, setShowsAll] = useState(false);
  useBlockScreenshots();

  if (stage === "opening") return <Loading />;
  if (stage === "off") return <OptInScreen onBack={onBack} />;

  // Most faces that are seen once are passers-by.
  const familiar = people.filter(({ name, faces }) => name || faces.length > 1);
  const shown = showsAll || familiar.length === 0 ? people : familiar;
  const others = people.length - shown.length;

  return (
    <Screen
      wide
      scroll={false}
      header={
        <Header title={t("title")} onBack={onBack} actions={<EraseButton />} />
      }
    >
      <FaceGrid
        items={shown}
        keyOf={({ id }) => id}
        tileOf={(person) => (
          <PersonTile
            person={person}
            onPress={() => router.push(`/people/${person.id}`)}
          />
        )}
        header={<ScanStatus />}
        empty={<NobodyYet />}
        footer={
          <View style={[styles.foot, { marginBottom: insets.bottom }]}>
            {others > 0 && (
              <Button
                variant="quiet"
                label={t("showOthers", { count: others })}
                onPress={() => setShowsAll(true)}
              />
            )}
          </View>
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  foot: { paddingVertical: spacing.xl },
});
