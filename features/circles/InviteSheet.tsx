import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import Sheet from "@/components/Sheet";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { DAY, INVITATION_LIFETIME } from "@/domain/limits";
import { useOwnCountry } from "@/features/profile/useOwnCountry";
import AddressField, {
  OtherChannelButton,
} from "@/features/sign-in/AddressField";
import { addressText } from "@/features/sign-in/phone-text";
import { useAddressForm } from "@/features/sign-in/useAddressForm";
import { useCall } from "@/lib/useCall";

type Props = { circleId: string; visible: boolean; onClose: () => void };

export default function InviteSheet({ circleId, visible, onClose }: Props) {
  const { t } = useTranslation("circles");
  const invite = useCall("inviteMember");
  const form = useAddressForm("phone", useOwnCountry());

  function send() {
    const invitee = !invite.isPending && form.read();
    if (!invitee) return;
    const { channel, address } = invitee;
    invite.mutate(
      channel === "phone"
        ? { circleId, phone: address }
        : { circleId, email: address },
      {
        onError: form.setProblem,
        onSuccess() {
          onClose();
          showToast(t("invite.done", { address: addressText(address) }));
        },
      },
    );
  }

  function clearIfSent() {
    if (!invite.isSuccess) return;
    form.clear();
    invite.reset();
  }

  return (
    <Sheet
      visible={visible}
      title={t("invite.title")}
      onClose={onClose}
      onClosed={clearIfSent}
      footer={
        <>
          <Button
            label={t("invite.submit")}
            busy={invite.isPending}
            onPress={send}
          />
          <OtherChannelButton form={form} />
        </>
      }
    >
      <AddressField someoneElses form={form} onSubmit={send} />
      <Type tone="quiet">
        {t(`invite.${form.channel}`, { days: INVITATION_LIFETIME / DAY })}
      </Type>
    </Sheet>
  );
}
