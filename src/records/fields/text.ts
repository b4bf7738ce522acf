import { z } from 'zod';

/** The most characters that each kind of field takes. */
export const TEXT_LIMITS = { name: 80, line: 200, note: 10_000, number: 40 } as const;

const textUpTo = (limit: number) =>
  z
    .string()
    .trim()
    .max(limit, `Use at most ${limit.toLocaleString('en-US')} characters`);

/** Optional text is stored as the empty string, never as null. */
export const optionalNameSchema = textUpTo(TEXT_LIMITS.name);
export const nameSchema = optionalNameSchema.min(1, 'Enter a name');
export const textLineSchema = textUpTo(TEXT_LIMITS.line);
export const noteSchema = textUpTo(TEXT_LIMITS.note);

/** Text as it is searched and sorted: case, accents, curly quotes and spacing do not count. */
export const foldText = (text: string) =>
  text
    .normalize('NFKD')
    .replace(/[\u0300-\u036f'‘’]/g, '')
    .replace(/\s+/g, ' ')
    .trim()
    .toLowerCase();

/** "Example Homes · 14 Maple Court", without the parts that are missing. */
export const joinDetails = (...parts: (string | false | null | undefined)[]) =>
  parts.filter(Boolean).join(' · ');
