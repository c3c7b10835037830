import { useQuery, useQueryClient } from "@tanstack/react-query";

import { needsTranslation, readingLanguageOf } from "@/domain/languages";
import type { Excerpt } from "@/domain/records/chat";
import { useServices } from "@/lib/services";
import { useUid } from "@/lib/session";

import { chatCopyOptions } from "./chat-cache";
import { translate } from "./translator";

type Words = Pick<Excerpt, "messageId" | "senderId" | "text" | "lang">;

/** Someone else's message in the reader's language. It is asked for when it first comes near the screen. */
export function useTranslated(
  conversationId: string,
  words: Words,
  readerTag: string | undefined,
) {
  const services = useServices();
  const client = useQueryClient();
  const { messageId } = words;
  const lang = readingLanguageOf(readerTag ?? "");
  const isOwn = words.senderId === useUid();
  const wanted =
    !isOwn &&
    !!readerTag &&
    !!words.text &&
    needsTranslation(words.lang, readerTag);
  const { data: known } = useQuery({
    ...chatCopyOptions(conversationId),
    select: ({ translations }) => translations[messageId],
    subscribed: wanted,
  });
  const text = wanted && known?.lang === lang ? known.text : null;
  const asking = useQuery({
    queryKey: ["chatTranslation", messageId, lang],
    queryFn: () =>
      translate(services, client, { conversationId, messageId, lang }),
    enabled: wanted && text === null,
    subscribed: wanted,
    gcTime: 0,
    retry: false,
  });

  return {
    // A name or a loanword can come back as it went.
    translation: text === null || text === words.text ? null : { text, lang },
    failed:
      wanted &&
      text === null &&
      asking.errorUpdateCount > 0 &&
      !asking.isSuccess,
    busy: asking.isFetching,
    retry: () => void asking.refetch(),
  };
}
