import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Figures from "@/components/Figures";
import Meter from "@/components/Meter";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import { freeBytesOf, isNearlyFull } from "@/domain/storage-room";
import { usePlan } from "@/features/plans/usePlan";

import { useByteSize } from "./useByteSize";
import { useUsage } from "./useUsage";

export default function StorageSummary() {
  const { t } = useTranslation(["plans", "refusals"]);
  const size = useByteSize();
  const plan = usePlan();
  const usage = useUsage();
  if (!plan || !usage) return null;
  const { usedBytes, quotaBytes } = usage;
  const freeBytes = freeBytesOf(usage);

  return (
    <View style={styles.summary}>
      <Figures
        first={{ value: t(`names.${plan.id}`), label: t("yours") }}
        second={{ value: size(usedBytes), label: t("storage.used") }}
      />
      <Meter
        label={t("storage.used")}
        value={usedBytes / quotaBytes}
        accent={isNearlyFull(usage) ? "coral" : "blue"}
      />
      <Type variant="hint" tone={freeBytes === 0 ? "danger" : "quiet"}>
        {freeBytes === 0
          ? t("refusals:storage-full")
          : t("storage.left", {
              left: size(freeBytes),
              total: size(quotaBytes),
            })}
      </Type>
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { gap: spacing.sm },
});
