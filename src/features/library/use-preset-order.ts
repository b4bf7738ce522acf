import { useState } from 'react';

import { useWrite } from '@/common/data/use-write';
import { orderPresets } from '@/data/presets';
import type { Preset } from '@/records/types/preset';

/** A dropped row must stay where it fell, so the new order shows until the stored one catches up. */
export function usePresetOrder(stored: Preset[]) {
  const write = useWrite();
  const [moved, setMoved] = useState<{ from: Preset[]; to: Preset[] } | null>(null);
  const presets = moved?.from === stored ? moved.to : stored;

  async function move(from: number, to: number) {
    const reordered = [...presets];
    reordered.splice(to, 0, ...reordered.splice(from, 1));
    setMoved({ from: stored, to: reordered });
    const ids = reordered.map(({ id }) => id);
    const isSaved = await write('Could not move the preset', (tx) => orderPresets(tx, ids));
    if (!isSaved) setMoved(null);
  }

  return { presets, move: (from: number, to: number) => void move(from, to) };
}
