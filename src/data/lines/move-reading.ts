import { getRecord, updateRecord } from '@/data/store/records';
import { changeStamped } from '@/data/store/stamped-records';
import type { Tx } from '@/data/store/transaction';
import { stamp } from '@/records/stamped';

import { alongLine } from './line-readings';
import { getLine } from './lines';

interface Slot {
  id: string;
  position: number;
  leavesGap: number;
}

/** The new position of each reading that needs one to put `id` at `index` among the live ones. */
function rearrange(line: Slot[], id: string, index: number) {
  const order = line.filter((slot) => !slot.leavesGap && slot.id !== id).map((slot) => slot.id);
  const previousId = order.slice(0, index).pop();
  order.splice(index, 0, id);

  // Around a gap readings trade places, so that a move cannot push it off the end and hide it.
  const hasGaps = line.some((slot) => slot.leavesGap);
  const slots = line.filter((slot) => hasGaps || slot.id !== id);
  if (!slots.some((slot) => slot.id === id)) {
    const at = slots.findIndex((slot) => slot.id === previousId) + 1;
    const before = slots[at - 1]?.position ?? (slots[at]?.position ?? 2) - 2;
    const after = slots[at]?.position ?? before + 2;
    slots.splice(at, 0, { id, position: (before + after) / 2, leavesGap: 0 });
  }

  const positions = new Map<string, number>();
  let position = -Infinity;
  for (const slot of slots) {
    // Two phones can give two readings one position, which leaves no room between them.
    position = slot.position > position ? slot.position : position + 1;
    const holder = slot.leavesGap ? slot.id : (order.shift() ?? slot.id);
    const moves = holder === id || holder !== slot.id || position !== slot.position;
    if (moves) positions.set(holder, position);
  }
  return positions;
}

/** Moves a reading to an index, by default the last, in its own line or another of its project. */
export async function moveReading(tx: Tx, id: string, to: { lineId: string; index?: number }) {
  const { lineId, index = Infinity } = to;
  const line = await getLine(tx, lineId);
  const reading = await getRecord(tx, 'reading', id);
  if (!reading || reading.deleted) throw new Error('This reading has been deleted.');
  if (line?.projectId !== reading.projectId) {
    throw new Error('That line is no longer in this project.');
  }

  const slots = await alongLine(tx, lineId).select(['id', 'position']).execute();
  const positions = rearrange(slots, id, Math.max(0, index));
  const moved = [...positions.keys()].map((movedId) => ({ id: movedId }));
  await changeStamped(tx, 'reading', moved, (record) =>
    stamp(record, { position: positions.get(record.id) }, tx.now),
  );
  return updateRecord(tx, 'reading', id, { lineId });
}
