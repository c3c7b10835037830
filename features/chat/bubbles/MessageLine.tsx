import { memo, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { Gesture, GestureDetector } from "react-native-gesture-handler";

import Avatar from "@/components/Avatar";
import Type from "@/components/Type";
import useLargeText from "@/components/useLargeText";
import { colors } from "@/constants/colors";
import { spacing } from "@/constants/spacing";
import { DELETED_SENDER_ID } from "@/domain/ids";
import { useUid } from "@/lib/session";

import { useChatScope } from "../conversation/chat-context";
import { hasPlace, type Line } from "../conversation/timeline";
import Bubble from "./Bubble";
import { DayPill, UnreadRule } from "./Dividers";
import Failure from "./Failure";
import Margin from "./Margin";
import Stamp from "./Stamp";

const FACE = 32;
const WIDEST_BUBBLE = 400;
const LONG_PRESS_MS = 400;

type Props = Line & { highlighted: boolean };

export default memo(function MessageLine({
  message,
  day,
  firstUnread,
  startsRun,
  endsRun,
  highlighted,
}: Props) {
  const { t } = useTranslation("chat");
  const { names, isGroup, openMenu } = useChatScope();
  const [hovered, setHovered] = useState(false);
  const [held, setHeld] = useState(false);
  const large = useLargeText();
  const stamped = endsRun || message.state !== "sent";
  const isOwn = message.senderId === useUid();
  const sender = isOwn ? t("you") : (names[message.senderId] ?? "");
  const face =
    message.senderId === DELETED_SENDER_ID
      ? { name: "" }
      : { name: sender, userId: message.senderId };
  const hasMenu =
    message.body !== null || (hasPlace(message) && !message.deleted);
  const showMenu = () => hasMenu && openMenu(message);
  const longPress = Gesture.LongPress()
    .minDuration(LONG_PRESS_MS)
    .runOnJS(true)
    .onStart(() => {
      setHeld(true);
      showMenu();
    });

  return (
    <>
      {day && <DayPill day={day} />}
      {firstUnread && <UnreadRule />}
      <View
        role="article"
        aria-current={highlighted}
        onPointerEnter={({ nativeEvent }) =>
          setHovered(nativeEvent.pointerType === "mouse")
        }
        onPointerLeave={() => setHovered(false)}
        style={[
          styles.line,
          startsRun && styles.apart,
          highlighted && styles.highlighted,
        ]}
      >
        {startsRun && isGroup && !isOwn && (
          <View style={styles.name}>
            <Type variant="hint" face="written" numberOfLines={1}>
              {sender}
            </Type>
          </View>
        )}
        <View style={isOwn ? styles.own : styles.theirs}>
          {!isOwn && (
            <View style={styles.face}>
              {startsRun && <Avatar {...face} size={FACE} />}
            </View>
          )}
          <GestureDetector gesture={longPress} touchAction="pan-y">
            <View
              collapsable={false}
              onTouchStart={() => setHeld(false)}
              // A browser takes the finger's lifting for a tap, which would land on the menu.
              onTouchEnd={(event) => held && event.preventDefault()}
              style={[styles.content, isOwn && styles.ownContent]}
            >
              <Bubble message={message} isOwn={isOwn} onLongPress={showMenu} />
            </View>
          </GestureDetector>
          <Margin
            message={message}
            sender={sender}
            isOwn={isOwn}
            stamped={stamped && !large}
            hovered={hovered}
            onMenu={hasMenu ? showMenu : undefined}
          />
        </View>
        {stamped && large && (
          <Stamp
            message={message}
            isOwn={isOwn}
            style={[styles.below, isOwn && styles.ownBelow]}
          />
        )}
        {message.problem && (
          <Failure
            key={message.id}
            message={message}
            problem={message.problem}
          />
        )}
      </View>
    </>
  );
});

const styles = StyleSheet.create({
  line: { paddingHorizontal: spacing.md, paddingVertical: spacing.xxs },
  apart: { marginTop: spacing.sm },
  highlighted: { backgroundColor: colors.mintSoft },
  name: {
    alignItems: "flex-start",
    marginStart: FACE + spacing.sm,
    marginBottom: spacing.xxs,
  },
  own: { flexDirection: "row-reverse" },
  theirs: { flexDirection: "row", marginEnd: -spacing.sm },
  face: { width: FACE + spacing.sm },
  content: {
    flexShrink: 1,
    maxWidth: WIDEST_BUBBLE,
    alignItems: "flex-start",
    gap: spacing.xxs,
  },
  below: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.xs,
    marginStart: FACE + spacing.sm,
  },
  ownBelow: { justifyContent: "flex-end" },
  ownContent: { alignItems: "flex-end" },
});
