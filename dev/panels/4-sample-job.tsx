import { useActionState } from 'react';

import { addSampleProject } from '@/data/projects/sample-job';
import { openStore, type Store } from '@/data/store/store';
import { settings } from '@/records/local/settings';
import { runUnitOf } from '@/trade/length';
import { languageOf, loadWords } from '@/words/words';
import { addSampleAreas } from '@test/sample-areas';
import { addSlopeLog } from '@test/slope-log';

import { Panel } from '../controls/panel';
import type { PanelProps } from '../world';

export default function SampleJobPanel({ world: { sqlite, clock, device } }: PanelProps) {
  async function addAppSample(store: Store) {
    const locale = device.locale();
    const words = await loadWords(locale, store.local.get(settings.language) ?? languageOf(locale));
    const unit = store.local.get(settings.runUnit) ?? runUnitOf(locale.region);
    await store.write((tx) => addSampleProject(tx, store, words, unit));
  }
  const loaders = {
    'Load sample job': addAppSample,
    'Load slope log': addSlopeLog,
    'Load sample areas': addSampleAreas,
  };

  /** The app's own store hears nothing of this write, so the app is restarted after it. */
  async function load(form: FormData) {
    const store = await openStore({ sqlite, clock, newId: () => device.newId() });
    for (const [name, add] of Object.entries(loaders)) if (form.has(name)) await add(store);
    location.assign('/');
    return '';
  }
  const [error, action, loading] = useActionState(
    (_: string, form: FormData) => load(form).catch(String),
    '',
  );

  return (
    <Panel title="Records">
      <form action={action} style={{ display: 'flex', flexWrap: 'wrap', gap: 4 }}>
        {Object.keys(loaders).map((name) => (
          <button key={name} name={name} disabled={loading}>
            {name}
          </button>
        ))}
      </form>
      {error && <p role="alert">{error}</p>}
    </Panel>
  );
}
