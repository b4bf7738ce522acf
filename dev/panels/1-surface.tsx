import { Check } from '../controls/check';
import { Choice } from '../controls/choice';
import { NumberInput } from '../controls/number-input';
import { Panel } from '../controls/panel';
import { useArrowKeys } from '../controls/use-arrow-keys';
import { useControls } from '../controls/use-controls';
import type { PanelProps } from '../world';

const FACES = {
  'Its back': 'back',
  'Its left edge': 'leftEdge',
  'Its right edge': 'rightEdge',
  'Its screen': 'screen',
  'Its port': 'upright',
} as const;

export default function SurfacePanel({ world: { motion } }: PanelProps) {
  const [scene, set] = useControls(motion.scene);

  function setGrade(gradePercent: number) {
    if (motion.sensor.get().recording) motion.sensor.set({ recording: null });
    set({ gradePercent });
  }
  useArrowKeys((step) => setGrade(Number((scene.gradePercent + step).toFixed(3))));

  return (
    <Panel title="Under the phone">
      <NumberInput
        label="Surface grade (%)"
        step={0.1}
        value={scene.gradePercent}
        onChange={setGrade}
      />
      <input
        type="range"
        aria-label="Tilt"
        min={-15}
        max={15}
        step={0.1}
        value={scene.gradePercent}
        onChange={({ target }) => setGrade(target.valueAsNumber)}
      />
      <p>↑ and ↓ tilt by a tenth; ← and → by one.</p>
      <NumberInput
        label="Surface cross slope (%)"
        step={0.1}
        value={scene.crossSlopePercent}
        onChange={(crossSlopePercent) => set({ crossSlopePercent })}
      />
      <Choice
        label="Resting face"
        options={FACES}
        value={scene.face}
        onChange={(face) => set({ face })}
      />
      <NumberInput
        label="Camera bump (°)"
        step={0.1}
        value={scene.bumpDegrees}
        onChange={(bumpDegrees) => set({ bumpDegrees })}
      />
      <Check
        label="Turned end for end"
        value={scene.turned}
        onChange={(turned) => set({ turned })}
      />
      <NumberInput
        label="Heading (°)"
        step={15}
        value={scene.headingDegrees}
        onChange={(headingDegrees) => set({ headingDegrees })}
      />
      <button onClick={motion.pickUpAndSetDown}>Pick up and set down</button>
    </Panel>
  );
}
