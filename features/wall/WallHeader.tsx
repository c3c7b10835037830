import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import IconButton from "@/components/IconButton";
import Mark from "@/components/Mark";
import Type from "@/components/Type";
import { useSystemBack } from "@/components/useSystemBack";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";
import { useOnline } from "@/lib/useOnline";

import { useAcrossTheRoom } from "./useAcrossTheRoom";
import { useWallCount } from "./useWallCount";

type Props = {
  albumId: string;
  title: string;
  actions: ReactNode;
  onClose?: () => void;
};

export default function WallHeader({
  albumId,
  title,
  actions,
  onClose,
}: Props) {
  const { t } = useTranslation(["wall", "photos", "common"]);
  const grand = useAcrossTheRoom();
  const online = useOnline();
  const count = useWallCount(albumId);
  useSystemBack(onClose);
  const variant = grand ? "header" : "hint";

  return (
    <View style={[styles.header, grand && styles.grandHeader]}>
      {grand && <Mark size={52} />}
      <View style={[styles.words, grand && styles.grandWords]}>
        <Type
          role="heading"
          variant={grand ? "display" : "header"}
          numberOfLines={1}
          style={styles.title}
        >
          {title}
        </Type>
        <View style={styles.status}>
          <View style={[styles.light, !online && styles.lightOff]} />
          <Type
            variant={variant}
            weight="semibold"
            tone={online ? "mint" : "coral"}
          >
            {t(online ? "live" : "reconnecting")}
          </Type>
          {count ? (
            <Type variant={variant} weight="medium" tone="quiet">
              {t("photos:count", { count })}
            </Type>
          ) : null}
        </View>
      </View>
      {actions}
      {onClose && (
        <IconButton icon="close" label={t("common:close")} onPress={onClose} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: sizes.header,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
    paddingStart: spacing.lg,
    paddingEnd: spacing.sm,
    paddingVertical: spacing.sm,
  },
  grandHeader: {
    gap: spacing.lg,
    paddingTop: spacing.md,
    paddingEnd: spacing.xl,
  },
  words: { flex: 1 },
  grandWords: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "space-between",
    gap: spacing.xxl,
  },
  title: { flexShrink: 1 },
  status: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: spacing.sm,
  },
  light: {
    width: 8,
    height: 8,
    borderRadius: radii.pill,
    backgroundColor: colors.mint,
  },
  lightOff: { backgroundColor: colors.coral },
});
