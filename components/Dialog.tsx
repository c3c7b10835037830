import { type ReactNode, useState } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, View } from "react-native";

import { type Accent, colors } from "@/constants/colors";
import type { IconName } from "@/constants/icons";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";

import Button from "./Button";
import FieldError from "./FieldError";
import IconDisc from "./IconDisc";
import Overlay from "./Overlay";
import { usePalette } from "./Surface";
import Type from "./Type";

type Props = {
  visible: boolean;
  onClose: () => void;
  /** After it has left the screen. */
  onClosed?: () => void;
  icon: IconName;
  tone?: Accent | "danger";
  title: string;
  message?: string;
  confirmLabel?: string;
  /** Makes the dialog a question, with a way to cancel. The caller closes it afterwards. */
  onConfirm?: () => void;
  cancelLabel?: string;
  busy?: boolean;
  error?: string | null;
  children?: ReactNode;
};

export default function Dialog({
  visible,
  onClose,
  onClosed,
  icon,
  tone = "blue",
  title,
  message,
  confirmLabel,
  onConfirm,
  cancelLabel,
  busy,
  error,
  children,
}: Props) {
  const { t } = useTranslation("common");
  const { sheet, hairline } = usePalette();
  const [room, setRoom] = useState(Infinity);
  const [length, setLength] = useState(0);
  const overflows = length > room + 1;
  const look = tone === "danger" ? { variant: tone } : { accent: tone };

  return (
    <Overlay
      visible={visible}
      label={title}
      placement="center"
      onClose={onClose}
      onClosed={onClosed}
    >
      <View style={[styles.dialog, { backgroundColor: sheet }]}>
        <ScrollView
          // So that a browser's keyboard can scroll words that don't fit.
          {...(overflows && { role: "group", tabIndex: 0 })}
          onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.height)}
          onContentSizeChange={(_, height) => setLength(height)}
          alwaysBounceVertical={false}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.content}
        >
          <IconDisc icon={icon} tone={tone} />
          <Type role="heading" variant="header" centered style={styles.stretch}>
            {title}
          </Type>
          {message ? (
            <Type tone="quiet" centered style={styles.stretch}>
              {message}
            </Type>
          ) : null}
          {children}
        </ScrollView>
        <View
          style={[
            styles.buttons,
            { borderColor: overflows ? hairline : sheet },
          ]}
        >
          {error ? (
            <View style={styles.error}>
              <FieldError message={error} />
            </View>
          ) : null}
          <Button
            {...look}
            compact
            label={confirmLabel ?? t("ok")}
            busy={busy}
            onPress={onConfirm ?? onClose}
          />
          {onConfirm && (
            <Button
              variant="quiet"
              tone="quiet"
              label={cancelLabel ?? t("cancel")}
              onPress={onClose}
            />
          )}
        </View>
      </View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  dialog: {
    width: "80%",
    minWidth: 280,
    maxWidth: 380,
    flexShrink: 1,
    alignSelf: "center",
    marginBottom: spacing.xxl,
    borderRadius: radii.dialog,
    boxShadow: `0 4px 20px ${colors.shadow}`,
  },
  content: {
    alignItems: "center",
    gap: spacing.md,
    padding: spacing.xxl,
    paddingBottom: spacing.sm,
  },
  stretch: { alignSelf: "stretch" },
  buttons: {
    gap: spacing.xs,
    paddingTop: spacing.md,
    borderTopWidth: 1,
    paddingHorizontal: spacing.xxl,
    paddingBottom: spacing.lg,
  },
  error: { alignItems: "center", marginBottom: spacing.md },
});
