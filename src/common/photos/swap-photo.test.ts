import { getRecord } from '@/data/store/records';
import { photoFile } from '@/records/types/photo';
import { openTestProject, photoWithId } from '@test/open-project';
import { createFilesStandIn } from '@test/stand-ins/files';

import { pictureFile, removePictures } from './picture';
import { swapPhoto } from './swap-photo';

test('a reading keeps its photo when its form closes in the middle of a redraw', async () => {
  const { store, add, act } = await openTestProject();
  const files = createFilesStandIn();
  await add('a', { photo: photoWithId('old') });
  for (const file of [pictureFile('new'), photoFile('new')])
    await files.write(file, Uint8Array.of(1));

  await removePictures(store, files);

  await expect(act((tx) => swapPhoto(tx, files, 'a', photoWithId('new')))).rejects.toThrow(
    'before its photo was ready',
  );
  expect(await getRecord(store, 'reading', 'a')).toMatchObject({ photoId: 'old' });
});
