import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import Button from "@/components/Button";
import EmptyState from "@/components/EmptyState";
import FieldError from "@/components/FieldError";
import Header from "@/components/Header";
import Row from "@/components/Row";
import Screen from "@/components/Screen";
import { spacing } from "@/constants/spacing";
import { useForgetPeople } from "@/features/moments/edits/useForgetPeople";

import { usePeopleStore } from "../usePeopleStore";
import EraseButton from "./EraseButton";
import { useSave } from "./useSave";

/** In a lower window the full picture would push the promises out of sight. */
const ROOMY_HEIGHT = 700;

const PROMISES = [
  ["device", "phone-portrait-outline"],
  ["names", "lock-closed-outline"],
  ["erase", "trash-outline"],
] as const;

export default function OptInScreen({ onBack }: { onBack: () => void }) {
  const { t } = useTranslation("people");
  const { height } = useWindowDimensions();
  const { save, busy, error } = useSave(usePeopleStore().turnOn);
  // Names in edited Moments belong to the account, so they outlast a sign-out or a lost phone.
  const { anyKept } = useForgetPeople();

  return (
    <Screen
      header={
        <Header
          title={t("title")}
          onBack={onBack}
          actions={anyKept && <EraseButton />}
        />
      }
      footer={
        <>
          <FieldError message={error} />
          <Button label={t("optIn.action")} busy={busy} onPress={save} />
        </>
      }
    >
      <EmptyState
        compact={height < ROOMY_HEIGHT}
        art="circles"
        title={t("optIn.title")}
        message={t("optIn.message")}
      >
        {/* A keyboard can scroll only what holds its focus. */}
        <View role="group" tabIndex={0} style={styles.promises}>
          {PROMISES.map(([promise, icon]) => (
            <Row
              key={promise}
              icon={icon}
              label={t(`optIn.${promise}.label`)}
              hint={t(`optIn.${promise}.hint`)}
            />
          ))}
        </View>
      </EmptyState>
    </Screen>
  );
}

const styles = StyleSheet.create({
  promises: { width: "100%", maxWidth: 420, marginTop: spacing.md },
});
