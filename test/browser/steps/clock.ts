import type { Locator } from '@playwright/test';

import { DAY_MS } from '@/records/record';

export async function passDays(world: Locator, days: number) {
  const field = world.getByLabel('Device date');
  const later = new Date(Date.parse(await field.inputValue()) + days * DAY_MS);
  await field.fill(later.toISOString().slice(0, 10));
}
