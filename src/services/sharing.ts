import type { AppFile } from './files';

export interface DocumentPicker {
  /** Lets the user choose a file and leaves a copy of it at `copy`. False when they cancel. */
  pick(copy: AppFile): Promise<boolean>;
}

export interface Sharing {
  /** Opens the share sheet. It resolves on cancel too, so it never shows that a file was sent. */
  share(file: AppFile, mimeType: string): Promise<void>;
}
