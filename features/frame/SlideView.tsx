import { Image } from "expo-image";
import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { Animated, StyleSheet, View } from "react-native";

import { colors } from "@/constants/colors";
import { motion } from "@/constants/motion";
import Picture from "@/features/photos/pictures/Picture";
import { formatTakenDay } from "@/features/photos/taken-time";
import { fitted, type Size } from "@/features/photos/viewer/zoom";

import type { FrameSettings } from "./settings";
import type { Slide } from "./show/player";
import SlideWords from "./SlideWords";

const FADE_MS = 1200;
const BLUR = 40;

type Props = {
  slide: Slide;
  state: "coming" | "shown" | "former";
  screen: Size;
  settings: FrameSettings;
};

/** A photo, whole, on a blurred copy of itself. It fades in over the slide before it. */
export default function SlideView({ slide, state, screen, settings }: Props) {
  const { t, i18n } = useTranslation("frame");
  const { photo, uri, onSettled } = slide;
  const [opacity] = useState(() => new Animated.Value(0));
  const date = formatTakenDay(photo, i18n.language);

  const seen = state !== "coming";
  useEffect(() => {
    if (!seen) return;
    const fade = Animated.timing(opacity, {
      toValue: 1,
      duration: FADE_MS,
      useNativeDriver: motion.useNativeDriver,
    });
    fade.start();
    return () => fade.stop();
  }, [seen, opacity]);

  return (
    <Animated.View
      aria-hidden={state !== "shown"}
      // Android would fade each layer by itself, and the blur would show through the photo.
      needsOffscreenAlphaCompositing
      style={[StyleSheet.absoluteFill, styles.slide, { opacity }]}
    >
      <View aria-hidden style={styles.backdrop}>
        <Image
          source={{ uri }}
          blurRadius={BLUR}
          cachePolicy="none"
          style={StyleSheet.absoluteFill}
        />
      </View>
      <View style={fitted(photo, screen)}>
        <Picture
          identity={photo.id}
          source={{ uri }}
          label={photo.caption || t("photo", { date })}
          onLoad={() => onSettled(true)}
          onError={() => onSettled(false)}
        />
      </View>
      <SlideWords
        caption={settings.captions ? photo.caption : null}
        date={settings.dates ? date : null}
        screen={screen}
      />
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  slide: {
    alignItems: "center",
    justifyContent: "center",
    overflow: "hidden",
    backgroundColor: colors.black,
    pointerEvents: "none",
  },
  // A blur fades out at its edges, so they lie beyond the screen's.
  backdrop: { position: "absolute", inset: -2 * BLUR, opacity: 0.6 },
});
