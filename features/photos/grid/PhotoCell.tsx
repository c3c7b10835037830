import { memo } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { Photo } from "@/domain/records/photos";

import PhotoPicture from "../PhotoPicture";
import { uploaderNameOf } from "../uploader-name";

export const CELL_GAP = 1;

const VEILS = {
  hidden: { icon: "eye-off", label: "hiddenPhotoBy" },
  waiting: { icon: "hourglass-outline", label: "waiting.photoBy" },
} as const;

type Props = {
  photo: Photo;
  /** Undefined unless the person is choosing photos. */
  selected?: boolean;
  /** From 1, where the order of choosing matters. */
  place?: number;
  onOpen: (photo: Photo) => void;
  onSelect?: (photo: Photo) => void;
};

export default memo(function PhotoCell({
  photo,
  selected,
  place,
  onOpen,
  onSelect,
}: Props) {
  const { t } = useTranslation("photos");
  const { status } = photo;
  const name = uploaderNameOf(photo, t);
  const veil =
    status === "hidden" || status === "waiting" ? VEILS[status] : null;
  const label = t(veil?.label ?? "photoBy", { name });
  const choosing = selected !== undefined;
  const select = onSelect && (() => onSelect(photo));

  return (
    <Pressable
      role={choosing ? "checkbox" : "button"}
      aria-checked={selected}
      aria-label={label}
      onPress={choosing ? select : () => onOpen(photo)}
      onLongPress={select}
      style={({ pressed }) => [
        cellStyles.cell,
        pressed && feedback.pressedBare,
      ]}
    >
      <PhotoPicture
        photo={photo}
        size="thumb"
        label={label}
        style={cellStyles.picture}
      />
      {veil && (
        <View style={[cellStyles.picture, cellStyles.veil]}>
          <Icon name={veil.icon} tone="white" size={28} />
        </View>
      )}
      {selected && <View style={[cellStyles.picture, styles.selected]} />}
      {choosing && (
        <View style={[styles.tick, selected && styles.ticked]}>
          {place ? (
            <Type variant="hint" weight="bold" tone="white">
              {place}
            </Type>
          ) : (
            selected && <Icon name="checkmark" tone="white" size={18} />
          )}
        </View>
      )}
    </Pressable>
  );
});

export const cellStyles = StyleSheet.create({
  cell: { aspectRatio: 1 },
  picture: {
    position: "absolute",
    top: 0,
    start: 0,
    end: CELL_GAP,
    bottom: CELL_GAP,
    backgroundColor: colors.stone,
  },
  veil: {
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: spacing.xs,
    backgroundColor: colors.badge,
  },
});

const styles = StyleSheet.create({
  selected: {
    borderWidth: 4,
    borderColor: colors.blue,
    backgroundColor: colors.shadow,
  },
  tick: {
    position: "absolute",
    top: spacing.sm,
    end: spacing.sm,
    minWidth: 26,
    minHeight: 26,
    alignItems: "center",
    justifyContent: "center",
    borderWidth: 2,
    borderColor: colors.white,
    borderRadius: radii.pill,
    backgroundColor: colors.scrim,
  },
  ticked: { backgroundColor: colors.blueText },
});
