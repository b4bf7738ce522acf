import { router } from 'expo-router';

import { photoFile } from '@/records/types/photo';
import { Tappable } from '@/ui/tappable';

import { FileImage } from './file-image';

/** A saved photo, whole, that opens full screen. */
export function PhotoLink({ photoId }: { photoId: string }) {
  return (
    <Tappable aria-label="View photo" onPress={() => router.push(`/photo/${photoId}`)}>
      <FileImage file={photoFile(photoId)} fit="contain" style={{ height: 260 }} />
    </Tappable>
  );
}
