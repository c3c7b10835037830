import { setStringAsync } from "expo-clipboard";
import { useState } from "react";
import { useTranslation } from "react-i18next";

import Dialog from "@/components/Dialog";
import MenuSheet, { type MenuAction } from "@/components/MenuSheet";
import { showToast } from "@/components/Toast";
import { quoteOf } from "@/domain/excerpt";
import { useUid } from "@/lib/session";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

import { useChatScope } from "../conversation/chat-context";
import { type Entry, hasPlace } from "../conversation/timeline";
import { useBodyTranslation } from "../conversation/useBodyTranslation";
import { useExcerptText } from "../useExcerptText";
import { useBlockAction } from "./useBlockAction";

const REASONS = ["spam", "harassment", "inappropriate", "other"] as const;

type Props = {
  message: Entry;
  visible: boolean;
  onClose: () => void;
  onReply: ((message: Entry) => void) | undefined;
};

/** What this person may do with a message, and the questions that follow. */
export default function MessageMenu({
  message,
  visible,
  onClose,
  onReply,
}: Props) {
  const { id: messageId, senderId, body, deleted } = message;
  const { t } = useTranslation(["chat", "common"]);
  const refusalText = useRefusalText();
  const { conversationId, names, language } = useChatScope();
  const isOwn = senderId === useUid();
  const name = isOwn ? t("you") : (names[senderId] ?? "");
  const { translation } = useBodyTranslation(message);
  const gist = useExcerptText(
    conversationId,
    quoteOf(message),
    language,
    false,
  );
  const block = useBlockAction(isOwn ? undefined : senderId, name);
  const deleting = useCall("deleteMessage");
  const reporting = useCall("reportMessage");
  const [question, setQuestion] = useState<"delete" | "report">();
  const closeQuestion = () => setQuestion(undefined);
  const stands = hasPlace(message) && !deleted;

  async function copy(text: string) {
    const copied = await setStringAsync(text).catch(() => false);
    showToast(t(copied ? "copy.done" : "copy.failed"));
  }

  const actions: (MenuAction | false)[] = [
    stands &&
      onReply !== undefined && {
        icon: "arrow-undo-outline",
        label: t("reply.action"),
        onPress: () => onReply(message),
      },
    body !== null && {
      icon: "copy-outline",
      label: t(translation ? "copy.original" : "copy.text"),
      onPress: () => copy(body),
    },
    translation !== null && {
      icon: "language-outline",
      label: t("copy.translation"),
      onPress: () => copy(translation.text),
    },
    stands &&
      isOwn && {
        icon: "trash-outline",
        label: t("common:delete"),
        danger: true,
        onPress: () => setQuestion("delete"),
      },
    stands &&
      !isOwn && {
        icon: "flag-outline",
        label: t("report.action"),
        onPress: () => setQuestion("report"),
      },
    block.action,
  ];

  return (
    <>
      <MenuSheet
        visible={visible}
        title={t("said", { name, text: gist })}
        actions={actions.filter((action) => action !== false)}
        onClose={onClose}
      />
      <MenuSheet
        visible={question === "report"}
        title={t("report.question")}
        onClose={closeQuestion}
        actions={REASONS.map((reason) => ({
          icon: "flag-outline",
          label: t(`report.reasons.${reason}`),
          onPress: () =>
            reporting.mutate(
              { messageId, reason },
              {
                onSettled: (_, error) =>
                  showToast(error ? refusalText(error) : t("report.done")),
              },
            ),
        }))}
      />
      <Dialog
        visible={question === "delete"}
        icon="trash-outline"
        tone="danger"
        title={t("delete.question")}
        message={t("delete.message")}
        confirmLabel={t("delete.confirm")}
        busy={deleting.isPending}
        error={deleting.error && refusalText(deleting.error)}
        onConfirm={() =>
          deleting.mutate({ messageId }, { onSuccess: closeQuestion })
        }
        onClose={closeQuestion}
        onClosed={deleting.reset}
      />
      {block.dialog}
    </>
  );
}
