import { useState } from "react";
import { useTranslation } from "react-i18next";
import { ActivityIndicator, Pressable, StyleSheet, View } from "react-native";

import Avatar from "@/components/Avatar";
import Dialog from "@/components/Dialog";
import FieldError from "@/components/FieldError";
import Icon from "@/components/Icon";
import MenuSheet, { type MenuAction } from "@/components/MenuSheet";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { User } from "@/domain/records/users";
import { usePhotoPicker } from "@/features/uploads/usePhotoPicker";
import { useRefusalText } from "@/lib/useRefusalText";

import { useChangeAvatar } from "./useChangeAvatar";

const BADGE = 34;

export default function AvatarButton({ user }: { user: User }) {
  const { t } = useTranslation("profile");
  const refusalText = useRefusalText();
  const change = useChangeAvatar();
  const picker = usePhotoPicker(([file]) => file && change.mutate(file));
  const [removing, setRemoving] = useState(false);
  const [choosing, setChoosing] = useState(false);

  const actions: MenuAction[] = [
    {
      label: t("avatar.choose"),
      hint: t("avatar.audience"),
      icon: "image-outline",
      onPress: () => picker.fromLibrary({ multiple: false }),
    },
    {
      label: t("avatar.take"),
      icon: "camera-outline",
      onPress: picker.fromCamera,
    },
  ];
  const remove: MenuAction = {
    label: t("avatar.remove"),
    icon: "trash-outline",
    danger: true,
    onPress: () => setRemoving(true),
  };

  return (
    <>
      <Pressable
        role="button"
        aria-label={t(user.avatarId ? "avatar.change" : "avatar.add")}
        aria-busy={change.isPending}
        disabled={change.isPending}
        onPress={() => setChoosing(true)}
        style={({ pressed }) => pressed && feedback.pressedBare}
      >
        <Avatar name={user.displayName ?? ""} userId={user.id} size={96} />
        <View style={styles.badge}>
          {change.isPending ? (
            <ActivityIndicator color={colors.blueText} />
          ) : (
            <Icon name="camera" size={18} tone="title" />
          )}
        </View>
      </Pressable>
      <FieldError message={change.error && refusalText(change.error)} />
      <MenuSheet
        visible={choosing}
        title={t("avatar.title")}
        actions={user.avatarId ? [...actions, remove] : actions}
        onClose={() => setChoosing(false)}
      />
      <Dialog
        visible={removing}
        icon="trash-outline"
        tone="danger"
        title={t("avatar.removeQuestion")}
        confirmLabel={t("avatar.remove")}
        onConfirm={() => {
          setRemoving(false);
          change.mutate(null);
        }}
        onClose={() => setRemoving(false)}
      />
    </>
  );
}

const styles = StyleSheet.create({
  badge: {
    position: "absolute",
    bottom: -spacing.xs,
    end: -spacing.sm,
    width: BADGE,
    height: BADGE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radii.pill,
    backgroundColor: colors.white,
  },
});
