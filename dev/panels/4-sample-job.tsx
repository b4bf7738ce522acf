import { useActionState } from 'react';

import { openStore } from '@/data/store/store';
import { addSampleJob } from '@test/sample-job';

import { Panel } from '../controls/panel';
import type { PanelProps } from '../world';

export default function SampleJobPanel({ world: { sqlite, clock, device } }: PanelProps) {
  /** The app's own store hears nothing of this write, so the app is restarted after it. */
  async function load() {
    await addSampleJob(await openStore({ sqlite, clock, newId: () => device.newId() }));
    location.assign('/');
    return '';
  }
  const [error, action, loading] = useActionState(() => load().catch(String), '');

  return (
    <Panel title="Records">
      <form action={action}>
        <button disabled={loading}>Load sample job</button>
      </form>
      {error && <p role="alert">{error}</p>}
    </Panel>
  );
}
