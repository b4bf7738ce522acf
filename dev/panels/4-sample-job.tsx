import { useActionState } from 'react';

import { openStore } from '@/data/store/store';
import { addSampleAreas } from '@test/sample-areas';
import { addSampleJob } from '@test/sample-job';

import { Panel } from '../controls/panel';
import type { PanelProps } from '../world';

export default function SampleJobPanel({ world: { sqlite, clock, device } }: PanelProps) {
  /** The app's own store hears nothing of this write, so the app is restarted after it. */
  async function load(form: FormData) {
    const add = form.has('areas') ? addSampleAreas : addSampleJob;
    await add(await openStore({ sqlite, clock, newId: () => device.newId() }));
    location.assign('/');
    return '';
  }
  const [error, action, loading] = useActionState(
    (_: string, form: FormData) => load(form).catch(String),
    '',
  );

  return (
    <Panel title="Records">
      <form action={action}>
        <button disabled={loading}>Load sample job</button>{' '}
        <button name="areas" disabled={loading}>
          Load sample areas
        </button>
      </form>
      {error && <p role="alert">{error}</p>}
    </Panel>
  );
}
