import { type NewInspection, saveAnswer, startInspection } from '@/data/inspections/inspections';
import { getRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import type { PlaceKind, Standard } from '@/records/types/checklist';
import type { AnswerValue } from '@/records/types/inspection';
import { builtInChecklists } from '@/trade/inspection/checklists';

import { measured } from './observations';
import { openTestProject } from './open-project';

export function published(standard: Standard, layout: PlaceKind) {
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
  start: Partial<NewInspection> & { projectId: string },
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

/** A project of four places: one outside, one put right since, one unfinished, and a van space. */
export async function inspectedStreet(street = 'Main St at 3rd Ave') {
  const { store, act } = await openTestProject();
  const on = { projectId: 'lot', street, inspector: 'R. Ortiz', instrument: 'SmartTool 48 in' };
  const position = { latitude: 45.523064, longitude: -122.676483, accuracyMeters: 4.7 };
  const calibratedAt = store.clock.now();
  const run = [6.8, 7.1, 6.9].map((percent) =>
    measured(percent, { crossSlopePercent: 1.1, calibratedAt }),
  );
  const narrow = { ...GOOD_RAMP, run, width: taped(34), rightFlare: NOT_THERE };
  const van = {
    space: level(1, 1),
    aisle: level(1, 1),
    van: YES,
    aisleWidth: taped(96),
    vanWidth: taped(96),
  };

  const first = await act((tx) =>
    addInspection(tx, { ...on, corner: 'ne', position, note: 'Pole in the left flare.' }, narrow),
  );
  const { placeId, number } = await act((tx) => addInspection(tx, on, { ...GOOD_RAMP, flush: NO }));
  await act((tx) => addInspection(tx, on, { run: level(7, 1) }));
  await act((tx) =>
    addInspection(tx, { ...on, checklist: published('ada', 'parking') }, { ...GOOD_RAMP, ...van }),
  );
  await act((tx) =>
    addInspection(tx, { ...on, placeId, number, checklist: published('prowag', 'curbRamp') }),
  );
  const project = await getRecord(store, 'project', 'lot');
  if (!project) throw new Error('The project was not saved.');
  return { store, project, first };
}
