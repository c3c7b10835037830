import { useEffect, useEffectEvent, useState } from "react";
import { useTranslation } from "react-i18next";
import { Animated, Easing, StyleSheet, View } from "react-native";

import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import { SECOND } from "@/domain/limits";

const SLIDE_MS = 4 * SECOND;

type Timing = { paused: boolean; onElapsed: () => void };

/** The bar is the slide's clock, so pausing one pauses the other. */
function Running({ paused, onElapsed }: Timing) {
  const [progress] = useState(() => new Animated.Value(0));
  const elapse = useEffectEvent(onElapsed);

  useEffect(() => {
    if (paused) return;
    progress.stopAnimation((reached) =>
      Animated.timing(progress, {
        toValue: 1,
        duration: (1 - reached) * SLIDE_MS,
        easing: Easing.linear,
        useNativeDriver: false,
      }).start(({ finished }) => finished && elapse()),
    );
    return () => progress.stopAnimation();
  }, [progress, paused]);

  const width = progress.interpolate({
    inputRange: [0, 1],
    outputRange: ["0%", "100%"],
  });
  return <Animated.View style={[styles.filled, { width }]} />;
}

export default function StoryProgress({
  index,
  total,
  ...timing
}: Timing & { index: number; total: number }) {
  const { t } = useTranslation("moments");

  return (
    <View
      role="progressbar"
      aria-label={t("story.position", { number: index + 1, total })}
      style={styles.bars}
    >
      {Array.from({ length: total }, (_, bar) => (
        <View key={bar} style={styles.bar}>
          {bar < index && <View style={styles.filled} />}
          {bar === index && <Running {...timing} />}
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bars: { flexDirection: "row", gap: spacing.xxs },
  bar: {
    flex: 1,
    height: 3,
    overflow: "hidden",
    borderRadius: radii.pill,
    backgroundColor: colors.outline,
  },
  filled: { height: "100%", backgroundColor: colors.white },
});
