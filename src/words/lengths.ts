import { msg } from '@lingui/core/macro';

import { memoize } from '@/lib/memoize';
import type { Length } from '@/records/fields/length';
import { roundWhole } from '@/trade/numbers';

import type { NumberWords, Translate } from './numbers';

const SYMBOLS = {
  m: msg({ message: 'm', context: 'unit' }),
  mm: msg({ message: 'mm', context: 'unit' }),
  ft: msg({ message: 'ft', context: 'unit' }),
  in: msg({ message: 'in', context: 'unit' }),
};

export function lengthWords(t: Translate, { number, fixed, fraction }: NumberWords) {
  const symbol = memoize((unit: keyof typeof SYMBOLS) => t(SYMBOLS[unit]));

  /** "10 ft", "3.125 m"; with `decimals`, exactly that many: "0.20 m". */
  const length = ({ value, unit }: Length, decimals?: number) =>
    `${decimals === undefined ? number(value, 3) : fixed(value, decimals)} ${symbol(unit)}`;

  /** A length's size as read off a tape, with no sign: "12.5 mm", "3/8 in", "1 ft 2 1/16 in". */
  function tape({ value, unit }: Length) {
    const size = Math.abs(value);
    if (unit === 'm') return `${number(size * 1000, 1)} ${symbol('mm')}`;

    const inches = roundWhole(size * 12 * 16) / 16;
    const rest = `${fraction(inches % 12, 16)} ${symbol('in')}`;
    if (inches < 12) return rest;
    const feet = `${Math.floor(inches / 12)} ${symbol('ft')}`;
    return inches % 12 === 0 ? feet : `${feet} ${rest}`;
  }

  return { symbol, length, tape };
}
