import { useTranslation } from "react-i18next";

import Sheet from "@/components/Sheet";
import type { Event } from "@/domain/records/events";
import InvitePanel from "@/features/invite/InvitePanel";

type Props = { event: Event; visible: boolean; onClose: () => void };

export default function InviteGuestsSheet({ event, ...sheet }: Props) {
  const { t } = useTranslation("events");

  return (
    <Sheet {...sheet} title={t("invite.title")}>
      <InvitePanel event={event} />
    </Sheet>
  );
}
