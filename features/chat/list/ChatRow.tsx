import { useRouter } from "expo-router";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet, View } from "react-native";

import Avatar from "@/components/Avatar";
import Icon from "@/components/Icon";
import Type from "@/components/Type";
import useLargeText from "@/components/useLargeText";
import { accentFor, accents } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { Excerpt } from "@/domain/records/chat";
import { useUid } from "@/lib/session";

import { useChatTimes } from "../chat-times";
import { isReadOnly, partnerOf, useChatTitle } from "../people";
import { useExcerptText } from "../useExcerptText";
import UnreadBadge from "./UnreadBadge";
import type { Chat } from "./useChats";
import { useUnsent } from "./useUnsent";

const FACE = 52;

type Props = Chat & {
  language: string | undefined;
  blockedIds: Set<string>;
  now: number;
};

function LastWords({
  conversation,
  excerpt,
  language,
  blockedIds,
}: Props & { excerpt: Excerpt }) {
  const { t } = useTranslation("chat");
  const isOwn = useUid() === excerpt.senderId;
  const blocked =
    conversation.kind === "circle" && blockedIds.has(excerpt.senderId);
  const text = useExcerptText(conversation.id, excerpt, language, blocked);
  if (excerpt.deleted || blocked) return text;
  if (isOwn) return t("said", { name: t("you"), text });
  return conversation.kind === "circle"
    ? t("said", { name: conversation.names[excerpt.senderId], text })
    : text;
}

export default memo(function ChatRow(props: Props) {
  const { conversation, unread, muted, now } = props;
  const { t } = useTranslation("chat");
  const router = useRouter();
  const times = useChatTimes();
  const uid = useUid();
  const title = useChatTitle(conversation);
  const unsent = useUnsent(conversation);
  const large = useLargeText();
  const lines = large ? 2 : 1;
  const { lastMessage } = conversation;
  const time = lastMessage && (
    <Type variant="hint" tone="quiet" style={!large && styles.time}>
      {times.timeOrDay(conversation.activeAt, now)}
    </Type>
  );

  return (
    <Pressable
      role="button"
      onPress={() => router.push(`/chats/${conversation.id}`)}
      style={({ pressed }) => [styles.row, pressed && feedback.pressedBare]}
    >
      {conversation.kind === "circle" ? (
        <View
          style={[
            styles.group,
            { backgroundColor: accents[accentFor(conversation.id)].soft },
          ]}
        >
          <Icon name="people-outline" size={26} tone="ink" />
        </View>
      ) : (
        <Avatar
          name={isReadOnly(conversation) ? "" : title}
          userId={partnerOf(conversation, uid)}
          size={FACE}
        />
      )}
      <View style={styles.words}>
        <View style={styles.line}>
          <Type
            variant="label"
            face="written"
            numberOfLines={lines}
            style={styles.title}
          >
            {title}
          </Type>
          {muted && (
            <View accessible role="img" aria-label={t("mute.mark")}>
              <Icon name="notifications-off-outline" size={16} tone="quiet" />
            </View>
          )}
          {!large && time}
        </View>
        <View style={styles.line}>
          <Type
            face="written"
            tone={unsent?.tone ?? (unread > 0 ? "body" : "quiet")}
            numberOfLines={lines}
            style={styles.last}
          >
            {unsent?.text ??
              (lastMessage ? (
                <LastWords {...props} excerpt={lastMessage} />
              ) : (
                t("list.silent")
              ))}
          </Type>
          <UnreadBadge count={unread} muted={muted} />
        </View>
        {large && time}
      </View>
    </Pressable>
  );
});

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingVertical: 10,
  },
  group: {
    width: FACE,
    height: FACE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radii.card,
  },
  words: { flex: 1, gap: spacing.xxs },
  line: { flexDirection: "row", alignItems: "center", gap: spacing.sm },
  title: { flexShrink: 1, minWidth: 0 },
  time: { marginStart: "auto", flexShrink: 0 },
  last: { flex: 1, minWidth: 0 },
});
