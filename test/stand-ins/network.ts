import type { Network } from '@/services/lifecycle';

import { createControls } from './controls';

export function createNetworkStandIn() {
  const controls = createControls({ airplaneMode: false });

  const network: Network = {
    onReconnect: (listener) =>
      controls.subscribe(() => {
        if (!controls.get().airplaneMode) listener();
      }),
  };
  return { ...network, controls };
}

export type NetworkStandIn = ReturnType<typeof createNetworkStandIn>;
