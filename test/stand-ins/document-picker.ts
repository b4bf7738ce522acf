import type { Files } from '@/services/files';
import type { DocumentPicker } from '@/services/sharing';

export function createDocumentPickerStandIn(files: Files) {
  let choice: Uint8Array | null = null;

  const picker: DocumentPicker = {
    async pick(copy) {
      if (choice) await files.write(copy, choice);
      return choice !== null;
    },
  };

  return {
    ...picker,
    /** The file that the user will pick; null cancels. */
    choose(bytes: Uint8Array | null) {
      choice = bytes;
    },
  };
}
