import { useTranslation } from "react-i18next";

import IconButton from "@/components/IconButton";
import MenuSheet from "@/components/MenuSheet";
import type { MessageDraft } from "@/domain/calls/chat";
import CalendarSheet from "@/features/attachments/CalendarSheet";
import LocationSheet from "@/features/attachments/LocationSheet";
import StickerPicker from "@/features/attachments/StickerPicker";
import { useAskName } from "@/features/profile/useAskName";
import { pickFor } from "@/features/uploads/interrupted-pick";
import type { PickedFile } from "@/features/uploads/picked-file";
import { usePhotoPicker } from "@/features/uploads/usePhotoPicker";
import { useUid } from "@/lib/session";

export type AttachmentSheet = "menu" | "sticker" | "location" | "calendar";

type Props = {
  albumId: string;
  sheet: AttachmentSheet | undefined;
  onOpen: (sheet: AttachmentSheet) => void;
  onClose: () => void;
  onSend: (draft: MessageDraft) => void;
  onPick: (files: PickedFile[]) => void;
};

/** The two buttons before the field, and the sheets for all that isn't text. */
export default function Attachments({
  albumId,
  sheet,
  onOpen,
  onClose,
  onSend,
  onPick,
}: Props) {
  const { t } = useTranslation(["chat", "uploads"]);
  const uid = useUid();
  const askName = useAskName();
  const picker = usePhotoPicker((files) => files.length > 0 && onPick(files));

  async function pick(open: () => Promise<unknown>) {
    if (await askName()) await pickFor(uid, albumId, open);
  }

  return (
    <>
      <IconButton
        icon="add"
        tone="blue"
        size={28}
        label={t("composer.attach")}
        onPress={() => onOpen("menu")}
      />
      <IconButton
        icon="camera-outline"
        tone="blue"
        label={t("uploads:take")}
        onPress={() => pick(picker.fromCamera)}
      />
      <MenuSheet
        visible={sheet === "menu"}
        title={t("composer.attach")}
        onClose={onClose}
        actions={[
          {
            icon: "images-outline",
            label: t("uploads:choose"),
            onPress: () => pick(() => picker.fromLibrary({ multiple: true })),
          },
          {
            icon: "happy-outline",
            label: t("kinds.sticker"),
            onPress: () => onOpen("sticker"),
          },
          {
            icon: "location-outline",
            label: t("kinds.location"),
            onPress: () => onOpen("location"),
          },
          {
            icon: "calendar-outline",
            label: t("kinds.calendar"),
            onPress: () => onOpen("calendar"),
          },
        ]}
      />
      <StickerPicker
        visible={sheet === "sticker"}
        onClose={onClose}
        onPick={(stickerId) =>
          onSend({ kind: "sticker", payload: { stickerId } })
        }
      />
      {sheet === "location" && (
        <LocationSheet
          onSend={(payload) => onSend({ kind: "location", payload })}
          onClosed={onClose}
        />
      )}
      {sheet === "calendar" && (
        <CalendarSheet
          onSend={(payload) => onSend({ kind: "calendar", payload })}
          onClosed={onClose}
        />
      )}
    </>
  );
}
