import type { MessageDescriptor } from '@lingui/core';

import type { Locale } from '@/services/device';
import { roundTo, roundWhole } from '@/trade/numbers';

export type Translate = (message: MessageDescriptor) => string;
export type NumberWords = ReturnType<typeof numberWords>;

export const MINUS = '−';

/** Each has a true minus sign, and no sign on a value that rounds to zero. */
export function numberWords({ decimalSeparator }: Locale) {
  const local = (digits: string) => digits.replace('-', MINUS).replace('.', decimalSeparator);

  /** With no trailing zeros. */
  const number = (value: number, mostDecimals: number) =>
    local(String(roundTo(value, mostDecimals)));

  const fixed = (value: number, decimals: number) =>
    local(roundTo(value, decimals).toFixed(decimals));

  /** "1 3/8", to the nearest 1/`denominator`, which is a power of two as on a tape. */
  function fraction(value: number, denominator: number): string {
    const parts = roundWhole(value * denominator);
    if (denominator === 1) return number(parts, 0);
    if (parts % 2 === 0) return fraction(parts / denominator, denominator / 2);
    const whole = Math.floor(Math.abs(parts) / denominator);
    const rest = `${Math.abs(parts) % denominator}/${denominator}`;
    return (parts < 0 ? MINUS : '') + (whole ? `${whole} ${rest}` : rest);
  }

  return { number, fixed, fraction };
}
