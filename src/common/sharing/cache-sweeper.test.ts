import { pictureFile } from '@/common/photos/picture';
import { getShownPhoto, sharePhoto } from '@/features/photo/share-photo';
import { DAY_MS } from '@/records/record';
import { photoFile } from '@/records/types/photo';
import { openTestProject, photoWithId } from '@test/open-project';
import { createStandIns } from '@test/stand-ins/services';
import { english } from '@test/words';

import { createCacheSweeper } from './cache-sweeper';
import { shareText } from './share-file';

test('what was shared stays for the day, and is gone the next', async () => {
  const { store, clock, add } = await openTestProject();
  const services = { ...createStandIns(), clock };
  const { files } = services;
  const sweep = createCacheSweeper(clock, files);
  const afterSweep = async () => {
    await sweep();
    return (await files.list('cache')).map(({ name }) => name);
  };
  await add('a', { photo: photoWithId('pa'), takenAt: Date.UTC(2026, 5, 1, 15) });
  await files.write(photoFile('pa'), Uint8Array.of(1));
  await files.write(pictureFile('draft'), Uint8Array.of(2));
  await sweep();

  await sharePhoto(english, services, await getShownPhoto(store, 'pa'));
  await shareText(services, { title: 'Lot 12', extension: 'csv' }, 'No.');

  expect(await afterSweep()).toEqual([
    'picture-draft.jpg',
    'Lot 12 2026-06-01.jpg',
    'Lot 12 2027-01-07.csv',
  ]);
  clock.time += DAY_MS;
  expect(await afterSweep()).toEqual(['picture-draft.jpg']);
});
