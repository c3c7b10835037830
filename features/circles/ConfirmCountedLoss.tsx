import type { ComponentProps } from "react";

import ConfirmLoss from "@/components/ConfirmLoss";
import Header from "@/components/Header";
import NotLoaded from "@/components/NotLoaded";
import Screen from "@/components/Screen";
import type { CallInput, CallOutput } from "@/domain/calls";
import { refusalCodeOf } from "@/domain/refusals";

import { useLoss } from "./useLoss";

type Question = ComponentProps<typeof ConfirmLoss>;

type Props = Omit<Question, "losses" | "note" | "confirmLabel"> & {
  subject: CallInput<"countLoss">;
  describe: (
    counted: CallOutput<"countLoss">,
  ) => Pick<Question, "losses" | "note">;
};

/** Asks about a deletion only once the server has counted what it would take. */
export default function ConfirmCountedLoss({
  subject,
  describe,
  ...question
}: Props) {
  const { title, onBack } = question;
  const { data, error, refetch } = useLoss(subject);

  if (data)
    return (
      <ConfirmLoss {...question} {...describe(data)} confirmLabel={title} />
    );
  return (
    <Screen surface="white" header={<Header title={title} onBack={onBack} />}>
      <NotLoaded problem={error && refusalCodeOf(error)} onRetry={refetch} />
    </Screen>
  );
}
