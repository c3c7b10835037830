import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";

import NotLoaded from "@/components/NotLoaded";
import PanelPage from "@/components/PanelPage";
import Row from "@/components/Row";
import Screen from "@/components/Screen";
import Section from "@/components/Section";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import StorageSummary from "@/features/storage/StorageSummary";

import Nameplate from "./Nameplate";
import { useUser } from "./useUser";

const PHOTO_PLACES = [
  { name: "import", icon: "cloud-upload-outline", route: "/import" },
  { name: "library", icon: "lock-closed-outline", route: "/library" },
  { name: "mine", icon: "images-outline", route: "/photos/mine" },
  { name: "videos", icon: "videocam-outline", route: "/videos" },
  { name: "people", icon: "happy-outline", route: "/people" },
  { name: "frame", icon: "tablet-landscape-outline", route: "/frame" },
] as const;

export default function ProfileTab() {
  const { t } = useTranslation("profile");
  const router = useRouter();
  const { data: user, problem, retry } = useUser();

  return (
    <Screen wide scroll={false} insetTop={false}>
      <PanelPage
        top={
          user ? (
            <Nameplate user={user} />
          ) : (
            <NotLoaded
              compact
              problem={user === null ? "signed-out" : problem}
              onRetry={retry}
            />
          )
        }
      >
        <StorageSummary />
        <Section title={t("photos.title")}>
          {PHOTO_PLACES.map(({ name, icon, route }) => (
            <Row
              key={name}
              icon={icon}
              label={t(`photos.${name}.label`)}
              hint={t(`photos.${name}.hint`)}
              onPress={() => router.push(route)}
            />
          ))}
        </Section>
        <Section title={t("account")}>
          <Row
            icon="sparkles-outline"
            label={t("plansRow.label")}
            hint={t("plansRow.hint")}
            onPress={() => router.push("/plans")}
          />
          <Row
            icon="settings-outline"
            label={t("settings.title")}
            hint={t("settings.hint")}
            onPress={() => router.push("/settings")}
          />
        </Section>
        <Type variant="hint" tone="quiet" centered style={styles.promise}>
          {t("promise")}
        </Type>
      </PanelPage>
    </Screen>
  );
}

const styles = StyleSheet.create({
  promise: { marginTop: "auto", paddingTop: spacing.xxl },
});
