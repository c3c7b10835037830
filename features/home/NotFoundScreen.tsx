import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";

import EmptyState from "@/components/EmptyState";
import Screen from "@/components/Screen";
import { useSystemBack } from "@/components/useSystemBack";

export default function NotFoundScreen() {
  const { t } = useTranslation("common");
  const router = useRouter();
  const goHome = () => router.dismissTo("/home");
  useSystemBack(goHome);

  return (
    <Screen>
      <EmptyState
        art="lost"
        title={t("notFound.title")}
        message={t("notFound.message")}
        action={{ label: t("notFound.home"), onPress: goHome }}
      />
    </Screen>
  );
}
