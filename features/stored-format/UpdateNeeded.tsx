import { useTranslation } from "react-i18next";

import EmptyState from "@/components/EmptyState";
import Screen from "@/components/Screen";

/** `onReload` is for a page, which gets the newest release by loading again. */
export default function UpdateNeeded({ onReload }: { onReload?: () => void }) {
  const { t } = useTranslation("common");

  return (
    <Screen>
      <EmptyState
        art="lost"
        title={t("outdated.title")}
        message={t("outdated.message")}
        action={
          onReload && { label: t("retry"), icon: "refresh", onPress: onReload }
        }
      />
    </Screen>
  );
}
