import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Field from "@/components/Field";
import StepCard from "@/components/StepCard";
import Toggle from "@/components/Toggle";
import useLargeText from "@/components/useLargeText";
import { spacing } from "@/constants/spacing";
import { TIME_INPUT } from "@/features/events/form/TimeFields";

import type { StepProps } from "./step";

const SWITCHES = ["captions", "dates", "shuffled", "night"] as const;
const HOURS = ["from", "until"] as const;

export default function OptionsStep(props: StepProps) {
  const { form, reading, accent, strict, onChange, onSubmit } = props;
  const { t } = useTranslation(["frame", "events"]);
  const sideBySide = !useLargeText();

  function problemOf(hour: (typeof HOURS)[number]) {
    const time = reading[hour];
    if (typeof time === "string") return t(`events:when.${time}`);
    return hour === "until" && time === reading.from
      ? t("options.sameTime")
      : null;
  }

  return (
    <StepCard accent={accent}>
      {SWITCHES.map((name) => (
        <Toggle
          key={name}
          label={t(`options.${name}`)}
          hint={t(`options.${name}Hint`)}
          value={form[name]}
          onChange={(on) => onChange({ [name]: on })}
        />
      ))}
      {form.night && (
        <View style={[styles.hours, sideBySide && styles.row]}>
          {HOURS.map((hour) => (
            <Field
              key={hour}
              {...TIME_INPUT}
              label={t(`options.${hour}`)}
              accent={accent}
              value={form[hour]}
              error={strict ? problemOf(hour) : null}
              onChangeText={(text) => onChange({ [hour]: text })}
              onSubmitEditing={hour === "until" ? onSubmit : undefined}
              style={sideBySide && styles.hour}
            />
          ))}
        </View>
      )}
    </StepCard>
  );
}

const styles = StyleSheet.create({
  hours: { gap: spacing.md },
  row: { flexDirection: "row" },
  hour: { flex: 1 },
});
