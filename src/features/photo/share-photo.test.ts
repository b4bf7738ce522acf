import { overlayTextOf } from '@/common/photos/overlay-text';
import { flipReading, replacePhoto } from '@/data/lines/readings';
import { bandFromText } from '@/records/fields/band';
import { photoFile } from '@/records/types/photo';
import { openTestProject, photoWithId } from '@test/open-project';
import { createStandIns } from '@test/stand-ins/services';
import { english } from '@test/words';

import { sharePhoto } from './share-photo';

test('a photo is shared with its band only while the band agrees with its reading', async () => {
  const { store, add, act } = await openTestProject();
  const services = createStandIns();
  const crop = jest.spyOn(services.images, 'saveJpeg');
  const overlayText = overlayTextOf(english, await add('a'), 'percent');
  await act((tx) =>
    replacePhoto(tx, 'a', { ...photoWithId('pa'), band: bandFromText(overlayText), origin: null }),
  );
  await services.files.write(photoFile('pa'), Uint8Array.of(1));

  await sharePhoto(english, store, services, 'pa');
  expect(crop).not.toHaveBeenCalled();

  await act((tx) => flipReading(tx, 'a'));
  await sharePhoto(english, store, services, 'pa');
  const [{ name }] = services.sharing.shared();
  expect(crop.mock.calls).toMatchObject([
    [photoFile('pa'), { name }, { keep: { width: 2048, height: 1536 } }],
  ]);
});
