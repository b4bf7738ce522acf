import { z } from 'zod';

import { defineType } from '@/records/descriptor';
import { lengthSchema } from '@/records/fields/length';
import { spelledGradeSchema } from '@/records/fields/target';
import { nameSchema, optionalNameSchema } from '@/records/fields/text';

/** Short enough to be part of an answer's id. */
export const stepIdSchema = z.string().regex(/^\w{1,24}$/);

/** What a value is held to. */
const boundSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('grade'), most: spelledGradeSchema }),
  z.object({
    kind: z.literal('size'),
    least: lengthSchema.nullable(),
    most: lengthSchema.nullable(),
  }),
  z.object({ kind: z.literal('reply'), isYes: z.boolean() }),
  z.object({
    kind: z.literal('noSteeperThan'),
    stepId: stepIdSchema,
    aspect: z.enum(['running', 'cross']),
  }),
  z.object({ kind: z.literal('noSmallerThan'), stepId: stepIdSchema }),
]);
export type Bound = z.infer<typeof boundSchema>;

/** Something that another step's answer may show. */
const conditionSchema = z.union([
  z.object({ stepId: stepIdSchema, isYes: z.boolean() }),
  z.object({ stepId: stepIdSchema, atLeast: lengthSchema }),
  z.object({ stepId: stepIdSchema, over: lengthSchema }),
]);
export type Condition = z.infer<typeof conditionSchema>;

/** The source is empty for a figure of the user's own. */
const sourcedSchema = z.object({ bound: boundSchema.nullable(), source: optionalNameSchema });

/** Another way to meet a criterion. With no bound, the condition lifts the limit altogether. */
const exceptionSchema = sourcedSchema.extend({ when: conditionSchema.nullable() });
export type Exception = z.infer<typeof exceptionSchema>;

/** One value that a step gives. With no bound it is only recorded. */
const criterionSchema = sourcedSchema.extend({
  measure: z.enum(['running', 'cross', 'steepest', 'change', 'length', 'reply']),
  /** For a change of grade: the step whose running slope is added to this one's. */
  plus: stepIdSchema.optional(),
  exceptions: z.array(exceptionSchema),
});
export type Criterion = z.infer<typeof criterionSchema>;
export type Measure = Criterion['measure'];

const stepSchema = z.object({
  id: stepIdSchema,
  /** Empty for a built-in step, whose words go by its id. */
  name: optionalNameSchema,
  takes: z.enum(['slope', 'length', 'reply', 'photos']),
  /**
   * A required part that is not there is outside, and a conditional one is passed over. A step for
   * an exception is asked only when a limit was missed and its answer could excuse that.
   */
  need: z.enum(['required', 'conditional', 'forException']),
  /** It is asked only once this is known to hold. */
  when: conditionSchema.nullable(),
  /** Where on the layout's drawing it is taken, and which way to the direction of travel. */
  part: z.string().max(24),
  lie: z.enum(['along', 'across']),
  criteria: z.array(criterionSchema),
});
export type Step = z.infer<typeof stepSchema>;

const layoutSchema = z.enum(['curbRamp', 'parallelRamp', 'ramp', 'walk', 'parking']);
export type PlaceKind = z.infer<typeof layoutSchema>;

export const standardSchema = z.enum(['ada', 'prowag']);
export type Standard = z.infer<typeof standardSchema>;

/** A user's own checklist. The built-in ones are constants and are never stored by themselves. */
const checklistFieldsSchema = z.object({
  name: nameSchema,
  layout: layoutSchema,
  /** The one that it was copied from. */
  standard: standardSchema,
  /** One field, since steps refer to each other. */
  steps: z.array(stepSchema),
});

/** Any checklist, as an inspection keeps it. A built-in one has no name of its own. */
export const checklistSchema = checklistFieldsSchema.extend({
  id: z.string().max(64),
  name: optionalNameSchema,
});
export type Checklist = z.infer<typeof checklistSchema>;

export const checklistType = defineType({
  schema: checklistFieldsSchema,
  owners: {},
  stub: [],
  recovered: null,
  workAt: null,
  guarded: ['steps'],
  columns: {},
  indexes: [],
  upgrades: [],
});
