import { createContext, type RefObject, useCallback, useRef } from "react";
import {
  ScrollView,
  type ScrollViewProps,
  type StyleProp,
  StyleSheet,
  View,
  type ViewStyle,
} from "react-native";

import { spacing } from "@/constants/spacing";

/** A field hands itself in when it takes the focus, and null when it loses it. */
export const KeepInView = createContext<((field: View | null) => void) | null>(
  null,
);

type Props = Pick<
  ScrollViewProps,
  "style" | "alwaysBounceVertical" | "children"
> & {
  ref?: RefObject<ScrollView | null>;
  contentStyle: StyleProp<ViewStyle>;
};

/**
 * Keeps the focused field in view, with its label and error, when the keyboard takes the room.
 * Left alone, a phone shows only the line itself, and iOS not even that in a field of several.
 */
export default function FormScroll({
  ref,
  contentStyle,
  children,
  ...props
}: Props) {
  const ownRef = useRef<ScrollView>(null);
  const scroller = ref ?? ownRef;
  const content = useRef<View>(null);
  const focused = useRef<View>(null);
  const shown = useRef({ top: 0, height: 0 });

  const keepInView = useCallback(
    (field: View | null) => {
      focused.current = field;
      if (!content.current || !shown.current.height) return;
      field?.measureLayout(content.current, (_x, top, _width, height) => {
        const foot = top + height + spacing.sm;
        const y = Math.min(top, foot - shown.current.height);
        if (y > shown.current.top)
          scroller.current?.scrollTo({ y, animated: false });
      });
    },
    [scroller],
  );

  return (
    <ScrollView
      {...props}
      ref={scroller}
      keyboardShouldPersistTaps="handled"
      scrollEventThrottle={16}
      onScroll={({ nativeEvent }) => {
        shown.current.top = nativeEvent.contentOffset.y;
      }}
      onLayout={({ nativeEvent }) => {
        shown.current.height = nativeEvent.layout.height;
        keepInView(focused.current);
      }}
      contentContainerStyle={styles.grow}
    >
      <View ref={content} style={[styles.grow, contentStyle]}>
        <KeepInView value={keepInView}>{children}</KeepInView>
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({ grow: { flexGrow: 1 } });
