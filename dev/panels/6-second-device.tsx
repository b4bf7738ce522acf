import { startTransition, useActionState } from 'react';

import { StoreProvider } from '@/common/data/store-provider';

import { Panel } from '../controls/panel';
import { DeviceControls } from '../second-device/device-controls';
import { openSecondDevice, type SecondDevice } from '../second-device/open-second-device';
import type { PanelProps } from '../world';

export default function SecondDevicePanel({ world }: PanelProps) {
  const [device, switchOn, starting] = useActionState<SecondDevice | null>(
    () => openSecondDevice(world),
    null,
  );

  return (
    <Panel title="Second device">
      <p>
        An iPad on the first account. The phone fetches its changes on a reload, on coming back
        online or to the foreground, and on Sync now in Settings.
      </p>
      {device ? (
        <StoreProvider store={device.store}>
          <DeviceControls {...device} />
        </StoreProvider>
      ) : (
        <button disabled={starting} onClick={() => startTransition(switchOn)}>
          Switch on the iPad
        </button>
      )}
    </Panel>
  );
}
