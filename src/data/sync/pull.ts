import { inBatches } from '@/data/store/tables';

import type { Pass } from './pass';
import { receive } from './receive';
import { linkOf } from './state';

/** Merges the cloud's current copies of these records. */
export async function refresh(pass: Pass, names: readonly string[]) {
  for (const batch of inBatches(names)) {
    await receive(pass, await pass.ask((cloud) => cloud.fetch(batch)));
  }
}

/** Merges everything that has changed since the stored token. */
export async function pullChanges(pass: Pass) {
  let received = 0;
  for (let moreComing = true; moreComing;) {
    const page = await pass.ask((cloud) => cloud.pull(linkOf(pass.store).token));
    await receive(pass, page);
    received += page.records.length;
    pass.report({ received });
    moreComing = page.moreComing;
  }
  await refresh(pass, linkOf(pass.store).unread);
}
