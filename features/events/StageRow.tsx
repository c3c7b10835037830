import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Type from "@/components/Type";
import { wordRoom } from "@/components/word-room";
import { type Accent, accents, colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { Stage } from "@/domain/records/events";

import { dayAt, formatDay, formatTime } from "./event-dates";

type Props = {
  stage: Pick<Stage, "kind" | "name" | "placeName" | "startsAt" | "endsAt">;
  timeZone: string;
  accent: Accent;
  strong?: boolean;
  trailing?: ReactNode;
};

export default function StageRow({
  stage: { kind, name, placeName, startsAt, endsAt },
  timeZone,
  accent,
  strong,
  trailing,
}: Props) {
  const {
    t,
    i18n: { language },
  } = useTranslation("schedule");
  const note =
    dayAt(startsAt, timeZone) !== dayAt(endsAt - 1, timeZone) &&
    t("endsOn", { day: formatDay(dayAt(endsAt, timeZone), "plain", language) });
  const backgroundColor = accents[accent][strong ? "fill" : "soft"];

  return (
    <View style={[styles.row, { backgroundColor }]}>
      <View style={styles.times}>
        <Type weight="bold" tone="ink">
          {formatTime(startsAt, timeZone, language)}
        </Type>
        <Type variant="hint" tone="ink">
          {formatTime(endsAt, timeZone, language)}
        </Type>
      </View>
      <View style={[styles.about, wordRoom(name, "label", spacing.md)]}>
        <View style={styles.words}>
          <Type variant="label" face="written" tone="ink">
            {name}
          </Type>
          {placeName ? (
            <Type face="written" tone="ink">
              {placeName}
            </Type>
          ) : null}
          <Type variant="hint" tone="ink">
            {t(`kind.${kind}`)}
          </Type>
          {note && (
            <Type variant="hint" weight="semibold" tone="ink">
              {note}
            </Type>
          )}
        </View>
        {trailing}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    gap: spacing.md,
    padding: spacing.md,
    borderRadius: radii.control,
  },
  times: { minWidth: 68, alignItems: "center" },
  about: {
    alignSelf: "stretch",
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingStart: spacing.md,
    borderStartWidth: 1,
    borderColor: colors.shadow,
  },
  words: { flex: 1 },
});
