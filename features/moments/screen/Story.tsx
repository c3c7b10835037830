import { StatusBar } from "expo-status-bar";
import { useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import DarkModal from "@/components/DarkModal";
import IconButton from "@/components/IconButton";
import TopShade from "@/components/TopShade";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";
import { spread } from "@/domain/moments/spread";
import StayAwake from "@/features/wall/StayAwake";

import type { MomentWords } from "../moment-words";
import type { OwnMoment } from "../useMoments";
import StoryProgress from "./StoryProgress";
import StorySlide from "./StorySlide";

const MOST_SLIDES = 20;

type Props = { moment: OwnMoment; words: MomentWords; onClose: () => void };

/** Plays photos from all through a Moment. A tap at either side turns, and holding pauses. */
export default function Story({ moment, words, onClose }: Props) {
  const { t } = useTranslation(["moments", "photos", "common"]);
  const insets = useSafeAreaInsets();
  // Chosen once, so that arrivals don't reshuffle it. A photo that is hidden meanwhile drops out.
  const [chosen] = useState(
    () => new Set(spread(moment.photos, MOST_SLIDES).map(({ id }) => id)),
  );
  const slides = useMemo(
    () => moment.photos.filter(({ id }) => chosen.has(id)),
    [moment.photos, chosen],
  );
  const [turns, setTurns] = useState(0);
  const [paused, setPaused] = useState(false);
  const [held, setHeld] = useState(false);

  const index = Math.min(turns, slides.length - 1);
  const caption = slides[index]?.caption ?? moment.caption;
  const side = Math.max(insets.left, insets.right) + spacing.lg;
  const next = () =>
    index + 1 < slides.length ? setTurns(index + 1) : onClose();
  const holding = {
    onLongPress: () => setHeld(true),
    onPressOut: () => setHeld(false),
  };

  return (
    <DarkModal
      aria-label={words.title}
      animationType="fade"
      onRequestClose={onClose}
    >
      <StatusBar style="light" />
      <StayAwake />
      <View style={styles.story}>
        {slides.map(
          (photo, at) =>
            Math.abs(at - index) <= 1 && (
              <StorySlide key={photo.id} photo={photo} showing={at === index} />
            ),
        )}
        <TopShade style={[styles.top, { paddingHorizontal: side }]}>
          <StoryProgress
            index={index}
            total={slides.length}
            paused={paused || held}
            onElapsed={next}
          />
          <View style={styles.row}>
            <View style={styles.grows}>
              <Type variant="header" face="written" numberOfLines={1}>
                {words.title}
              </Type>
              <Type variant="hint" tone="white" numberOfLines={1}>
                {words.detail}
              </Type>
            </View>
            <IconButton
              icon={paused ? "play" : "pause"}
              label={t(paused ? "play" : "story.pause")}
              onPress={() => setPaused(!paused)}
            />
            <IconButton
              icon="close"
              size={28}
              label={t("common:close")}
              onPress={onClose}
            />
          </View>
        </TopShade>
        <View style={[styles.grows, styles.row]}>
          <Pressable
            {...holding}
            role="button"
            aria-label={t("photos:viewer.previous")}
            onPress={() => setTurns(Math.max(0, index - 1))}
            style={styles.grows}
          />
          <Pressable
            {...holding}
            role="button"
            aria-label={t("photos:viewer.next")}
            onPress={next}
            style={styles.onward}
          />
        </View>
        {caption ? (
          <View
            style={[
              styles.foot,
              { bottom: insets.bottom + spacing.xl, start: side, end: side },
            ]}
          >
            <Type
              variant="label"
              weight="medium"
              face="written"
              tone="white"
              centered
              numberOfLines={5}
              style={styles.caption}
            >
              {caption}
            </Type>
          </View>
        ) : null}
      </View>
    </DarkModal>
  );
}

const styles = StyleSheet.create({
  story: { flex: 1, overflow: "hidden", backgroundColor: colors.black },
  top: { gap: spacing.md },
  row: { flexDirection: "row" },
  grows: { flex: 1 },
  onward: { flex: 2 },
  foot: { position: "absolute", alignItems: "center", pointerEvents: "none" },
  caption: {
    maxWidth: sizes.readable,
    overflow: "hidden",
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
    borderRadius: radii.card,
    backgroundColor: colors.badge,
  },
});
