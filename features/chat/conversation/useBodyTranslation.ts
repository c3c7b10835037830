import type { Message } from "@/domain/records/chat";

import { useTranslated } from "../history/useTranslated";
import { useChatScope } from "./chat-context";

export function useBodyTranslation({ id, senderId, body, lang }: Message) {
  const { conversationId, language } = useChatScope();
  return useTranslated(
    conversationId,
    { messageId: id, senderId, text: body, lang },
    language,
  );
}
