// The first screen needs these, so they run while the database opens, rather than after it.
import '@/records/record-types';
import '@/words/words';
import 'react-native-reanimated';
import 'react-native-svg';

import { Stack } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';

import { StoreProvider } from '@/common/data/store-provider';
import { LanguageProvider } from '@/common/language';
import { openLogFile } from '@/common/log/log-file';
import { GateProvider } from '@/common/purchase/gate';
import { PurchaseProvider } from '@/common/purchase/purchase-provider';
import { useTrialReminder } from '@/common/purchase/trial-notice';
import { RecoveredDraft } from '@/common/saving/save-sheet';
import { useServices } from '@/common/services';
import { SyncProvider } from '@/common/sync/sync-provider';
import { openStore, type Store } from '@/data/store/store';
import { Failure, kindOf } from '@/lib/errors';
import { DialogProvider } from '@/ui/containers/dialog';
import { OverlayHost, OverlayProvider } from '@/ui/containers/overlay';
import { ToastProvider } from '@/ui/containers/toast';
import { useTheme } from '@/ui/theme';
import { useFontsReady } from '@/ui/use-fonts-ready';

import { useHousekeeping } from './use-housekeeping';

function AppStack() {
  const colors = useTheme();
  useHousekeeping();
  useTrialReminder();
  useEffect(() => SplashScreen.hide(), []);

  return (
    <OverlayHost>
      {/* Screens keep clear of a status bar at the top only. */}
      <StatusBar style="auto" verticalBarBehaviorIOS="disabled" />
      <Stack
        screenOptions={{
          headerShown: false,
          contentStyle: { backgroundColor: colors.ground },
          // iOS 26 would go back on any drag to the right, such as one across a zoomed photo.
          fullScreenGestureEnabled: false,
        }}
      />
      <RecoveredDraft />
    </OverlayHost>
  );
}

/** Null while the database opens. A failure goes to the error boundary, which can try again. */
function useOpenedStore() {
  const { sqlite, clock, device } = useServices();
  const [outcome, setOutcome] = useState<Store | Error | null>(null);

  useEffect(() => {
    openStore({ sqlite, clock, newId: () => device.newId() }).then(setOutcome, (cause: unknown) =>
      setOutcome(new Failure(kindOf(cause), { cause })),
    );
  }, [sqlite, clock, device]);

  if (outcome instanceof Error) throw outcome;
  return outcome;
}

export function AppShell() {
  const services = useServices();
  useEffect(() => void openLogFile(services), [services]);
  const fontsReady = useFontsReady();
  const store = useOpenedStore();
  if (!fontsReady || !store) return null;

  return (
    <GestureHandlerRootView>
      <KeyboardProvider>
        <StoreProvider store={store}>
          <LanguageProvider>
            <OverlayProvider>
              <ToastProvider>
                <DialogProvider>
                  <PurchaseProvider>
                    <GateProvider>
                      <SyncProvider>
                        <AppStack />
                      </SyncProvider>
                    </GateProvider>
                  </PurchaseProvider>
                </DialogProvider>
              </ToastProvider>
            </OverlayProvider>
          </LanguageProvider>
        </StoreProvider>
      </KeyboardProvider>
    </GestureHandlerRootView>
  );
}
