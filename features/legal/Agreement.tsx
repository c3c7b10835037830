import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import Type from "@/components/Type";
import { LEGAL_PAGES } from "@/domain/guest-page";

export default function Agreement() {
  const { t } = useTranslation("legal");
  const router = useRouter();

  return (
    <View>
      <Type variant="hint" tone="quiet" centered>
        {t("agreement")}
      </Type>
      <View style={styles.links}>
        {LEGAL_PAGES.map((page) => (
          <Button
            key={page}
            variant="quiet"
            label={t(`${page}.title`)}
            onPress={() => router.push(`/${page}`)}
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  links: { flexDirection: "row", flexWrap: "wrap", justifyContent: "center" },
});
