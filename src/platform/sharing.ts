import { getDocumentAsync } from 'expo-document-picker';
import { shareAsync } from 'expo-sharing';

import type { Device } from '@/services/device';
import type { Files } from '@/services/files';
import type { DocumentPicker, Sharing } from '@/services/sharing';

export const createDocumentPicker = (files: Files): DocumentPicker => ({
  async pick(copy) {
    // No type filter: mail and chat apps label a zip in many ways, and a filter greys those out.
    const { assets } = await getDocumentAsync({ base64: false });
    const picked = assets?.[0];
    if (picked) await files.moveFrom(picked.uri, copy);
    return picked !== undefined;
  },
});

export const createSharing = (files: Files, os: Device['os']): Sharing => ({
  async share(file, mimeType) {
    await shareAsync(await files.uriOf(file), {
      // iOS goes by the name, and given a type it would share "Lot 12.jpg" as "Lot 12.jpg.jpeg".
      mimeType: os === 'android' ? mimeType : undefined,
      dialogTitle: file.name,
    });
  },
});
