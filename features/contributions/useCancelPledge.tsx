import { useState } from "react";
import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import type { Contribution } from "@/domain/records/contributions";
import CallDialog from "@/features/hosting/CallDialog";

import { shownMoney } from "./shown-money";

export const wordsFor = (pledge: Contribution) => ({
  name: pledge.makerName,
  amount: shownMoney(pledge.amountCents, pledge.currency),
});

/**
 * A button for each pledge of a list, and the list's one dialog, which outlives a pledge's row.
 * A maker cancels, and a host dismisses.
 */
export function useCancelPledge(wording: "cancel" | "dismiss") {
  const { t } = useTranslation("pledges");
  const [asked, setAsked] = useState<Contribution>();

  const buttonFor = (pledge: Contribution) =>
    pledge.status === "pledged" && (
      <Button
        variant="quiet"
        label={t(`${wording}.action`)}
        spokenLabel={t(`${wording}.spoken`, wordsFor(pledge))}
        onPress={() => setAsked(pledge)}
      />
    );

  const dialog = asked && (
    <CallDialog
      name="cancelPledge"
      input={{ contributionId: asked.id }}
      icon="close-circle"
      tone="danger"
      title={t(`${wording}.question`, wordsFor(asked))}
      message={t(`${wording}.message`)}
      confirmLabel={t(`${wording}.confirm`)}
      cancelLabel={t("cancel.keep")}
      doneText={t("cancel.done")}
      onClosed={() => setAsked(undefined)}
    />
  );

  return { buttonFor, dialog };
}
