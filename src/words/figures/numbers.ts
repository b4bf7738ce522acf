import type { MessageDescriptor } from '@lingui/core';

import type { Locale } from '@/services/device';
import { roundTo, roundWhole } from '@/trade/numbers';

export type Translate = (message: MessageDescriptor) => string;
export type NumberWords = ReturnType<typeof numberWords>;

export const MINUS = '−';

/** A phone's decimal mark can be set apart from its locale, and the two marks must still differ. */
function groupMarkOf(localeTag: string, decimalSeparator: string) {
  const [mark] = /[.,'’]/.exec(new Intl.NumberFormat(localeTag).format(1e6)) ?? [];
  return mark && mark !== decimalSeparator ? mark : '\u00a0';
}

/** Each has a true minus sign, and no sign on a value that rounds to zero. */
export function numberWords({ tag, decimalSeparator }: Locale) {
  /** Text whose numbers have a point, with the reader's mark in its place. */
  const typed = (text: string) => text.replace(/\.(?=\d)/g, decimalSeparator);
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

  let groupMark: string | undefined;

  /** For counts and quantities: "1,250", "1.250,5". Lengths are not grouped, so they read back. */
  function count(value: number, mostDecimals = 0) {
    return number(value, mostDecimals).replace(/^−?\d{4,}/, (whole) =>
      whole.replace(/\B(?=(\d{3})+$)/g, (groupMark ??= groupMarkOf(tag, decimalSeparator))),
    );
  }

  return { number, fixed, fraction, count, typed };
}
