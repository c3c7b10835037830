import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import Type from "@/components/Type";
import { wordRoom } from "@/components/word-room";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";
import type { Contribution } from "@/domain/records/contributions";

import { shownMoney } from "./shown-money";

const LOOKS = {
  pledged: { icon: "hourglass-outline", tone: "body", fill: colors.dayPill },
  received: { icon: "checkmark-circle", tone: "mint", fill: colors.mintTint },
  cancelled: { icon: "close-circle", tone: "quiet", fill: colors.field },
} as const;

type Props = {
  pledge: Contribution;
  /** In place of the status. */
  step?: ReactNode;
  /** At the other end, where the second of two taps on `step` doesn't land. */
  reversal?: ReactNode;
};

export default function PledgeCard({ pledge, step, reversal }: Props) {
  const { t } = useTranslation("pledges");
  const { makerName, amountCents, currency, message, status } = pledge;
  const { icon, tone, fill } = LOOKS[status];

  return (
    <View role="listitem" style={[styles.card, { backgroundColor: fill }]}>
      <View style={styles.line}>
        <View style={wordRoom(makerName, "label")}>
          <Type variant="label" face="written">
            {makerName}
          </Type>
        </View>
        <Type
          variant="label"
          weight="bold"
          style={status === "cancelled" && styles.struck}
        >
          {shownMoney(amountCents, currency)}
        </Type>
      </View>
      {message && <Type face="written">{message}</Type>}
      <View style={[styles.line, styles.foot]}>
        {step || (
          <View style={styles.status}>
            <Icon name={icon} size={18} tone={tone} />
            <Type weight="semibold" tone={tone} style={styles.statusText}>
              {t(`status.${status}`)}
            </Type>
          </View>
        )}
        <View style={styles.reversal}>{reversal}</View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: spacing.xs,
    marginBottom: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    borderRadius: radii.control,
  },
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    gap: spacing.sm,
  },
  foot: {
    minHeight: sizes.touch,
    alignContent: "center",
    gap: spacing.xs,
    marginTop: spacing.xs,
  },
  status: {
    maxWidth: "100%",
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
  },
  statusText: { flexShrink: 1 },
  reversal: { marginStart: "auto" },
  struck: { textDecorationLine: "line-through" },
});
