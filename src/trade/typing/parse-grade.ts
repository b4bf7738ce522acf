/* eslint-disable lingui/no-unlocalized-strings -- Shapes and stored spellings are not wording. */
import { type GradeUnit, MAX_GRADE_PERCENT, type SpelledGrade } from '@/records/fields/target';
import { gradeOf } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { GRADE_UNITS } from '@/trade/units';

import { lengthOf } from './parse-length';
import { type DecimalSeparator, type Parsed, refuse } from './parsed';
import { readTyped, type Scanned } from './scan';
import { directionTyped } from './sign';

interface TypedGrade {
  grade: SpelledGrade;
  /** What a typed sign said; null when there was none. */
  direction: 'uphill' | 'downhill' | null;
}

/** How a bare number is stored, so that it keeps its meaning when the display unit changes. */
const SPELLINGS: Record<GradeUnit, string> = {
  percent: '#%',
  degree: '#°',
  inPerFt: '# in/ft',
  ratio: '1 in #',
  mmPerM: '# mm/m',
  pitch: '# in 12',
};

/** Past a right angle the tangent comes round again, and 179° would pass for 1°. */
const inUnit = (amount: number, unit: GradeUnit) => ({
  value: unit === 'degree' && amount >= 90 ? Infinity : GRADE_UNITS[unit].toPercent(amount),
});

const ratio = (rise: number, run: number): Parsed<number> =>
  run === 0 ? refuse('noRun') : { value: (rise * 100) / run };

/** Two lengths: `6" in 10'`, `12.5 mm/m`, `1/4" : 1'-0"`, or with nothing between, `1/8" ft`. */
function riseOverRun({ shape, amounts }: Scanned): Parsed<number> | undefined {
  const [, above = '', below = ''] =
    /^(#.*) (?:[:/=]|per|to|within|in) ((?:#|\w).*)$/.exec(
      shape.replace(/^# in ft$/, '# in / ft'),
    ) ?? [];
  const count = above.split('#').length - 1;
  const rise = lengthOf(above === '#' && below === 'ft' ? '# in' : above, amounts.slice(0, count));
  const run = lengthOf(below, amounts.slice(count));
  if (!rise || !run) return undefined;
  if (rise.error !== undefined) return rise;
  if (run.error !== undefined) return run;
  return run.value.value === 0 ? refuse('noRun') : { value: gradeOf(rise.value, run.value) };
}

function percentOf(scanned: Scanned, unit: GradeUnit): Parsed<number> | undefined {
  const { shape, amounts, tidy } = scanned;
  const [first = 0, second = 0, third = 0] = amounts;
  if (shape === '#') return inUnit(first, unit);
  if (shape === '# %') return inUnit(first, 'percent');
  if (shape === '# ‰') return inUnit(first, 'mmPerM');
  // "1 in" alone is a ratio that has lost its run.
  if (shape === '# in' && !/^\d+ ?in$/i.test(tidy)) return inUnit(first, 'inPerFt');

  // Minutes and seconds have the marks of feet and inches.
  if (/^# °( # ft( # in)?)?$/.test(shape)) {
    if (Math.max(second, third) >= 60) return refuse('tooManyMinutes');
    return inUnit(first + second / 60 + third / 3600, 'degree');
  }

  // Earthwork puts the run first and a rise of 1 last: 2:1 is 50%, and 3/4:1 is 133%.
  const isRunFirst = shape === '# h : # v' || (/^# (:|to) #$/.test(shape) && second === 1);
  if (isRunFirst) return ratio(second, first);
  if (/^# ([:/]|per|to|within) #$|^# v : # h$/.test(shape)) return ratio(first, second);
  return riseOverRun(scanned);
}

/** The texts that ambiguous text might stand for. */
function candidatesFor({ shape, amounts: [first = 0], tidy }: Scanned, unit: GradeUnit) {
  const isOnTape = (unit === 'inPerFt' || unit === 'pitch') && /\/(2|4|8|16|32)$/.test(tidy);
  if (/^\d+\/\d+$/.test(tidy) && !isOnTape) {
    return [`${tidy}%`, `${tidy} in/ft`, tidy.replace('/', ' in ')];
  }
  // Plumbers give inches a foot, and engineers feet.
  if (/^# (per|\/) ft$/.test(shape) && tidy.startsWith('0.')) {
    return [`${first} in/ft`, `${first} ft/ft`];
  }
  return null;
}

function readGrade(scanned: Scanned, unit: GradeUnit): Parsed<TypedGrade> {
  const { shape, amounts, tidy, sign } = scanned;
  const meanings = candidatesFor(scanned, unit)
    ?.filter((text) => parseGrade(text, unit, '.').value)
    .map((text) => sign + text);
  if (meanings) return refuse(`severalGrades:${tidy}`, meanings);

  const percent = percentOf(scanned, unit);
  if (!percent) return refuse(amounts.length > 1 ? 'notOneGrade' : 'notAGrade');
  if (percent.error !== undefined) return percent;
  if (roundTo(percent.value, 6) > MAX_GRADE_PERCENT) return refuse(`tooSteep:${unit}`);

  const spelling = { '#': SPELLINGS[unit].replace('#', tidy), '# in': `${tidy}/ft` }[shape] ?? tidy;
  const grade = { percent: Math.min(percent.value, MAX_GRADE_PERCENT), spelling };
  return { value: { grade, direction: directionTyped(sign) } };
}

/** A bare number is in `unit`; a typed unit overrides it. */
export function parseGrade(
  text: string,
  unit: GradeUnit,
  separator: DecimalSeparator,
): Parsed<TypedGrade> {
  return readTyped(text, { separator }, (scanned) => {
    const { sign, tidy } = scanned;
    // As a ratio, `1 250` may as well have lost its "in" as have grouped its thousands.
    if (unit !== 'ratio' || !/^1\d{3}$/.test(tidy) || !/\d\s+\d/.test(text))
      return readGrade(scanned, unit);
    return refuse(
      `severalGrades:1 ${tidy.slice(1)}`,
      [tidy.slice(1), tidy].map((run) => `${sign}1 in ${run}`),
    );
  });
}

/** A typed sign overrides the direction that was chosen beside the field. */
export const signedPercent = ({ grade, direction }: TypedGrade, chosen: 'uphill' | 'downhill') =>
  (direction ?? chosen) === 'uphill' ? grade.percent : 0 - grade.percent;
