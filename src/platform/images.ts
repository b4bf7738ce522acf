import { ImageManipulator, SaveFormat, type SaveOptions } from 'expo-image-manipulator';
import { type CaptureOptions, captureRef } from 'react-native-view-shot';

import { Failure } from '@/lib/errors';
import type { AppFile, Files } from '@/services/files';
import type { Fit, Images } from '@/services/images';

const PHOTO_QUALITY = 0.85;
const THUMBNAIL_QUALITY = 0.7;
const FORMATS = { jpeg: SaveFormat.JPEG, png: SaveFormat.PNG };

/** Without `useRenderInContext`, iOS can draw a large view blank and still report success. */
const SNAPSHOT: CaptureOptions = {
  format: 'jpg',
  quality: 0.95,
  result: 'data-uri',
  useRenderInContext: true,
};

/** Bounds given at load shrink while decoding, so a 48 MP picture is never whole in memory. */
async function encode(uri: string, { maxSide, keep }: Fit, options: SaveOptions) {
  const context = ImageManipulator.manipulate(uri, { maxWidth: maxSide, maxHeight: maxSide });
  try {
    if (keep) context.crop({ originX: 0, originY: 0, width: keep.width, height: keep.height });
    const image = await context.renderAsync().catch((cause: unknown) => {
      throw new Failure('notAPicture', { cause });
    });
    return await image.saveAsync(options).finally(() => image.release());
  } finally {
    context.release();
  }
}

export function createImages(files: Pick<Files, 'uriOf' | 'moveFrom' | 'discard'>): Images {
  async function save(source: string, to: AppFile, fit: Fit) {
    const options = { format: FORMATS[fit.format ?? 'jpeg'], compress: PHOTO_QUALITY };
    const { uri, width, height } = await encode(source, fit, options);
    await files.moveFrom(uri, to);
    return { width, height };
  }

  return {
    save: async (from, to, fit) => save(await files.uriOf(from), to, fit),
    async thumbnail(file, maxSide, format = 'jpeg') {
      const options = { format: FORMATS[format], compress: THUMBNAIL_QUALITY, base64: true };
      const source = await files.uriOf(file);
      const { uri, base64, width, height } = await encode(source, { maxSide }, options);
      await files.discard(uri);
      if (!base64) throw new Failure('notAPicture');
      return { dataUri: `data:image/${format};base64,${base64}`, width, height };
    },
    // A snapshot does not say how large it came out; encoding it again does.
    snapshot: async (view, to) => save(await captureRef(view, SNAPSHOT), to, {}),
  };
}
