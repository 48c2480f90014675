import { Suspense, useEffect, useMemo } from "react";
import { useColorScheme } from "react-native";
import { PaperProvider } from "react-native-paper";
import { SafeAreaProvider } from "react-native-safe-area-context";

import { ActionSheetProvider } from "@expo/react-native-action-sheet";
import { QueryClientProvider } from "@tanstack/react-query";
import { StatusBar } from "expo-status-bar";

import { CrashBoundary } from "@/components/screens/crash-boundary";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { usePaperIcon } from "@/components/ui/paper-icon";
import { Viewfinder } from "@/components/ui/photo/viewfinder";
import { Splash } from "@/components/ui/splash";
import { Toasts } from "@/components/ui/toasts";
import { useSettleChanges } from "@/data/settle";
import { useOwedSignOuts } from "@/features/auth";

import "@/platform/launch";

import { watchNetwork } from "@/lib/network";
import { queryClient, watchAppFocus } from "@/lib/react-query";
import { darkTheme, lightTheme } from "@/lib/theme";
import { KeyboardProvider } from "@/platform/keyboard";
import { TapGuard } from "@/platform/tap-guard";
import { restoreSession, useSession } from "@/session";

import { EntryStack } from "./entry-stack";
import { SignedIn } from "./signed-in-script";
import { UpdateGate } from "./update-gate";

function Gate() {
  const { isRestored, user } = useSession();
  if (!isRestored) return <Splash />;
  if (!user?.displayName) return <EntryStack isSignedIn={user !== null} />;
  return (
    <Suspense fallback={<Splash />}>
      <SignedIn key={user.id} userId={user.id} />
    </Suspense>
  );
}

export function Root() {
  const theme = useColorScheme() === "dark" ? darkTheme : lightTheme;
  const icon = usePaperIcon();
  const paperSettings = useMemo(() => ({ icon }), [icon]);
  useEffect(() => void restoreSession(), []);
  useEffect(() => watchNetwork(), []);
  useEffect(() => watchAppFocus(), []);
  useOwedSignOuts();
  useSettleChanges();

  return (
    <SafeAreaProvider style={{ backgroundColor: theme.colors.background }}>
      <KeyboardProvider>
        <TapGuard>
          <QueryClientProvider client={queryClient}>
            <PaperProvider theme={theme} settings={paperSettings}>
              <StatusBar style="light" />
              <ActionSheetProvider>
                <CrashBoundary>
                  <UpdateGate>
                    <Gate />
                  </UpdateGate>
                </CrashBoundary>
              </ActionSheetProvider>
              <Viewfinder />
              <ConfirmDialog />
              <Toasts />
            </PaperProvider>
          </QueryClientProvider>
        </TapGuard>
      </KeyboardProvider>
    </SafeAreaProvider>
  );
}
