import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";

import { usePushSetting } from "./usePushSetting";

/** Says what notifications are for before the system asks, which iOS does only once. */
export default function PushOffer() {
  const { t } = useTranslation("push");
  const { state, turn } = usePushSetting();
  if (state !== "unasked") return null;

  return (
    <View style={styles.card}>
      <Type variant="label">{t("offer.title")}</Type>
      <Type>{t("offer.message")}</Type>
      <View style={styles.answers}>
        <Button
          variant="pill"
          accent="mint"
          icon="notifications-outline"
          label={t("offer.accept")}
          onPress={() => turn(true)}
        />
        <Button
          variant="quiet"
          tone="quiet"
          label={t("offer.decline")}
          onPress={() => turn(false)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: spacing.xs,
    marginVertical: spacing.sm,
    padding: spacing.lg,
    borderRadius: radii.card,
    backgroundColor: colors.mintTint,
  },
  answers: {
    flexDirection: "row",
    flexWrap: "wrap",
    gap: spacing.sm,
    marginTop: spacing.sm,
  },
});
