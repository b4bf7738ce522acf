import { useSyncExternalStore } from 'react';

import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';

import { Check } from '../controls/check';
import { Choice } from '../controls/choice';
import { Panel } from '../controls/panel';
import { useControls } from '../controls/use-controls';
import type { PanelProps } from '../world';

export default function ICloudPanel({ world }: PanelProps) {
  const { server } = world.cloud;
  const [{ airplaneMode }, setNetwork] = useControls(world.network.controls);
  const [{ status, userId }, setAccount] = useControls(world.cloud.controls);
  const { subscribe } = server.state;
  const isFull = useSyncExternalStore(subscribe, () => server.isStorageFull(userId));
  const held = useSyncExternalStore(subscribe, () => server.recordsOf(userId).length);

  return (
    <Panel title="Network and iCloud">
      <Check
        label="Airplane mode"
        value={airplaneMode}
        onChange={(on) => setNetwork({ airplaneMode: on })}
      />
      <Choice
        label="iCloud status"
        options={{
          'Signed in': 'available',
          'Signed out': 'noAccount',
          Restricted: 'restricted',
          Unavailable: 'temporarilyUnavailable',
        }}
        value={status}
        onChange={(chosen) => setAccount({ status: chosen })}
      />
      <Choice<string>
        label="iCloud account"
        options={{ First: FIRST_ACCOUNT, Second: 'second-account' }}
        value={userId}
        onChange={(chosen) => setAccount({ userId: chosen })}
      />
      <Check
        label="iCloud storage full"
        value={isFull}
        onChange={(full) => server.setStorageFull(userId, full)}
      />
      <button onClick={() => server.eraseZone(userId)}>Erase the app’s iCloud data</button>
      <p>
        This account holds {held} {held === 1 ? 'record' : 'records'}.
      </p>
    </Panel>
  );
}
