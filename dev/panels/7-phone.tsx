import { localeOf } from '@test/stand-ins/device';

import { Check } from '../controls/check';
import { Choice } from '../controls/choice';
import { Panel } from '../controls/panel';
import { useControls } from '../controls/use-controls';
import { chooseLocale, chosenLocale, phoneLocale } from '../locale';
import type { PanelProps } from '../world';

const TAGS = ['en-US', 'es-US', 'es-MX', 'es-CO', 'en-GB', 'en-AU', 'de-DE', 'ar-AE'];
const LOCALES = { 'As the browser': null, ...Object.fromEntries(TAGS.map((tag) => [tag, tag])) };

/** The local date, as a date field holds it. */
const dayOf = (instant: number) => new Date(instant).toLocaleDateString('sv');

const dayAhead = (aheadMs: number) => dayOf(Date.now() + aheadMs);
const msUntil = (day: string) => Date.parse(day) - Date.parse(dayAhead(0));

export default function PhonePanel({ world }: PanelProps) {
  const [{ aheadMs }, setClock] = useControls(world.clock.controls);
  const [{ inForeground }, setLifecycle] = useControls(world.lifecycle.controls);
  const [{ diskFull }, setDisk] = useControls(world.files.controls);
  const [, setDevice] = useControls(world.device.controls);

  return (
    <Panel title="The phone">
      <label>
        Device date
        <input
          type="date"
          defaultValue={dayAhead(aheadMs)}
          onChange={({ target }) => {
            if (target.valueAsNumber > 0) setClock({ aheadMs: msUntil(target.value) });
          }}
        />
      </label>
      <Choice
        label="Locale"
        options={LOCALES}
        value={chosenLocale()}
        onChange={(tag) => {
          chooseLocale(tag);
          setDevice({ locale: localeOf(phoneLocale()) });
        }}
      />
      <Check
        label="App in the background"
        value={!inForeground}
        onChange={(hidden) => setLifecycle({ inForeground: !hidden })}
      />
      <Check label="Disk full" value={diskFull} onChange={(full) => setDisk({ diskFull: full })} />
    </Panel>
  );
}
