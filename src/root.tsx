import { ExpoRoot } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';

import { ServicesProvider } from '@/common/services';
import type { Services } from '@/services/services';

// It stays while the database and fonts load. The first screen or the error boundary hides it.
void SplashScreen.preventAutoHideAsync();

const routes = require.context('./app');

/** The whole app. It reaches the world only through the services that its entry hands it. */
export function Root({ services }: { services: Services }) {
  return (
    <ServicesProvider value={services}>
      <ExpoRoot context={routes} />
    </ServicesProvider>
  );
}
