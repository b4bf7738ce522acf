import { useState } from 'react';

import { useServices } from '@/common/services';
import type { Limits } from '@/records/fields/target';

import type { SaveSheetProps } from './save-form';
import { SaveSheet } from './save-sheet';
import { type Capture, take, type Taken, toBeTyped } from './taken';

/** Opens the Save Reading sheet on a capture, or on a grade to be typed. Render `sheet`. */
export function useSaveReading({ spacing }: Pick<SaveSheetProps, 'spacing'> = {}) {
  const { clock, device } = useServices();
  const [begun, setBegun] = useState<Omit<SaveSheetProps, 'onClose'> | null>(null);

  function begin(taken: Taken, onSaved?: () => void) {
    const readingId = device.newId();
    setBegun((open) => open ?? { readingId, taken, onSaved });
  }

  return {
    open: (capture: Capture, onSaved?: () => void) => begin(take(clock, capture), onSaved),
    openTyped: (limits: Limits) => begin(toBeTyped(clock, limits)),
    sheet: begun && <SaveSheet {...begun} spacing={spacing} onClose={() => setBegun(null)} />,
  };
}
