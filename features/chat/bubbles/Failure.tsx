import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import SeePlansButton from "@/features/plans/SeePlansButton";
import type { Problem } from "@/features/uploads/upload";
import { useUploader } from "@/features/uploads/useUploads";
import { useRefusalText } from "@/lib/useRefusalText";

import DiscardButton from "../actions/DiscardButton";
import type { Entry } from "../conversation/timeline";

type Props = { message: Entry; problem: Problem };

export default function Failure({ message, problem: { reason } }: Props) {
  const { t } = useTranslation(["chat", "common", "uploads"]);
  const refusalText = useRefusalText();
  const uploader = useUploader();

  function why() {
    if (reason === "not-saved") return t("failed.notSaved");
    if (reason === "unreadable") return t("uploads:device.unreadable");
    return refusalText(reason);
  }

  return (
    <View style={styles.failure}>
      <Type
        role="alert"
        variant="hint"
        weight="semibold"
        tone="danger"
        style={styles.why}
      >
        {why()}
      </Type>
      <View style={styles.buttons}>
        <DiscardButton message={message} />
        {reason === "storage-full" && <SeePlansButton />}
        <Button
          variant="quiet"
          icon="refresh"
          label={t("common:retry")}
          onPress={() => uploader.retry(message.id)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  failure: {
    alignItems: "flex-end",
    paddingTop: spacing.xs,
  },
  why: { maxWidth: "85%" },
  buttons: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "flex-end",
  },
});
