import type { ViewInstance } from 'react-native';

import type { AppFile } from './files';

export interface Size {
  width: number;
  height: number;
}

export interface Fit {
  /** Shrinks the picture until neither side is longer. */
  maxSide?: number;
  /** Crops to this many pixels from the top left. */
  keep?: Size;
}

export interface Thumbnail extends Size {
  dataUri: string;
}

/** Every result is upright, is never enlarged, and is encoded from the pixels, with no metadata. */
export interface Images {
  saveJpeg(from: AppFile, to: AppFile, fit: Fit): Promise<Size>;
  /** Rejects when the file is missing or is no picture. A PNG keeps transparency. */
  thumbnail(file: AppFile, maxSide: number, format?: 'jpeg' | 'png'): Promise<Thumbnail>;
  /** Saves a mounted view as a JPEG, at the screen's own density. */
  capture(view: ViewInstance, to: AppFile): Promise<Size>;
}
