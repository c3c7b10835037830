import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, useWindowDimensions, View } from "react-native";

import Button from "@/components/Button";
import Icon from "@/components/Icon";
import Type from "@/components/Type";
import { feedback } from "@/constants/motion";
import { gutters, readable, sizes, spacing } from "@/constants/spacing";
import SharedWith from "@/features/shared-moments/SharedWith";

import MomentCard from "../card/MomentCard";
import UnsavedEdits from "../edits/UnsavedEdits";
import type { MomentWords } from "../moment-words";
import type { OwnMoment } from "../useMoments";

/** Of the window's height. A wide window gives more, or the photo would be cropped to a strip. */
const COVER_SHARE = { upright: 0.34, sideways: 0.5 };
const LOWEST_COVER = 180;

type Props = {
  moment: OwnMoment;
  words: MomentWords;
  onPlay: () => void;
  onShare: () => void;
  onCaption: () => void;
};

/** What stands above a Moment's grid. */
export default function MomentCover({
  moment,
  words,
  onPlay,
  onShare,
  onCaption,
}: Props) {
  const { t } = useTranslation("moments");
  const { width, height, fontScale } = useWindowDimensions();
  const share = COVER_SHARE[width > height ? "sideways" : "upright"];
  const { photos, caption } = moment;

  return (
    <>
      <View style={styles.cover}>
        <MomentCard
          title={words.title}
          detail={words.detail}
          photos={photos}
          onPress={onPlay}
          style={{ height: Math.max(LOWEST_COVER * fontScale, height * share) }}
        />
        <View style={readable}>
          <Pressable
            role="button"
            aria-label={caption ? t("caption.spoken", { caption }) : undefined}
            onPress={() => onCaption()}
            style={({ pressed }) => [
              styles.caption,
              pressed && feedback.pressedBare,
            ]}
          >
            <Type
              variant="label"
              weight="medium"
              face="written"
              tone={caption ? "body" : "quiet"}
              style={styles.grows}
            >
              {caption ?? t("caption.add")}
            </Type>
            <Icon name="pencil" size={18} tone="quiet" />
          </Pressable>
          <View style={styles.actions}>
            <Button
              compact
              accent="coral"
              icon="play"
              label={t("play")}
              onPress={onPlay}
              style={styles.grows}
            />
            <Button
              compact
              variant="secondary"
              icon="people-outline"
              label={t("share")}
              spokenLabel={t("shareToCircle")}
              onPress={onShare}
              style={styles.grows}
            />
          </View>
          <SharedWith moment={moment} />
        </View>
      </View>
      <UnsavedEdits />
    </>
  );
}

const styles = StyleSheet.create({
  cover: { paddingHorizontal: gutters.tiles },
  caption: {
    minHeight: sizes.touch,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingHorizontal: spacing.xs,
    paddingVertical: spacing.md,
  },
  actions: { flexDirection: "row", gap: spacing.sm, marginBottom: spacing.sm },
  grows: { flex: 1 },
});
