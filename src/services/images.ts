import type { ViewInstance } from 'react-native';

import type { ImageFormat } from '@/records/types/photo';

import type { AppFile } from './files';

export interface Size {
  width: number;
  height: number;
}

export interface Fit {
  /** JPEG by default. */
  format?: ImageFormat;
  /** Shrinks the picture until neither side is longer. */
  maxSide?: number;
  /** Crops to this many pixels from the top left. */
  keep?: Size;
}

export interface Thumbnail extends Size {
  dataUri: string;
}

/**
 * Every result is upright, is never enlarged, and is encoded from the pixels, with no metadata. A
 * file that is missing or cannot be decoded fails as `notAPicture`.
 */
export interface Images {
  save(from: AppFile, to: AppFile, fit: Fit): Promise<Size>;
  thumbnail(file: AppFile, maxSide: number, format?: ImageFormat): Promise<Thumbnail>;
  /** Saves a mounted view as a JPEG, at the screen's own density. */
  snapshot(view: ViewInstance, to: AppFile): Promise<Size>;
}
