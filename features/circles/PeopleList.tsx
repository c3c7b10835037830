import type { ReactNode } from "react";
import { type FlatListProps, StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import LongList from "@/components/LongList";
import Screen from "@/components/Screen";
import { gutters, spacing } from "@/constants/spacing";

/** For a row's icon buttons. Their padding reaches into the gutter, which leaves more room for the name. */
export const atRowEnd = { marginStart: -spacing.sm, marginEnd: -spacing.md };

type Props<Person> = FlatListProps<Person> & {
  header: ReactNode;
  footer?: ReactNode;
};

/** A white screen with a row for each person. */
export default function PeopleList<Person>({
  header,
  footer,
  ...list
}: Props<Person>) {
  const { bottom } = useSafeAreaInsets();

  return (
    <Screen
      surface="white"
      scroll={false}
      gutter="none"
      header={header}
      footer={footer}
    >
      <LongList
        initialNumToRender={16}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[
          styles.list,
          !footer && { paddingBottom: bottom },
        ]}
        {...list}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  list: { flexGrow: 1, paddingHorizontal: gutters.settings },
});
