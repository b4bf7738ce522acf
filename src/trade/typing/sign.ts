import { withoutMarks } from '@/records/fields/text';

const SIGN = /^\s*(?:([+＋])|[-−–—‐‑－])\s*/;

/** What a sign before a typed number says; null when there is none. */
export function directionTyped(text: string) {
  const sign = SIGN.exec(withoutMarks(text));
  if (!sign) return null;
  return sign[1] ? 'uphill' : 'downhill';
}

export const withoutSign = (text: string) => withoutMarks(text).replace(SIGN, '');
