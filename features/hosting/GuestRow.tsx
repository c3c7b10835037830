import { memo } from "react";
import { useTranslation } from "react-i18next";

import Avatar from "@/components/Avatar";
import IconButton from "@/components/IconButton";
import Row from "@/components/Row";
import type { Guest } from "@/domain/records/events";
import { atRowEnd } from "@/features/circles/PeopleList";
import { formatMoment } from "@/features/events/event-dates";

type Props = { guest: Guest; timeZone: string; onAct: (guest: Guest) => void };

export default memo(function GuestRow({ guest, timeZone, onAct }: Props) {
  const { t, i18n } = useTranslation("hosting");
  const { displayName: name, photoCount: count, removed, joinedAt } = guest;
  const facts = {
    photos: t("guests.photos", { count }),
    when: formatMoment(joinedAt, timeZone, i18n.language),
  };

  return (
    <Row
      face="written"
      label={name}
      danger={removed}
      hint={t(removed ? "guests.removed" : "guests.joined", facts)}
      leading={<Avatar name={name} />}
      trailing={
        <IconButton
          icon={removed ? "ellipsis-horizontal" : "person-remove-outline"}
          size={20}
          tone="quiet"
          label={t(removed ? "guests.menu" : "guests.remove.action", { name })}
          onPress={() => onAct(guest)}
          style={atRowEnd}
        />
      }
    />
  );
});
