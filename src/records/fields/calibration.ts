import { z } from 'zod';

/** The side of the phone that lies on the surface. */
export const faceSchema = z.enum(['back', 'leftEdge', 'rightEdge']);
export type Face = z.infer<typeof faceSchema>;

/** A known level is a zero on a surface that the user knows to be level. */
export const calibrationKindSchema = z.enum(['none', 'referenceZero', 'knownLevel', 'trueLevel']);
export type CalibrationKind = z.infer<typeof calibrationKindSchema>;

/** Degrees to subtract from the angles along and across the phone. */
const offsetSchema = z.object({ pitch: z.number(), roll: z.number(), madeAt: z.number() });

/** A reference zero applies while there is one; the true level is kept underneath it. */
const storedFaceSchema = z.object({
  trueLevel: offsetSchema.nullable(),
  /** `isLevel` if the user knows its surface to be level. */
  referenceZero: offsetSchema.extend({ isLevel: z.boolean().optional() }).nullable(),
  /** When the user chose to work on without calibrating. */
  waivedAt: z.number().optional(),
});
export type StoredFace = z.infer<typeof storedFaceSchema>;

export const calibrationSchema = z.partialRecord(faceSchema, storedFaceSchema);
export type StoredCalibration = z.infer<typeof calibrationSchema>;

export interface Offset extends z.infer<typeof offsetSchema> {
  kind: Exclude<CalibrationKind, 'none'>;
  /** A level from another work day, since when the phone or its case may have changed. */
  unchecked: boolean;
}

/** What is in force on each face. */
export type Calibration = Partial<Record<Face, Offset>>;
