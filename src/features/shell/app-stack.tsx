import { Stack } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';

import { useTrialReminder } from '@/common/purchase/trial-notice';
import { RecoveredDraft } from '@/common/saving/recovered-draft';
import { OverlayHost } from '@/ui/overlay';
import { useTheme } from '@/ui/theme';

import { useHousekeeping } from './use-housekeeping';

export function AppStack() {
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
