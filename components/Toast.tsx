import { use, useEffect, useId, useState } from "react";
import { AccessibilityInfo, Animated, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { create } from "zustand";

import { colors } from "@/constants/colors";
import { motion } from "@/constants/motion";
import { radii } from "@/constants/radii";
import { sizes, spacing } from "@/constants/spacing";

import { KeyboardCover } from "./keyboard-cover";
import Type from "./Type";

const SHORTEST_MS = 3000;
const MS_PER_LETTER = 70;

type Notice = { message: string; until: number };

const useToasts = create<{ notice?: Notice; hosts: string[] }>(() => ({
  hosts: [],
}));

export function showToast(message: string): void {
  useToasts.setState({
    notice: {
      message,
      until: Date.now() + Math.max(SHORTEST_MS, message.length * MS_PER_LETTER),
    },
  });
  AccessibilityInfo.announceForAccessibility(message);
}

function Pill({ message, until }: Notice) {
  const [opacity] = useState(() => new Animated.Value(0));

  useEffect(() => {
    const fade = (toValue: number) =>
      Animated.timing(opacity, {
        toValue,
        duration: motion.fadeMs,
        useNativeDriver: motion.useNativeDriver,
      });
    fade(1).start();
    const timer = setTimeout(() => {
      fade(0).start(({ finished }) => {
        if (finished) useToasts.setState({ notice: undefined });
      });
    }, until - Date.now());
    return () => clearTimeout(timer);
  }, [opacity, until]);

  return (
    <Animated.View style={[styles.pill, { opacity }]}>
      <Type tone="white" centered>
        {message}
      </Type>
    </Animated.View>
  );
}

/**
 * Where toasts appear. Mount one at the root, and one inside anything that covers the root, as
 * dialogs and sheets do. Only the one that was mounted last shows them.
 */
export default function ToastHost() {
  const id = useId();
  const marginBottom = useSafeAreaInsets().bottom + use(KeyboardCover);
  const notice = useToasts((state) =>
    state.hosts.at(-1) === id ? state.notice : undefined,
  );

  useEffect(() => {
    useToasts.setState(({ hosts }) => ({ hosts: [...hosts, id] }));
    return () =>
      useToasts.setState(({ hosts }) => ({
        hosts: hosts.filter((host) => host !== id),
      }));
  }, [id]);

  return (
    <View role="status" style={[styles.host, { marginBottom }]}>
      {notice && <Pill {...notice} />}
    </View>
  );
}

const styles = StyleSheet.create({
  host: {
    position: "absolute",
    start: spacing.xl,
    end: spacing.xl,
    bottom: sizes.shutter + spacing.section,
    alignItems: "center",
    pointerEvents: "none",
  },
  pill: {
    maxWidth: sizes.readable,
    paddingHorizontal: spacing.xl,
    paddingVertical: spacing.md,
    borderWidth: 1,
    borderColor: colors.darkHairline,
    borderRadius: radii.photo,
    backgroundColor: colors.darkSheet,
  },
});
