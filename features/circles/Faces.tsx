import { StyleSheet, View } from "react-native";

import Avatar from "@/components/Avatar";
import { radii } from "@/constants/radii";
import { spacing } from "@/constants/spacing";
import type { Membership } from "@/domain/records/circles";

export const MAX_FACES = 3;
const SIZE = 30;
const OVERLAP = 6;

type Props = {
  members: Membership[] | undefined;
  /** The colour behind them, which rings each face. */
  ground: string;
};

export default function Faces({ members = [], ground }: Props) {
  return (
    <View style={styles.faces}>
      {members.slice(0, MAX_FACES).map(({ id, userId, displayName }) => (
        <View key={id} style={[styles.ring, { backgroundColor: ground }]}>
          <Avatar name={displayName} userId={userId} size={SIZE} />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  // A face that has no room wraps out of sight.
  faces: {
    height: SIZE + 2 * spacing.xxs,
    flexDirection: "row",
    flexWrap: "wrap",
    overflow: "hidden",
    paddingStart: OVERLAP,
  },
  ring: {
    marginStart: -OVERLAP,
    padding: spacing.xxs,
    borderRadius: radii.pill,
  },
});
