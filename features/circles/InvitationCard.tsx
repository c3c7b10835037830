import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Art from "@/components/Art";
import Button from "@/components/Button";
import FieldError from "@/components/FieldError";
import StepCard from "@/components/StepCard";
import Type from "@/components/Type";
import { wordRoom } from "@/components/word-room";
import { spacing } from "@/constants/spacing";
import type { Invitation } from "@/domain/records/circles";
import CallDialog from "@/features/hosting/CallDialog";
import { useAskName } from "@/features/profile/useAskName";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

export default function InvitationCard({
  invitation,
}: {
  invitation: Invitation;
}) {
  const { t } = useTranslation("circles");
  const askName = useAskName();
  const refusalText = useRefusalText();
  const answer = useCall("answerInvitation");
  const { id: invitationId, circleName, inviterName } = invitation;
  const [declining, setDeclining] = useState(false);

  async function accept() {
    if (await askName()) answer.mutate({ invitationId, accept: true });
  }

  return (
    <StepCard accent="blue">
      <View style={styles.row}>
        <Art name="invite" width={88} />
        <View style={wordRoom(circleName, "headline")}>
          <Type tone="quiet">
            {t("invitation.from", { name: inviterName })}
          </Type>
          <Type variant="headline" face="written">
            {circleName}
          </Type>
        </View>
      </View>
      <FieldError message={answer.error && refusalText(answer.error)} />
      <View style={styles.answers}>
        <Button
          compact
          variant="secondary"
          label={t("invitation.decline")}
          spokenLabel={t("invitation.declineNamed", { name: circleName })}
          disabled={answer.isPending}
          onPress={() => setDeclining(true)}
          style={styles.decline}
        />
        <Button
          compact
          label={t("invitation.join")}
          spokenLabel={t("invitation.joinNamed", { name: circleName })}
          busy={answer.isPending}
          onPress={accept}
          style={styles.join}
        />
      </View>
      {declining && (
        <CallDialog
          name="answerInvitation"
          input={{ invitationId, accept: false }}
          icon="people-outline"
          tone="danger"
          title={t("invitation.declineQuestion")}
          message={t("invitation.declineMessage", { name: inviterName })}
          confirmLabel={t("invitation.decline")}
          onClosed={() => setDeclining(false)}
        />
      )}
    </StepCard>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    gap: spacing.md,
  },
  answers: { flexDirection: "row", flexWrap: "wrap", gap: spacing.md },
  decline: { flexGrow: 1 },
  join: { flexGrow: 4 },
});
