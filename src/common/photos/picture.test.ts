import { createStandIns } from '@test/stand-ins/services';

import { pictureFile, recoverPicture, takePicture } from './picture';

const JPEG = Uint8Array.of(0xff, 0xd8);
const PNG = Uint8Array.of(0x89, 0x50);

test.each([
  [
    'camera',
    { source: 'camera', takenAt: expect.any(Number), utcOffsetMinutes: expect.any(Number) },
  ],
  ['library', { source: 'library' }],
])(
  'a picture from the %s says so, even if the app was killed meanwhile',
  async (source, origin) => {
    const services = createStandIns();
    services.camera.controls.set({ picture: JPEG, pending: JPEG });
    const taken = await takePicture(services, source);

    await new Promise((onKilled) => {
      const pick = () => new Promise(() => onKilled());
      void takePicture({ ...services, camera: { pick } }, source);
    });
    const recovered = await recoverPicture(services);

    expect([taken.origin, recovered.origin]).toEqual([origin, origin]);
    expect(await services.files.list('cache')).toEqual([taken.id, recovered.id].map(pictureFile));
  },
);

test.each([
  ['jpeg', JPEG],
  ['png', PNG],
])(
  'a %s waits in that format, so that nothing transparent turns black',
  async (format, picture) => {
    const services = createStandIns();
    const save = jest.spyOn(services.images, 'save');
    services.camera.controls.set({ picture });
    await takePicture(services, 'library');

    expect(save.mock.lastCall[2]).toEqual({ maxSide: 2048, format });
  },
);
