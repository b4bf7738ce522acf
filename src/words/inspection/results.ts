import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import { joinDetails } from '@/records/fields/text';
import type { Checklist, Exception, PlaceKind, Step } from '@/records/types/checklist';
import {
  type AssessedStep,
  type Assessment,
  isLimited,
  type Result,
} from '@/trade/inspection/assess';
import { atMost, type Item, type Unjudged, verdictIn } from '@/trade/inspection/criteria';
import { STANDARD_NAMES } from '@/trade/inspection/published/notation';
import { judge } from '@/trade/targets/verdict';
import { describeVerdict } from '@/words/targets';
import type { Words } from '@/words/words';

import { describeFound, limitWords } from './limits';
import { STATE_NAMES } from './places';
import { itemName, measureName, stepName } from './steps';

export const LAYOUT_NAMES: Record<PlaceKind, MessageDescriptor> = {
  curbRamp: msg`Perpendicular curb ramp`,
  parallelRamp: msg`Parallel curb ramp`,
  ramp: msg`Ramp with landings`,
  walk: msg({ message: 'Walk', context: 'a footway' }),
  parking: msg`Accessible parking`,
};

export const checklistName = (words: Words, { name, layout, standard }: Checklist) =>
  name || joinDetails(words.t(LAYOUT_NAMES[layout]), STANDARD_NAMES[standard]);

export const describeResult = (words: Words, result: Result) =>
  result === 'incomplete' ? words.t(msg`Incomplete`) : describeVerdict(words, result);

/** The name of a color on screen and on paper alike. */
export const RESULT_COLORS = {
  outside: 'danger',
  incomplete: 'caution',
  tooClose: 'caution',
  within: 'good',
} as const;

const UNJUDGED_NAMES: Record<Unjudged, MessageDescriptor> = {
  unsteady: msg`Unsteady`,
  uncalibrated: msg`Needs true level`,
  noCrossSlope: msg`Needs the phone on its back`,
  waiting: msg`Depends on another step`,
};

export const resultOfItem = ({ outcome }: Item): Result => verdictIn(outcome) ?? 'incomplete';

/** The verdict, or why there is none. */
export function describeItemOutcome(words: Words, { outcome }: Item) {
  const verdict = verdictIn(outcome);
  return verdict ? describeVerdict(words, verdict) : words.t(UNJUDGED_NAMES[outcome as Unjudged]);
}

/** The exception that was applied, or else the criterion's own limit. */
export const limitApplied = ({ criterion, exception, outcome }: Item): Exception =>
  exception && outcome !== 'waiting' ? exception : { ...criterion, when: null };

/** Slopes are in percent, as on inspection forms, whatever the display unit. */
export function itemFigure(words: Words, item: Item) {
  const { found, against } = item;
  const { bound } = limitApplied(item);
  const other = against?.kind === 'slope' ? against.percent : Infinity;
  const most = bound?.kind === 'grade' ? bound.most.percent : other;
  return found ? describeFound(words, found, (shown) => judge(shown, 0, atMost(most))) : '';
}

/** "Cross slope 1.1%". Empty if it was not measured. */
export function namedFigure(words: Words, step: Step, item: Item) {
  const figure = itemFigure(words, item);
  const slope = measureName(words, step, item.criterion.measure);
  return figure && `${slope} ${figure}`;
}

/** The limit that an item was judged by, in the unit that it was measured in. */
export function describeItemLimit(words: Words, checklist: Checklist, item: Item) {
  const unit = item.found?.kind === 'length' ? item.found.length.unit : undefined;
  return limitWords(words, checklist, unit).limit(limitApplied(item), item.against);
}

/** "Running slope 7.1% · Cross slope 1.1%", "34 in", "Not there". */
export function describeStep(
  words: Words,
  { step, state, items, values, photoCount }: AssessedStep,
) {
  const count = values.length;
  const figures = items.map((item) =>
    items.length > 1 ? namedFigure(words, step, item) : itemFigure(words, item),
  );
  const showsPhotos = photoCount > 0 || (step.takes === 'photos' && state === 'answered');
  return joinDetails(
    state !== 'answered' && words.t(STATE_NAMES[state]),
    ...figures,
    count > 1 && words.t(msg`Worst of ${count}`),
    showsPhotos &&
      words.t(msg`${plural(photoCount, { 0: 'No photos', one: '# photo', other: '# photos' })}`),
  );
}

/** What gave an inspection its result, such as "Width (34 in)", and what may yet overturn it. */
export function causesOf(words: Words, { steps, result }: Assessment) {
  const causes = steps.filter((one) => one.result === result && result !== 'within');
  const left = causes.filter(({ state }) => state === 'open').length;
  const named = causes
    .filter(({ state }) => state !== 'open')
    .flatMap((one) => {
      const items = one.items.filter((item) => isLimited(item) && resultOfItem(item) === result);
      const [first] = items;
      if (!first || result === 'incomplete') {
        const why = first ? describeItemOutcome(words, first) : describeStep(words, one);
        return `${stepName(words, one.step)} (${why})`;
      }
      return items.map(
        (item) =>
          `${itemName(words, one.step, item.criterion.measure)} (${itemFigure(words, item)})`,
      );
    });
  const disputed = steps
    .filter(({ hasRival }) => hasRival)
    .map(({ step }) => stepName(words, step))
    .map((name) => words.t(msg`${name}: changed on two devices`));
  const undone = msg`${plural(left, { one: '# step not done', other: '# steps not done' })}`;
  return [...(left > 0 ? [words.t(undone)] : []), ...named, ...disputed];
}
