import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Type from "@/components/Type";
import useLargeText from "@/components/useLargeText";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";

const MOST_SHOWN = 99;

type Props = { count: number; muted?: boolean };

export default function UnreadBadge({ count, muted }: Props) {
  const { t } = useTranslation("chat");
  const large = useLargeText();
  if (count <= 0) return null;

  return (
    <View
      accessible
      role="img"
      aria-label={t("unread", { count })}
      style={[styles.badge, large && styles.large, muted && styles.muted]}
    >
      <Type variant="hint" weight="bold" tone="ink" centered>
        {count > MOST_SHOWN ? `${MOST_SHOWN}+` : count}
      </Type>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    minWidth: 22,
    paddingHorizontal: 6,
    paddingVertical: 2,
    borderRadius: radii.pill,
    backgroundColor: colors.coral,
  },
  large: { minWidth: 36 },
  muted: { backgroundColor: colors.sand },
});
