import { encode } from 'jpeg-js';

import { listPhotos } from '@/data/photos';
import { thumbnailsOf } from '@/documents/pdf/photos';
import { unwatched } from '@/lib/progress';
import { photoFile } from '@/records/types/photo';
import { openTestProject, photoWithId } from '@test/open-project';
import { createFilesStandIn } from '@test/stand-ins/files';
import { createImagesStandIn } from '@test/stand-ins/images';

import { develop, savePhotos } from './develop';
import { aboveBand, pictureFile, removePictures } from './picture';

const picture = {
  id: 'p1',
  width: 400,
  height: 300,
  origin: { source: 'library' },
  format: 'jpeg',
};
const band = { gradePercent: 2, decimals: 3, labelType: 'drain', labelText: '' };

const jpegOf = (height, shade) =>
  new Uint8Array(
    encode({ width: 400, height, data: new Uint8Array(400 * height * 4).map((_, at) => shade(at)) })
      .data,
  );
const textured = (at) => (at * 7) % 251;
const CLEAN = jpegOf(300, textured);

async function developWith(snapshot) {
  const files = createFilesStandIn();
  await files.write(pictureFile('p1'), CLEAN);
  const photo = await develop(createImagesStandIn(files), picture, band, async (file) => {
    await files.write(file, snapshot());
    return { width: 400, height: 360 };
  });
  return { photo, isClean: Buffer.from(await files.read(photoFile('p1'))).equals(CLEAN) };
}

test('a good snapshot becomes the photo, with the height of its band', async () => {
  expect(await developWith(() => jpegOf(360, textured))).toEqual({
    photo: { ...picture, height: 360, bandHeight: 60, band },
    isClean: false,
  });
});

test.each([
  ['comes out blank', () => jpegOf(360, () => 255)],
  [
    'fails',
    () => {
      throw new Error('No view found');
    },
  ],
])('the clean picture is kept when the snapshot %s', async (_name, snapshot) => {
  expect(await developWith(snapshot)).toEqual({
    photo: { ...picture, bandHeight: 0, band: null },
    isClean: true,
  });
});

test('a sketch whose band fails stays a PNG, in a report too, so that it never turns black', async () => {
  const files = createFilesStandIn();
  const images = createImagesStandIn(files);
  const save = jest.spyOn(images, 'save');
  await files.write(pictureFile('p1'), CLEAN);
  const photo = await develop(images, { ...picture, format: 'png' }, band, () =>
    Promise.reject(new Error('No view found')),
  );
  const thumbnails = await thumbnailsOf(images, [{ photo }], Infinity, unwatched);

  expect(save.mock.lastCall[2]).toEqual({ format: 'png' });
  expect(thumbnails.get('p1').dataUri).toMatch(/^data:image\/png/);
  expect(aboveBand(photo).format).toBe('png');
});

async function readingWithPictures(...ids) {
  const { store, add, act } = await openTestProject();
  const files = createFilesStandIn();
  await add('a', { photo: photoWithId('old') });
  for (const file of [...ids.map(pictureFile), ...ids.map(photoFile)])
    await files.write(file, CLEAN);
  return {
    old: (await listPhotos(store, 'a'))[0],
    closeForm: () => removePictures(store, files),
    save: (developed, removed = []) =>
      act((tx) => savePhotos(tx, files, { type: 'reading', id: 'a' }, developed, removed)),
    listed: async () => (await listPhotos(store, 'a')).map(({ id }) => id),
  };
}

test('photos keep their order as they are added, redrawn and removed', async () => {
  const { old, save, listed } = await readingWithPictures('z', 'b', 'new');
  await save([
    { photo: photoWithId('z') },
    { photo: photoWithId('b') },
    { photo: photoWithId('new'), old },
  ]);
  expect(await listed()).toEqual(['new', 'z', 'b']);

  await save([], ['z']);
  expect(await listed()).toEqual(['new', 'b']);
});

test('a reading keeps its photo when its form closes in the middle of a redraw', async () => {
  const { old, closeForm, save, listed } = await readingWithPictures('new');
  await closeForm();

  await expect(save([{ photo: photoWithId('new'), old }])).rejects.toMatchObject({
    kind: 'photoNotReady',
  });
  expect(await listed()).toEqual(['old']);
});
