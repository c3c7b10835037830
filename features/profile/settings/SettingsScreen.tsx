import Constants from "expo-constants";
import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";

import Header from "@/components/Header";
import NotLoaded from "@/components/NotLoaded";
import Row from "@/components/Row";
import Screen from "@/components/Screen";
import Section from "@/components/Section";
import ContactRow from "@/features/legal/ContactRow";
import CreditsRow from "@/features/legal/CreditsRow";
import PushToggle from "@/features/push/PushToggle";
import { useGoBack } from "@/lib/useGoBack";

import { useUser } from "../useUser";
import IdentityRows from "./IdentityRows";
import LanguageRow from "./LanguageRow";
import PushSwitches from "./PushSwitches";
import SignOutRow from "./SignOutRow";

export default function SettingsScreen() {
  const { t } = useTranslation(["profile", "legal"]);
  const router = useRouter();
  const goBack = useGoBack("/profile");
  const { data: user, problem, retry } = useUser();

  return (
    <Screen
      surface="white"
      gutter="settings"
      header={<Header title={t("settings.title")} onBack={goBack} />}
    >
      <Section title={t("settings.profile")}>
        {user ? (
          <>
            <IdentityRows user={user} />
            <LanguageRow user={user} />
          </>
        ) : (
          <NotLoaded
            compact
            problem={user === null ? "signed-out" : problem}
            onRetry={retry}
          />
        )}
      </Section>
      <Section title={t("chats")}>
        <Row
          icon="ban-outline"
          label={t("blocked.title")}
          onPress={() => router.push("/settings/blocked")}
        />
      </Section>
      <Section title={t("settings.notifications")}>
        <PushToggle />
        {user && <PushSwitches user={user} />}
      </Section>
      <Section title={t("account")}>
        <SignOutRow />
        <Row
          danger
          icon="trash-outline"
          label={t("settings.deleteAccount")}
          onPress={() => router.push("/delete-account")}
        />
      </Section>
      <Section title={t("settings.about")}>
        <Row
          icon="lock-closed-outline"
          label={t("legal:privacy.title")}
          onPress={() => router.push("/privacy")}
        />
        <Row
          icon="document-text-outline"
          label={t("legal:terms.title")}
          onPress={() => router.push("/terms")}
        />
        <CreditsRow />
        <ContactRow />
        <Row
          icon="information-circle-outline"
          label={t("settings.version")}
          value={Constants.expoConfig?.version}
        />
      </Section>
    </Screen>
  );
}
