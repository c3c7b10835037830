import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Row from "@/components/Row";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import PhotoPicture from "@/features/photos/PhotoPicture";
import { formatTakenTime } from "@/features/photos/taken-time";
import { uploaderNameOf } from "@/features/photos/uploader-name";
import { useBlockScreenshots } from "@/features/photos/useBlockScreenshots";
import { useRecord } from "@/lib/live";

/** Shows which photo failed a video. */
export default function UnreadablePhoto({ photoId }: { photoId: string }) {
  const { t, i18n } = useTranslation("photos");
  const { data: photo } = useRecord("photos", photoId);
  useBlockScreenshots();
  if (!photo) return null;

  return (
    <View style={styles.card}>
      <Row
        leading={
          <PhotoPicture photo={photo} size="thumb" style={styles.picture} />
        }
        face="written"
        label={t("photoBy", { name: uploaderNameOf(photo, t) })}
        hint={formatTakenTime(photo, i18n.language)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    width: "100%",
    maxWidth: 360,
    marginTop: spacing.md,
    paddingHorizontal: spacing.sm,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radii.card,
    backgroundColor: colors.white,
  },
  picture: {
    width: 64,
    height: 64,
    borderRadius: radii.control,
    backgroundColor: colors.stone,
  },
});
