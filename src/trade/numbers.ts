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
