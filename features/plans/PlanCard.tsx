import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import { photosThatFit } from "@/domain/storage-room";
import { useByteSize } from "@/features/storage/useByteSize";
import type { Offer } from "@/lib/device/billing";

type Props = {
  offer: Offer;
  isCurrent: boolean;
  chosen: boolean;
  onChoose: () => void;
};

export default function PlanCard({
  offer,
  isCurrent,
  chosen,
  onChoose,
}: Props) {
  const { t } = useTranslation("plans");
  const size = useByteSize();
  const { id, price, storageBytes: quotaBytes } = offer;
  const count = photosThatFit({ usedBytes: 0, quotaBytes });

  return (
    <Pressable
      role="radio"
      aria-checked={chosen}
      onPress={onChoose}
      style={({ pressed }) => [
        styles.card,
        chosen && styles.chosen,
        pressed && feedback.pressed,
      ]}
    >
      <View style={styles.top}>
        <Type variant="label" weight="bold" style={styles.name}>
          {t(`names.${id}`)}
        </Type>
        <Icon
          name={chosen ? "checkmark-circle" : "ellipse-outline"}
          size={22}
          tone={chosen ? "blue" : "quiet"}
        />
      </View>
      <View>
        <Type variant="figure">{size(quotaBytes)}</Type>
        <Type variant="hint">{t("offer.photos", { count })}</Type>
      </View>
      {price && <Type weight="bold">{t("offer.price", { price })}</Type>}
      {isCurrent && (
        <Type variant="hint" weight="bold" tone="ink" style={styles.badge}>
          {t("offer.current")}
        </Type>
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  card: {
    width: "100%",
    flexShrink: 1,
    gap: spacing.sm,
    padding: spacing.md,
    borderWidth: 2,
    borderColor: colors.stone,
    borderRadius: radii.card,
  },
  chosen: { borderColor: colors.blue, backgroundColor: colors.blueTint },
  top: { flexDirection: "row", alignItems: "center" },
  name: { flex: 1 },
  badge: {
    alignSelf: "flex-start",
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.xxs,
    borderRadius: radii.control,
    backgroundColor: colors.mintSoft,
  },
});
