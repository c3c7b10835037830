import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Art from "@/components/Art";
import Section from "@/components/Section";
import Type from "@/components/Type";
import useLargeText from "@/components/useLargeText";
import { spacing } from "@/constants/spacing";
import { plans } from "@/domain/plans";
import { useByteSize } from "@/features/storage/useByteSize";

const BENEFITS = [
  { benefit: "search", art: "search" },
  { benefit: "video", art: "video" },
  { benefit: "room", art: "circles" },
] as const;

export default function Benefits() {
  const { t } = useTranslation("plans");
  const free = useByteSize()(plans.free.storageBytes);
  const large = useLargeText();

  return (
    <Section title={t("benefits.title")}>
      {BENEFITS.map(({ benefit, art }) => (
        <View key={benefit} style={styles.benefit}>
          {!large && <Art name={art} width={88} />}
          <View style={styles.words}>
            <Type weight="bold">{t(`benefits.${benefit}.title`)}</Type>
            <Type variant="hint" tone="quiet">
              {t(`benefits.${benefit}.message`, { free })}
            </Type>
          </View>
        </View>
      ))}
    </Section>
  );
}

const styles = StyleSheet.create({
  benefit: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingVertical: spacing.sm,
  },
  words: { flex: 1, gap: spacing.xxs },
});
