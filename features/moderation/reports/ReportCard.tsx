import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import { listOf } from "@/domain/languages";
import type { Photo } from "@/domain/records/photos";
import type { PhotoReport } from "@/domain/records/reactions";
import PhotoPicture from "@/features/photos/PhotoPicture";
import { useRecord } from "@/lib/live";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

type Props = {
  report: PhotoReport;
  onOpen: (photo: Photo) => void;
  onDelete: () => void;
};

export default function ReportCard({
  report: { id, reporters },
  onOpen,
  onDelete,
}: Props) {
  const { t, i18n } = useTranslation(["moderation", "photos", "common"]);
  const refusalText = useRefusalText();
  const { data: photo } = useRecord("photos", id);
  const keep = useCall("keepReportedPhotos");
  const hide = useCall("setPhotosHidden");
  const photoIds = [id];
  const byline = t("photos:photoBy", { name: photo?.uploaderName ?? "…" });
  const reasons = [...new Set(reporters.map(({ reason }) => reason))];

  const tell = (change: Promise<unknown>, done: string) =>
    void change.then(() => done, refusalText).then(showToast);

  return (
    <View role="listitem" style={styles.card}>
      <Pressable
        role="button"
        aria-label={byline}
        onPress={() => photo && onOpen(photo)}
        style={({ pressed }) => [
          styles.picture,
          pressed && feedback.pressedBare,
        ]}
      >
        {photo && (
          <PhotoPicture
            photo={photo}
            size="view"
            label={byline}
            style={StyleSheet.absoluteFill}
          />
        )}
      </Pressable>
      <View style={styles.body}>
        <View>
          <Type variant="label" face="written">
            {byline}
          </Type>
          {photo?.caption ? <Type face="written">{photo.caption}</Type> : null}
        </View>
        {reasons.map((reason) => (
          <View key={reason}>
            <Type weight="semibold" tone="coral">
              {t(`photos:report.reason.${reason}`)}
            </Type>
            <Type tone="quiet">
              {t("reports.by", {
                names: listOf(
                  reporters
                    .filter((reporter) => reporter.reason === reason)
                    .map(({ name }) => name),
                  i18n.language,
                ),
              })}
            </Type>
          </View>
        ))}
        <View style={styles.actions}>
          <Button
            variant="secondary"
            compact
            label={t("reports.keep")}
            busy={keep.isPending}
            onPress={() =>
              tell(keep.mutateAsync({ photoIds }), t("reports.kept"))
            }
            style={styles.action}
          />
          <Button
            compact
            label={t("hide")}
            busy={hide.isPending}
            onPress={() =>
              tell(
                hide.mutateAsync({ photoIds, hidden: true }),
                t("done.hide", { count: 1 }),
              )
            }
            style={styles.action}
          />
          <Button
            variant="quiet"
            tone="danger"
            label={t("common:delete")}
            onPress={onDelete}
            style={styles.delete}
          />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    overflow: "hidden",
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radii.photo,
    backgroundColor: colors.white,
  },
  picture: { aspectRatio: 3 / 2, backgroundColor: colors.stone },
  body: { gap: spacing.md, padding: spacing.lg },
  actions: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
  action: { flexGrow: 1, paddingHorizontal: spacing.lg },
  delete: { marginHorizontal: "auto" },
});
