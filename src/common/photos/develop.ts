import type { NewPhoto } from '@/data/photos';
import { bandFromText } from '@/records/fields/band';
import { photoFile } from '@/records/types/photo';
import type { AppFile } from '@/services/files';
import type { Images, Size } from '@/services/images';

import { type Picture, pictureFile } from './picture';

const SAMPLE_WIDTH_PX = 192;
/** Of the picture's size as a JPEG. A true capture has more than all of it: it has the band too. */
const LEAST_DETAIL = 0.85;

/** A capture can come out blank and report success. A blank image compresses to almost nothing. */
async function detailOf(images: Images, file: AppFile, { width, height }: Size) {
  const longSide = Math.round(SAMPLE_WIDTH_PX * Math.max(1, height / width));
  return (await images.thumbnail(file, longSide)).dataUri.length;
}

/**
 * Writes a picture's photo file. `drawBand` saves the picture with its band; if that fails or has
 * lost the picture, the photo is the clean picture alone.
 */
export async function develop(
  images: Images,
  picture: Picture,
  overlayText: string,
  drawBand: (file: AppFile) => Promise<Size>,
): Promise<NewPhoto> {
  const { id } = picture;
  const [clean, file] = [pictureFile(id), photoFile(id)];
  const leastDetail = LEAST_DETAIL * (await detailOf(images, clean, picture));

  const size = await drawBand(file).catch(() => null);
  if (size && (await detailOf(images, file, size).catch(() => 0)) >= leastDetail) {
    const bandHeight = size.height - Math.floor((size.width * picture.height) / picture.width);
    if (bandHeight > 0)
      return { id, ...size, bandHeight, band: bandFromText(overlayText), origin: null };
  }
  return {
    id,
    ...(await images.saveJpeg(clean, file, {})),
    bandHeight: 0,
    band: null,
    origin: null,
  };
}
