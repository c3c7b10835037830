import { Stack } from "expo-router";
import { preventAutoHideAsync } from "expo-splash-screen";

import { colors } from "@/constants/colors";
import AppCrash from "@/features/crash/AppCrash";
import ReportingBoundary from "@/features/crash/ReportingBoundary";
import ScreenCrash from "@/features/crash/ScreenCrash";
import UnattendedCrash from "@/features/crash/UnattendedCrash";
import AppFrame from "@/features/home/AppFrame";
import StackPage from "@/features/home/StackPage";
import InOwnLanguage from "@/features/language/InOwnLanguage";
import AvatarPhotos from "@/features/profile/avatar/AvatarPhotos";
import SignedInOnly from "@/features/sign-in/SignedInOnly";
import OwnFormatOnly from "@/features/stored-format/OwnFormatOnly";
import AccountScope from "@/lib/AccountScope";

/** Every other route needs someone signed in, so a new one is guarded without being listed. */
const OPEN_ROUTES = [
  "index",
  "(auth)",
  "connected",
  "terms",
  "privacy",
  "+not-found",
];

/** People leave their account from these, and whoever signs in next starts at Home. */
const EXITS = ["(tabs)", "settings/index", "delete-account"];

void preventAutoHideAsync();

/** A screen crashes alone, so uploads and imports go on behind it. */
function crashScreenOf(route: string) {
  if (route === "frame") return UnattendedCrash;
  return ["index", "(auth)", "(tabs)"].includes(route) ? AppCrash : ScreenCrash;
}

export default function RootLayout() {
  return (
    <OwnFormatOnly>
      <AccountScope>
        <InOwnLanguage>
          <AppFrame>
            <AvatarPhotos>
              <Stack
                screenOptions={{
                  headerShown: false,
                  contentStyle: { backgroundColor: colors.page },
                }}
                screenLayout={({ route, children }) => (
                  <ReportingBoundary fallback={crashScreenOf(route.name)}>
                    <StackPage>
                      {OPEN_ROUTES.includes(route.name) ? (
                        children
                      ) : (
                        <SignedInOnly returnHere={!EXITS.includes(route.name)}>
                          {children}
                        </SignedInOnly>
                      )}
                    </StackPage>
                  </ReportingBoundary>
                )}
              />
            </AvatarPhotos>
          </AppFrame>
        </InOwnLanguage>
      </AccountScope>
    </OwnFormatOnly>
  );
}
