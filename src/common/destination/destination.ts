import { z } from 'zod';

import { linePlaces, lineReadings, type ReadingPlace } from '@/data/lines/line-readings';
import { currentLine, getLine } from '@/data/lines/lines';
import { createProject, getProject, listProjects } from '@/data/projects/projects';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import type { Length } from '@/records/fields/length';
import {
  gradeRuleSchema,
  type Limits,
  limitsSchema,
  NO_LIMITS,
  targetSchema,
} from '@/records/fields/target';
import { localValue } from '@/records/local/local-value';
import { settings } from '@/records/local/settings';
import { idSchema } from '@/records/record';
import { VISIT_BREAK_MS } from '@/records/types/line';
import { isSample } from '@/records/types/project';
import type { Label, Reading } from '@/records/types/reading';
import { groundOf } from '@/trade/ground/ground';
import { NO_LABEL, type SurveyedLine, unitOf } from '@/trade/ground/points';
import { lengthIn } from '@/trade/length';
import { roundTo, thousandths } from '@/trade/numbers';
import { limitsOver } from '@/trade/targets/target';

/** With neither `lineId` nor `newLine`, readings join the project's current line. */
const choiceSchema = z.object({
  projectId: idSchema,
  lineId: idSchema.optional(),
  /** A line is made with its first reading, so a change of mind leaves no empty one. */
  newLine: z.object({ name: z.string(), repeatsLineId: idSchema.nullable() }).optional(),
  /** Picking a line answers the question that a long break would raise. */
  pickedAt: z.number().optional(),
});
export type Choice = z.infer<typeof choiceSchema>;

/** It is given the project's next number for a name. */
export const NEW_LINE = { name: '', repeatsLineId: null };

export const lastChoice = localValue('destination', choiceSchema.nullable(), null);

/** The limits last set in Survey. Each new line of that project starts with them. */
export const surveyLimits = localValue(
  'surveyLimits',
  z
    .object({
      /** Null if they were set before there was any project. */
      projectId: idSchema.nullable(),
      limits: limitsSchema,
    })
    .nullable(),
  null,
);

const phoneRunningLimit = localValue('runningLimit', targetSchema.nullable(), null);
const phoneCrossLimit = localValue('crossSlopeLimit', gradeRuleSchema.nullable(), null);

/** Version 1 kept Survey's limits on the phone. They wait for the next line that is saved to. */
export const phoneLimits = ({ local }: Store) =>
  local.get(surveyLimits)
    ? null
    : {
        ...NO_LIMITS,
        running: local.get(phoneRunningLimit),
        cross: local.get(settings.showCrossSlope) ? local.get(phoneCrossLimit) : null,
      };

/** What a new line of the project starts with; with null, the first line of a new project. */
export function surveyLimitsIn(store: Store, projectId: string | null) {
  const set = store.local.get(surveyLimits);
  const owner = (set ?? store.local.get(lastChoice))?.projectId ?? projectId;
  return (owner === projectId && (set?.limits ?? phoneLimits(store))) || NO_LIMITS;
}

/** Limits that belong to no project yet go to the first that is started or saved to. */
export async function settleSurveyLimits(
  { local }: Store,
  tx: Tx,
  projectId: string,
  limits: Limits,
) {
  if (!local.get(surveyLimits)?.projectId)
    await local.setIn(tx, surveyLimits, { projectId, limits });
}

interface Step extends ReadingPlace {
  fields: Label & Pick<Reading, 'distanceFromPrev'>;
  /** It completes a repeat. */
  isLast?: boolean;
}

/** How far a line has got. Null until it has a reading. */
type Walked = Awaited<ReturnType<typeof linePlaces>> | null;

function stepFrom(
  walked: Walked,
  distance: Length | null,
  { labelType, labelText } = NO_LABEL,
): Step {
  const from = walked?.length;
  return {
    fields: { distanceFromPrev: distance, labelType, labelText },
    number: (walked?.places.size ?? 0) + 1,
    station:
      distance && from ? { ...from, value: from.value + lengthIn(distance, from.unit) } : distance,
  };
}

/** Goes by station, so an extra reading on the way puts no later one out of step. */
function repeatedStep(walked: Walked, original: SurveyedLine): Step | null {
  const unit = unitOf(original.readings);
  if (!unit) {
    const [spot, later] = original.readings.slice(walked?.places.size);
    return spot ? { ...stepFrom(walked, null, spot), isLast: !later } : null;
  }

  const length = walked?.length ? lengthIn(walked.length, unit) : 0;
  const [point, later] = groundOf(original, unit).filter(
    ({ station }) => thousandths(station - length) > 0,
  );
  if (!point) return null;
  const distance = { value: roundTo(point.station - length, 9), unit };
  return { ...stepFrom(walked, distance, point.label), isLast: !later };
}

async function lineOf(store: Store, { projectId, lineId, newLine }: Choice) {
  if (newLine) return null;
  return (lineId ? await getLine(store, lineId) : null) ?? currentLine(store, projectId);
}

/** Where the next reading will go: the project last chosen, or else the user's latest. Null with none. */
export const findDestination = (store: Store) =>
  destinationBy(store, (lineId) => linePlaces(store, lineId));

/** For a caller that has a cheaper way to a line's stations. */
export async function destinationBy(store: Store, placesOn: (lineId: string) => Promise<Walked>) {
  async function walkedOn(line: { id: string } | null) {
    const places = line && (await placesOn(line.id));
    return places?.places.size ? places : null;
  }

  const remembered = store.local.get(lastChoice);
  const chosen = remembered && (await getProject(store, remembered.projectId));
  const project = chosen ?? (await listProjects(store)).items.find((one) => !isSample(one));
  if (!project) return null;

  const choice = chosen ? remembered : { projectId: project.id };
  const line = await lineOf(store, choice);
  const walked = await walkedOn(line);
  // A line that is yet to begin takes the spacing of the one before it in the project.
  const spaced = walked ?? (await walkedOn(await currentLine(store, project.id)));
  const repeatsLineId = (line ?? choice.newLine)?.repeatsLineId;
  const original = repeatsLineId ? await getLine(store, repeatsLineId) : null;
  const held = (line ?? original)?.limits;
  const set = surveyLimitsIn(store, project.id);

  return {
    project,
    line,
    newLine: choice.newLine,
    /** The line that this one repeats. */
    original,
    /** The line's, or those that it will be made with. */
    limits: held && !phoneLimits(store) ? held : limitsOver(held, set),
    hasLength: Boolean(walked?.length?.value),
    /** That of the line's distances. Null while there are none to go by. */
    unit: spaced?.length?.unit ?? null,
    /** A project that is only a suggestion takes no one-tap readings. */
    isChosen: Boolean(chosen),
    /** When the line was last added to or picked. Null while it is empty. */
    activeAt: walked && Math.max(walked.lastTakenAt, choice.pickedAt ?? 0),
    /** At the same spacing, or at the next station of the original. Null once a repeat is complete. */
    next: original
      ? repeatedStep(walked, { line: original, ...(await lineReadings(store, original.id)) })
      : stepFrom(walked, spaced?.lastDistance ?? null),
  };
}

export type Destination = NonNullable<Awaited<ReturnType<typeof findDestination>>>;

export const isNewVisit = ({ activeAt }: Destination, now: number) =>
  activeAt !== null && now - activeAt >= VISIT_BREAK_MS;

type NewProject = Parameters<typeof createProject>[1];

/** Creates a project, and sends the readings that follow to it. */
export async function startProjectIn(store: Store, tx: Tx, fields: NewProject) {
  const project = await createProject(tx, fields);
  await settleSurveyLimits(store, tx, project.id, surveyLimitsIn(store, null));
  await store.local.setIn(tx, lastChoice, { projectId: project.id });
  return project;
}

export const startProject = (store: Store, fields: NewProject) =>
  store.write((tx) => startProjectIn(store, tx, fields));
