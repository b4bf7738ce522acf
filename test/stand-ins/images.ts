import { strFromU8, strToU8 } from 'fflate';

import type { Files } from '@/services/files';
import type { Images } from '@/services/images';

const SIZE = { width: 400, height: 300 };
const BAND_HEIGHT = 40;

/** For Node, which has no pixels: bytes pass through unchanged. A browser runs the real adapter. */
export function createImagesStandIn(files: Files): Images {
  let lastPicture: Uint8Array = strToU8('picture');

  return {
    async save(from, to, { keep }) {
      lastPicture = await files.read(from);
      await files.write(to, lastPicture);
      return keep ?? SIZE;
    },
    async thumbnail(file, _maxSide, format = 'jpeg') {
      const base64 = btoa(strFromU8(await files.read(file), true));
      return { dataUri: `data:image/${format};base64,${base64}`, ...SIZE };
    },
    async snapshot(_view, to) {
      await files.write(to, lastPicture);
      return { ...SIZE, height: SIZE.height + BAND_HEIGHT };
    },
  };
}
