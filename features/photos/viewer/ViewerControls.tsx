import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import Avatar from "@/components/Avatar";
import Icon from "@/components/Icon";
import IconButton from "@/components/IconButton";
import TopShade from "@/components/TopShade";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";
import type { Photo } from "@/domain/records/photos";

import { formatTakenTime } from "../taken-time";
import { uploaderNameOf } from "../uploader-name";
import HeartButton from "./HeartButton";

type Props = {
  photo: Photo;
  mayHeart: boolean;
  onPrevious?: () => void;
  onNext?: () => void;
  onMenu: () => void;
  onClose: () => void;
};

/** All that lies over the photo in the viewer. */
export default function ViewerControls({
  photo,
  mayHeart,
  onPrevious,
  onNext,
  onMenu,
  onClose,
}: Props) {
  const { t, i18n } = useTranslation(["photos", "common"]);
  const insets = useSafeAreaInsets();
  const hidden = photo.status === "hidden";
  const side = Math.max(insets.left, insets.right) + spacing.md;

  return (
    <>
      <TopShade style={[styles.top, { paddingHorizontal: side }]}>
        <Avatar
          name={uploaderNameOf(photo, t)}
          userId={photo.uploaderId}
          size={36}
        />
        <View style={styles.byline}>
          <Type variant="label" face="written" tone="white" numberOfLines={1}>
            {uploaderNameOf(photo, t)}
          </Type>
          <Type variant="hint" tone="white">
            {formatTakenTime(photo, i18n.language)}
          </Type>
        </View>
        <IconButton
          icon="ellipsis-vertical"
          label={t("common:more")}
          onPress={onMenu}
        />
        <IconButton
          icon="close"
          size={28}
          label={t("common:close")}
          onPress={onClose}
        />
      </TopShade>

      {onPrevious && (
        <IconButton
          icon="chevron-back"
          variant="overPhoto"
          label={t("viewer.previous")}
          onPress={onPrevious}
          style={[styles.turn, { start: side }]}
        />
      )}
      {onNext && (
        <IconButton
          icon="chevron-forward"
          variant="overPhoto"
          label={t("viewer.next")}
          onPress={onNext}
          style={[styles.turn, { end: side }]}
        />
      )}

      <View
        style={[
          styles.foot,
          { bottom: insets.bottom + spacing.xl, start: side, end: side },
        ]}
      >
        {(hidden || photo.status === "waiting") && (
          <View style={styles.badge}>
            <Icon
              name={hidden ? "eye-off" : "hourglass-outline"}
              size={18}
              tone="coral"
            />
            <Type tone="white" style={styles.words}>
              {t(hidden ? "viewer.hidden" : "waiting.title")}
            </Type>
          </View>
        )}
        {photo.caption ? (
          <View style={styles.badge}>
            <Type
              variant="label"
              weight="medium"
              face="written"
              tone="white"
              numberOfLines={5}
              style={styles.words}
            >
              {photo.caption}
            </Type>
          </View>
        ) : null}
        {mayHeart && <HeartButton key={photo.id} photo={photo} />}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  top: {
    position: "absolute",
    top: 0,
    start: 0,
    end: 0,
    flexDirection: "row",
    alignItems: "center",
  },
  byline: { flex: 1, marginStart: spacing.md },
  turn: { position: "absolute", top: "50%", marginTop: -sizes.touch / 2 },
  foot: {
    position: "absolute",
    alignItems: "center",
    gap: spacing.sm,
    pointerEvents: "box-none",
  },
  badge: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    maxWidth: "100%",
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
    borderRadius: radii.card,
    backgroundColor: colors.badge,
    pointerEvents: "none",
  },
  words: { flexShrink: 1, maxWidth: sizes.readable },
});
