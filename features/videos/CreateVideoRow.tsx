import { StyleSheet, View } from "react-native";

import Row from "@/components/Row";
import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";

import { useCreateVideo } from "./useCreateVideo";

export default function CreateVideoRow() {
  const action = useCreateVideo();

  return (
    <View style={[styles.card, !!action.hint && styles.dimmed]}>
      <Row {...action} />
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    paddingHorizontal: spacing.lg,
    borderRadius: radii.control,
    backgroundColor: colors.blueSoft,
  },
  dimmed: { backgroundColor: colors.dayPill },
});
