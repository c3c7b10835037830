import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Header from "@/components/Header";
import Icon from "@/components/Icon";
import Screen from "@/components/Screen";
import Section from "@/components/Section";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { LegalPage } from "@/domain/guest-page";
import { useSignedIn } from "@/lib/session";
import { useGoBack } from "@/lib/useGoBack";

import ContactRow from "./ContactRow";

export default function LegalScreen({ page }: { page: LegalPage }) {
  const { t } = useTranslation("legal");
  const goBack = useGoBack(useSignedIn() ? "/settings" : "/sign-in");
  const { title, inShort, sections } = t(page, { returnObjects: true });

  return (
    <Screen
      surface="white"
      gutter="settings"
      header={<Header title={title} onBack={goBack} />}
    >
      <View role="list" style={styles.inShort}>
        {inShort.map((point) => (
          <View key={point} role="listitem" style={styles.point}>
            <Icon name="checkmark-circle" size={22} tone="mint" />
            <Type variant="label" style={styles.words}>
              {point}
            </Type>
          </View>
        ))}
      </View>
      {sections.map(({ heading, paragraphs }) => (
        <Section key={heading} title={heading}>
          <View style={styles.paragraphs}>
            {paragraphs.map((paragraph) => (
              <Type key={paragraph}>{paragraph}</Type>
            ))}
          </View>
        </Section>
      ))}
      <Section title={t("questions")}>
        <ContactRow />
      </Section>
    </Screen>
  );
}

const styles = StyleSheet.create({
  inShort: {
    gap: spacing.md,
    marginTop: spacing.sm,
    padding: spacing.lg,
    borderRadius: radii.card,
    backgroundColor: colors.welcome,
  },
  point: { flexDirection: "row", gap: spacing.md },
  words: { flex: 1 },
  paragraphs: { gap: spacing.md },
});
