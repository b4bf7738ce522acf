import type { Entry } from '@/documents/logged-lines';
import type { CalibrationKind } from '@/records/fields/calibration';
import type { PhoneObservation } from '@/records/fields/observation';
import type { Reading } from '@/records/types/reading';
import { formatNumber } from '@/trade/numbers';
import { PHONE_ALLOWANCE } from '@/trade/targets/verdict';
import { CALIBRATION_NAMES, FACE_NAMES } from '@/words/readings';
import { describeRule, describeRuleInFull } from '@/words/targets';
import type { Words } from '@/words/words';

import { tallyOf } from './verdicts';

const calibrated = (kind: CalibrationKind, meaning: string) => ({
  name: (words: Words) => words.t(CALIBRATION_NAMES[kind]),
  applies: ({ observation }: Reading) =>
    observation.kind === 'phone' && observation.calibrationKind === kind,
  meaning,
});

const KINDS = [
  calibrated(
    'trueLevel',
    'measured with a phone whose own error was removed by turning it end for end.',
  ),
  calibrated(
    'referenceZero',
    'measured with a phone zeroed on a reference surface, so relative to that surface.',
  ),
  calibrated(
    'none',
    'measured with a phone whose own error, which can be several percent, is in each grade.',
  ),
  {
    name: () => 'Typed',
    applies: ({ observation }: Reading) => observation.kind !== 'phone',
    meaning: 'entered by hand from another instrument, such as a laser or string line.',
  },
  {
    name: () => 'Unsteady',
    applies: ({ observation }: Reading) => observation.kind === 'phone' && !observation.steady,
    meaning: 'saved while the phone was moving, so less certain.',
  },
];

const ELEVATIONS =
  'Elevations are estimated from spot readings: each grade is taken to hold over the horizontal distance before it. Check a long line’s total fall with a laser or string line.';
const REPEATABILITY =
  'A negative grade falls along the line. The ± is how well a reading repeats, not its accuracy.';
const VERDICTS = `A measured reading is within or outside a limit only if it stays so across its ± plus a ${PHONE_ALLOWANCE}% allowance for the phone; otherwise it is too close to call. It gets a verdict only when steady and at true level. A typed reading is judged as entered. Verdicts use unrounded values and are not an inspection: check limits against the local code.`;

/** "reading 4", "readings 1–3, 7". */
function listNumbers(numbers: number[]) {
  const runs = numbers.map((number, index) => {
    if (numbers[index - 1] !== number - 1) return `${index > 0 ? ', ' : ''}${number}`;
    return numbers[index + 1] === number + 1 ? '' : `–${number}`;
  });
  return `${numbers.length === 1 ? 'reading' : 'readings'} ${runs.join('')}`;
}

/** A line for each time that the phone was calibrated, with the readings that relied on it. */
function calibrationRecord(words: Words, entries: Entry[]) {
  const uses = new Map<
    number,
    { reading: Reading; observation: PhoneObservation; numbers: number[] }
  >();
  for (const { reading, number } of entries) {
    const { observation } = reading;
    if (observation.kind !== 'phone' || observation.calibratedAt === null) continue;
    const use = uses.get(observation.calibratedAt) ?? { reading, observation, numbers: [] };
    use.numbers.push(number);
    uses.set(observation.calibratedAt, use);
  }
  return [...uses].map(([madeAt, { reading, observation, numbers }]) => {
    const when = words.dateTime(madeAt, reading.utcOffsetMinutes);
    const side = observation.face ? `, ${words.t(FACE_NAMES[observation.face]).toLowerCase()}` : '';
    const offset = formatNumber(observation.calibrationOffset, 2);
    return `Calibrated ${when}${side}, with an offset of ${offset}° (${listNumbers(numbers)}).`;
  });
}

/** Each target that was not typed as a percent, with its percent. */
function conversions(words: Words, entries: Entry[]) {
  const rules = entries.flatMap(({ limits: { running, cross, steepest } }) =>
    [running?.rule ?? [], cross ?? [], steepest ?? []].flat(),
  );
  const spelt = [...new Map(rules.map((rule) => [describeRule(words, rule), rule]))].flatMap(
    ([short, rule]) => {
      const full = describeRuleInFull(words, rule);
      return full === short ? [] : full;
    },
  );
  return spelt.length > 0 && `Targets in percent: ${spelt.join('; ')}.`;
}

/** How the readings were taken, and how far to trust them. */
export function method(words: Words, entries: Entry[]) {
  const kinds = KINDS.flatMap(({ name, applies, meaning }) => {
    const numbers = entries.filter(({ reading }) => applies(reading)).map(({ number }) => number);
    return numbers.length > 0 ? `${name(words)} (${listNumbers(numbers)}): ${meaning}` : [];
  });
  const hasLimits = tallyOf(words, entries) !== null;
  return [
    [...kinds, ...calibrationRecord(words, entries)].join('\n'),
    entries.some(({ point }) => point) ? `${REPEATABILITY} ${ELEVATIONS}` : REPEATABILITY,
    hasLimits && VERDICTS,
    conversions(words, entries),
  ]
    .filter(Boolean)
    .join('\n\n');
}
