import { type ComponentProps, useState } from "react";

import Dialog from "@/components/Dialog";
import { showToast } from "@/components/Toast";
import type { CallInput, CallName } from "@/domain/calls";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

type Question = Pick<
  ComponentProps<typeof Dialog>,
  | "icon"
  | "tone"
  | "title"
  | "message"
  | "confirmLabel"
  | "cancelLabel"
  | "children"
>;

type Props<N extends CallName> = Question & {
  name: N;
  input: CallInput<N>;
  doneText?: string;
  onClosed: () => void;
};

/** Asks before making a call, and stays open with the reason if it is refused. It opens when mounted. */
export default function CallDialog<N extends CallName>(props: Props<N>) {
  const { name, input, doneText, ...question } = props;
  const refusalText = useRefusalText();
  const { mutate, isPending, error } = useCall(name);
  const [visible, setVisible] = useState(true);

  function onSuccess() {
    setVisible(false);
    if (doneText) showToast(doneText);
  }

  return (
    <Dialog
      {...question}
      visible={visible}
      busy={isPending}
      error={error && refusalText(error)}
      onConfirm={() => visible && mutate(input, { onSuccess })}
      onClose={() => setVisible(false)}
    />
  );
}
