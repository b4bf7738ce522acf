const MINUS = '−';

/** Lifts a half that binary arithmetic left just short, such as 1.005 × 100, back onto the half. */
const HALF_GUARD = 1e-7;

/** To the nearest whole number, halves away from zero. Never −0. */
export function roundWhole(value: number) {
  const size = Math.round(Math.abs(value) + HALF_GUARD);
  return value < 0 && size > 0 ? -size : size;
}

export const roundTo = (value: number, decimals: number) =>
  roundWhole(value * 10 ** decimals) / 10 ** decimals;

export const roundToStep = (value: number, step: number) => roundWhole(value / step) * step;

/** Grades are compared as whole thousandths, where 2.05 − 2 is exactly 0.05. */
export const thousandths = (value: number) => roundWhole(value * 1000);

/** With a true minus sign, and no sign on a value that rounds to zero. */
export const formatFixed = (value: number, decimals: number) =>
  roundTo(value, decimals).toFixed(decimals).replace('-', MINUS);

/** Like `formatFixed`, without trailing zeros. */
export const formatNumber = (value: number, mostDecimals: number) =>
  String(roundTo(value, mostDecimals)).replace('-', MINUS);

/** "1 3/8", to the nearest 1/`denominator`, which is a power of two as on a tape. */
export function formatFraction(value: number, denominator: number): string {
  const parts = roundWhole(value * denominator);
  if (denominator === 1) return formatNumber(parts, 0);
  if (parts % 2 === 0) return formatFraction(parts / denominator, denominator / 2);
  const whole = Math.floor(Math.abs(parts) / denominator);
  const fraction = `${Math.abs(parts) % denominator}/${denominator}`;
  return (parts < 0 ? MINUS : '') + (whole ? `${whole} ${fraction}` : fraction);
}
