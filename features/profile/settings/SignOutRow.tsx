import { useTranslation } from "react-i18next";

import Dialog from "@/components/Dialog";
import Row from "@/components/Row";
import { showToast } from "@/components/Toast";
import useConfirmation from "@/components/useConfirmation";
import { forgetTakeout } from "@/features/imports/takeout";
import { usePeopleState } from "@/features/people/usePeopleStore";
import { useServices } from "@/lib/services";
import { useUid } from "@/lib/session";
import { useRefusalText } from "@/lib/useRefusalText";

export default function SignOutRow() {
  const { t } = useTranslation("profile");
  const { firebase } = useServices();
  const uid = useUid();
  const refusalText = useRefusalText();
  const hasPeople = usePeopleState(
    ({ stage }) => stage === "on" || stage === "paused",
  );
  const { ask, dialog } = useConfirmation(() => {
    firebase
      .identity()
      .then((identity) => identity.signOut())
      .then(() => forgetTakeout(uid))
      .catch((error: Error) => showToast(refusalText(error)));
  });

  return (
    <>
      <Row
        icon="log-out-outline"
        label={t("signOut.action")}
        chevron={false}
        onPress={ask}
      />
      <Dialog
        {...dialog}
        icon="log-out-outline"
        title={t("signOut.question")}
        message={t(hasPeople ? "signOut.messageWithPeople" : "signOut.message")}
        confirmLabel={t("signOut.action")}
      />
    </>
  );
}
