import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import Button from "@/components/Button";
import { InView, KeepInView } from "@/components/FormScroll";
import LooseDots from "@/components/LooseDots";
import Mark from "@/components/Mark";
import Screen from "@/components/Screen";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import LanguageButton from "@/features/language/LanguageButton";
import Agreement from "@/features/legal/Agreement";

import AddressField, { OtherChannelButton } from "./AddressField";
import { deviceCountry } from "./countries";
import { noteSentCode } from "./progress";
import { useAddressForm } from "./useAddressForm";
import { useRequestCode } from "./useRequestCode";

export default function SignInScreen() {
  const { t } = useTranslation("signIn");
  const { height } = useWindowDimensions();
  const router = useRouter();
  const request = useRequestCode(noteSentCode);
  const form = useAddressForm("phone", deviceCountry());

  function send() {
    const recipient = !request.isPending && form.read();
    if (!recipient) return;
    request.mutate(recipient, {
      onSuccess: () => router.push("/code"),
      onError: form.setProblem,
    });
  }

  return (
    <Screen
      surface="welcome"
      contentStyle={styles.page}
      header={<LanguageButton />}
    >
      <View style={styles.welcome}>
        <LooseDots />
        <View style={styles.brand}>
          <Mark size={Math.min(132, height / 7)} wordmark="below" />
          <Type tone="quiet" centered>
            {t("tagline")}
          </Type>
        </View>
      </View>
      {/* A number pad has no key to send with, so the button stays above it with the field. */}
      <InView active style={styles.form}>
        <KeepInView value={null}>
          <AddressField form={form} onSubmit={send} />
        </KeepInView>
        <Button label={t("send")} busy={request.isPending} onPress={send} />
      </InView>
      <OtherChannelButton form={form} />
      <Agreement />
    </Screen>
  );
}

const styles = StyleSheet.create({
  page: { gap: spacing.sm },
  welcome: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "center",
    paddingBottom: spacing.sm,
  },
  brand: { maxWidth: 240, gap: spacing.sm },
  form: { gap: spacing.md },
});
