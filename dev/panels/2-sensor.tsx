import { useState } from 'react';

import { parseRecording } from '@test/stand-ins/parse-recording';
import { LEVEL_TABLE } from '@test/stand-ins/simulated-phone';

import { Check } from '../controls/check';
import { Choice } from '../controls/choice';
import { Panel } from '../controls/panel';
import { useControls } from '../controls/use-controls';
import type { PanelProps } from '../world';

const NOISE = {
  Silent: 0,
  'Quiet phone': LEVEL_TABLE.noise,
  'Old phone': 0.002,
  'Noisy phone': 0.005,
};
const VIBRATION = { Calm: 0, 'Idling engine': 0.03, Compactor: 0.1, Jackhammer: 1.5 };
const RATES = { '5 Hz': 5, '30 Hz': 30, '50 Hz': 50, '100 Hz': 100 };

export default function SensorPanel({ world: { motion } }: PanelProps) {
  const [scene, setScene] = useControls(motion.scene);
  const [sensor, setSensor] = useControls(motion.sensor);
  const [problem, setProblem] = useState('');

  async function load(input: HTMLInputElement) {
    const file = input.files?.[0];
    if (!file) return;
    try {
      setSensor({ recording: { name: file.name, samples: parseRecording(await file.text()) } });
      setProblem('');
    } catch (error) {
      setProblem(String(error));
    }
    input.value = '';
  }

  return (
    <Panel title="Sensors">
      <Choice
        label="Noise"
        options={NOISE}
        value={scene.noise}
        onChange={(noise) => setScene({ noise })}
      />
      <Choice
        label="Shaking"
        options={VIBRATION}
        value={scene.vibration}
        onChange={(vibration) => setScene({ vibration })}
      />
      <Choice
        label="Sample rate"
        options={RATES}
        value={scene.rateHz}
        onChange={(rateHz) => setScene({ rateHz })}
      />
      <Check
        label="Has a gyroscope"
        value={scene.gyroscope}
        onChange={(gyroscope) => setScene({ gyroscope })}
      />
      <Check
        label="Sensor missing"
        value={sensor.missing}
        onChange={(missing) => setSensor({ missing })}
      />
      <Check
        label="Sensor stalled"
        value={sensor.stalled}
        onChange={(stalled) => setSensor({ stalled })}
      />
      <label>
        Load recording
        <input type="file" accept=".csv" onChange={({ target }) => void load(target)} />
      </label>
      {problem && <p role="alert">{problem}</p>}
      {sensor.recording && (
        <button onClick={() => setSensor({ recording: null })}>
          Stop looping {sensor.recording.name}
        </button>
      )}
    </Panel>
  );
}
