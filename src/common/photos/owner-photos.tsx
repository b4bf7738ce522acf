import { useLingui } from '@lingui/react/macro';
import { useEffect, useEffectEvent } from 'react';
import { z } from 'zod';

import { useLiveQuery } from '@/common/data/queries';
import { useStore } from '@/common/data/store-provider';
import { useWrite } from '@/common/data/use-write';
import { useServices } from '@/common/services';
import { listPhotos } from '@/data/photos';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import { log } from '@/lib/log';
import { localValue } from '@/records/local/local-value';
import { idSchema } from '@/records/record';
import { RECORD_TYPES, type RecordKey } from '@/records/record-types';
import { type Label, readingFieldsSchema } from '@/records/types/reading';
import { NO_LABEL } from '@/trade/ground/points';
import { useDialog } from '@/ui/containers/dialog';
import { useToast } from '@/ui/containers/toast';

import { PhotosField } from './photos-field';
import {
  NO_PHOTO_CHANGES,
  type PhotoChanges,
  type Picture,
  recoverPicture,
  removePictures,
} from './picture';
import { useDarkroom } from './use-darkroom';

interface Props {
  owner: RecordKey;
  subject?: Label;
  /** For an owner that need not exist until it has a photo. */
  makeOwner?: (tx: Tx) => Promise<unknown>;
}

/** Whose photo is being taken, in case the system kills the app while the camera is open. */
const awaitedPhoto = localValue(
  'awaitedPhoto',
  z
    .object({
      owner: z.object({ type: z.enum(RECORD_TYPES), id: idSchema }),
      subject: z.object({ labelType: readingFieldsSchema.shape.labelType, labelText: z.string() }),
    })
    .nullable(),
  null,
);

const logSafeguard = (error: unknown) => log.failure('keeping the owner of a photo', error);

async function stopAwaiting({ local }: Store) {
  if (local.get(awaitedPhoto)) await local.set(awaitedPhoto, null).catch(logSafeguard);
}

function useSaveAtOnce({ owner, subject = NO_LABEL, makeOwner }: Props) {
  const { t } = useLingui();
  const store = useStore();
  const { files } = useServices();
  const write = useWrite();
  const { preparePhotos, darkroom } = useDarkroom();

  async function save(changes: PhotoChanges) {
    const photos = await preparePhotos(changes, subject);
    const isSaved = await write(t`Could not save the photo`, async (tx) => {
      await makeOwner?.(tx);
      await photos.save(tx, owner);
    });
    if (isSaved) photos.tellOfLosses();
    if (changes.added.length > 0) await removePictures(store, files);
    return isSaved;
  }

  return { save, darkroom };
}

/** The photos of a record, outside any form: each change is saved at once. */
export function OwnerPhotos(props: Props) {
  const { owner, subject = NO_LABEL, makeOwner } = props;
  const { t } = useLingui();
  const store = useStore();
  const dialog = useDialog();
  const { save, darkroom } = useSaveAtOnce(props);
  const saved = useLiveQuery(listPhotos, owner.id).data;
  useEffect(() => () => void stopAwaiting(store), [store]);

  const awaitPhoto = () =>
    store
      .write(async (tx) => {
        await makeOwner?.(tx);
        await store.local.setIn(tx, awaitedPhoto, { owner, subject });
      })
      .catch(logSafeguard);

  async function change(changes: PhotoChanges) {
    const question = { title: t`Remove this photo?`, action: t`Remove`, destructive: true };
    if (changes.removed.length > 0 && !(await dialog.confirm(question))) return;
    await save(changes);
    await stopAwaiting(store);
  }

  return (
    <>
      <PhotosField saved={saved} value={NO_PHOTO_CHANGES} onChange={change} onLeave={awaitPhoto} />
      {darkroom}
    </>
  );
}

export type LatePhoto = Props & { picture: Picture };

/** At launch: the picture that was taken for `OwnerPhotos` while the app was dead. */
export async function recoverLatePhoto(
  store: Store,
  services: Parameters<typeof recoverPicture>[0],
): Promise<LatePhoto | null> {
  const awaited = store.local.get(awaitedPhoto);
  const picture = awaited && (await recoverPicture(services).catch(logSafeguard));
  await stopAwaiting(store);
  return picture ? { ...awaited, picture } : null;
}

/** Saves that picture as soon as it is mounted. */
export function LatePhotoSaver({ picture, ...props }: LatePhoto) {
  const { t } = useLingui();
  const toast = useToast();
  const { save, darkroom } = useSaveAtOnce(props);
  const saveNow = useEffectEvent(async () => {
    if (await save({ added: [picture], removed: [] }))
      toast({ message: t`The app closed, but your photo was saved` });
  });
  useEffect(() => void saveNow(), []);
  return darkroom;
}
