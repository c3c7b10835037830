import { type RefObject, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, type TextInput, View } from "react-native";

import FieldError from "@/components/FieldError";
import IconButton from "@/components/IconButton";
import useLargeText from "@/components/useLargeText";
import { colors } from "@/constants/colors";
import { spacing } from "@/constants/spacing";
import type { MessageDraft } from "@/domain/calls/chat";
import { chatAlbumIdOf } from "@/domain/ids";
import { MAX_MESSAGE_LENGTH } from "@/domain/limits";
import type { Excerpt } from "@/domain/records/chat";
import { useAskName } from "@/features/profile/useAskName";
import type { PickedFile } from "@/features/uploads/picked-file";
import { useUploader } from "@/features/uploads/useUploads";

import Quote from "../bubbles/Quote";
import Attachments, { type AttachmentSheet } from "./Attachments";
import GrowingField from "./GrowingField";
import { useDraft } from "./useDraft";

type Props = {
  conversationId: string;
  quote: Excerpt | null;
  onDropQuote: () => void;
  onSent: () => void;
  fieldRef: RefObject<TextInput | null>;
};

export default function Composer({
  conversationId,
  quote,
  onDropQuote,
  onSent,
  fieldRef,
}: Props) {
  const { t } = useTranslation("chat");
  const uploader = useUploader();
  const askName = useAskName();
  const [typed, setTyped] = useDraft(conversationId, "text");
  const [sheet, setSheet] = useState<AttachmentSheet>();
  const large = useLargeText();
  const albumId = chatAlbumIdOf(conversationId);
  const body = typed?.trim() ?? "";
  const excess = body.length - MAX_MESSAGE_LENGTH;
  const sendable = body !== "" && excess <= 0;

  function afterSending() {
    if (quote) onDropQuote();
    onSent();
  }

  function send(draft: MessageDraft) {
    void uploader.send(conversationId, draft, quote);
    afterSending();
  }

  function sendPhotos(files: PickedFile[]) {
    void uploader.add(albumId, files, quote);
    afterSending();
  }

  async function sendText() {
    if (!sendable || !(await askName())) return;
    setTyped(null);
    send({ kind: "text", body });
    fieldRef.current?.focus();
  }

  async function open(wanted: AttachmentSheet) {
    if (await askName()) setSheet(wanted);
  }

  return (
    <View style={styles.composer}>
      {quote && (
        <View style={[styles.line, styles.above]}>
          <View style={styles.quote}>
            <Quote quote={quote} replying />
          </View>
          <IconButton
            icon="close"
            tone="quiet"
            size={20}
            label={t("reply.cancel")}
            onPress={onDropQuote}
          />
        </View>
      )}
      {excess > 0 && (
        <View style={styles.above}>
          <FieldError
            message={t("composer.tooLong", {
              count: excess,
              max: MAX_MESSAGE_LENGTH,
            })}
          />
        </View>
      )}
      <View style={styles.line}>
        <Attachments
          albumId={albumId}
          sheet={sheet}
          onOpen={open}
          onClose={() => setSheet(undefined)}
          onSend={send}
          onPick={sendPhotos}
        />
        <GrowingField
          ref={fieldRef}
          value={typed ?? ""}
          invalid={excess > 0}
          onChange={(text) => setTyped(text || null)}
          onSubmit={sendText}
          trailing={
            !typed &&
            !large && (
              <IconButton
                icon="happy-outline"
                tone="quiet"
                label={t("composer.stickers")}
                onPress={() => open("sticker")}
              />
            )
          }
        />
        <IconButton
          icon="send"
          size={20}
          tone="ink"
          variant="filled"
          label={t("composer.send")}
          disabled={!sendable}
          onPress={sendText}
          style={[styles.send, sendable && styles.ready]}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  composer: {
    gap: spacing.sm,
    paddingStart: spacing.xs,
    paddingEnd: spacing.md,
    paddingVertical: spacing.sm,
  },
  line: { flexDirection: "row", alignItems: "flex-end" },
  above: { marginStart: spacing.sm },
  quote: { flex: 1 },
  send: { marginStart: spacing.sm },
  ready: { backgroundColor: colors.blue },
});
