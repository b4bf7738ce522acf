import { z } from 'zod';

import { instantSchema } from '@/records/record';

/** What the band under a photo states about its owner, in whatever language it was drawn. */
export const bandSchema = z.object({
  /** Null when it states no grade. */
  gradePercent: z.number().nullable(),
  /** How finely it states the grade. */
  decimals: z.number().int().nonnegative(),
  labelType: z.string(),
  labelText: z.string(),
  /** That it was drawn in. Version 1 has none, and drew in English. */
  language: z.string().optional(),
});
export type Band = z.infer<typeof bandSchema>;

/** Only the camera's date is known: a picture from the library may be years old. */
export const photoOriginSchema = z.discriminatedUnion('source', [
  z.object({ source: z.literal('camera'), takenAt: instantSchema, utcOffsetMinutes: z.number() }),
  z.object({ source: z.literal('library') }),
]);
export type PhotoOrigin = z.infer<typeof photoOriginSchema>;

/** Version 1 stored a band as its English text: "−2.1% downhill · Stake 4\nJan 7, 2027, …". */
const FIRST_HEADLINE = /^(−?)(\d+\.\d)% [a-z]+(?: · ([^]*))?\n[^\n]*$/;
const FIRST_LABEL = /^(?:(Drain)|(Curb)|(Stake)|(Grade change))(?: |$)/;
const FIRST_LABEL_TYPES = ['drain', 'curb', 'stake', 'gradeChange'];

type Label = Pick<Band, 'labelType' | 'labelText'>;

/** One form for labels that read alike, such as a stake numbered 4 and the custom "Stake 4". */
export function bandLabel({ labelType, labelText }: Label): Label {
  if (labelType !== 'none' && labelType !== 'custom') return { labelType, labelText };
  const [named = '', ...types] = FIRST_LABEL.exec(labelText) ?? [];
  return {
    labelType: FIRST_LABEL_TYPES[types.findIndex(Boolean)] ?? 'custom',
    labelText: labelText.slice(named.length),
  };
}

/** The facts in a version 1 photo's `overlayText`. Null when it has no band. */
export function bandFromText(overlayText: string): Band | null {
  const [, minus, size, labelText = ''] = FIRST_HEADLINE.exec(overlayText) ?? [];
  if (!size) return null;
  const gradePercent = minus ? -Number(size) : Number(size);
  return { gradePercent, decimals: 1, ...bandLabel({ labelType: 'custom', labelText }) };
}
