import { type ReactElement, useState } from "react";
import { FlatList, StyleSheet, useWindowDimensions, View } from "react-native";

import { gutters } from "@/constants/spacing";

const TILE_WIDTH = 120;
const FEWEST_COLUMNS = 3;

type Props<T> = {
  items: T[];
  keyOf: (item: T) => string;
  tileOf: (item: T, index: number) => ReactElement;
  header?: ReactElement;
  empty?: ReactElement;
  footer?: ReactElement;
};

export default function FaceGrid<T>({
  items,
  keyOf,
  tileOf,
  header,
  empty,
  footer,
}: Props<T>) {
  const [width, setWidth] = useState(0);
  // Large text needs wider tiles for the names.
  const growth = Math.max(1, useWindowDimensions().fontScale);
  const columns = Math.max(
    Math.ceil(FEWEST_COLUMNS / growth),
    Math.floor(width / (TILE_WIDTH * growth)),
  );

  return (
    <View
      style={styles.fill}
      onLayout={({ nativeEvent: { layout } }) =>
        // A browser measures a covered screen as empty.
        setWidth((was) => layout.width || was)
      }
    >
      {width > 0 && (
        <FlatList
          key={columns}
          data={items}
          keyExtractor={keyOf}
          renderItem={({ item, index }) => (
            <View style={{ width: `${100 / columns}%` }}>
              {tileOf(item, index)}
            </View>
          )}
          numColumns={columns}
          windowSize={5}
          ListHeaderComponent={header}
          ListEmptyComponent={empty}
          ListFooterComponent={footer}
          contentContainerStyle={styles.content}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  content: { flexGrow: 1, paddingHorizontal: gutters.tiles },
});
