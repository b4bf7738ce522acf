import * as fc from 'fast-check';

import { photoFile } from '@/records/types/photo';
import { createCloudServer } from '@test/stand-ins/cloud-server';
import { picker } from '@test/sync/history';
import { openPhone } from '@test/sync/phone';
import { USER_ACTIONS } from '@test/sync/user-actions';
import { everythingOn } from '@test/sync/view';
import { WORLD_EVENTS } from '@test/sync/world-events';

const SEED = Number(process.env.SEED ?? 1);
const HISTORIES = Number(process.env.HISTORIES ?? 60);

const CLOCK_SKEWS_MS = [0, 90_000, -3 * 3_600_000];
const ACTIONS = { ...USER_ACTIONS, ...WORLD_EVENTS };
const WEIGHTS = {
  addReading: 5,
  editReading: 4,
  editProject: 2,
  deleteReading: 2,
  restore: 4,
  purgeAMonthLater: 3,
  foreground: 5,
  fault: 5,
  goOffline: 2,
  goOnline: 2,
  restart: 2,
  putRight: 2,
};

const step = fc.record({
  action: fc.constantFrom(...Object.keys(ACTIONS).flatMap((a) => Array(WEIGHTS[a] ?? 1).fill(a))),
  on: fc.nat(2),
  choices: fc.nat(1_000_000),
  /** How far syncs get before the next step: to their end, or this many turns of the job queue. */
  ticks: fc.option(fc.nat(1000), { freq: 2 }),
});
const history = fc.noBias(fc.array(step, { maxLength: 60, size: 'max' }));

const allIdle = (phones) => Promise.all(phones.map((phone) => phone.idle()));

async function play(steps, phones, ledger) {
  for (const [index, phone] of phones.entries()) {
    phone.clock.time += CLOCK_SKEWS_MS[index];
    phone.cloud.paging.size = [200, 5, 2][index];
  }
  await ACTIONS.addReading({ phone: phones[0], ledger, pick: (items) => items[0] });
  for (const phone of phones) await phone.sync();

  for (const { action, on, choices, ticks } of steps) {
    await ACTIONS[action]({ phone: phones[on], phones, ledger, pick: picker(choices) });
    if (ticks === null) await allIdle(phones);
    for (let tick = 0; tick < ticks; tick++) await null;
    for (const { clock } of phones) clock.time += 1000;
    jest.advanceTimersByTime(1000);
  }
}

/** Ends every outage, then syncs until a whole round leaves the cloud as it was. */
async function settle(phones, server) {
  for (const phone of phones) phone.cloud.clearFaults();
  await allIdle(phones);
  for (const phone of phones) phone.setAirplaneMode(false);
  jest.runOnlyPendingTimers();
  await allIdle(phones);

  for (let round = 0; round < 8; round++) {
    for (const phone of phones) await ACTIONS.putRight({ phone });
    await allIdle(phones);
    const before = server.state.get();
    for (const phone of phones) await phone.sync();
    if (server.state.get() === before && phones.every((phone) => phone.mode() === 'on')) return;
  }
  throw new Error('The phones never stopped sending.');
}

function expectNothingLostOrRevived(view, { taken, deleted, restored, replaced, photographed }) {
  const shown = view.readings.map(({ id }) => id);
  const deletions = (id) => deleted.filter((other) => other === id).length;

  const owed = taken.filter((id) => deletions(id) === (restored.includes(id) ? 1 : 0));
  expect(shown).toEqual(expect.arrayContaining(owed));
  expect(shown.filter((id) => deletions(id) > 0 && !restored.includes(id))).toEqual([]);

  for (const value of replaced.filter(({ id }) => deletions(id) === 0)) {
    expect([...view.projects, ...view.readings]).not.toContainEqual(expect.objectContaining(value));
  }
  for (const readingId of photographed.filter((id) => deletions(id) === 0)) {
    const ids = view.photos.filter(({ owner }) => owner.id === readingId).map(({ id }) => id);
    expect(ids).not.toEqual([]);
    expect(ids.map((id) => view.files[photoFile(id).name])).toEqual(ids);
  }
}

async function check(steps) {
  const server = createCloudServer();
  const ledger = { taken: [], deleted: [], restored: [], replaced: [], photographed: [] };
  let ids = 0;
  const phones = await Promise.all(
    CLOCK_SKEWS_MS.map(() => openPhone(server, { newId: () => `n${ids++}` })),
  );
  try {
    await play(steps, phones, ledger);
    await settle(phones, server);
    // A phone bought afterwards shows that the cloud holds everything too.
    phones.push(await openPhone(server));

    for (const { clock } of phones) clock.time = phones[0].clock.time;
    const [view, ...others] = await Promise.all(phones.map(everythingOn));
    for (const other of others) expect(other).toEqual(view);
    for (const phone of phones) expect(await phone.unsent()).toBe(0);
    expectNothingLostOrRevived(view, ledger);
  } finally {
    for (const phone of phones) await phone.kill().then(() => phone.sqlite.database.close());
  }
}

jest.useFakeTimers();

test(
  'three phones end up showing the same, with nothing lost and nothing brought back',
  () => fc.assert(fc.asyncProperty(history, check), { seed: SEED, numRuns: HISTORIES }),
  HISTORIES * 5000,
);
