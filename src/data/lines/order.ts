import { getLevelBook } from '@/data/level-book/level-book';
import { getRecord, updateRecord } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { changeStamped } from '@/data/store/stamped-records';
import type { Tx } from '@/data/store/transaction';
import { Failure } from '@/lib/errors';
import { stamp } from '@/records/stamped';
import type { Line } from '@/records/types/line';
import type { Reading } from '@/records/types/reading';
import { reduce } from '@/trade/level-book/level-book';

import { alongLine, isDeleted, lineReadings } from './line-readings';
import { getLine } from './lines';

/** Says that a line's deleted readings, or those past a position, stood for no ground. */
export async function closeGaps(tx: Tx, lineId: string, after = Number.MIN_SAFE_INTEGER) {
  const gaps = await tx.db
    .selectFrom('reading')
    .select('id')
    .where('lineId', '=', lineId)
    .where('deletedAt', '>=', 0)
    .where('position', '>', after)
    .where('leavesGap', '=', 1)
    .where('unreadable', '=', 0)
    .execute();
  await changeStamped(tx, 'reading', gaps, (gap) => stamp(gap, { gapClosed: true }, tx.now));
}

/** How many readings a session can add in a row before it could reach another's. */
const STRETCH_ROOM = 2 ** 12;
/** Tells apart the sessions that take up a line in the same minute. */
const LANES = 2 ** 12;
const LONGEST_PAUSE_MINUTES = 2 ** 14;

/**
 * How far a session skips when it takes up a line that it did not last add to. Another phone may be
 * doing the same unseen, so each finds room of its own, the earlier one first.
 */
function leapOf({ now, session }: Tx, lastTakenAt = now) {
  const pause = Math.min(
    Math.max(0, Math.floor((now - lastTakenAt) / 60_000)),
    LONGEST_PAUSE_MINUTES,
  );
  let lane = 0;
  for (const letter of session) lane = (lane * 31 + letter.charCodeAt(0)) % LANES;
  return (1 + pause * LANES + lane) * STRETCH_ROOM;
}

/**
 * Makes room at the end of a line. A reading put there replaces any that were deleted from the end,
 * and comes after them, so that they can be restored to their own places.
 */
export async function claimEnd(tx: Tx, lineId: string) {
  const readings = tx.db.selectFrom('reading').where('lineId', '=', lineId);
  const row = await readings
    .select(RECORD_COLUMNS)
    .where(isDeleted, '=', 0)
    .orderBy('position', 'desc')
    .limit(1)
    .executeTakeFirst();
  const last = row && fromRow('reading', row);
  const { lastDeleted } = await readings
    .select((eb) => eb.fn.max<number | null>('position').as('lastDeleted'))
    .where('deletedAt', '>=', 0)
    .executeTakeFirstOrThrow();
  await closeGaps(tx, lineId, last?.position);

  const after = last?.position ?? 0;
  const isOurs = last?.placed !== 'byHand' && last?.placed?.session === tx.session;
  return {
    position:
      Math.floor(Math.max(after, lastDeleted ?? 0)) + (isOurs ? 1 : leapOf(tx, last?.takenAt)),
    placed: { session: tx.session, after },
  };
}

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

/** Stamped together, so that a merge cannot pair one phone's project with another's line. */
const handPlaced = ({ id, projectId }: Line, position: unknown) => ({
  projectId,
  lineId: id,
  position,
  placed: 'byHand',
});

/** Its set-up stays in the old project, so a shot takes its elevation along as a known level. */
async function leaveProject(
  tx: Tx,
  { id, projectId, formerProjectIds = [], observation }: Reading,
) {
  const elevation =
    observation.kind === 'rod' && reduce(await getLevelBook(tx, projectId), observation).elevation;
  await updateRecord(tx, 'reading', id, {
    formerProjectIds: [...new Set([...formerProjectIds, projectId])],
    observation: elevation ? { kind: 'elevation', elevation } : undefined,
  });
}

/** Moves a reading to an index, by default the last, in any line of any project. */
export async function moveReading(tx: Tx, id: string, to: { lineId: string; index?: number }) {
  const { lineId, index = Infinity } = to;
  const line = await getLine(tx, lineId);
  const reading = await getRecord(tx, 'reading', id);
  if (!line || !reading || reading.deleted) throw new Failure('recordGone');

  if (reading.projectId !== line.projectId) await leaveProject(tx, reading);

  const slots = await alongLine(tx, lineId).select('position').execute();
  const positions = rearrange(slots, id, Math.max(0, index));
  const moved = [...positions.keys()].map((movedId) => ({ id: movedId }));
  await changeStamped(tx, 'reading', moved, (record) => {
    const position = positions.get(record.id);
    return stamp(record, record.id === id ? handPlaced(line, position) : { position }, tx.now);
  });
}

/** Accepts that the stretches of a line that was continued twice follow one another. */
export async function joinForks(tx: Tx, lineId: string) {
  const forks = (await lineReadings(tx, lineId)).forkIds.map((id) => ({ id }));
  await changeStamped(tx, 'reading', forks, (fork) => stamp(fork, { placed: 'byHand' }, tx.now));
}

/** Moves the last stretch of a line that was continued twice to an empty line. */
export async function splitAtFork(tx: Tx, lineId: string, to: Line) {
  const forkId = (await lineReadings(tx, lineId)).forkIds.at(-1);
  if (!forkId) throw new Failure('recordGone');
  const slots = await alongLine(tx, lineId).execute();
  const stretch = slots.slice(slots.findIndex(({ id }) => id === forkId));
  await changeStamped(tx, 'reading', stretch, (record) =>
    stamp(record, handPlaced(to, record.fields.position), tx.now),
  );
}
