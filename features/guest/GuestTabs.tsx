import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, useWindowDimensions, View } from "react-native";

import Avatar from "@/components/Avatar";
import TextTabs from "@/components/TextTabs";
import { feedback } from "@/constants/motion";
import { sizes, spacing } from "@/constants/spacing";
import type { Event } from "@/domain/records/events";

const TABS = ["album", "wall", "schedule"] as const;
const FITS_FOUR_TABS = 480;

export type GuestTab = (typeof TABS)[number] | "contributions" | "you";

type Props = {
  tab: GuestTab;
  hasSchedule: boolean;
  contributionsMode: Event["contributionsMode"];
  name: string;
  onChange: (tab: GuestTab) => void;
};

export default function GuestTabs(props: Props) {
  const { tab, hasSchedule, contributionsMode: mode, name, onChange } = props;
  const { t } = useTranslation(["guest", "pledges"]);
  const { width } = useWindowDimensions();
  const tabs: { value: GuestTab; label: string }[] = TABS.filter(
    (value) => hasSchedule || value !== "schedule",
  ).map((value) => ({ value, label: t(`tabs.${value}`) }));
  if (mode !== "off") {
    tabs.push({ value: "contributions", label: t(`pledges:tab.${mode}`) });
  }

  return (
    <View style={styles.bar}>
      <TextTabs
        compact={tabs.length > 3 && width < FITS_FOUR_TABS}
        tabs={tabs}
        value={tab}
        onChange={onChange}
      />
      <Pressable
        role="button"
        aria-label={t("you.open", { name })}
        onPress={() => onChange("you")}
        style={({ pressed }) => [styles.you, pressed && feedback.pressedBare]}
      >
        <Avatar name={name} size={32} />
      </Pressable>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    justifyContent: "space-between",
    paddingStart: spacing.sm,
    paddingEnd: spacing.xs,
    paddingVertical: spacing.xs,
  },
  you: { width: sizes.touch, alignItems: "center", justifyContent: "center" },
});
