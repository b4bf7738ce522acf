import { msg } from '@lingui/core/macro';

import { bandDetails, FROM_LIBRARY, isBandCurrent } from '@/documents/band';
import type { CaptionedPhoto, Press } from '@/documents/work/work';
import { log } from '@/lib/log';
import { mapInSteps, type Progress } from '@/lib/progress';
import { joinDetails } from '@/records/fields/text';
import { type Photo, photoFile } from '@/records/types/photo';
import type { Images, Thumbnail } from '@/services/images';

import { columns, fixed, type Fluid, panel, stack, text } from './layout/blocks';
import type { Flow } from './layout/flow';
import { markup } from './layout/html';

/** In pixels. A photo prints about 2.3 in wide, so these give 280 and 140 dots to the inch. */
const SIDE = { sharp: 640, least: 320 };

/** The side at which a picture would come to `bytes`, with a little to spare. */
function sideFor(bytes: number, { dataUri, width, height }: Thumbnail) {
  const side = 0.95 * Math.max(width, height) * Math.sqrt(Math.max(bytes, 0) / dataUri.length);
  return Math.min(Math.max(Math.floor(side), SIDE.least), SIDE.sharp);
}

/**
 * Thumbnails by photo id, as sharp as fits in `budget` bytes. Too many to fit at the least size
 * overrun it. One that is missing or unreadable is passed over, for the report to note.
 */
export async function thumbnailsOf(
  images: Pick<Images, 'thumbnail'>,
  photos: CaptionedPhoto[],
  budget: number,
  progress: Progress,
) {
  const thumbnails = new Map<string, Thumbnail>();
  let [left, side] = [budget, SIDE.sharp];

  async function fitted(photo: Photo, share: number): Promise<Thumbnail> {
    const isSmallest = side === SIDE.least;
    const thumbnail = await images.thumbnail(photoFile(photo.id), side, photo.format);
    const fits = thumbnail.dataUri.length <= share;
    const next = sideFor(share, thumbnail);
    side = fits || isSmallest ? next : Math.min(next, side - 1);
    return fits || isSmallest ? thumbnail : fitted(photo, share);
  }

  await mapInSteps(photos, progress, async ({ photo }, _, index) => {
    try {
      const thumbnail = await fitted(photo, left / (photos.length - index));
      thumbnails.set(photo.id, thumbnail);
      left -= thumbnail.dataUri.length;
    } catch (error) {
      log.failure('reading a photo for a report', error);
    }
  });
  return thumbnails;
}

const USUAL_GRID = { across: 3, tallest: 300 };

const image =
  (
    { dataUri, width, height }: Thumbnail,
    { photo, name }: CaptionedPhoto,
    keepsBand: boolean,
    tallest: number,
  ): Fluid =>
  (room) => {
    const kept = height * (keepsBand ? 1 : 1 - photo.bandHeight / photo.height);
    const scale = Math.min(room / width, tallest / kept);
    const [across, down] = [Math.floor(width * scale), Math.floor(kept * scale)];
    const style = `width:${((100 * across) / room).toFixed(1)}%;aspect-ratio:${across}/${down};object-fit:cover;object-position:top`;
    return {
      height: down + 1,
      html: markup`<img alt="${name}" style="${style}" src="${dataUri}">`,
    };
  };

/** A band in another language, or one that a merged edit has outdated, gives way to the caption. */
function figure({ words, thumbnails }: Press, captioned: CaptionedPhoto, tallest: number) {
  const { photo, name, label, caption, reading } = captioned;
  const thumbnail = thumbnails?.get(photo.id);
  const keepsBand =
    (photo.band?.language ?? 'en') === words.language &&
    (!reading || isBandCurrent(photo, reading));
  const details = keepsBand
    ? photo.origin?.source === 'library' && words.t(FROM_LIBRARY)
    : bandDetails(words, reading ?? {}, photo.origin);
  return stack(
    thumbnail
      ? image(thumbnail, captioned, keepsBand, tallest)
      : panel(text(words.t(msg`Photo missing: it was not on this device.`), 'body', 'muted')),
    fixed(4),
    text(joinDetails(name, label), 'strongCell'),
    text(joinDetails(caption, details), 'small', 'muted'),
    fixed(10),
  );
}

/** Rows of photos over their captions. Empty when photos are left out. */
export async function photoGrid(
  press: Press,
  photos: CaptionedPhoto[],
  progress: Progress,
  { across, tallest } = USUAL_GRID,
): Promise<Flow> {
  const rowCount = press.thumbnails ? Math.ceil(photos.length / across) : 0;
  const rows = Array.from({ length: rowCount }, (_, row) =>
    Array.from({ length: across }, (_, column) => photos[row * across + column]),
  );
  const pieces = await mapInSteps(rows, progress, (row) =>
    columns(row.map((one) => (one ? figure(press, one, tallest) : stack())))(press.width),
  );
  return { pieces };
}
