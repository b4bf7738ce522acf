import { encode } from 'jpeg-js';

import { photoFile } from '@/records/types/photo';
import { createFilesStandIn } from '@test/stand-ins/files';
import { createImagesStandIn } from '@test/stand-ins/images';

import { develop } from './develop';
import { pictureFile } from './picture';

const picture = { id: 'p1', width: 400, height: 300 };

const jpegOf = (height, shade) =>
  new Uint8Array(
    encode({ width: 400, height, data: new Uint8Array(400 * height * 4).map((_, at) => shade(at)) })
      .data,
  );
const textured = (at) => (at * 7) % 251;
const CLEAN = jpegOf(300, textured);

async function developWith(capture) {
  const files = createFilesStandIn();
  await files.write(pictureFile('p1'), CLEAN);
  const photo = await develop(createImagesStandIn(files), picture, '2.0% uphill', async (file) => {
    await files.write(file, capture());
    return { width: 400, height: 360 };
  });
  return { photo, isClean: Buffer.from(await files.read(photoFile('p1'))).equals(CLEAN) };
}

test('a good capture becomes the photo, with the height of its band', async () => {
  expect(await developWith(() => jpegOf(360, textured))).toEqual({
    photo: { id: 'p1', width: 400, height: 360, bandHeight: 60, band: null, origin: null },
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
])('the clean picture is kept when the capture %s', async (_name, capture) => {
  expect(await developWith(capture)).toEqual({
    photo: { ...picture, bandHeight: 0, band: null, origin: null },
    isClean: true,
  });
});
