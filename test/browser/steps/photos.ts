import type { Locator, Page } from '@playwright/test';
import { encode } from 'jpeg-js';

import { expect, tap } from '../fixtures';
import { choosePicture } from './readings';

/** Big-endian EXIF: orientation 6 (turn clockwise to view), and a GPS latitude of 47° 36′ N. */
const EXIF = Buffer.from(
  [
    '457869660000 4d4d002a00000008',
    '0002 011200030000000100060000 882500040000000100000026 00000000',
    '0002 00010002000000024e000000 000200050000000300000044 00000000',
    '0000002f00000001 0000002400000001 0000000000000001',
  ]
    .join('')
    .replaceAll(' ', ''),
  'hex',
);

export const SKY = [70, 140, 230];
export const EARTH = [150, 90, 40];

/** As a phone held upright stores it: on its side, sky to the left, and tagged with a location. */
export function sidewaysPhoto() {
  const [width, height] = [2400, 1800];
  const row = Buffer.concat(
    [SKY, EARTH].map((rgb) => Buffer.alloc(width * 2, Buffer.from([...rgb, 255]))),
  );
  const { data } = encode({ width, height, data: Buffer.alloc(width * height * 4, row) }, 80);
  const marker = Buffer.from([0xff, 0xe1, 0, EXIF.length + 2]);
  return Buffer.concat([data.subarray(0, 2), marker, EXIF, data.subarray(2)]);
}

/** The names of the app's files but its log, which the workbench keeps in IndexedDB. */
export const storedFiles = (page: Page) =>
  page.evaluate(async () => {
    const resultOf = (request) =>
      new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
    const database = await resultOf(indexedDB.open('keyval-store'));
    const keys = await resultOf(database.transaction('keyval').objectStore('keyval').getAllKeys());
    return keys.filter((key) => key.startsWith('file/') && !key.endsWith('/log.json'));
  });

/** From a project's screen. It ends on Site photos. */
export async function addSitePhotos(app: Locator, pictures: Buffer[]) {
  await tap(app, 'Site photos');
  for (const [index, picture] of pictures.entries()) {
    await choosePicture(app, picture);
    await expect(app.getByRole('button', { name: 'View photo' })).toHaveCount(index + 1);
  }
}
