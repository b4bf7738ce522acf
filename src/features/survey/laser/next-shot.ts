import { type Destination, destinationBy } from '@/common/destination/destination';
import { lineReadings, placesAmong } from '@/data/lines/line-readings';
import type { Store } from '@/data/store/store';
import { memoize } from '@/lib/memoize';
import type { Length, LengthUnit } from '@/records/fields/length';
import { isHeight } from '@/records/fields/observation';
import type { Label } from '@/records/types/reading';
import { groundOf } from '@/trade/ground/ground';
import { byPosition, NO_LABEL, stationsOf, unitOf } from '@/trade/ground/points';
import { lengthIn } from '@/trade/length';
import { isToday, todayOn } from '@/trade/work-day';

const USUAL_SPACING: Record<LengthUnit, number> = { ft: 10, m: 5 };

/** A destination's line, as far as it has got. */
export async function lineSoFar(
  store: Store,
  destination: Destination,
  readingsOf = (lineId: string) => lineReadings(store, lineId),
) {
  const { line, original } = destination;
  const { readings, gaps } = line ? await readingsOf(line.id) : { readings: [], gaps: [] };
  const places = [...readings, ...gaps].sort(byPosition);
  const unit = unitOf(places);
  const last = readings.at(-1);
  const isUndoable = last?.reduced && isToday(last.takenAt, todayOn(store.clock));
  return {
    destination,
    /** The last reading, if it is a shot of today's. */
    undoable: isUndoable ? last : null,
    readings,
    ground: line && unit ? groundOf({ line, readings, gaps }, unit) : [],
    /** Null until the line has a start. */
    length: unit && { value: stationsOf(places, unit).at(-1)?.station ?? 0, unit },
    /** The next point of the line that this one repeats. */
    repeated: original && destination.next?.fields,
  };
}

export type Walk = Awaited<ReturnType<typeof lineSoFar>>;

export async function findWalk(store: Store) {
  const readingsOf = memoize((lineId: string) => lineReadings(store, lineId));
  const destination = await destinationBy(store, (lineId) => readingsOf(lineId).then(placesAmong));
  return destination && lineSoFar(store, destination, readingsOf);
}

/** Further along the line, at the station that it has reached, or off it with no distance. */
export type Footing = 'further' | 'here' | 'aside';

/** What the user has said of the next point. */
export interface Wish {
  footing?: Footing;
  spacing?: Length | null;
  label?: Label;
}

/**
 * Where the next shot goes. Unless the user says otherwise, it starts the line, or ties down the
 * end of a run of slopes, or else goes on at the last spacing.
 */
export function planShot(walk: Walk, wish: Wish, rodLengthUnit: LengthUnit) {
  const { readings, length, repeated } = walk;
  const unit = length?.unit ?? rodLengthUnit;
  const last = readings.findLast(({ distanceFromPrev }) => distanceFromPrev);
  const followsShot = last !== undefined && isHeight(last.observation);
  const footing = wish.footing ?? (followsShot ? 'further' : 'here');
  const lastSpacing = readings.findLast((one) => one.distanceFromPrev?.value)?.distanceFromPrev;
  const spacing = wish.spacing ??
    repeated?.distanceFromPrev ??
    lastSpacing ?? { value: USUAL_SPACING[unit], unit };
  const distanceFromPrev = { further: spacing, here: { value: 0, unit }, aside: null }[footing];
  const { labelType, labelText } = wish.label ?? ((footing === 'further' && repeated) || NO_LABEL);

  return {
    footing,
    spacing,
    /** What a shot at the present station would be. */
    here: followsShot ? 'step' : last ? 'tie' : 'start',
    station: distanceFromPrev && {
      value: (length?.value ?? 0) + lengthIn(distanceFromPrev, unit),
      unit,
    },
    fields: { distanceFromPrev, labelType, labelText },
  } as const;
}

export type ShotPlan = ReturnType<typeof planShot>;
