export const CALIBRATION_TONES = {
  none: 'caution',
  referenceZero: 'ink',
  trueLevel: 'good',
} as const;
