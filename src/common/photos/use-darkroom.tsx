import { useState } from 'react';
import type { ViewInstance } from 'react-native';

import { useGradeFormat } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import { useWords } from '@/ui/words';

import { BandedPicture, type BandedPictureProps } from './banded-picture';
import { develop } from './develop';
import { overlayTextOf, type Subject } from './overlay-text';
import { type Picture, pictureFile } from './picture';

/** A picture that never loads must not hold up its reading for ever. */
const PATIENCE_MS = 10_000;

export const PHOTO_FAILED = {
  title: 'Saved without the photo',
  message:
    'The photo could not be stored. Check that the phone has free space, then open the reading to add it.',
};

/** Turns pictures into photos. Only a mounted view can be captured, so render `darkroom`. */
export function useDarkroom() {
  const words = useWords();
  const { files, images } = useServices();
  const { unit } = useGradeFormat();
  const [job, setJob] = useState<BandedPictureProps | null>(null);

  async function mount(picture: Picture, overlayText: string) {
    const uri = await files.uriOf(pictureFile(picture.id));
    const view = await new Promise<ViewInstance | null>((onReady) => {
      setJob({ picture, uri, overlayText, onReady });
      setTimeout(() => onReady(null), PATIENCE_MS);
    });
    if (!view) throw new Error('The picture could not be drawn.');
    return view;
  }

  function makePhoto(picture: Picture, subject: Subject) {
    const overlayText = overlayTextOf(words, subject, unit);
    return develop(images, picture, overlayText, async (file) =>
      images.capture(await mount(picture, overlayText), file),
    ).finally(() => setJob(null));
  }

  return { makePhoto, darkroom: job && <BandedPicture {...job} /> };
}
