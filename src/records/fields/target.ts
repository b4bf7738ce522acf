import { z } from 'zod';

export const MAX_GRADE_PERCENT = 100;

/** Signed: positive when the camera end, or the far end of a segment, is higher. */
export const gradePercentSchema = z.number().min(-MAX_GRADE_PERCENT).max(MAX_GRADE_PERCENT);

export const gradeUnitSchema = z.enum(['percent', 'degree', 'inPerFt', 'ratio', 'mmPerM', 'pitch']);
export type GradeUnit = z.infer<typeof gradeUnitSchema>;

/** A steepness with no direction: its exact value, and how the user spelt it ("1/8 in/ft"). */
export const spelledGradeSchema = z.object({
  percent: gradePercentSchema.nonnegative(),
  spelling: z.string(),
});
export type SpelledGrade = z.infer<typeof spelledGradeSchema>;

/** Where a rule was picked from: a published limit, with its id, or a preset, with no source. */
const origin = z
  .object({ id: z.string().optional(), name: z.string(), source: z.string() })
  .optional();

/** What a steepness should be. Every kind but `aim` is a limit. */
export const gradeRuleSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.enum(['aim', 'atLeast', 'atMost']), grade: spelledGradeSchema, origin }),
  z.object({
    kind: z.literal('between'),
    grade: spelledGradeSchema,
    upTo: spelledGradeSchema,
    origin,
  }),
]);
export type GradeRule = z.infer<typeof gradeRuleSchema>;

/**
 * Uphill rises to the camera end and downhill falls to it. Neutral has no direction: an `aim`
 * rule then means dead level, and a limit applies whichever way the surface runs.
 */
const directionSchema = z.enum(['uphill', 'neutral', 'downhill']);
export type Direction = z.infer<typeof directionSchema>;

export const targetSchema = z.object({ rule: gradeRuleSchema, direction: directionSchema });
export type Target = z.infer<typeof targetSchema>;

/** What a piece of work is held to. */
export const limitsSchema = z.object({
  /** Along the line. It may be an aim, which gives cut and fill but no verdict. */
  running: targetSchema.nullable(),
  /** Across the line, whichever way it falls. */
  cross: gradeRuleSchema.nullable(),
  /** In any direction, as on a landing or a parking space. */
  steepest: gradeRuleSchema.nullable(),
});
export type Limits = z.infer<typeof limitsSchema>;

export const NO_LIMITS: Limits = { running: null, cross: null, steepest: null };
