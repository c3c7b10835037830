import { LinearGradient } from "expo-linear-gradient";
import { type ReactNode, useRef, useState } from "react";
import {
  Animated,
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
} from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { colors } from "@/constants/colors";
import { gutters, readable, sizes, spacing } from "@/constants/spacing";

import { CoveredFoot } from "./covered-foot";
import Header from "./Header";
import IconButton from "./IconButton";
import Screen from "./Screen";
import Type from "./Type";
import useSpring from "./useSpring";

const COVER_SHARE = 0.5;
const LONG_TITLE = 32;
/** How far the title and the first tile reach up into the cover's fade. */
const OVERLAP = 130;

type Props = {
  /** Fills the area that it is given. */
  cover: ReactNode;
  /** Drawn over the cover, just above the title. */
  badges?: ReactNode;
  title: string;
  subtitle?: string;
  onBack: () => void;
  menu?: { label: string; onPress: () => void };
  children: ReactNode;
};

/** A cover that fades into the page. Once it has scrolled away, a plain header takes over. */
export default function CoverScreen({
  cover,
  badges,
  title,
  subtitle,
  onBack,
  menu,
  children,
}: Props) {
  const insets = useSafeAreaInsets();
  const coverHeight = useWindowDimensions().height * COVER_SHARE;
  const [pastCover, setPastCover] = useState(false);
  const barOpacity = useSpring(pastCover ? 1 : 0);
  const barHeight = insets.top + sizes.header;
  const titleTop = Math.max(barHeight, coverHeight - OVERLAP);
  const scrolled = useRef(0);
  const placeBar = () => setPastCover(scrolled.current > titleTop - barHeight);

  return (
    <Screen wide scroll={false} insetTop={false}>
      <View style={[styles.top, styles.bar, { paddingTop: insets.top }]}>
        <Animated.View
          style={[
            StyleSheet.absoluteFill,
            styles.paper,
            { opacity: barOpacity },
          ]}
        />
        <View style={readable}>
          <Header
            title={pastCover ? title : undefined}
            face="written"
            overPhoto={!pastCover}
            onBack={onBack}
            actions={
              menu && (
                <IconButton
                  {...menu}
                  icon="ellipsis-horizontal"
                  variant={pastCover ? "bare" : "overPhoto"}
                />
              )
            }
          />
        </View>
      </View>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        scrollEventThrottle={32}
        onScroll={({ nativeEvent }) => {
          scrolled.current = nativeEvent.contentOffset.y;
          placeBar();
        }}
        // Turning the phone moves the title too.
        onLayout={placeBar}
      >
        <View style={[styles.top, { height: titleTop + OVERLAP }]}>
          <CoveredFoot value={OVERLAP}>{cover}</CoveredFoot>
          {/* Keeps the status bar readable on a dark photo. */}
          <LinearGradient
            colors={[colors.pageVeil, colors.pageClear]}
            style={[styles.top, { height: 2 * insets.top }]}
          />
          <LinearGradient
            colors={[colors.pageClear, colors.pageVeil, colors.page]}
            locations={[0, 0.42, 0.8]}
            style={styles.fade}
          />
        </View>
        <View
          style={[
            styles.content,
            {
              paddingTop: titleTop,
              paddingBottom: insets.bottom + spacing.section,
            },
          ]}
        >
          <View style={styles.titles}>
            <View style={styles.badges}>{badges}</View>
            <Type
              role="heading"
              variant={title.length > LONG_TITLE ? "figure" : "display"}
              face="written"
              tone="ink"
            >
              {title}
            </Type>
            {subtitle ? <Type weight="semibold">{subtitle}</Type> : null}
          </View>
          {children}
        </View>
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  top: { position: "absolute", top: 0, start: 0, end: 0 },
  bar: { zIndex: 1 },
  paper: { backgroundColor: colors.page },
  fade: {
    position: "absolute",
    start: 0,
    end: 0,
    bottom: -1,
    height: 1.7 * OVERLAP,
  },
  content: { ...readable, paddingHorizontal: gutters.tiles },
  badges: {
    position: "absolute",
    bottom: "100%",
    start: spacing.xs,
    end: spacing.xs,
    marginBottom: spacing.sm,
  },
  titles: { paddingHorizontal: spacing.xs, marginBottom: spacing.lg },
});
