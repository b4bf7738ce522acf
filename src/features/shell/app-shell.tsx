import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';

import { StoreProvider } from '@/common/data/store-provider';
import { GateProvider } from '@/common/purchase/gate';
import { PurchaseProvider } from '@/common/purchase/purchase-provider';
import { SyncProvider } from '@/common/sync/sync-provider';
import { DialogProvider } from '@/ui/dialog';
import { OverlayProvider } from '@/ui/overlay';
import { ToastProvider } from '@/ui/toast';
import { useFontsReady } from '@/ui/use-fonts-ready';

import { AppStack } from './app-stack';
import { useOpenedStore } from './use-opened-store';

export function AppShell() {
  const fontsReady = useFontsReady();
  const store = useOpenedStore();
  if (!fontsReady || !store) return null;

  return (
    <GestureHandlerRootView>
      <KeyboardProvider>
        <StoreProvider store={store}>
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
        </StoreProvider>
      </KeyboardProvider>
    </GestureHandlerRootView>
  );
}
