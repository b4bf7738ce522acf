import { Choice } from '../controls/choice';
import { NumberInput } from '../controls/number-input';
import { Panel } from '../controls/panel';
import { useControls } from '../controls/use-controls';
import type { PanelProps } from '../world';

const ANSWERS = {
  Found: 'found',
  Refused: 'refused',
  'Switched off': 'unavailable',
  'No fix': 'noFix',
  'Stale fix': 'stale',
} as const;

const NUMBERS = [
  { key: 'latitude', label: 'Latitude', step: 0.0001 },
  { key: 'longitude', label: 'Longitude', step: 0.0001 },
  { key: 'accuracyMeters', label: 'Accuracy (m)', step: 1 },
  { key: 'waitSeconds', label: 'Time to answer (s)', step: 1 },
] as const;

export default function LocationPanel({ world }: PanelProps) {
  const [state, set] = useControls(world.location.controls);

  return (
    <Panel title="Location">
      <Choice
        label="Location’s answer"
        options={ANSWERS}
        value={state.answer}
        onChange={(answer) => set({ answer })}
      />
      {NUMBERS.map(({ key, ...input }) => (
        <NumberInput
          key={key}
          {...input}
          value={state[key]}
          onChange={(value) => set({ [key]: value })}
        />
      ))}
      <label>
        Times asked
        <output aria-live="off">{state.timesAsked}</output>
      </label>
    </Panel>
  );
}
