import { z } from 'zod';

/** The side of the phone that lies on the surface. */
export const faceSchema = z.enum(['back', 'leftEdge', 'rightEdge']);
export type Face = z.infer<typeof faceSchema>;

export const calibrationKindSchema = z.enum(['none', 'referenceZero', 'trueLevel']);
export type CalibrationKind = z.infer<typeof calibrationKindSchema>;

/** Degrees to subtract from the angles along and across the phone. */
const offsetSchema = z.object({ pitch: z.number(), roll: z.number(), madeAt: z.number() });

/** A reference zero applies while there is one; the true level is kept underneath it. */
const faceCalibrationSchema = z.object({
  trueLevel: offsetSchema.nullable(),
  referenceZero: offsetSchema.nullable(),
});
export type FaceCalibration = z.infer<typeof faceCalibrationSchema>;

export const calibrationSchema = z.partialRecord(faceSchema, faceCalibrationSchema);
export type Calibration = z.infer<typeof calibrationSchema>;
