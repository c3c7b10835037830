import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";

import IconButton from "@/components/IconButton";
import { showToast } from "@/components/Toast";
import { useOpenDirect } from "@/features/contacts/useOpenDirect";
import { useRefusalText } from "@/lib/useRefusalText";

type Props = { circleId: string; userId: string; name: string };

export default function MessageMemberButton({ circleId, userId, name }: Props) {
  const { t } = useTranslation("chat");
  const router = useRouter();
  const refusalText = useRefusalText();
  const opening = useOpenDirect();

  return (
    <IconButton
      icon="chatbubble-outline"
      size={20}
      tone="blue"
      label={t("messagePerson", { name })}
      disabled={opening.isPending}
      onPress={() =>
        opening.mutate(
          { userId, circleId },
          {
            onSuccess: (id) => id && router.push(`/chats/${id}`),
            onError: (error) => showToast(refusalText(error)),
          },
        )
      }
    />
  );
}
