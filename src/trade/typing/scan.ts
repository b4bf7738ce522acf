import { TEXT_LIMITS } from '@/records/fields/text';

import { type DecimalSeparator, type Parsed, refuse } from './parsed';
import { withoutSign } from './sign';

/** Typed text taken apart: `12' 6 1/8"` has the shape "# ft # in" and the amounts 12 and 6.125. */
export interface Scanned {
  shape: string;
  amounts: number[];
  /** What was typed, without its sign and with its numbers written plainly. */
  tidy: string;
}

const SYMBOLS: [RegExp, string][] = [
  [/[−–—‐‑]/g, '-'],
  [/[‘’′´`]/g, "'"],
  [/[“”″]|''/g, '"'],
  [/[º˚]/g, '°'],
  // Keeps 2½ from becoming 21/2 when it is spelt out.
  [/[¼-¾⅐-⅞]|[⁰¹²³⁴-⁹]+/g, ' $&'],
];

const WORDS: [RegExp, string][] = [
  [/'|\bf(ee|oo)t\b/g, 'ft'],
  [/"|\binch(es)?\b/g, 'in'],
  [/\by(ar)?ds?\b/g, 'yd'],
  [/\bmillimet(er|re)s?\b/g, 'mm'],
  [/\bcentimet(er|re)s?\b/g, 'cm'],
  [/\bmet(er|re)s?\b/g, 'm'],
  [/\b(per ?cent|pct)\b/g, '%'],
  [/\bdeg(ree)?s?\b/g, '°'],
  [/\b(per|over)\b/g, '/'],
];

const AMOUNT = /(?:\d+[ -])?\d+\/\d+(?![\d.,])|[\d.,]+/g;

const replaceEach = (text: string, swaps: [RegExp, string][]) =>
  swaps.reduce((result, [from, to]) => result.replace(from, to), text);

const normalize = (text: string) =>
  replaceEach(text, SYMBOLS)
    .normalize('NFKC')
    .replace(/\s+/g, ' ')
    .replace(/ ?[/⁄∕] ?/g, '/')
    .replace(/([a-z])\.(?!\d)/gi, '$1')
    .trim();

/** With no grouping and a point for decimals. Only `1,250` needs the phone's locale. */
function plainNumber(typed: string, separator: DecimalSeparator) {
  const isDecimalComma = separator === ',' && /^\d+,\d+$/.test(typed);
  if (/^[1-9]\d{0,2}(,\d{3})+(\.\d*)?$/.test(typed) && !isDecimalComma) {
    return typed.replace(/,/g, '');
  }
  const isGroupedByPoints = /^[1-9]\d{0,2}(\.\d{3})+,\d*$/.test(typed);
  return (isGroupedByPoints ? typed.replace(/\./g, '') : typed)
    .replace(/,/g, '.')
    .replace(/^\.(?=\d)/, '0.')
    .replace(/^(\d+)\.$/, '$1');
}

function valueOf(amount: string): Parsed<number> {
  const [, whole, top, bottom] = /^(?:(\d+)[ -])?(\d+)\/(\d+)$/.exec(amount) ?? [];
  if (top === undefined) {
    if (/\..*\./.test(amount)) return refuse('There is more than one decimal mark');
    return amount === '.' ? refuse('A decimal mark has no digits') : { value: Number(amount) };
  }
  const fraction = Number(top) / Number(bottom);
  if (Number(bottom) === 0) return refuse('A fraction cannot divide by zero');
  if (whole && fraction >= 1) return refuse(`The fraction in ${amount} must be less than 1`);
  // No tape has 11/2 on it: that is 1 1/2 with its space left out.
  if (fraction > 1 && top.length > 1) return refuse('Put a space before the fraction, as in 1 1/2');
  return { value: Number(whole ?? 0) + fraction };
}

/** Accounts for every character after the sign, so that nothing is ever half-read. */
export function scan(typed: string, separator: DecimalSeparator): Parsed<Scanned> {
  if (typed.trim().length > TEXT_LIMITS.number) {
    return refuse(`Use at most ${TEXT_LIMITS.number} characters`);
  }
  const text = normalize(withoutSign(typed));
  if (!text) return refuse('Enter a number');
  if (!/\d/.test(text)) return refuse(`“${text}” is not a number`);
  if (/[\d.]e[+-]?\d/i.test(text)) return refuse('Write the number in full, with no exponent');

  const tidy = text
    .replace(AMOUNT, (amount) => plainNumber(amount, separator))
    .replace(/ (?=[%°])/, '');

  const amounts: number[] = [];
  for (const amount of tidy.match(AMOUNT) ?? []) {
    const parsed = valueOf(amount);
    if (parsed.error !== undefined) return parsed;
    amounts.push(parsed.value);
  }

  // A typed # must not pass for a number.
  const marked = tidy.toLowerCase().replace(/#/g, '?').replace(AMOUNT, '#');
  const shape = replaceEach((marked.match(/[a-z]+|\S/g) ?? []).join(' '), WORDS);
  return { value: { shape, amounts, tidy } };
}
