import { msg } from '@lingui/core/macro';

import type { Length } from '@/records/fields/length';
import { joinDetails } from '@/records/fields/text';
import type { TypedRecord } from '@/records/record-types';
import { type BookRow, checkOf } from '@/trade/level-book/booking';
import { type BookedSetUp, elevationUnder, type LevelBook } from '@/trade/level-book/level-book';
import { describePointPlace } from '@/words/area/places';
import { describeLabel, describePlace } from '@/words/readings';
import { describeRecord } from '@/words/records';
import type { Words } from '@/words/words';

import { describeClosure, LACK_REASONS, onRod, rodElevation } from './level-book';

interface NamedSight {
  holder: TypedRecord;
  owner?: TypedRecord;
  isReplaced?: boolean;
  place?: Parameters<typeof describePlace>[1];
}

function describeHolder(words: Words, { holder, owner, place, isReplaced }: NamedSight) {
  if (holder.type === 'reading' && place) {
    const where = place.station ? words.length(place.station) : describePlace(words, place);
    return joinDetails(where, describeLabel(words, holder.record));
  }
  if (holder.type === 'point' && owner?.type === 'area') {
    const where = describePointPlace(words, owner.record, holder.record.place);
    return joinDetails(
      where,
      holder.record.description,
      isReplaced && words.t(msg`Retaken, so not used`),
    );
  }
  return describeRecord(words, holder, 'percent');
}

/** What the rod stood on. */
export function describeMark(words: Words, { on }: BookRow<NamedSight>) {
  if (on.kind === 'turningPoint') return words.t(msg`Turning point`);
  if (on.kind !== 'sight') {
    const name = on.benchmark?.name ?? words.t(msg`Missing benchmark`);
    return on.kind === 'closing' ? words.t(msg`Closing on ${name}`) : name;
  }
  const { owner } = on.sight;
  return joinDetails(
    owner && describeRecord(words, owner, 'percent'),
    describeHolder(words, on.sight),
  );
}

/** In sentences, how the run that ends at a set-up was checked. Empty in the middle of a run. */
export function describeRunCheck(words: Words, book: LevelBook, setUp: BookedSetUp) {
  const { closure, beam } = setUp;
  const { rodUnit } = setUp.backsight;
  const check = checkOf(book, setUp);
  if (!check) return { outcome: beam.lack ? words.t(LACK_REASONS[beam.lack]) : '', sums: '' };

  const less = (a: Length, b: Length, write: typeof onRod) =>
    `${write(words, a, rodUnit)} − ${write(words, b, rodUnit)} = ${onRod(words, elevationUnder(a, b), rodUnit)}`;
  const sights = less(check.backsights, check.foresights, onRod);
  const levels = less(check.last, check.first, rodElevation);
  const sums = words.t(
    msg`Backsights less foresights: ${sights}. Last level less first: ${levels}.`,
  );
  if (!closure) return { outcome: words.t(msg`Not closed on a benchmark, so not checked.`), sums };

  const { title, verdict } = describeClosure(words, closure, rodUnit);
  const fate = closure.isAdjusted
    ? msg`It is spread evenly over the set-ups.`
    : msg`The levels are as read.`;
  return { outcome: `${title}. ${verdict} ${words.t(fate)}`, sums };
}
