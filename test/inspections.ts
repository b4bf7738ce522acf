import { saveAnswer, type Start, startInspection } from '@/data/inspections/inspections';
import type { Tx } from '@/data/store/transaction';
import type { Layout, Standard } from '@/records/types/checklist';
import type { AnswerValue } from '@/records/types/inspection';
import { builtInChecklists } from '@/trade/inspection/checklists';

export function published(standard: Standard, layout: Layout) {
  const found = builtInChecklists(standard).find((checklist) => checklist.layout === layout);
  if (!found) throw new Error(`There is no ${layout} checklist under ${standard}.`);
  return found;
}

const slope = (percent: number) => ({ percent, spelling: `${Math.abs(percent)}%` });

/** Slopes as typed from a digital level. */
export const level = (running: number, cross?: number): AnswerValue => ({
  kind: 'grade',
  grade: slope(running),
  crossSlope: cross === undefined ? null : slope(cross),
});

export const taped = (inches: number): AnswerValue => ({
  kind: 'length',
  length: { value: inches / 12, unit: 'ft' },
});

export const YES: AnswerValue = { kind: 'reply', isYes: true };
export const NO: AnswerValue = { kind: 'reply', isYes: false };
export const NOT_THERE: AnswerValue = { kind: 'absent' };
export const SKIPPED: AnswerValue = { kind: 'skipped' };

/** By step id: its answer, or its readings. */
export type Answers = Record<string, AnswerValue | AnswerValue[]>;

/** A perpendicular curb ramp that is within both standards. */
export const GOOD_RAMP: Answers = {
  run: level(7.1, 1.1),
  leftFlare: level(8),
  rightFlare: level(9),
  needsTurn: YES,
  landing: level(1.2, 0.8),
  gutter: level(4, 1),
  width: taped(48),
  runLength: taped(72),
  landingLength: taped(48),
  landingWidth: taped(48),
  warningDepth: taped(24),
  warningWidth: YES,
  flush: YES,
  photos: { kind: 'done' },
};

export const answersOf = (answers: Answers) =>
  Object.entries(answers).flatMap(([stepId, values]) =>
    [values].flat().map((value, slot) => ({ stepId, slot, value })),
  );

/** Saves a whole inspection: of a perpendicular curb ramp under ADA, unless told otherwise. */
export async function addInspection(
  tx: Tx,
  start: Partial<Start> & { projectId: string },
  answers = GOOD_RAMP,
) {
  const inspection = await startInspection(tx, {
    checklist: published('ada', 'curbRamp'),
    utcOffsetMinutes: 0,
    ...start,
  });
  for (const answer of answersOf(answers)) {
    if (!inspection.checklist.steps.some(({ id }) => id === answer.stepId)) continue;
    await saveAnswer(tx, {
      ...answer,
      inspectionId: inspection.id,
      takenAt: tx.now,
      utcOffsetMinutes: 0,
    });
  }
  return inspection;
}
