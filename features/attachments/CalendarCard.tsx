import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { spacing } from "@/constants/spacing";
import type { CalendarPayload } from "@/domain/records/chat";
import {
  dayAt,
  deviceZone,
  formatDay,
  formatMoment,
  formatTime,
} from "@/features/events/event-dates";

import { addToCalendar } from "./add-to-calendar";
import AttachmentCard from "./AttachmentCard";

type Props = {
  /** The message's, so that a calendar which imports the file twice keeps one event. */
  id: string;
  event: CalendarPayload;
  onLongPress: () => void;
};

function Fact({ icon, text }: { icon: IconName; text: string }) {
  return (
    <View style={styles.fact}>
      <Icon name={icon} size={16} tone="quiet" />
      <Type face="written" style={styles.fill}>
        {text}
      </Type>
    </View>
  );
}

/** Its times are on the reader's own clock, as their calendar will show them. */
export default function CalendarCard({ id, event, onLongPress }: Props) {
  const {
    t,
    i18n: { language },
  } = useTranslation("attachments");
  const { title, startsAt, endsAt, placeName } = event;
  const zone = deviceZone();
  const day = dayAt(startsAt, zone);
  const formatEnd = day === dayAt(endsAt - 1, zone) ? formatTime : formatMoment;

  const add = () =>
    addToCalendar(id, event).catch(() => showToast(t("calendar.notAdded")));

  return (
    <AttachmentCard
      icon="add-circle-outline"
      action={t("calendar.add")}
      onPress={add}
      onLongPress={onLongPress}
    >
      <View style={styles.head}>
        <Type aria-hidden weight="bold" tone="ink">
          {formatDay(day, "plain", language)}
        </Type>
        <Type
          variant="label"
          face="written"
          tone="ink"
          style={[styles.fill, styles.title]}
        >
          {title}
        </Type>
      </View>
      <View style={styles.facts}>
        <Fact icon="calendar-outline" text={formatDay(day, "full", language)} />
        <Fact
          icon="time-outline"
          text={`${formatTime(startsAt, zone, language)} – ${formatEnd(endsAt, zone, language)}`}
        />
        {placeName && <Fact icon="location-outline" text={placeName} />}
      </View>
    </AttachmentCard>
  );
}

const styles = StyleSheet.create({
  head: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: spacing.md,
    padding: spacing.md,
    backgroundColor: colors.mintSoft,
  },
  title: {
    minWidth: "58%",
    paddingStart: spacing.md,
    borderStartWidth: 1,
    borderColor: colors.shadow,
  },
  facts: { gap: spacing.xs, padding: spacing.md },
  fact: { flexDirection: "row", alignItems: "center", gap: spacing.sm },
  fill: { flex: 1, minWidth: 0 },
});
