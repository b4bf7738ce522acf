import { useState } from 'react';

import {
  type Capture,
  type Observation,
  observe,
  typedObservation,
} from '@/common/readings/observation';
import { useServices } from '@/common/services';
import type { Target } from '@/records/fields/target';

import type { SaveSheetProps } from './save-form';
import { SaveSheet } from './save-sheet';

/** Opens the Save Reading sheet on a capture, or on a grade to be typed. Render `sheet`. */
export function useSaveReading({ spacing }: Pick<SaveSheetProps, 'spacing'> = {}) {
  const { clock, device } = useServices();
  const [begun, setBegun] = useState<Omit<SaveSheetProps, 'onClose'> | null>(null);

  function begin(observation: Observation, onSaved?: () => void) {
    const readingId = device.newId();
    setBegun((open) => open ?? { readingId, observation, onSaved });
  }

  return {
    open: (capture: Capture, onSaved?: () => void) => begin(observe(clock, capture), onSaved),
    openTyped: (target: Target | null) => begin(typedObservation(clock, target)),
    sheet: begun && <SaveSheet {...begun} spacing={spacing} onClose={() => setBegun(null)} />,
  };
}
