import { type GradeUnit, MAX_GRADE_PERCENT, type SpelledGrade } from '@/records/fields/target';
import { formatExactGrade } from '@/trade/format-grade';
import { gradeOf } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { GRADE_UNITS } from '@/trade/units';

import { lengthOf } from './parse-length';
import { type DecimalSeparator, type Parsed, refuse, settlePoint } from './parsed';
import { scan, type Scanned } from './scan';
import { directionTyped } from './sign';

interface TypedGrade {
  grade: SpelledGrade;
  /** What a typed sign said; null when there was none. */
  direction: 'uphill' | 'downhill' | null;
}

export const TOO_STEEP = 'Too steep: the most is 100% (45°)';

const SIGNS = { uphill: '+', downhill: '-' };

/** Past a right angle the tangent comes round again, and 179° would pass for 1°. */
const inUnit = (amount: number, unit: GradeUnit) =>
  unit === 'degree' && amount >= 90 ? Infinity : GRADE_UNITS[unit].toPercent(amount);

function percentOf({ shape, amounts: [first = 0, second = 1] }: Scanned, unit: GradeUnit) {
  if (shape === '#') return inUnit(first, unit);
  if (shape === '# %') return first;
  if (shape === '# °') return inUnit(first, 'degree');

  // Earthwork puts the run first and a rise of 1 last: 2:1 is 50%, and 3/4:1 is 133%.
  const isRunFirst = shape === '# h : # v' || (shape === '# : #' && second === 1);
  if (isRunFirst) return (second * 100) / first;
  if (/^# ([:/]|in) #$|^# v : # h$/.test(shape)) return (first * 100) / second;

  const [, riseWord = '', runWord = ''] = /^# (\w+) (?:[:/]|in) (?:# )?(\w+)$/.exec(shape) ?? [];
  const [rise, run] = [lengthOf(first, riseWord), lengthOf(second, runWord)];
  return rise && run && gradeOf(rise, run);
}

function meaningsOf(fraction: string) {
  return [`${fraction}%`, `${fraction} in/ft`, fraction.replace('/', ' in ')].flatMap((text) => {
    const { value } = readGrade(text, 'percent', '.');
    if (!value) return [];
    const { spelling, percent } = value.grade;
    return { text, label: `${spelling} = ${formatExactGrade(percent, 'percent')}` };
  });
}

function readGrade(text: string, unit: GradeUnit, separator: DecimalSeparator): Parsed<TypedGrade> {
  const scanned = scan(text, separator);
  if (scanned.error !== undefined) return scanned;
  const { shape, amounts, tidy } = scanned.value;
  const direction = directionTyped(text);

  if (/^\d+\/\d+$/.test(tidy)) {
    return refuse(
      `${tidy} can mean several grades. Choose one.`,
      meaningsOf((direction ? SIGNS[direction] : '') + tidy),
    );
  }
  const percent = percentOf(scanned.value, unit);
  if (percent === undefined) {
    const cause = amounts.length > 1 ? 'That is not one grade' : 'That is not a grade unit';
    return refuse(`${cause}. Try 2%, 1.5°, 1/8 in/ft, 1:80, 10 mm/m or 4 in 12`);
  }
  if (amounts[1] === 0) return refuse('The run must be greater than zero');
  if (roundTo(percent, 6) > MAX_GRADE_PERCENT) return refuse(TOO_STEEP);

  const { prefix, suffix } = GRADE_UNITS[unit];
  const spelling = shape === '#' ? prefix + tidy + suffix : tidy;
  const grade = { percent: Math.min(percent, MAX_GRADE_PERCENT), spelling };
  return { value: { grade, direction } };
}

/** A bare number is in `unit`; a typed unit overrides it. */
export const parseGrade = (text: string, unit: GradeUnit, separator: DecimalSeparator) =>
  settlePoint(text, separator, (settled) => readGrade(settled, unit, separator));

/** A typed sign overrides the direction that was chosen beside the field. */
export const signedPercent = ({ grade, direction }: TypedGrade, chosen: 'uphill' | 'downhill') =>
  (direction ?? chosen) === 'uphill' ? grade.percent : 0 - grade.percent;
