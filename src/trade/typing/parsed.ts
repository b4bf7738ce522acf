import { z } from 'zod';

export type DecimalSeparator = '.' | ',';

/** One way to read ambiguous text, and the text that says only that. */
interface Meaning {
  label: string;
  text: string;
}

export type Parsed<Value> =
  | { value: Value; error?: undefined; meanings?: undefined }
  | { value?: undefined; error: string; meanings?: Meaning[] };

export const refuse = (error: string, meanings?: Meaning[]) => ({ error, meanings });

/** Ends a schema's transform with a message for the field at `path`. */
export function fail(context: z.RefinementCtx, message: string, ...path: string[]) {
  context.addIssue({ code: 'custom', message, path });
  return z.NEVER;
}

const POINT_AND_THREE_DIGITS = /(^|[^\d.,])([1-9]\d{0,2})\.(\d{3})(?![\d.,])/g;

/**
 * Where the comma marks decimals, `1.250` is a thousand and more by custom, yet this app prints
 * one and a quarter that way. So it is asked about whenever both would fit the field.
 */
export function settlePoint<Value>(
  text: string,
  separator: DecimalSeparator,
  parse: (text: string) => Parsed<Value>,
): Parsed<Value> {
  const parsed = parse(text);
  if (separator === '.' || parsed.error !== undefined) return parsed;

  const asThousands = text.replace(POINT_AND_THREE_DIGITS, '$1$2$3');
  if (asThousands === text || parse(asThousands).error !== undefined) return parsed;
  const texts = [text.replace(POINT_AND_THREE_DIGITS, '$1$2,$3'), asThousands];
  return refuse(
    'Does the point mark decimals or thousands?',
    texts.map((meant) => ({ label: meant.trim(), text: meant.trim() })),
  );
}
