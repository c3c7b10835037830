import { type ReactNode, useEffect, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import {
  I18nManager,
  Platform,
  ScrollView,
  type StyleProp,
  StyleSheet,
  View,
  type ViewStyle,
} from "react-native";

import { spacing } from "@/constants/spacing";

import Icon from "./Icon";
import { usePalette } from "./Surface";
import useReducedMotion from "./useReducedMotion";

const ICONS = { start: "chevron-back", end: "chevron-forward" } as const;

type Props = {
  /** The point to bring to the middle, measured from the content's start. */
  middle?: number;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
};

function MoreAt({ edge }: { edge: keyof typeof ICONS }) {
  const { page } = usePalette();
  const fade = { backgroundColor: page, boxShadow: `0 0 8px 8px ${page}` };

  return (
    <View style={[styles.more, styles[edge], fade]}>
      <Icon name={ICONS[edge]} size={16} tone="quiet" />
    </View>
  );
}

/** A line that scrolls sideways when it outgrows its room, with a chevron at each edge that hides more. */
export default function SideScroll({ middle, style, children }: Props) {
  const { i18n } = useTranslation();
  const reduced = useReducedMotion();
  const scroller = useRef<ScrollView>(null);
  const [room, setRoom] = useState(0);
  const [length, setLength] = useState(0);
  const [x, setX] = useState<number>();

  const excess = room && Math.max(0, length - room);
  const isWeb = Platform.OS === "web";
  const mirrored = isWeb ? i18n.dir() === "rtl" : I18nManager.isRTL;
  // From the right, a browser counts down from 0 and a phone down to it.
  const startX = mirrored && !isWeb ? excess : 0;
  const passed = Math.abs((x ?? startX) - startX);

  useEffect(() => {
    if (!middle || !excess) return;
    const distance = Math.min(excess, Math.max(0, middle - room / 2));
    scroller.current?.scrollTo({
      x: mirrored ? startX - distance : distance,
      animated: !reduced,
    });
  }, [middle, room, excess, mirrored, startX, reduced]);

  return (
    <View style={[styles.line, style]}>
      <ScrollView
        ref={scroller}
        horizontal
        alwaysBounceHorizontal={false}
        showsHorizontalScrollIndicator={false}
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => setX(nativeEvent.contentOffset.x)}
        onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.width)}
        onContentSizeChange={setLength}
        contentContainerStyle={styles.content}
      >
        {children}
      </ScrollView>
      {Math.min(passed, excess) > spacing.sm && <MoreAt edge="start" />}
      {excess - passed > spacing.sm && <MoreAt edge="end" />}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", flexShrink: 1, overflow: "hidden" },
  content: { flexGrow: 1 },
  more: {
    position: "absolute",
    top: 0,
    bottom: 0,
    justifyContent: "center",
    pointerEvents: "none",
  },
  start: { start: 0 },
  end: { end: 0 },
});
