import { useState } from "react";
import { useTranslation } from "react-i18next";

import IconButton from "@/components/IconButton";
import IconDisc from "@/components/IconDisc";
import Row from "@/components/Row";
import Section from "@/components/Section";
import type { Circle, Invitation } from "@/domain/records/circles";
import CallDialog from "@/features/hosting/CallDialog";
import { addressText } from "@/features/sign-in/phone-text";

import { useSentInvitations } from "./circle-queries";
import { atRowEnd } from "./PeopleList";

function InvitationRow({ invitation }: { invitation: Invitation }) {
  const { t } = useTranslation("circles");
  const [asking, setAsking] = useState(false);
  const address = addressText(invitation.address);

  return (
    <>
      <Row
        face="written"
        label={address}
        hint={t("invite.openUntil", { date: new Date(invitation.expiresAt) })}
        leading={<IconDisc icon="hourglass-outline" size={40} />}
        trailing={
          <IconButton
            icon="close"
            size={20}
            tone="quiet"
            label={t("invite.cancel", { address })}
            onPress={() => setAsking(true)}
            style={atRowEnd}
          />
        }
      />
      {asking && (
        <CallDialog
          name="cancelInvitation"
          input={{ invitationId: invitation.id }}
          icon="person-remove-outline"
          tone="danger"
          title={t("invite.withdrawQuestion", { address })}
          confirmLabel={t("invite.withdraw")}
          cancelLabel={t("invite.keep")}
          onClosed={() => setAsking(false)}
        />
      )}
    </>
  );
}

export default function SentInvitations({ circle }: { circle: Circle }) {
  const { t } = useTranslation("circles");
  const invitations = useSentInvitations(circle);

  if (invitations.length === 0) return null;
  return (
    <Section title={t("invite.waiting")}>
      {invitations.map((invitation) => (
        <InvitationRow key={invitation.id} invitation={invitation} />
      ))}
    </Section>
  );
}
