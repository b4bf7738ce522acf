import * as fc from 'fast-check';

import { isSame } from '@/lib/same';
import { photoFile } from '@/records/types/photo';
import { withBackups } from '@test/backup-phone';
import {
  RELEASE_SHOWED,
  releasedBackup,
  releasedCloud,
  releasedFiles,
  releasedSqlite,
} from '@test/released/released';
import { createCloudServer } from '@test/stand-ins/cloud-server';
import { emptyLedger, picker } from '@test/sync/history';
import { openPhone } from '@test/sync/phone';
import { USER_ACTIONS } from '@test/sync/user-actions';
import { everythingOn, photoFiles } from '@test/sync/view';
import { WORLD_EVENTS } from '@test/sync/world-events';

const SEED = Number(process.env.SEED ?? 1);
const HISTORIES = Number(process.env.HISTORIES ?? 60);

/** Three devices share an account. The fourth is a colleague's, which only files can reach. */
const CLOCK_SKEWS_MS = [0, 90_000, -3 * 3_600_000, 600_000];
const ACTIONS = { ...USER_ACTIONS, ...WORLD_EVENTS };
const WEIGHTS = {
  addReading: 5,
  editReading: 8,
  addPhoto: 4,
  exportBackup: 4,
  importBackup: 5,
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
  on: fc.nat(3),
  choices: fc.nat(1_000_000),
  /** How far syncs get before the next step: to their end, or this many turns of the job queue. */
  ticks: fc.option(fc.nat(1000), { freq: 2 }),
});
const history = fc.noBias(fc.array(step, { maxLength: 60, size: 'max' }));

const allIdle = (phones) => Promise.all(phones.map((phone) => phone.idle()));

const passBackup = async (from, to) => withBackups(to).import(await withBackups(from).export());

async function play(steps, world) {
  const { phones } = world;
  for (const [index, phone] of phones.entries()) {
    phone.clock.time += CLOCK_SKEWS_MS[index];
    phone.cloud.paging.size = [200, 5, 2, 200][index];
  }
  await ACTIONS.addReading({ ...world, phone: phones[0], pick: (items) => items[0] });
  await passBackup(phones[0], phones[3]);
  for (const phone of phones) await phone.sync();

  for (const { action, on, choices, ticks } of steps) {
    await ACTIONS[action]({ ...world, phone: phones[on], pick: picker(choices) });
    if (ticks === null) await allIdle(phones);
    for (let tick = 0; tick < ticks; tick++) await null;
    for (const { clock } of phones) clock.time += 1000;
    jest.advanceTimersByTime(1000);
  }
}

/** Ends every outage, then syncs and swaps files until a whole round leaves the cloud as it was. */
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
    await passBackup(phones[0], phones[3]);
    await passBackup(phones[3], phones[0]);
    await phones[0].sync();
    await allIdle(phones);
    if (server.state.get() === before && phones.every((phone) => phone.mode() === 'on')) return;
  }
  throw new Error('The phones never stopped sending.');
}

const isIn = (list) => (item) => list.some((other) => isSame(other, item));

function expectNothingLostOrRevived(view, ledger) {
  const { taken, deleted, restored, perhapsRestored, written, replaced, recalled } = ledger;
  const shown = view.readings.map(({ id }) => id);
  const deletions = (id) => deleted.filter((other) => other === id).length;
  const neverDeleted = (entries) => entries.filter(({ id }) => deletions(id) === 0);

  const owed = taken.filter((id) => deletions(id) === (restored.includes(id) ? 1 : 0));
  expect(shown).toEqual(expect.arrayContaining(owed));
  const mayBeBack = isIn([...restored, ...perhapsRestored]);
  expect(shown.filter((id) => deletions(id) > 0 && !mayBeBack(id))).toEqual([]);

  const records = [...view.projects, ...view.readings];
  const isWithinReach = ({ id, field, value }) =>
    isSame(records.find((record) => record.id === id)?.[field], value) ||
    isIn(view.rivals)({ id, field, value });
  const lost = neverDeleted(written).filter(
    (said) => !isIn(replaced)(said) && !isWithinReach(said),
  );
  expect(lost).toEqual([]);
  expect(
    neverDeleted(replaced).filter((said) => !isIn(recalled)(said) && isWithinReach(said)),
  ).toEqual([]);

  for (const { id, ownerId, pixels } of neverDeleted(ledger.photos)) {
    if (deletions(ownerId) > 0) continue;
    expect(view.photos).toContainEqual(expect.objectContaining({ id }));
    expect(view.files[photoFile(id).name]).toBe(pixels);
  }
}

/** What the users of the release had done, going by what it showed. */
async function releasedLedger(phone) {
  const { projects, recentlyDeleted } = RELEASE_SHOWED;
  const readings = projects.flatMap(({ lines }) => lines).flatMap((line) => line.readings);
  const files = await photoFiles(phone);
  return {
    ...emptyLedger(),
    taken: readings.map(({ id }) => id),
    deleted: recentlyDeleted.map(({ id }) => id),
    written: readings.flatMap(({ id, note }) => (note ? { id, field: 'note', value: note } : [])),
    photos: readings.flatMap(({ id: ownerId, photos }) =>
      photos.map((id) => ({ id, ownerId, pixels: files[photoFile(id).name] })),
    ),
  };
}

async function check(steps, isReleased) {
  const server = isReleased ? releasedCloud() : createCloudServer();
  const stored = isReleased ? { sqlite: releasedSqlite(), files: await releasedFiles() } : {};
  const ledger = isReleased ? await releasedLedger(stored) : emptyLedger();
  const backups = isReleased ? ['everything', 'project'].map(releasedBackup) : [];
  let ids = 0;
  const newId = () => `n${ids++}`;
  const phones = [await openPhone(server, { newId, ...stored })];
  for (const cloud of [server, server, createCloudServer()])
    phones.push(await openPhone(cloud, { newId }));

  try {
    await play(steps, { phones, ledger, backups });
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
  'four phones end up showing the same, with nothing lost and nothing brought back',
  async () => {
    await fc.assert(fc.asyncProperty(history, fc.boolean(), check), {
      seed: SEED,
      numRuns: HISTORIES,
    });
  },
  HISTORIES * 5000,
);
