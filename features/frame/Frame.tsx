import { StatusBar } from "expo-status-bar";
import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";

import DarkModal from "@/components/DarkModal";
import Dialog from "@/components/Dialog";
import ToastHost from "@/components/Toast";
import { colors } from "@/constants/colors";
import { MINUTE, SECOND } from "@/domain/limits";
import { useMinute } from "@/features/events/useMinute";
import { useBlockScreenshots } from "@/features/photos/useBlockScreenshots";
import StayAwake from "@/features/wall/StayAwake";

import Controls from "./Controls";
import { isNight } from "./night-hours";
import NothingToShow from "./NothingToShow";
import type { FrameSettings } from "./settings";
import Slides from "./Slides";
import { useForAWhile } from "./useForAWhile";
import { useFramePhotos } from "./useFramePhotos";
import { usePlayer } from "./usePlayer";

// Whatever a touch brings up goes away by itself, since the touch may have been a duster's.
const CONTROLS_STAY = 8 * SECOND;
const QUESTION_STAYS = 30 * SECOND;
const WOKEN_FOR = 2 * MINUTE;

type Props = { settings: FrameSettings; onStop: () => void };

/** The running frame. As a modal it covers the app's banners, and no swipe leaves it. */
export default function Frame({ settings, onStop }: Props) {
  const { t } = useTranslation("frame");
  const { photos, unreachable, albumsGone } = useFramePhotos(settings.albumIds);
  const player = usePlayer(photos, settings);
  const [controls, setControls] = useForAWhile(CONTROLS_STAY);
  const [asking, setAsking] = useForAWhile(QUESTION_STAYS);
  const [stopping, setStopping] = useState(false);
  // A frame that is started at night shows that it works before it goes dark.
  const [woken, setWoken] = useForAWhile(WOKEN_FOR, true);
  const now = new Date(useMinute());
  const dark = !woken && !!settings.night && isNight(settings.night, now);
  const showsWayOut = !dark && (unreachable || photos?.length === 0);
  useBlockScreenshots();

  useEffect(() => (dark ? undefined : player?.play()), [player, dark]);

  function touch(showControls: boolean) {
    setWoken(true);
    setControls(showControls);
  }

  return (
    <DarkModal
      aria-label={t("title")}
      supportedOrientations={["portrait", "portrait-upside-down", "landscape"]}
      onRequestClose={() => setAsking(true)}
    >
      <StatusBar style="light" hidden />
      <StayAwake />
      <View style={styles.frame}>
        {player && <Slides player={player} settings={settings} />}
        <Pressable
          role="button"
          aria-label={t(
            `controls.${dark ? "wake" : controls ? "hide" : "show"}`,
          )}
          onPress={() => touch(!dark && !controls)}
          style={[StyleSheet.absoluteFill, styles.glass]}
        />
        {player && !dark && (
          <NothingToShow
            player={player}
            photoCount={photos?.length}
            unreachable={unreachable}
            albumsGone={albumsGone}
            onPickAlbums={onStop}
          />
        )}
        {player && (controls || showsWayOut) && !asking && !stopping && (
          <Controls
            player={player}
            onUse={() => touch(true)}
            onStop={() => setAsking(true)}
          />
        )}
      </View>
      <ToastHost />
      <Dialog
        visible={asking && !stopping}
        icon="stop"
        title={t("stop.title")}
        message={t("stop.message")}
        confirmLabel={t("stop.confirm")}
        cancelLabel={t("stop.cancel")}
        onConfirm={() => setStopping(true)}
        onClose={() => setAsking(false)}
        onClosed={() => stopping && onStop()}
      />
    </DarkModal>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1, backgroundColor: colors.black },
  // A browser focuses it as the frame opens, and would draw a ring round every photo.
  glass: { cursor: "auto", outlineStyle: "solid", outlineWidth: 0 },
});
