import { z } from 'zod';

/** The most characters that each kind of field takes. */
export const TEXT_LIMITS = { name: 80, line: 200, note: 10_000, number: 40 } as const;

/** A schema's message is a code, which `words/problems.ts` says to the user. */
export type TextProblem = 'noName' | `tooLong:${number}`;

const textUpTo = (limit: number) =>
  z
    .string()
    .trim()
    .max(limit, `tooLong:${limit}` satisfies TextProblem);

/** Optional text is stored as the empty string, never as null. */
export const optionalNameSchema = textUpTo(TEXT_LIMITS.name);
export const nameSchema = optionalNameSchema.min(1, 'noName' satisfies TextProblem);
export const textLineSchema = textUpTo(TEXT_LIMITS.line);
export const noteSchema = textUpTo(TEXT_LIMITS.note);

/** Text as it is searched and sorted: case, accents, curly quotes and spacing do not count. */
export const foldText = (text: string) =>
  withoutMarks(text)
    .normalize('NFKD')
    .replace(/[\u0300-\u036f'‘’]/g, '')
    .replace(/\s+/g, ' ')
    .trim()
    .toLowerCase();

const RIGHT_TO_LEFT = /[\u0590-\u08ff\u200f\u202b\u202e\ufb1d-\ufdff\ufe70-\ufefc]/;

/**
 * Fences off Arabic or Hebrew text, which would otherwise pull the figures beside it into its own
 * direction. The mark before the fence keeps the whole line running from the left.
 */
export const isolate = (text: string) =>
  RIGHT_TO_LEFT.test(text) ? `\u200e\u2068${text}\u2069` : text;

/** Marks of direction and joining, which come unseen with pasted text. */
export const withoutMarks = (text: string) =>
  text.replace(/[\u061c\u200b-\u200f\u202a-\u202e\u2060-\u2069\ufeff]/g, '');

/** "Example Homes · 14 Maple Court", without the parts that are missing. */
export const joinDetails = (...parts: (string | false | null | undefined)[]) =>
  parts.flatMap((part) => (part ? isolate(part) : [])).join(' · ');
