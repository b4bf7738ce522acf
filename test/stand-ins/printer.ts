import type { Files } from '@/services/files';
import type { Printer } from '@/services/printer';

import { createControls } from './controls';

/** A page cannot make a PDF file, so the "PDF" holds the HTML, for a browser to show and print. */
export function createPrinterStandIn(files: Files) {
  const controls = createControls<{ outcome: 'prints' | 'fails' | 'hangs' }>({ outcome: 'prints' });

  const printer: Printer = {
    async printToFile(html, _paper, pdf) {
      const { outcome } = controls.get();
      if (outcome === 'fails') throw new Error('Error occurred while printing to PDF');
      if (outcome === 'hangs') await new Promise(() => undefined);
      // A PDF has one such entry for each of its pages.
      const pages = '/Type /Page '.repeat(html.split('class="page"').length - 1);
      await files.write(pdf, new TextEncoder().encode(`${html}<!-- ${pages}-->`));
    },
  };

  return { ...printer, controls };
}
