import { useFocusEffect } from "expo-router";
import { useCallback, useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { useWindowDimensions } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useStore } from "zustand";

import Header from "@/components/Header";
import IconButton from "@/components/IconButton";
import Screen from "@/components/Screen";
import useLargeText from "@/components/useLargeText";
import { spacing } from "@/constants/spacing";
import StayAwake from "@/features/wall/StayAwake";
import { useAppServices } from "@/lib/app-services";
import { call } from "@/lib/call";
import { useOnline } from "@/lib/useOnline";

import Half from "./Half";
import { createInterpreter, type Side } from "./interpreter";
import { useLanguagePair } from "./useLanguagePair";

/** In a lower window, large titles would take the room of what is said. */
const TALL_WINDOW = 740;

export default function LiveTranslateScreen({
  onBack,
}: {
  onBack: () => void;
}) {
  const { t } = useTranslation("translate");
  const services = useAppServices();
  const online = useOnline();
  const { bottom } = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const cramped = useLargeText() && height < TALL_WINDOW;
  const { pair, pick } = useLanguagePair();
  const [interpreter] = useState(() =>
    createInterpreter(
      services.speech,
      async (input) => (await call(services, "translateText", input)).text,
    ),
  );
  const aloud = useStore(interpreter.store, (talk) => talk.aloud);

  useFocusEffect(useCallback(() => interpreter.leave, [interpreter]));
  useEffect(() => {
    if (!online) interpreter.finish();
  }, [interpreter, online]);

  const half = (side: Side, other: Side) => (
    <Half
      speaker={{ side, from: pair[side], to: pair[other] }}
      online={online}
      interpreter={interpreter}
      onLanguage={(language) => pick(side, language)}
    />
  );

  return (
    <Screen
      wide
      scroll={false}
      contentStyle={{
        paddingTop: spacing.sm,
        paddingBottom: Math.max(bottom, spacing.sm),
      }}
    >
      <StayAwake />
      {half("far", "near")}
      <Header
        closes
        {...(!cramped && { title: t("title"), subtitle: t("private") })}
        onBack={onBack}
        actions={
          <IconButton
            icon={aloud ? "volume-high-outline" : "volume-mute-outline"}
            label={t(aloud ? "mute" : "aloud")}
            onPress={() => interpreter.setAloud(!aloud)}
          />
        }
      />
      {half("near", "far")}
    </Screen>
  );
}
