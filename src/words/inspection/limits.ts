import { msg } from '@lingui/core/macro';

import type { LengthUnit } from '@/records/fields/length';
import { joinDetails } from '@/records/fields/text';
import type { Bound, Checklist, Condition, Exception, Step } from '@/records/types/checklist';
import type { Found } from '@/trade/inspection/criteria';
import { describeRuleInFull } from '@/words/targets';
import type { Words } from '@/words/words';

import { describeReply, describeSize } from './places';
import { itemName, measureName, stepName } from './steps';

/** A slope gains the digits that keep it on its own side of a limit. */
export function describeFound(words: Words, found: Found, sideOf?: (percent: number) => unknown) {
  if (found.kind === 'length') return describeSize(words, found.length);
  if (found.kind === 'reply') return describeReply(words, found.isYes);
  return words.savedGrade(found, 'percent', sideOf);
}

/** Words for the limits of one checklist, whose steps refer to each other. Sizes are in `unit`. */
export function limitWords(words: Words, { steps }: Pick<Checklist, 'steps'>, unit?: LengthUnit) {
  const stepOf = (id: string) => steps.find((one) => one.id === id);
  const nameOf = (id: string) => stepName(words, stepOf(id) ?? { id, name: '' });

  function sizeRange({ least, most }: Extract<Bound, { kind: 'size' }>) {
    const [low, high] = [least, most].map((size) => size && describeSize(words, size, unit));
    if (low && high) return words.t(msg`${low} to ${high}`);
    if (low) return words.t(msg`At least ${low}`);
    return high ? words.t(msg`At most ${high}`) : '';
  }

  function bound(limit: Bound | null, against?: Found) {
    if (!limit) return words.t(msg`No limit`);
    if (limit.kind === 'grade')
      return describeRuleInFull(words, { kind: 'atMost', grade: limit.most });
    if (limit.kind === 'size') return sizeRange(limit);
    if (limit.kind === 'reply') return words.t(limit.isYes ? msg`Must be yes` : msg`Must be no`);
    const setter = stepOf(limit.stepId);
    const isSlope = limit.kind === 'noSteeperThan';
    const other = setter && isSlope ? itemName(words, setter, limit.aspect) : nameOf(limit.stepId);
    if (!against) return words.t(isSlope ? msg`At most “${other}”` : msg`At least “${other}”`);
    const figure = describeFound(words, against);
    return words.t(
      isSlope ? msg`At most ${figure} (${other})` : msg`At least ${figure} (${other})`,
    );
  }

  function condition(when: Condition) {
    const name = nameOf(when.stepId);
    if ('isYes' in when)
      return words.t(when.isYes ? msg`If “${name}” is yes` : msg`If “${name}” is no`);
    const size = describeSize(words, 'over' in when ? when.over : when.atLeast, unit);
    return words.t(
      'over' in when ? msg`If “${name}” is over ${size}` : msg`If “${name}” is at least ${size}`,
    );
  }

  /** "At most 1/2 in · If “Lip beveled” is yes" */
  const limit = (applied: Pick<Exception, 'bound'> & Partial<Exception>, against?: Found) =>
    joinDetails(bound(applied.bound, against), applied.when && condition(applied.when));

  /** A line for each of a step's limits, and for when it is asked. */
  function step({ criteria, when, need, id }: Step) {
    const limits = criteria.flatMap(({ measure, bound: held }) => {
      const isSlope = measure !== 'length' && measure !== 'reply';
      return held ? (isSlope ? `${measureName(words, { id }, measure)}: ` : '') + bound(held) : [];
    });
    if (when) limits.push(condition(when));
    if (need === 'forException') limits.push(words.t(msg`Asked only to settle an exception`));
    return limits.join('\n');
  }

  return { nameOf, condition, limit, step };
}
