import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import Dialog from "@/components/Dialog";
import Type from "@/components/Type";
import useConfirmation from "@/components/useConfirmation";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { gutters, spacing } from "@/constants/spacing";
import { useOnline } from "@/lib/useOnline";

import { useEditOutbox, useWaitingEdits } from "./edit-outbox";

/** Says when edits are waiting for a connection, or the server has refused them. */
export default function UnsavedEdits() {
  const { t } = useTranslation(["moments", "common"]);
  const online = useOnline();
  const { retry, discard } = useEditOutbox();
  const waiting = useWaitingEdits();
  const failed = waiting.filter(({ failure }) => failure).map(({ id }) => id);
  const { ask, dialog } = useConfirmation(() =>
    failed.forEach((id) => void discard(id)),
  );

  if (failed.length > 0) {
    return (
      <View role="alert" style={[styles.note, styles.failed]}>
        <Type>{t("unsaved.failed")}</Type>
        <View style={styles.actions}>
          <Button
            variant="quiet"
            tone="body"
            label={t("unsaved.discard")}
            onPress={ask}
          />
          <Button
            variant="quiet"
            label={t("common:retry")}
            onPress={() => failed.forEach((id) => void retry(id))}
          />
        </View>
        <Dialog
          {...dialog}
          icon="trash-outline"
          tone="danger"
          title={t("unsaved.question")}
          confirmLabel={t("unsaved.discard")}
        />
      </View>
    );
  }
  if (online || waiting.length === 0) return null;
  return (
    <Type
      role="status"
      variant="hint"
      tone="quiet"
      centered
      style={styles.note}
    >
      {t("unsaved.waiting")}
    </Type>
  );
}

const styles = StyleSheet.create({
  note: { marginHorizontal: gutters.tiles, marginTop: spacing.md },
  failed: {
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.md,
    borderRadius: radii.control,
    backgroundColor: colors.dangerTint,
  },
  actions: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "flex-end",
    gap: spacing.sm,
  },
});
