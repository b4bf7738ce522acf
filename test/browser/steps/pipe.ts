import type { Locator } from '@playwright/test';

import { tap, type } from '@test/browser/fixtures';

export async function fillIn(app: Locator, fields: Record<string, string>) {
  for (const [label, text] of Object.entries(fields)) await type(app, label, text);
}

/** In Dig with laser. */
export async function record(app: Locator, ...readings: string[]) {
  for (const reading of readings) {
    await type(app, 'Rod reading', reading);
    await tap(app, 'Record');
  }
}
