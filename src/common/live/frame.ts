export const LEADING = { digits: 1.15, words: 1.3 };

/**
 * Shares a display's room between the grade, its two lines of words and its drawing. `mirrored` is
 * for a phone on its left edge, whose camera end is on the left and must be drawn there.
 */
export function frameOf(width: number, height: number, mirrored: boolean) {
  const digits = Math.min(0.34 * width, 0.33 * height);
  const headline = Math.max(20, digits / 4.2);
  const detail = Math.max(15, digits / 6.8);
  const spare = height - LEADING.digits * digits - LEADING.words * (headline + detail);
  return { width, mirrored, digits, headline, detail, drawing: Math.min(spare, 0.46 * width) };
}

export type Frame = ReturnType<typeof frameOf>;
