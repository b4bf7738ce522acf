import { z } from 'zod';

import { recoverPicture, removePictures } from '@/common/photos/picture';
import { formTextSchema } from '@/common/readings/reading-form';
import { getRecord } from '@/data/store/records';
import type { Store } from '@/data/store/store';
import { localValue } from '@/records/local/local-value';
import { idSchema } from '@/records/record';
import type { Files } from '@/services/files';

import { takenSchema } from './taken';

const onePictureSchema = z.looseObject({ picture: z.looseObject({}).nullable() });

/** Version 1.0 kept one picture. */
function withPhotoChanges(text: unknown) {
  const old = onePictureSchema.safeParse(text).data;
  if (!old) return text;
  const added = old.picture ? [{ ...old.picture, origin: null }] : [];
  return { ...old, photoChanges: { added, removed: [] } };
}

const draftSchema = z.object({
  readingId: idSchema,
  /** Null for an edit of a saved reading. */
  taken: takenSchema.nullable(),
  text: z.preprocess(withPhotoChanges, formTextSchema),
});
export type Draft = z.infer<typeof draftSchema>;

/** An open form, kept from the moment it hands over to the camera until it closes. */
export const keptDraft = localValue('readingDraft', draftSchema.nullable(), null);

/** A draft is only a safeguard: failing to keep or drop one must not stop the work itself. */
const carryOn = () => null;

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
