import { z } from 'zod';

import { lineEnd } from '@/data/lines/line-end';
import { currentLine, getLine } from '@/data/lines/lines';
import { getProject, listProjects } from '@/data/projects/projects';
import type { Store } from '@/data/store/store';
import { distanceSchema } from '@/records/fields/length';
import { localValue } from '@/records/local/local-value';
import { idSchema } from '@/records/record';
import { VISIT_BREAK_MS } from '@/records/types/line';

import { nextStep } from './next-step';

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

export const lastChoice = localValue('destination', choiceSchema.nullable(), null);
export const lastDistance = localValue('lastDistance', distanceSchema.nullable(), null);

async function lineOf(store: Store, { projectId, lineId, newLine }: Choice) {
  if (newLine) return null;
  const picked = lineId ? await getLine(store, lineId) : null;
  return picked ?? (await currentLine(store, projectId))?.line ?? null;
}

/** Where the next reading will go: the project last chosen, or else the latest. Null with none. */
export async function findDestination(store: Store) {
  const remembered = store.local.get(lastChoice);
  const chosen = remembered && (await getProject(store, remembered.projectId));
  const project = chosen ?? (await listProjects(store)).items[0];
  if (!project) return null;

  const choice = chosen ? remembered : { projectId: project.id };
  const line = await lineOf(store, choice);
  const end = line && (await lineEnd(store, line));
  const repeatsLineId = (line ?? choice.newLine)?.repeatsLineId;
  const original = repeatsLineId ? await getLine(store, repeatsLineId) : null;

  return {
    project,
    line,
    newLine: choice.newLine,
    /** The line that this one repeats. */
    original,
    /** A project that is only a suggestion takes no one-tap readings. */
    isChosen: Boolean(chosen),
    /** When the line was last added to or picked. Null while it is empty. */
    activeAt: end && Math.max(end.activeAt, choice.pickedAt ?? 0),
    /** Null once a repeat has reached the end of its original. */
    next: await nextStep(store, end, original, store.local.get(lastDistance)),
  };
}

export type Destination = NonNullable<Awaited<ReturnType<typeof findDestination>>>;

export const isNewVisit = ({ activeAt }: Destination, now: number) =>
  activeAt !== null && now - activeAt >= VISIT_BREAK_MS;
