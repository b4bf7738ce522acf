import { TEXT_LIMITS, withoutMarks } from '@/records/fields/text';

import { type DecimalSeparator, type Parsed, refuse } from './parsed';
import { directionTyped, withoutSign } from './sign';
import { replaceTerms } from './vocabulary';

/** Typed text taken apart: `12' 6 1/8"` has the shape "# ft # in" and the amounts 12 and 6.125. */
export interface Scanned {
  shape: string;
  amounts: number[];
  /** Each amount's digits: "12" and "6 1/8". */
  figures: string[];
  /** What was typed, in English, without its sign and with its numbers written plainly. */
  tidy: string;
  sign: '+' | '-' | '';
}

const SIGNS = { uphill: '+', downhill: '-' } as const;

const SYMBOLS: [RegExp, string][] = [
  [/[−–—‐‑]/g, '-'],
  [/[‘’′´`]/g, "'"],
  [/[“”″]|''/g, '"'],
  [/[º˚]/g, '°'],
  [/٫/g, '.'],
  [/٬(?=\d{3})/g, ''],
  [/،/g, ','],
  [/٪/g, '%'],
  // Keeps 2½ from becoming 21/2 when it is spelt out.
  [/[¼-¾⅐-⅞]|[⁰¹²³⁴-⁹]+/g, ' $&'],
];

const SPACING: [RegExp, string][] = [
  [/\s+/g, ' '],
  [/ ?[/⁄∕] ?/g, '/'],
  [/([a-z])\.(?!\d)/gi, '$1'],
  // What joins the parts of "4 ft, 2 in" or "4 pies y 2 pulgadas".
  [/([a-z'°])(?:, ?| and | y | con )(?=\d)/gi, '$1 '],
  [/(p[eo]r) (cent|ciento|mille|mil)\b/gi, '$1$2'],
  [/(por) cada/gi, '$1'],
];

const AMOUNT = /(?:\d+[ -])?\d+\/\d+(?![\d.,])|[\d.,]+/g;
const GROUPED = /(^|[^\d.,/])([1-9]\d{0,2}(?:[ ']\d{3})+)(?![\d/])/g;
const POINT_AND_THREE_DIGITS = /(^|[^\d.,])([1-9]\d{0,2})\.(\d{3})(?![\d.,])/g;

const replaceEach = (text: string, swaps: [RegExp, string][]) =>
  swaps.reduce((result, [from, to]) => result.replace(from, to), text);

/** Unicode lays out every script's digits in runs from zero to nine. */
function latinDigit(digit: string) {
  const code = digit.codePointAt(0) ?? 0;
  let zero = code;
  while (/\p{Nd}/u.test(String.fromCodePoint(zero - 1))) zero--;
  return String((code - zero) % 10);
}

const inLatinDigits = (text: string) => withoutMarks(text).replace(/(?!\d)\p{Nd}/gu, latinDigit);

const normalize = (text: string) =>
  replaceEach(replaceEach(text, SYMBOLS).normalize('NFKC'), SPACING).trim();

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
    if (/\..*\./.test(amount)) return refuse('twoMarks');
    return amount === '.' ? refuse('bareMark') : { value: Number(amount) };
  }
  const fraction = Number(top) / Number(bottom);
  if (Number(bottom) === 0) return refuse('overZero');
  if (whole && fraction >= 1) return refuse(`improperFraction:${amount}`);
  // No tape has 11/2 on it: that is 1 1/2 with its space left out.
  if (fraction > 1 && top.length > 1) return refuse('joinedFraction');
  return { value: Number(whole ?? 0) + fraction };
}

interface Custom {
  separator: DecimalSeparator;
  /** Where it is, the mark in `1'000` is a foot. Elsewhere it groups thousands, as the Swiss do. */
  isInFeet?: boolean;
}

/** Accounts for every character, so that nothing is ever half-read. */
function scan(typed: string, { separator, isInFeet }: Custom): Parsed<Scanned> {
  const text = normalize(withoutSign(typed));
  if (!text) return refuse('noNumber');
  if (!/\d/.test(text)) return refuse(`notANumber:${text}`);
  if (/[\d.]e[+-]?\d/i.test(text)) return refuse('exponent');

  const groupMarks = isInFeet && !/m$/i.test(text) ? / /g : /[ ']/g;
  const plain = text
    .replace(
      GROUPED,
      (_, before: string, digits: string) => before + digits.replace(groupMarks, ''),
    )
    .replace(AMOUNT, (amount) => plainNumber(amount, separator));

  const figures = plain.match(AMOUNT) ?? [];
  const amounts: number[] = [];
  for (const figure of figures) {
    const parsed = valueOf(figure);
    if (parsed.error !== undefined) return parsed;
    amounts.push(parsed.value);
  }

  // A typed # must not pass for a number.
  const marked = replaceTerms(plain.replace(/#/g, '?'), ({ term }) => term).replace(AMOUNT, '#');
  const shape = (marked.toLowerCase().match(/[a-z]+|\S/g) ?? [])
    .join(' ')
    .replace(/'/g, 'ft')
    .replace(/"/g, 'in');
  const inEnglish = replaceTerms(plain, ({ term, isEnglish, word }) => (isEnglish ? word : term));
  const tidy = inEnglish.replace(/within/g, 'in').replace(/ (?=[%‰°])/, '');
  const direction = directionTyped(typed);
  return { value: { shape, amounts, figures, tidy, sign: direction ? SIGNS[direction] : '' } };
}

/**
 * The way in for every typed number. Where the comma marks decimals, `1.250` is a thousand and more
 * by custom, yet one and a quarter on a plan from abroad. So it is asked about if both would fit.
 */
export function readTyped<Value>(
  typed: string,
  custom: Custom,
  read: (scanned: Scanned) => Parsed<Value>,
): Parsed<Value> {
  if (typed.trim().length > TEXT_LIMITS.number) return refuse(`tooLong:${TEXT_LIMITS.number}`);
  function parse(candidate: string) {
    const scanned = scan(candidate, custom);
    return scanned.error === undefined ? read(scanned.value) : scanned;
  }

  const text = inLatinDigits(typed).trim();
  const parsed = parse(text);
  if (custom.separator === '.' || parsed.error !== undefined) return parsed;

  const asThousands = text.replace(POINT_AND_THREE_DIGITS, '$1$2$3');
  if (asThousands === text || parse(asThousands).error !== undefined) return parsed;
  return refuse('pointOrThousands', [text.replace(POINT_AND_THREE_DIGITS, '$1$2,$3'), asThousands]);
}
