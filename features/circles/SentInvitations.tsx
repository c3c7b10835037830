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

type RowProps = { invitation: Invitation; onWithdraw: () => void };

function InvitationRow({ invitation, onWithdraw }: RowProps) {
  const { t } = useTranslation("circles");
  const address = addressText(invitation.address);

  return (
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
          onPress={onWithdraw}
          style={atRowEnd}
        />
      }
    />
  );
}

export default function SentInvitations({ circle }: { circle: Circle }) {
  const { t } = useTranslation("circles");
  const invitations = useSentInvitations(circle);
  // The question outlasts its row, which goes as soon as the invitation has.
  const [doomed, setDoomed] = useState<Invitation>();

  return (
    <>
      {invitations.length > 0 && (
        <Section title={t("invite.waiting")}>
          {invitations.map((invitation) => (
            <InvitationRow
              key={invitation.id}
              invitation={invitation}
              onWithdraw={() => setDoomed(invitation)}
            />
          ))}
        </Section>
      )}
      {doomed && (
        <CallDialog
          name="cancelInvitation"
          input={{ invitationId: doomed.id }}
          icon="person-remove-outline"
          tone="danger"
          title={t("invite.withdrawQuestion", {
            address: addressText(doomed.address),
          })}
          confirmLabel={t("invite.withdraw")}
          cancelLabel={t("invite.keep")}
          onClosed={() => setDoomed(undefined)}
        />
      )}
    </>
  );
}
