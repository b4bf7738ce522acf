import type { AppFile } from './files';

/** In whole points, 72 to the inch. */
export interface Paper {
  width: number;
  height: number;
}

/**
 * Android's WebView loads HTML as a base64 data URL, and drops one over 20 MiB, which is 15.7 MB of
 * UTF-8. It then prints a blank page and reports success.
 */
export const MOST_PRINTED_BYTES = 15_000_000;

export interface Printer {
  /** Prints edge to edge: the HTML keeps its own margins. It never settles if the web view dies. */
  printToFile(html: string, paper: Paper, pdf: AppFile): Promise<void>;
}
