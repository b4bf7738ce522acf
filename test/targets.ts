import type { Direction } from '@/records/fields/target';
import { type TargetDraft, targetDraftSchema } from '@/trade/typing/target-draft';

/** A target as a user would type it. */
export const target = (kind: TargetDraft['kind'], grade: string, direction: Direction, upTo = '') =>
  targetDraftSchema('percent', '.').parse({ kind, grade, upTo, direction });
