import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Type from "@/components/Type";
import { accentAt, colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { Stage } from "@/domain/records/events";
import { bySchedule, isOnAt } from "@/domain/schedule";
import { offsetAt } from "@/domain/zoned-time";

import { dayAt, deviceZone, formatDay, formatZone } from "./event-dates";
import StageRow from "./StageRow";
import { useMinute } from "./useMinute";

type Props = { stages: readonly Stage[]; timeZone: string };

/** The schedule by day, on the venue's clock. */
export default function StageList({ stages, timeZone }: Props) {
  const {
    t,
    i18n: { language },
  } = useTranslation("schedule");
  const now = useMinute();
  const here = deviceZone();
  const rows = [...stages].sort(bySchedule).map((stage) => ({
    stage,
    day: dayAt(stage.startsAt, timeZone),
  }));
  const onAnotherClock = stages.find(
    ({ startsAt }) => offsetAt(startsAt, timeZone) !== offsetAt(startsAt, here),
  );

  return (
    <View style={styles.stack}>
      <View role="list" aria-label={t("stages")} style={styles.stack}>
        {rows.map(({ stage, day }, index) => (
          <View key={stage.id} role="listitem" style={styles.stack}>
            {day !== rows[index - 1]?.day && (
              <Type
                weight="semibold"
                tone="quiet"
                style={index > 0 && styles.nextDay}
              >
                {formatDay(day, "heading", language)}
              </Type>
            )}
            <StageRow
              stage={stage}
              timeZone={timeZone}
              accent={accentAt(index)}
              strong={isOnAt(stage, now)}
              trailing={
                isOnAt(stage, now) && (
                  <View style={styles.badge}>
                    <Type
                      variant="hint"
                      weight="bold"
                      tone="white"
                      maxFontSizeMultiplier={1.3}
                    >
                      {t("onNow")}
                    </Type>
                  </View>
                )
              }
            />
          </View>
        ))}
      </View>
      {onAnotherClock && (
        <Type variant="hint" tone="quiet">
          {t("zoneNote", {
            zone: formatZone(timeZone, onAnotherClock.startsAt, language),
          })}
        </Type>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { gap: spacing.sm },
  nextDay: { marginTop: spacing.sm },
  badge: {
    position: "absolute",
    top: -2 * spacing.md,
    end: 0,
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.xxs,
    borderRadius: radii.pill,
    backgroundColor: colors.charcoal,
  },
});
