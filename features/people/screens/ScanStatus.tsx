import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import FieldError from "@/components/FieldError";
import Meter from "@/components/Meter";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";

import { useHindrance } from "../scan/useHindrance";
import { usePeopleState, usePeopleStore } from "../usePeopleStore";
import { useSave } from "./useSave";

/** How far the search has come, what holds it up, and what to do about that. */
export default function ScanStatus() {
  const { t } = useTranslation("people");
  const store = usePeopleStore();
  const { photos, left, skipped } = usePeopleState((state) => state);
  const hindrance = useHindrance();
  const pausing = useSave(store.setPaused);

  if (!photos) return null;
  const count = photos.length;
  const done = count - left - skipped;
  if (done === count && hindrance !== "paused") {
    return (
      count > 0 && (
        <Type
          role="status"
          variant="hint"
          tone="quiet"
          centered
          style={styles.done}
        >
          {t("scan.done", { count })}
        </Type>
      )
    );
  }

  const status = hindrance ?? (left > 0 ? "looking" : "skipped");
  const actions = {
    looking: () => pausing.save(true),
    paused: () => pausing.save(false),
    mobileData: store.allowMobileData,
    skipped: store.retry,
    reader: store.retry,
    storage: store.retry,
  };

  return (
    <View style={styles.card}>
      <Type role="status" variant="label" weight="semibold">
        {t(`scan.${status}.title`, { count: skipped })}
      </Type>
      <Meter label={t("scan.meter")} value={done / (count || 1)} height={8} />
      <Type weight="semibold">{t("scan.progress", { done, count })}</Type>
      <Type variant="hint" tone="quiet">
        {t(`scan.${status}.hint`)}
      </Type>
      <FieldError message={pausing.error} />
      {status !== "offline" && (
        <Button
          compact
          variant={status === "looking" ? "secondary" : "primary"}
          label={t(`scan.${status}.action`)}
          onPress={actions[status]}
          style={styles.action}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: spacing.sm,
    marginBottom: spacing.md,
    padding: spacing.lg,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radii.card,
    backgroundColor: colors.white,
  },
  action: { alignSelf: "flex-start", marginTop: spacing.xs },
  done: { marginBottom: spacing.md },
});
