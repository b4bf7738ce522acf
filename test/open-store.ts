import { randomUUID } from 'node:crypto';

import { openStore } from '@/data/store/store';

import { createSqliteStandIn } from './stand-ins/sqlite';

/** A store on real SQLite, with a clock that moves only when `clock.time` is set. */
export async function openTestStore({
  sqlite = createSqliteStandIn(),
  newId = (): string => randomUUID(),
  time = Date.UTC(2027, 0, 7, 15),
} = {}) {
  const clock = { time, now: () => clock.time, utcOffsetMinutes: () => -360 };
  return { store: await openStore({ sqlite, clock, newId }), sqlite, clock };
}
