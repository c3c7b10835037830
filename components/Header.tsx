import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { sizes, spacing } from "@/constants/spacing";
import { type Face, HEADER_GROWTH } from "@/constants/type";

import IconButton from "./IconButton";
import Type from "./Type";
import { useSystemBack } from "./useSystemBack";

type Props = {
  title?: string;
  subtitle?: string;
  face?: Face;
  onBack?: () => void;
  /** A cross in place of the chevron, for a screen that is dismissed. */
  closes?: boolean;
  /** Puts the back button on a dark disc. */
  overPhoto?: boolean;
  /** IconButtons at the end. */
  actions?: ReactNode;
};

export default function Header({
  title,
  subtitle,
  face,
  onBack,
  closes,
  overPhoto,
  actions,
}: Props) {
  const { t } = useTranslation("common");
  useSystemBack(onBack);

  return (
    <View style={styles.header}>
      <View style={styles.side}>
        {onBack && (
          <IconButton
            icon={closes ? "close" : "chevron-back"}
            label={closes ? t("close") : t("back")}
            variant={overPhoto ? "overPhoto" : "bare"}
            onPress={onBack}
          />
        )}
      </View>
      <View style={styles.titles}>
        {title ? (
          <Type
            role="heading"
            variant="header"
            face={face}
            maxFontSizeMultiplier={HEADER_GROWTH}
            centered
            numberOfLines={face === "written" ? 1 : 2}
          >
            {title}
          </Type>
        ) : null}
        {subtitle ? (
          <Type
            variant="hint"
            tone="quiet"
            centered
            maxFontSizeMultiplier={HEADER_GROWTH}
            numberOfLines={1}
          >
            {subtitle}
          </Type>
        ) : null}
      </View>
      <View style={styles.side}>{actions}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: sizes.header,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
    paddingHorizontal: spacing.md,
  },
  side: {
    minWidth: sizes.touch,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
  },
  titles: { flex: 1, paddingVertical: spacing.md },
});
