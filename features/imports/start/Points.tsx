import { StyleSheet, View } from "react-native";

import Icon from "@/components/Icon";
import StepCard from "@/components/StepCard";
import Type from "@/components/Type";
import type { IconName } from "@/constants/icons";
import { spacing } from "@/constants/spacing";

/** What to know before an import starts. */
export default function Points({ points }: { points: [IconName, string][] }) {
  return (
    <StepCard accent="mint">
      {points.map(([icon, text]) => (
        <View key={text} style={styles.point}>
          <Icon name={icon} size={20} tone="mint" />
          <Type style={styles.text}>{text}</Type>
        </View>
      ))}
    </StepCard>
  );
}

const styles = StyleSheet.create({
  point: { flexDirection: "row", gap: spacing.md },
  text: { flex: 1, minWidth: 0 },
});
