import { useMutation } from "@tanstack/react-query";
import { useRef } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import type { OtpInputRef } from "react-native-otp-entry";

import Button from "@/components/Button";
import FieldError from "@/components/FieldError";
import { InView } from "@/components/FormScroll";
import Header from "@/components/Header";
import Loading from "@/components/Loading";
import Screen from "@/components/Screen";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import { CODE_LIFETIME, MINUTE } from "@/domain/limits";
import { Refusal, refusalCodeOf } from "@/domain/refusals";
import { useRefusalText } from "@/lib/useRefusalText";

import CodeBoxes from "./CodeBoxes";
import { addressText } from "./phone-text";
import type { Proof, SentCode } from "./progress";
import ResendButton from "./ResendButton";
import { useRequestCode } from "./useRequestCode";

type Props = {
  title?: string;
  sent: SentCode;
  /** Leads away from this form, or rejects. */
  redeem: (proof: Proof) => Promise<void>;
  onResent: (sent: SentCode) => void;
  onBack: () => void;
};

/** Key it by `resendAt`, so that a new code starts afresh. */
export default function CodeForm({
  title,
  sent: { recipient, resendAt },
  redeem,
  onResent,
  onBack,
}: Props) {
  const { t, i18n } = useTranslation(["signIn", "common"]);
  const refusalText = useRefusalText();
  const request = useRequestCode(onResent);
  const verify = useMutation({
    networkMode: "always",
    mutationFn: (code: string) =>
      redeem({ ...recipient, code, language: i18n.language }),
  });
  const input = useRef<OtpInputRef>(null);

  const problem = request.error ?? verify.error;
  const reason = verify.error && refusalCodeOf(verify.error);
  const spent = reason === "code-expired" || reason === "code-too-many-tries";
  const triesLeft =
    verify.error instanceof Refusal && verify.error.details.triesLeft;

  function check(code: string) {
    if (verify.isPending || verify.isSuccess) return;
    request.reset();
    verify.mutate(code, {
      onError(error) {
        if (refusalCodeOf(error) === "code-wrong") input.current?.clear();
      },
    });
  }

  function resend() {
    // A new code replaces this form, so the toast can't wait on the mutation's own callback.
    request.mutateAsync(recipient).then(
      () => showToast(t("code.resent")),
      () => input.current?.focus(),
    );
  }

  return (
    <Screen
      header={<Header onBack={onBack} />}
      contentStyle={styles.content}
      footer={
        <ResendButton
          resendAt={resendAt}
          urged={spent}
          busy={request.isPending}
          onPress={resend}
        />
      }
    >
      <Type role="heading" variant="headline" tone="blue">
        {title ?? t("code.title")}
      </Type>
      <View style={styles.sentTo}>
        <Type tone="quiet">{t(`${recipient.channel}.sentTo`)}</Type>
        <Type variant="label">{addressText(recipient.address)}</Type>
      </View>
      <InView active={!spent} style={styles.code}>
        <CodeBoxes inputRef={input} disabled={spent} onFilled={check} />
        <FieldError message={problem && refusalText(problem)} />
      </InView>
      {!spent && (
        <Type variant="hint" tone="quiet">
          {triesLeft
            ? t("code.triesLeft", { count: triesLeft })
            : t("code.lifetime", { minutes: CODE_LIFETIME / MINUTE })}
        </Type>
      )}
      {verify.isError && !spent && reason !== "code-wrong" && (
        <Button
          variant="pill"
          icon="refresh"
          label={t("common:retry")}
          onPress={() => check(verify.variables)}
          style={styles.retry}
        />
      )}
      {(verify.isPending || verify.isSuccess) && <Loading />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.md, paddingTop: spacing.sm },
  sentTo: { marginBottom: spacing.md },
  code: { gap: spacing.md },
  retry: { alignSelf: "flex-start" },
});
