import { addPhoto } from '@/data/photos';
import { updateRecord } from '@/data/store/records';
import { bandOf } from '@/documents/band';
import { photoFile } from '@/records/types/photo';
import { measured } from '@test/observations';
import { openTestProject, photoWithId } from '@test/open-project';
import { createStandIns } from '@test/stand-ins/services';
import { english } from '@test/words';

import { getShownPhoto, sharePhoto } from './share-photo';

async function openPhoto(owner, fields) {
  const { store, add, act } = await openTestProject();
  const services = createStandIns();
  const band = bandOf(await add('a'));
  await act((tx) => addPhoto(tx, owner, { ...photoWithId('pa'), band, ...fields }));
  await services.files.write(photoFile('pa'), Uint8Array.of(1));
  async function share() {
    await sharePhoto(english, services, await getShownPhoto(store, 'pa'));
    return services.sharing.shared()[0];
  }
  return { act, share, crop: jest.spyOn(services.images, 'save') };
}

test('a photo is shared with its band only while the band agrees with its reading', async () => {
  const { act, share, crop } = await openPhoto({ type: 'reading', id: 'a' });

  await share();
  expect(crop).not.toHaveBeenCalled();

  await act((tx) => updateRecord(tx, 'reading', 'a', { observation: measured(2) }));
  await share();
  expect(crop.mock.calls).toMatchObject([
    [photoFile('pa'), {}, { keep: { width: 2048, height: 1536 } }],
  ]);
});

test('a site photo is named after its project and its own day', async () => {
  const origin = { source: 'camera', takenAt: Date.UTC(2026, 5, 1, 15), utcOffsetMinutes: 0 };
  const { share } = await openPhoto({ type: 'project', id: 'lot' }, { origin });

  expect(await share()).toMatchObject({ name: 'Lot 12 2026-06-01.jpg', mimeType: 'image/jpeg' });
});
