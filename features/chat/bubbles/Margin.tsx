import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import useLargeText from "@/components/useLargeText";
import { feedback } from "@/constants/motion";
import { sizes, spacing } from "@/constants/spacing";

import { useChatTimes } from "../chat-times";
import type { Entry } from "../conversation/timeline";
import Stamp from "./Stamp";

type Props = {
  message: Entry;
  sender: string;
  isOwn: boolean;
  stamped: boolean;
  hovered: boolean;
  onMenu: (() => void) | undefined;
};

/** Beside a bubble: its time or state, and the way to its menu for a mouse, a keyboard or a screen reader. */
export default function Margin({
  message,
  sender,
  isOwn,
  stamped,
  hovered,
  onMenu,
}: Props) {
  const { t } = useTranslation("chat");
  const time = useChatTimes().time(message.sentAt);
  const [focused, setFocused] = useState(false);
  const large = useLargeText();
  const offersMenu = !!onMenu && (hovered || focused || large);

  return (
    <View style={[styles.margin, large && styles.narrow]}>
      {stamped && (
        <Stamp
          message={message}
          isOwn={isOwn}
          style={[isOwn && styles.own, offersMenu && styles.unseen]}
        />
      )}
      {onMenu && (
        <Pressable
          role="button"
          aria-label={t("menuFor", { name: sender, time })}
          onPress={onMenu}
          onFocus={() => setFocused(true)}
          onBlur={() => setFocused(false)}
          style={({ pressed }) => [
            StyleSheet.absoluteFill,
            styles.menu,
            pressed && feedback.pressedBare,
          ]}
        >
          {offersMenu && (
            <Icon name="ellipsis-horizontal" size={20} tone="quiet" />
          )}
        </Pressable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  margin: {
    minWidth: 60,
    minHeight: sizes.touch,
    alignSelf: "flex-end",
    justifyContent: "flex-end",
    marginVertical: -spacing.xxs,
    paddingHorizontal: spacing.xs,
  },
  narrow: { minWidth: sizes.touch },
  own: { alignItems: "flex-end" },
  unseen: { opacity: 0 },
  menu: { alignItems: "center", justifyContent: "center" },
});
