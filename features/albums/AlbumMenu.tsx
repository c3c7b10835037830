import { useRouter } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";

import IconButton from "@/components/IconButton";
import MenuSheet, { type MenuAction } from "@/components/MenuSheet";
import PromptSheet from "@/components/PromptSheet";
import { MAX_TITLE_LENGTH } from "@/domain/limits";
import type { Album } from "@/domain/records/photos";
import { useCreateVideo } from "@/features/videos/useCreateVideo";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

type Props = {
  album: Album;
  canMakeVideo: boolean;
  canManage: boolean;
  canExport: boolean;
  /** In place of the screen that counts what would be lost. */
  onDelete?: () => void;
};

export default function AlbumMenu({
  album,
  canMakeVideo,
  canManage,
  canExport,
  onDelete,
}: Props) {
  const { t } = useTranslation(["albums", "exports"]);
  const router = useRouter();
  const refusalText = useRefusalText();
  const rename = useCall("renameAlbum");
  const createVideo = useCreateVideo(album.id);
  const [sheet, setSheet] = useState<"menu" | "rename">();
  const close = () => setSheet(undefined);

  const actions: (MenuAction | false)[] = [
    canMakeVideo && createVideo,
    canManage && {
      icon: "create-outline",
      label: t("rename"),
      onPress: () => setSheet("rename"),
    },
    canExport && {
      icon: "download-outline",
      label: t("exports:title"),
      onPress: () => router.push(`/albums/${album.id}/originals`),
    },
    canManage && {
      icon: "trash-outline",
      label: t("delete.title"),
      danger: true,
      onPress: onDelete ?? (() => router.push(`/albums/${album.id}/delete`)),
    },
  ];

  if (!actions.some(Boolean)) return null;
  return (
    <>
      <IconButton
        icon="ellipsis-horizontal"
        label={t("options")}
        onPress={() => setSheet("menu")}
      />
      <MenuSheet
        visible={sheet === "menu"}
        title={album.title}
        onClose={close}
        actions={actions.filter((action) => action !== false)}
      />
      <PromptSheet
        visible={sheet === "rename"}
        title={t("rename")}
        label={t("titleLabel")}
        initialValue={album.title}
        maxLength={MAX_TITLE_LENGTH}
        busy={rename.isPending}
        error={rename.error && refusalText(rename.error)}
        onSubmit={(title) =>
          rename.mutate({ albumId: album.id, title }, { onSuccess: close })
        }
        onClose={close}
        onClosed={rename.reset}
      />
    </>
  );
}
