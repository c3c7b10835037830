import {
  createContext,
  type RefObject,
  use,
  useEffect,
  useMemo,
  useRef,
} from "react";
import {
  ScrollView,
  type ScrollViewProps,
  type StyleProp,
  StyleSheet,
  View,
  type ViewProps,
  type ViewStyle,
} from "react-native";

import { spacing } from "@/constants/spacing";

type Keeper = { hold: (view: View) => () => void; reveal: () => void };

export const KeepInView = createContext<Keeper | null>(null);

type Props = Pick<
  ScrollViewProps,
  "style" | "alwaysBounceVertical" | "children"
> & {
  ref?: RefObject<ScrollView | null>;
  contentStyle: StyleProp<ViewStyle>;
};

/** While `active`, the `FormScroll` around it keeps it in sight, also as an error makes it grow. */
export function InView({ active, ...props }: ViewProps & { active: boolean }) {
  const view = useRef<View>(null);
  const keeper = use(KeepInView);

  useEffect(() => {
    if (active && view.current) return keeper?.hold(view.current);
  }, [active, keeper]);

  return (
    <View {...props} ref={view} onLayout={() => active && keeper?.reveal()} />
  );
}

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
  const held = useRef<View>(null);
  const shown = useRef({ top: 0, height: 0 });

  const keeper = useMemo<Keeper>(() => {
    function reveal() {
      if (!content.current || !shown.current.height) return;
      held.current?.measureLayout(content.current, (_x, top, _, height) => {
        const foot = top + height + spacing.sm;
        const y = Math.min(top, foot - shown.current.height);
        if (y > shown.current.top)
          scroller.current?.scrollTo({ y, animated: false });
      });
    }
    function hold(view: View) {
      held.current = view;
      reveal();
      return () => {
        if (held.current === view) held.current = null;
      };
    }
    return { hold, reveal };
  }, [scroller]);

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
        keeper.reveal();
      }}
      contentContainerStyle={styles.grow}
    >
      <View ref={content} style={[styles.grow, contentStyle]}>
        <KeepInView value={keeper}>{children}</KeepInView>
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({ grow: { flexGrow: 1 } });
