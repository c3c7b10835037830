import { useTranslation } from "react-i18next";

import Dialog from "@/components/Dialog";
import IconButton from "@/components/IconButton";
import { showToast } from "@/components/Toast";
import useConfirmation from "@/components/useConfirmation";
import { useForgetPeople } from "@/features/moments/edits/useForgetPeople";

import { usePeopleStore } from "../usePeopleStore";

export default function EraseButton() {
  const { t } = useTranslation("people");
  const store = usePeopleStore();
  const { forget: forgetInMoments } = useForgetPeople();
  const { ask, dialog } = useConfirmation(() => {
    Promise.all([forgetInMoments(), store.erase()]).then(
      () => showToast(t("erase.done")),
      () => showToast(t("erase.failed")),
    );
  });

  return (
    <>
      <IconButton
        icon="trash-outline"
        label={t("erase.action")}
        onPress={ask}
      />
      <Dialog
        {...dialog}
        icon="trash-outline"
        tone="danger"
        title={t("erase.question")}
        message={t("erase.message")}
        confirmLabel={t("erase.confirm")}
      />
    </>
  );
}
