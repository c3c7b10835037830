import { createContext, use, useEffect, useEffectEvent } from "react";
import { BackHandler, Platform } from "react-native";

/** Whether this is the screen that shows. Those beneath it stay mounted. */
export const OnTop = createContext(false);

/** Gives Android's Back the job of the screen's own back button. An open sheet takes it first. */
export function useSystemBack(onBack: (() => void) | undefined) {
  const listens = use(OnTop) && Platform.OS === "android" && Boolean(onBack);
  const goBack = useEffectEvent(() => onBack?.());

  useEffect(() => {
    if (!listens) return;
    const listener = BackHandler.addEventListener("hardwareBackPress", () => {
      goBack();
      return true;
    });
    return () => listener.remove();
  }, [listens]);
}
