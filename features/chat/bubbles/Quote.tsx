import { useTranslation } from "react-i18next";
import { Pressable, StyleSheet } from "react-native";

import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { Excerpt } from "@/domain/records/chat";
import { useUid } from "@/lib/session";

import { useChatScope } from "../conversation/chat-context";
import { useExcerptText } from "../useExcerptText";

type Props = {
  quote: Excerpt;
  /** Above the composer, before the reply is sent. */
  replying?: boolean;
  onLongPress?: () => void;
};

export default function Quote({ quote, replying, onLongPress }: Props) {
  const { t } = useTranslation("chat");
  const { conversationId, names, language, foldedIds, jumpTo } = useChatScope();
  const isOwn = quote.senderId === useUid();
  const text = useExcerptText(
    conversationId,
    quote,
    language,
    foldedIds.has(quote.senderId),
  );
  const name = isOwn ? t("you") : names[quote.senderId];

  return (
    <Pressable
      role="button"
      aria-label={t("reply.quote", { name, text })}
      onPress={() => jumpTo(quote.seq)}
      onLongPress={onLongPress}
      style={({ pressed }) => [
        styles.quote,
        isOwn && styles.own,
        pressed && feedback.pressed,
      ]}
    >
      <Type variant="hint" face="written" weight="semibold" numberOfLines={1}>
        {replying ? t(isOwn ? "reply.toSelf" : "reply.to", { name }) : name}
      </Type>
      <Type face="written" numberOfLines={replying ? 1 : 2}>
        {text}
      </Type>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  quote: {
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.xs,
    borderStartWidth: 3,
    borderStartColor: colors.coralText,
    borderRadius: radii.small,
    backgroundColor: colors.glass,
  },
  own: { borderStartColor: colors.blueText },
});
