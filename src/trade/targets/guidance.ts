import type { Length } from '@/records/fields/length';
import { MAX_GRADE_PERCENT } from '@/records/fields/target';
import { gradeParts } from '@/trade/format-grade';
import { formatTape, riseOver } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { degreesToPercent, percentToDegrees } from '@/trade/units';

import { type Attempt, standingOf } from './standing';
import { nearestIn, targetRange } from './target';

type Band = 'green' | 'amber' | 'red' | 'grey';

/** Beeps say what the camera end must do, and quicken from 1 to 4 as the error falls. */
export type Tone = 'steady' | `${'raise' | 'lower'}-${1 | 2 | 3 | 4}`;

interface GuidanceInput extends Attempt {
  trusted: boolean;
  /** 1 to 10. */
  arrowSensitivity: number;
  /** The pipe or board being set, to give the correction as a height. */
  boardLength?: Length | null;
}

export interface Guidance {
  /** Empty when the phone is too steep to read. */
  digits: string;
  unit: string;
  band: Band;
  /** The band's word: "On grade", "Close", "Outside", "Unsteady". */
  status: string;
  /** What to do: "Raise the camera end 3/8 in". The status, when there is nothing to raise. */
  headline: string;
  /** "1.2% too steep", or why there is no green. May be empty. */
  detail: string;
  raise: 'camera' | 'port' | null;
  /** In percent: positive when the camera end is too high. It turns the bar. */
  error: number;
  /** 0 to 1; 0 when there is nothing to raise. */
  arrowSize: number;
  /** Null is silence. */
  tone: Tone | null;
}

const resting = (band: Band, status: string, detail: string, error = 0) => {
  const tone: Tone | null = band === 'green' ? 'steady' : null;
  return { band, status, headline: status, detail, raise: null, error, arrowSize: 0, tone };
};

const UNSTEADY = resting('grey', 'Unsteady', 'Hold the phone still');
const TOO_STEEP = resting('grey', 'Too steep', 'Lay the phone on the work');

const beepRate = (error: number) => (error > 2 ? 1 : error > 1 ? 2 : error > 0.3 ? 3 : 4);

function describeLift(board: Length, error: number) {
  const { value, unit } = riseOver(board, error);
  const height = formatTape({ value: unit === 'm' ? roundTo(value, 3) : value, unit });
  return height.startsWith('0 ') ? 'a hair' : height;
}

function describeMiss({ gradePercent, target, unit }: Attempt) {
  const wanted = nearestIn(targetRange(target, gradePercent), gradePercent);
  if (roundTo(gradePercent, 1) * wanted < 0) return 'Runs the wrong way';
  if (roundTo(gradePercent - wanted, 1) === 0) return '';

  // Angles are subtracted as angles, and the gap between two ratios is not a ratio.
  const gap =
    unit === 'degree'
      ? degreesToPercent(percentToDegrees(gradePercent) - percentToDegrees(wanted))
      : gradePercent - wanted;
  const { text, sign } = gradeParts(Math.abs(gap), {
    unit: unit === 'ratio' ? 'percent' : unit,
    precision: 0.1,
  });
  if (sign === 0) return '';
  if (wanted === 0) return target.rule.kind === 'aim' ? `${text} off level` : 'Runs the wrong way';
  return `${text} too ${Math.abs(gradePercent) > Math.abs(wanted) ? 'steep' : 'flat'}`;
}

/** Digits, color, words, arrow and tone, all from one value so that they can never disagree. */
export function guide(input: GuidanceInput): Guidance {
  const grade = roundTo(input.gradePercent, 3);
  if (!(Math.abs(grade) <= MAX_GRADE_PERCENT)) {
    return { digits: '', unit: '', ...(input.trusted ? TOO_STEEP : UNSTEADY) };
  }

  const { digits, unit } = gradeParts(grade, input);
  const { band, status, goal, obstacle } = standingOf(input);
  const error = roundTo(grade - goal, 3);
  const size = Math.abs(error);

  // A shaking phone still points the way while the miss is larger than its doubt.
  if (!input.trusted && !(band === 'red' && size > input.plusMinus)) {
    return { digits, unit, ...UNSTEADY };
  }
  if (band === 'green' || obstacle) {
    return { digits, unit, ...resting(band, status, obstacle ?? '', error) };
  }

  const raise = grade < goal ? 'camera' : 'port';
  const lift = input.boardLength ? ` ${describeLift(input.boardLength, error)}` : '';
  const scaled = (size * input.arrowSensitivity) / 5;
  return {
    digits,
    unit,
    band,
    status: input.trusted ? status : 'Unsteady',
    headline: `Raise the ${raise} end${lift}`,
    detail: describeMiss(input),
    raise,
    error,
    arrowSize: scaled / (1 + scaled),
    tone: `${raise === 'camera' ? 'raise' : 'lower'}-${beepRate(size)}`,
  };
}
