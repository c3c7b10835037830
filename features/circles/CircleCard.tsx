import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import CircleBackdrop from "@/features/albums/CircleBackdrop";
import EventCard from "@/features/events/EventCard";
import { useCircleEvents } from "@/features/events/useCircleEvents";
import { useRecord } from "@/lib/live";

import { useMembers } from "./circle-queries";
import Faces, { MAX_FACES } from "./Faces";

const EVENTS_SHOWN = 2;

type Props = { circleId: string };

export default function CircleCard({ circleId }: Props) {
  const { t } = useTranslation("circles");
  const router = useRouter();
  const { data: circle } = useRecord("circles", circleId);
  const { data: members } = useMembers(circleId, MAX_FACES);
  const { data: events = [] } = useCircleEvents(circleId);
  const open = () => router.push(`/circles/${circleId}`);

  if (circle === null) return null;
  return (
    <View style={styles.group}>
      <Pressable
        role="button"
        aria-label={t("open", { name: circle?.name })}
        onPress={open}
        style={({ pressed }) => [styles.card, pressed && feedback.pressed]}
      >
        <View>
          <CircleBackdrop circleId={circleId} style={styles.picture} />
          <View style={styles.faces}>
            <Faces members={members} ground={colors.white} />
          </View>
        </View>
        <View style={styles.caption}>
          <Type
            variant="headline"
            face="written"
            tone="white"
            numberOfLines={2}
          >
            {circle?.name}
          </Type>
        </View>
      </Pressable>
      {events.slice(0, EVENTS_SHOWN).map((event) => (
        <EventCard key={event.id} event={event} />
      ))}
      {events.length > EVENTS_SHOWN && (
        <Button
          variant="quiet"
          label={t("events.more", { count: events.length - EVENTS_SHOWN })}
          onPress={open}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  group: { gap: spacing.sm },
  card: { overflow: "hidden", borderRadius: radii.photo },
  // A browser drops a click whose target has gone, as the drawing does when a photo comes.
  picture: { aspectRatio: 2.4, pointerEvents: "none" },
  faces: { position: "absolute", start: spacing.xl, bottom: spacing.md },
  caption: {
    minHeight: 60,
    justifyContent: "center",
    paddingHorizontal: spacing.xl,
    paddingVertical: spacing.md,
    backgroundColor: colors.charcoal,
  },
});
