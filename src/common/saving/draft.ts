import { z } from 'zod';

import { recoverPicture, removePictures } from '@/common/photos/picture';
import { formTextSchema } from '@/common/readings/reading-form';
import { getRecord } from '@/data/store/records';
import type { Store } from '@/data/store/store';
import { log } from '@/lib/log';
import { phoneObservationSchema } from '@/records/fields/observation';
import { type Limits, limitsSchema } from '@/records/fields/target';
import { localValue } from '@/records/local/local-value';
import { idSchema } from '@/records/record';
import {
  gatherLimits,
  gatherObservation,
  readingFieldsSchema,
  spreadLimitsSchema,
  spreadObservationSchema,
} from '@/records/types/reading';
import type { Clock } from '@/services/clock';
import type { Files } from '@/services/files';

import type { Captured } from './save-machine';

/** The part of a reading that is settled when it begins. With no observation, one is to be typed. */
const takenSchema = readingFieldsSchema
  .pick({ takenAt: true, utcOffsetMinutes: true })
  .extend({ observation: phoneObservationSchema.nullable(), limits: limitsSchema });
export type Taken = z.infer<typeof takenSchema>;

export const toBeTyped = (clock: Clock, limits: Limits): Taken => ({
  observation: null,
  limits,
  takenAt: Math.floor(clock.now()),
  utcOffsetMinutes: clock.utcOffsetMinutes(),
});

/** A held capture keeps the time at which it was measured. */
export const takenFrom = (clock: Clock, { capture, takenAt }: Captured, limits: Limits) => ({
  ...toBeTyped(clock, limits),
  takenAt: Math.floor(takenAt),
  observation: { kind: 'phone' as const, ...capture },
});

const onePictureSchema = z.looseObject({ picture: z.looseObject({}).nullable() });

/** Version 1.0 kept one picture. */
function withPhotoChanges(text: unknown) {
  const old = onePictureSchema.safeParse(text).data;
  if (!old) return text;
  const added = old.picture ? [{ ...old.picture, origin: null, format: 'jpeg' }] : [];
  return { ...old, photoChanges: { added, removed: [] } };
}

const spreadDraftSchema = z.looseObject({
  observation: z
    .looseObject({ ...spreadObservationSchema.shape, ...spreadLimitsSchema.shape })
    .nullable(),
});

/** Version 1.0 kept what was taken as the fields of one of its readings. */
function withTaken(draft: unknown) {
  const old = spreadDraftSchema.safeParse(draft).data;
  if (!old) return draft;
  const fields = old.observation;
  const observation = fields?.source === 'measured' ? gatherObservation(fields) : null;
  return { ...old, taken: fields && { ...fields, observation, limits: gatherLimits(fields) } };
}

/** With no id, it is yet to be made. */
const namedSchema = z.object({ id: idSchema.nullable(), name: z.string() });

/** Where a reading is, or will be once it is saved. */
const whereaboutsSchema = z.object({
  project: namedSchema,
  line: namedSchema,
  /** By default where it is now, or on another line the end. */
  index: z.number().optional(),
});
export type Whereabouts = z.infer<typeof whereaboutsSchema>;

/** What a flip, a retake or a change of limits has yet to save. */
const correctionsSchema = readingFieldsSchema
  .pick({ observation: true, takenAt: true, utcOffsetMinutes: true, limits: true })
  .partial();
export type Corrections = z.infer<typeof correctionsSchema>;

const draftSchema = z.object({
  readingId: idSchema,
  /** Null for an edit of a saved reading. */
  taken: takenSchema.nullable(),
  text: z.preprocess(withPhotoChanges, formTextSchema),
  corrections: correctionsSchema.optional(),
  move: whereaboutsSchema.nullish(),
});
export type Draft = z.infer<typeof draftSchema>;

/** An open form, kept from the moment it hands over to the camera until it closes. */
export const keptDraft = localValue(
  'readingDraft',
  z.preprocess(withTaken, draftSchema.nullable()),
  null,
);

/** A draft is only a safeguard: failing to keep or drop one must not stop the work itself. */
function carryOn(error: unknown) {
  log.failure('keeping a draft', error);
  return null;
}

export const keepDraft = (store: Store, draft: Draft) =>
  store.local.set(keptDraft, draft).catch(carryOn);

export async function dropDraft(store: Store, files: Files) {
  if (store.local.get(keptDraft)) await store.local.set(keptDraft, null).catch(carryOn);
  await removePictures(store, files).catch(carryOn);
}

/** At launch: the form that was open when the app was killed, with the picture taken since. */
export async function recoverDraft(store: Store, services: Parameters<typeof recoverPicture>[0]) {
  const kept = store.local.get(keptDraft);
  const reading = kept && (await getRecord(store, 'reading', kept.readingId));
  const isUnfinished = kept?.taken ? !reading : reading?.deleted === false;
  if (!kept || !isUnfinished) {
    await dropDraft(store, services.files);
    return null;
  }

  const picture = await recoverPicture(services).catch(carryOn);
  const { added, removed } = kept.text.photoChanges;
  const photoChanges = { added: picture ? [...added, picture] : added, removed };
  const draft = { ...kept, text: { ...kept.text, photoChanges } };
  await keepDraft(store, draft);
  return draft;
}
