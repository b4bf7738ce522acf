import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import type { Length } from '@/records/fields/length';
import type { GradeUnit, Target } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { isRelative, type Slope } from '@/sensor/slope';
import { riseOver } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { greenRange, type Guidance, type Move, type Status } from '@/trade/targets/guidance';
import { isLimit } from '@/trade/targets/target';
import { degreesToPercent, percentToDegrees } from '@/trade/units';
import { describeAspect, liveDigits, observedOf, outcomeOf } from '@/words/live';
import { describeRule } from '@/words/targets';
import type { Words } from '@/words/words';

import type { Guide } from './use-guidance';

type Chosen = Omit<Guide, 'shown'>;

const STATUSES: Record<Status, [name: MessageDescriptor, remedy?: MessageDescriptor]> = {
  onGrade: [msg`On grade`],
  close: [msg({ message: 'Close', context: 'nearly on grade' })],
  offGrade: [msg`Off grade`],
  within: [msg`Within`],
  outside: [msg`Outside`],
  tooClose: [msg`Too close to call`],
  tooNarrow: [msg`Too close to call`, msg`This range is too narrow to confirm`],
  noSamples: [msg`Waiting for the sensor`],
  unsteady: [msg`Unsteady`, msg`Hold the phone still`],
  tooSteep: [msg`Too steep`, msg`Lay the phone on the work`],
  faceDown: [msg`The phone is face down`, msg`Lay it on its back or on a long edge.`],
  needsBack: [msg`Lay it on its back`, msg`On its edge it cannot sense the cross slope`],
  needsLevel: [msg`Calibrate to get green`, msg`It takes one tap and a half turn`],
  needsTrueLevel: [msg`Needs true level`, msg`Only today’s true level can check a limit`],
};

const MOVES: Record<Move['edge'], (height: string) => MessageDescriptor> = {
  camera: (height) => msg`Raise the camera end ${height}`,
  charging: (height) => msg`Raise the charging end ${height}`,
  left: (height) => msg`Raise the left edge ${height}`,
  right: (height) => msg`Raise the right edge ${height}`,
};

const isAlong = ({ edge }: Move) => edge === 'camera' || edge === 'charging';

function describeMove(words: Words, move: Move, height: string, { fixedEnd }: Chosen) {
  const far =
    move.way === 'raise' ? msg`Raise the far end ${height}` : msg`Lower the far end ${height}`;
  return words.t(fixedEnd && isAlong(move) ? far : MOVES[move.edge](height)).trim();
}

/** How far the end must move, in whole millimetres or in the given parts of an inch. */
function liftOf({ move, error }: Guidance, { boardLength }: Chosen, parts: number): Length | null {
  if (!move || !isAlong(move) || !boardLength) return null;
  const { value, unit } = riseOver(boardLength, Math.abs(error));
  const steps = unit === 'm' ? 1000 : 12 * parts;
  return { value: Math.round(value * steps) / steps, unit };
}

function describeMiss(words: Words, miss: NonNullable<Guidance['miss']>, unit: GradeUnit) {
  const { percent, wanted, target } = miss;
  const wrongWay = words.t(msg`Runs the wrong way`);
  if (roundTo(percent, 1) * wanted < 0) return wrongWay;
  if (roundTo(percent - wanted, 1) === 0) return '';

  // Angles are subtracted as angles.
  const difference =
    unit === 'degree'
      ? degreesToPercent(percentToDegrees(percent) - percentToDegrees(wanted))
      : percent - wanted;
  const { text: gap, sign } = words.gradeParts(Math.abs(difference), { unit, precision: 0.1 });
  if (sign === 0) return '';
  if (wanted === 0 && isLimit(target.rule)) return wrongWay;

  const fault = wanted === 0 ? 'off' : Math.abs(percent) > Math.abs(wanted) ? 'steep' : 'flat';
  // "1 in 200 too steep" would be read as the grade itself.
  const faults =
    unit === 'ratio'
      ? {
          off: msg`Off level by ${gap}`,
          steep: msg`Too steep by ${gap}`,
          flat: msg`Too flat by ${gap}`,
        }
      : { off: msg`${gap} off level`, steep: msg`${gap} too steep`, flat: msg`${gap} too flat` };
  return words.t(faults[fault]);
}

/** The live grade, what to do about it, and why. */
export function adviceOn(words: Words, slope: Slope | null, chosen: Chosen) {
  const guidance = chosen.guidanceOf(slope);
  const { band, status, move, miss } = guidance;
  const [name, remedy] = STATUSES[status];
  const lines = (headline: string, detail: string) => ({
    ...liveDigits(words, slope, chosen),
    band,
    headline,
    detail,
  });

  const cross = chosen.crossTarget && slope?.crossSlopePercent;
  const across =
    typeof cross === 'number'
      ? describeAspect(words, words.grade(Math.abs(cross), chosen), 'cross')
      : '';

  if (move && miss) {
    const lift = liftOf(guidance, chosen, 16);
    const height = lift ? (lift.value ? words.tape(lift) : words.t(msg`a hair`)) : '';
    return lines(
      describeMove(words, move, height, chosen),
      joinDetails(words.t(name), describeMiss(words, miss, chosen.unit), across),
    );
  }
  if (slope && status === 'needsLevel' && isRelative(slope)) {
    return lines(words.t(name), words.t(msg`This is the difference from the zeroed surface`));
  }
  if (slope && (status === 'outside' || status === 'tooClose')) {
    const limits = { ...chosen.limits, running: null };
    const cause = outcomeOf(words, observedOf(slope), limits, chosen.unit)?.cause ?? '';
    return lines(words.t(name), words.t(msg`${cause}, by this line’s limit`));
  }
  if (!slope || band !== 'green') return lines(words.t(name), remedy ? words.t(remedy) : '');
  return lines(
    words.t(name),
    slope.unchecked
      ? words.t(msg`The phone is unchecked, and may be out`)
      : across || words.inOtherUnits(slope.gradePercent, chosen.unit, chosen.runUnit),
  );
}

function spokenHeight(words: Words, { value, unit }: Length) {
  if (value === 0) return words.t(msg`a hair`);
  const millimeters = Math.round(value * 1000);
  if (unit === 'm')
    return words.t(msg`${plural(millimeters, { one: '# millimeter', other: '# millimeters' })}`);
  const inches = words.fraction(value * 12, 8);
  return words.t(value * 12 > 1 ? msg`${inches} inches` : msg`${inches} inch`);
}

/** Empty while the phone is being handled, or is out of sight. */
export function spokenAdvice(words: Words, slope: Slope | null, chosen: Chosen) {
  const guidance = chosen.guidanceOf(slope);
  const { move, band, status } = guidance;
  if (band === 'grey') return '';
  if (!move) return words.t(STATUSES[status][0]);
  const lift = liftOf(guidance, chosen, 8);
  return describeMove(words, move, lift ? spokenHeight(words, lift) : '', chosen);
}

/** "Green from 1.3%". It is rounded inward, so that the grade it names is green itself. */
export function describeGreen(words: Words, slope: Slope, target: Target, unit: GradeUnit) {
  const { min, max } = greenRange({ ...target, direction: 'uphill' }, slope.plusMinus, 1);
  const [least, most] = [
    Math.ceil(roundTo(10 * min, 2)) / 10,
    Math.floor(roundTo(10 * max, 2)) / 10,
  ];
  if (least > most) return words.t(msg`Too fine for a phone to confirm`);
  const from = words.reportGrade(least, unit);
  if (target.rule.kind === 'atLeast') return words.t(msg`Green from ${from}`);
  const upTo = words.reportGrade(most, unit);
  return words.t(
    target.rule.kind === 'atMost' ? msg`Green up to ${upTo}` : msg`Green from ${from} to ${upTo}`,
  );
}

/** "1% falling right", "Level across". */
export function describeCrossTarget(words: Words, { rule, direction }: Target) {
  const grade = describeRule(words, rule);
  if (direction === 'neutral') return words.t(msg`Level across`);
  return words.t(direction === 'uphill' ? msg`${grade} falling left` : msg`${grade} falling right`);
}
