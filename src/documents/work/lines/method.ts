import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import type { Observation, PhoneObservation } from '@/records/fields/observation';
import { joinDetails } from '@/records/fields/text';
import { isAtTrueLevel, PHONE_ALLOWANCE } from '@/trade/targets/verdict';
import { FACE_NAMES } from '@/words/readings';
import { describeOrigin, describeRule, describeRuleInFull } from '@/words/targets';
import type { Words } from '@/words/words';

import type { LoggedReading } from './logged-lines';

const isTyped = ({ kind }: Observation) => kind === 'grade' || kind === 'rise';
const isPhone = ({ kind }: Observation) => kind === 'phone';
const phone = (holds: (observation: PhoneObservation) => boolean) => (observation: Observation) =>
  observation.kind === 'phone' && holds(observation);

const SOURCES: [(observation: Observation) => boolean, (readings: string) => MessageDescriptor][] =
  [
    [
      phone(isAtTrueLevel),
      (readings) =>
        msg`True level (${readings}): measured with a phone whose own error was removed by turning it end for end.`,
    ],
    [
      phone(({ calibrationKind }) => calibrationKind === 'knownLevel'),
      (readings) =>
        msg`Known level (${readings}): measured with a phone zeroed on a surface that its user knew to be level.`,
    ],
    [
      phone(({ calibrationKind }) => calibrationKind === 'referenceZero'),
      (readings) =>
        msg`Reference zero (${readings}): measured with a phone zeroed on a reference surface, so relative to that surface.`,
    ],
    [
      phone(({ calibrationKind, unchecked = false }) => unchecked && calibrationKind !== 'none'),
      (readings) =>
        msg`Older calibration (${readings}): measured with a phone that was not checked that day.`,
    ],
    [
      phone(({ calibrationKind }) => calibrationKind === 'none'),
      (readings) =>
        msg`Not calibrated (${readings}): measured with a phone whose own error, which can be several percent, is in each grade.`,
    ],
    [
      ({ kind }) => kind === 'rod',
      (readings) =>
        msg`Laser (${readings}): read on a rod, and reduced in the level book. Each grade runs between two levels.`,
    ],
    [
      ({ kind }) => kind === 'elevation',
      (readings) => msg`Known level (${readings}): entered by hand, and not measured on this job.`,
    ],
    [
      isTyped,
      (readings) =>
        msg`Typed (${readings}): entered by hand from another instrument, such as a laser or string line.`,
    ],
    [
      phone(({ steady }) => !steady),
      (readings) => msg`Unsteady (${readings}): saved while the phone was moving, so less certain.`,
    ],
  ];

/** "reading 4", "readings 1–3, 7". */
function citeReadings(words: Words, rows: Pick<LoggedReading, 'number'>[]) {
  const count = rows.length;
  const numbers = rows
    .map(({ number }, index) => {
      if (rows[index - 1]?.number !== number - 1) return `${index > 0 ? ', ' : ''}${number}`;
      return rows[index + 1]?.number === number + 1 ? '' : `–${number}`;
    })
    .join('');
  return words.t(
    msg`${plural(count, { one: `reading ${numbers}`, other: `readings ${numbers}` })}`,
  );
}

/** A line for each time that the phone was calibrated, with the readings that relied on it. */
function calibrationRecord(words: Words, rows: LoggedReading[]) {
  const uses = new Map<number, { made: PhoneObservation; when: string; rows: LoggedReading[] }>();
  for (const row of rows) {
    const { observation: made, utcOffsetMinutes } = row.reading;
    if (made.kind !== 'phone' || made.calibratedAt === null) continue;
    const use = uses.get(made.calibratedAt) ?? {
      made,
      when: words.dateTime(made.calibratedAt, utcOffsetMinutes),
      rows: [],
    };
    use.rows.push(row);
    uses.set(made.calibratedAt, use);
  }
  return [...uses.values()].map(({ made, when, rows: users }) => {
    const offset = words.number(made.calibrationOffset, 2);
    const readings = citeReadings(words, users);
    return joinDetails(
      words.t(msg`Calibrated ${when}, with an offset of ${offset}° (${readings})`),
      made.face && words.t(FACE_NAMES[made.face]),
    );
  });
}

/** Each target that has a source, or that was not typed as a percent. */
function targetRecord(words: Words, rows: LoggedReading[]) {
  const rules = [...new Set(rows.map(({ limits }) => limits))].flatMap(
    ({ running, cross, steepest }) => [running?.rule ?? [], cross ?? [], steepest ?? []].flat(),
  );
  const spelt = rules.map((rule) => {
    const target = joinDetails(describeRuleInFull(words, rule), describeOrigin(words, rule));
    return target !== describeRule(words, rule) && target;
  });
  const targets = [...new Set(spelt)].filter(Boolean).join('; ');
  return targets && words.t(msg`Targets in full: ${targets}.`);
}

/** How the readings were taken, and how far to trust them. */
export function methodNotes(words: Words, rows: LoggedReading[]) {
  const those = (applies: (observation: Observation) => boolean) =>
    rows.filter(({ reading }) => applies(reading.observation));
  const sources = SOURCES.flatMap(([applies, note]) => {
    const found = those(applies);
    return found.length > 0 ? words.t(note(citeReadings(words, found))) : [];
  });
  const [measured, typed] = [those(isPhone), those(isTyped)];
  const isJudged = ({ checks }: LoggedReading) => checks.length > 0;
  const allowance = words.exactGrade(PHONE_ALLOWANCE, 'percent');
  const paragraph = (...sentences: (MessageDescriptor | false)[]) =>
    sentences.flatMap((sentence) => (sentence ? words.t(sentence) : [])).join(' ');

  return [
    [...sources, ...calibrationRecord(words, rows)].join('\n'),
    paragraph(
      msg`A negative grade falls along the line.`,
      measured.length > 0 && msg`The ± of a grade is how well it repeats, not its accuracy.`,
      measured.some(({ point }) => point) &&
        msg`Elevations are estimated from spot readings: each grade is taken to hold over the horizontal distance before it. The ± of a fall or rise allows for the phone, not for uneven ground between readings. Check a long line’s total with a laser or string line.`,
    ),
    paragraph(
      measured.some(isJudged) &&
        msg`A measured reading is within or outside a limit only if it stays so across its ± plus a ${allowance} allowance for the phone; otherwise it is too close to call. It gets a verdict only when steady and at true level.`,
      typed.some(isJudged) && msg`A typed reading is judged as entered.`,
      rows.some(isJudged) &&
        msg`Verdicts use unrounded values and are not an inspection: check limits against the local code.`,
    ),
    targetRecord(words, rows),
  ].filter(Boolean);
}
