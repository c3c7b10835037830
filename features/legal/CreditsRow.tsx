import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Linking } from "react-native";

import MenuSheet from "@/components/MenuSheet";
import Row from "@/components/Row";
import { showToast } from "@/components/Toast";

/** Data whose licence asks for credit. Each page states that licence and links to it. */
const SOURCES = [
  ["places", "location-outline", "https://www.geonames.org/about.html"],
  ["zones", "time-outline", "https://www.openstreetmap.org/copyright"],
] as const;

export default function CreditsRow() {
  const { t } = useTranslation(["legal", "chat"]);
  const [open, setOpen] = useState(false);

  return (
    <>
      <Row
        icon="globe-outline"
        label={t("credits.title")}
        onPress={() => setOpen(true)}
      />
      <MenuSheet
        visible={open}
        title={t("credits.title")}
        onClose={() => setOpen(false)}
        actions={SOURCES.map(([source, icon, url]) => ({
          icon,
          label: t(`credits.${source}.label`),
          hint: t(`credits.${source}.hint`),
          onPress: () =>
            Linking.openURL(url).catch(() => showToast(t("chat:linkFailed"))),
        }))}
      />
    </>
  );
}
