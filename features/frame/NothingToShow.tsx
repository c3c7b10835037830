import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useStore } from "zustand";

import Button from "@/components/Button";
import EmptyState from "@/components/EmptyState";
import Loading from "@/components/Loading";
import { sizes } from "@/constants/spacing";

import type { Player } from "./show/player";

const ART = { gone: "ended", empty: "photos", stuck: "offline" } as const;

type Props = {
  player: Player;
  /** Undefined while the albums load. */
  photoCount: number | undefined;
  /** The albums can't be read. */
  unreachable: boolean;
  albumsGone: boolean;
  onPickAlbums: () => void;
};

/** Says why no photo is on the screen. Touches pass through it to the frame. */
export default function NothingToShow(props: Props) {
  const { player, photoCount, unreachable, albumsGone, onPickAlbums } = props;
  const { t } = useTranslation("frame");
  const { shown, stuck } = useStore(player.store);
  const compact = useWindowDimensions().height < sizes.readable;
  if (shown) return null;

  const lack = albumsGone ? "gone" : "empty";
  const failing = photoCount ? stuck : unreachable;
  const reason = photoCount === 0 ? lack : failing && "stuck";
  return (
    <View style={[StyleSheet.absoluteFill, styles.centre]}>
      <View style={styles.words}>
        {reason ? (
          <EmptyState
            art={ART[reason]}
            title={t(`${reason}.title`)}
            message={t(`${reason}.message`)}
            compact={compact}
          />
        ) : (
          <Loading />
        )}
      </View>
      {reason === "gone" && (
        <Button
          variant="pill"
          label={t("gone.action")}
          onPress={onPickAlbums}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  centre: {
    alignItems: "center",
    justifyContent: "center",
    pointerEvents: "box-none",
  },
  words: { alignSelf: "stretch", pointerEvents: "none" },
});
