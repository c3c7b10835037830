import { hide as hideSplash } from "expo-splash-screen";
import { StatusBar } from "expo-status-bar";
import { type PropsWithChildren, use, useEffect } from "react";
import { StyleSheet, View } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import {
  SafeAreaInsetsContext,
  useSafeAreaInsets,
} from "react-native-safe-area-context";

import { KeyboardCover } from "@/components/keyboard-cover";
import OfflineBanner from "@/components/OfflineBanner";
import ToastHost from "@/components/Toast";
import useAppFonts from "@/components/useAppFonts";
import { colors } from "@/constants/colors";
import DeletionWatch from "@/features/delete-account/DeletionWatch";
import ImportHost from "@/features/imports/ImportHost";
import MomentEditsProvider from "@/features/moments/edits/MomentEditsProvider";
import PeopleProvider from "@/features/people/PeopleProvider";
import NameQuestion from "@/features/profile/NameQuestion";
import PushHost from "@/features/push/PushHost";
import { useTimelineKeptCurrent } from "@/features/timeline/useTimelineKeptCurrent";
import OutboxProvider from "@/features/uploads/OutboxProvider";
import { useSignedIn } from "@/lib/session";
import { useOnline } from "@/lib/useOnline";

import { useKeyboardCover } from "./useKeyboardCover";

/**
 * The keyboard or the banner takes over the bottom inset, so that no gap opens above it, the banner
 * covers nothing and nothing at the top jumps.
 */
function AboveTheFoot({ children }: PropsWithChildren) {
  const online = useOnline();
  const insets = useSafeAreaInsets();
  const typing = use(KeyboardCover) > 0;

  return (
    <>
      <SafeAreaInsetsContext
        value={online && !typing ? insets : { ...insets, bottom: 0 }}
      >
        {children}
      </SafeAreaInsetsContext>
      {!online && (
        <View
          style={[
            styles.banner,
            { paddingBottom: insets.bottom },
            typing && styles.gone,
          ]}
        >
          <OfflineBanner />
        </View>
      )}
    </>
  );
}

/** What runs for the signed-in account, whichever screen shows. */
function SignedIn({ children }: PropsWithChildren) {
  useTimelineKeptCurrent();

  return (
    <OutboxProvider>
      <PeopleProvider>
        <MomentEditsProvider>{children}</MomentEditsProvider>
      </PeopleProvider>
      <ImportHost />
      <NameQuestion />
    </OutboxProvider>
  );
}

/** Everything that surrounds the app's screens. */
export default function AppFrame({ children }: PropsWithChildren) {
  const ready = useAppFonts();
  const signedIn = useSignedIn();
  const keyboard = useKeyboardCover();

  useEffect(() => {
    if (ready) hideSplash();
  }, [ready]);

  if (!ready) return null;
  return (
    <GestureHandlerRootView style={styles.frame}>
      <StatusBar style="dark" />
      <KeyboardCover value={keyboard}>
        <AboveTheFoot>
          {signedIn ? <SignedIn>{children}</SignedIn> : children}
        </AboveTheFoot>
        <PushHost />
        <DeletionWatch />
        <ToastHost />
      </KeyboardCover>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1, backgroundColor: colors.page },
  banner: { backgroundColor: colors.sand },
  gone: { display: "none" },
});
