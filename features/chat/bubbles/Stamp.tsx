import { useTranslation } from "react-i18next";
import { type StyleProp, View, type ViewStyle } from "react-native";

import Icon from "@/components/Icon";
import Type from "@/components/Type";

import { useChatTimes } from "../chat-times";
import type { Entry } from "../conversation/timeline";

const ICONS = {
  pending: "time-outline",
  sent: "checkmark",
  failed: "alert-circle",
} as const;

type Props = { message: Entry; isOwn: boolean; style: StyleProp<ViewStyle> };

/** When a message was sent, or that it hasn't been. */
export default function Stamp({ message, isOwn, style }: Props) {
  const { state, sentAt } = message;
  const { t } = useTranslation("chat");
  const { time } = useChatTimes();
  const tone = state === "failed" ? "danger" : "quiet";

  return (
    <View style={style}>
      {isOwn && (
        <View
          role="img"
          aria-label={t(`states.${state}`)}
          aria-hidden={state !== "sent"}
        >
          <Icon name={ICONS[state]} size={14} tone={tone} />
        </View>
      )}
      <Type variant="hint" face="written" tone={tone}>
        {state === "sent" ? time(sentAt) : t(`states.${state}`)}
      </Type>
    </View>
  );
}
