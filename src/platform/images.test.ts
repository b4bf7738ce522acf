import { ImageManipulator } from 'expo-image-manipulator';
import { captureRef } from 'react-native-view-shot';

import { createImages } from './images';

jest.mock('expo-image-manipulator', () => ({
  ImageManipulator: { manipulate: jest.fn() },
  SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
}));
jest.mock('react-native-view-shot', () => ({ captureRef: jest.fn() }));

const SAVED = {
  uri: 'file:///cache/ImageManipulator/9C.jpg',
  width: 1536,
  height: 2048,
  base64: null,
};
const [from, to] = ['from', 'to'].map((name) => ({ folder: 'cache', name }));

function setUp(saved = SAVED) {
  const image = { saveAsync: jest.fn(async () => saved), release: jest.fn() };
  const context = { crop: jest.fn(), renderAsync: jest.fn(async () => image), release: jest.fn() };
  ImageManipulator.manipulate.mockReturnValue(context);
  const files = {
    uriOf: async ({ name }) => `file:///cache/${name}`,
    moveFrom: jest.fn(),
    discard: jest.fn(),
  };
  return { images: createImages(files), files, context, image };
}

test('shrinks while decoding, keeps the result and frees the pixels', async () => {
  const { images, files, context, image } = setUp();

  expect(await images.save(from, to, { maxSide: 2048 })).toEqual({ width: 1536, height: 2048 });
  expect(ImageManipulator.manipulate).toHaveBeenLastCalledWith('file:///cache/from', {
    maxWidth: 2048,
    maxHeight: 2048,
  });
  expect(files.moveFrom).toHaveBeenCalledWith(SAVED.uri, to);
  expect(image.release).toHaveBeenCalled();
  expect(context.release).toHaveBeenCalled();
});

test('frees the pixels of a picture that cannot be read', async () => {
  const { images, context } = setUp();
  context.renderAsync.mockRejectedValue(new Error('Could not load the image'));

  await expect(images.thumbnail(from, 400)).rejects.toMatchObject({ kind: 'notAPicture' });
  expect(context.release).toHaveBeenCalled();
});

test('a thumbnail is a data URI of the format asked for, and leaves no file', async () => {
  const { images, files } = setUp({ ...SAVED, width: 400, height: 100, base64: 'iVBORw0KGgo=' });

  expect(await images.thumbnail(from, 400, 'png')).toEqual({
    dataUri: 'data:image/png;base64,iVBORw0KGgo=',
    width: 400,
    height: 100,
  });
  expect(files.discard).toHaveBeenCalledWith(SAVED.uri);
});

test('a snapshot is saved with its size in pixels', async () => {
  const { images, files } = setUp();
  captureRef.mockResolvedValue('data:image/jpeg;base64,/9j/4AAQ');

  expect(await images.snapshot({}, to)).toEqual({ width: 1536, height: 2048 });
  expect(ImageManipulator.manipulate.mock.lastCall[0]).toBe('data:image/jpeg;base64,/9j/4AAQ');
  expect(files.moveFrom).toHaveBeenCalledWith(SAVED.uri, to);
});
