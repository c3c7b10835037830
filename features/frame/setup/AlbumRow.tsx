import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import Type from "@/components/Type";
import useLargeText from "@/components/useLargeText";
import { accentFor } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import AlbumCover from "@/features/albums/AlbumCover";
import {
  useLatestPhotos,
  usePhotoCount,
} from "@/features/photos/album-summary";

type Props = {
  albumId: string;
  title: string;
  /** Its Circle's name, or that it is private. */
  owner: string | undefined;
  role: "checkbox" | "radio";
  chosen: boolean;
  onChange: (chosen: boolean) => void;
};

export default function AlbumRow(props: Props) {
  const { albumId, title, owner, role, chosen, onChange } = props;
  const { t } = useTranslation("photos");
  const cover = useLatestPhotos(albumId, 1)?.[0];
  const count = usePhotoCount(albumId);
  const accent = accentFor(albumId);
  const largeText = useLargeText();

  return (
    <Pressable
      role={role}
      aria-checked={chosen}
      onPress={() => onChange(!chosen)}
      style={({ pressed }) => [styles.row, pressed && feedback.pressedBare]}
    >
      {!largeText && (
        <AlbumCover photo={cover} accent={accent} style={styles.cover} />
      )}
      <View style={styles.words}>
        <Type variant="label" face="written" numberOfLines={4}>
          {title}
        </Type>
        {owner && owner !== title ? (
          <Type variant="hint" tone="quiet" numberOfLines={1}>
            {owner}
          </Type>
        ) : null}
        <Type variant="hint" tone="quiet">
          {count === undefined ? " " : t("count", { count })}
        </Type>
      </View>
      <Icon
        name={chosen ? "checkmark-circle" : "ellipse-outline"}
        size={28}
        tone={chosen ? "blue" : "quiet"}
      />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: spacing.md },
  cover: { width: 64, height: 64, borderRadius: radii.control },
  words: { flex: 1 },
});
