import { useLingui } from '@lingui/react/macro';

import { useLiveQuery } from '@/common/data/queries';
import { useStore } from '@/common/data/store-provider';
import { useWrite } from '@/common/data/use-write';
import { useServices } from '@/common/services';
import { listPhotos } from '@/data/photos';
import type { Tx } from '@/data/store/transaction';
import type { Subject } from '@/documents/band';
import type { RecordKey } from '@/records/record-types';
import { NO_LABEL } from '@/trade/ground/points';
import { useDialog } from '@/ui/dialog';

import { PhotosField } from './photos-field';
import { NO_PHOTO_CHANGES, type PhotoChanges, removePictures } from './picture';
import { useDarkroom } from './use-darkroom';

interface Props {
  owner: RecordKey;
  subject?: Subject;
  /** For an owner that need not exist until it has a photo. */
  makeOwner?: (tx: Tx) => Promise<unknown>;
}

/** The photos of a record, outside any form: each change is saved at once. */
export function OwnerPhotos({ owner, subject = NO_LABEL, makeOwner }: Props) {
  const { t } = useLingui();
  const store = useStore();
  const { files } = useServices();
  const dialog = useDialog();
  const write = useWrite();
  const { preparePhotos, darkroom } = useDarkroom();
  const saved = useLiveQuery(listPhotos, owner.id).data;

  async function change(changes: PhotoChanges) {
    const question = { title: t`Remove this photo?`, action: t`Remove`, destructive: true };
    if (changes.removed.length > 0 && !(await dialog.confirm(question))) return;
    const photos = await preparePhotos(changes, subject);
    const isSaved = await write(t`Could not save the photo`, async (tx) => {
      await makeOwner?.(tx);
      await photos.save(tx, owner);
    });
    if (isSaved) photos.tellOfLosses();
    if (changes.added.length > 0) await removePictures(store, files);
  }

  return (
    <>
      <PhotosField saved={saved} value={NO_PHOTO_CHANGES} onChange={change} />
      {darkroom}
    </>
  );
}
