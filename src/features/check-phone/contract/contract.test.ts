import { develop } from '@/common/photos/develop';
import { scale } from '@/sensor/vector';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';
import { createStandIns } from '@test/stand-ins/services';
import { createSqliteStandIn } from '@test/stand-ins/sqlite';
import { english } from '@test/words';

import { runCheck } from './check';
import { CONTRACT } from './contract';

jest.useFakeTimers();

function createTools() {
  const services = { ...createStandIns(), sqlite: createSqliteStandIn() };
  const { images } = services;
  return {
    ...services,
    words: english,
    addBand: (picture) => develop(images, picture, null, (file) => images.snapshot(null, file)),
  };
}

/** Runs one check, and lifts the camera end to `liftPercent` a second into it. */
async function run(name, tools, liftPercent = 40) {
  let finding;
  tools.motion.scene.set({ gradePercent: 0 });
  const check = CONTRACT.find((each) => english.t(each.name) === name);
  runCheck(check, tools).then((result) => (finding = result));
  await jest.advanceTimersByTimeAsync(1000);
  if (name === 'Sensor directions') tools.motion.scene.set({ gradePercent: liftPercent });
  while (!finding) await jest.advanceTimersByTimeAsync(1000);
  return `${finding.status}: ${english.t(finding.detail)}`;
}

test.each(CONTRACT.map(({ name }) => english.t(name)))(
  'the stand-ins pass “%s”, which leaves the records alone and nothing behind',
  async (name) => {
    const tools = createTools();
    await tools.cloud.ensureZone();

    expect(await run(name, tools)).toMatch(/^passed/);
    expect([await tools.files.list('cache'), await tools.files.list('documents')]).toEqual([
      [],
      [],
    ]);
    expect(tools.sqlite.dump()).toEqual({});
    expect(tools.cloud.server.zoneOf(FIRST_ACCOUNT).changes).toEqual([]);
    await expect(tools.cloud.scratch.pull(null)).rejects.toThrow('zoneNotFound');
    expect(tools.tones.isLooping()).toBe(false);
  },
);

const scaling =
  (factors) =>
  ({ motion }) => {
    const { subscribe } = motion;
    const scaled = (sample) =>
      Object.entries(factors).map(([key, factor]) => [key, scale(sample[key], factor)]);
    motion.subscribe = (listener) =>
      subscribe((sample) => listener({ ...sample, ...Object.fromEntries(scaled(sample)) }));
  };

const rewritingSql =
  (rewrite) =>
  ({ sqlite }) => {
    sqlite.openScratch = async () => {
      const { run } = await createSqliteStandIn().open();
      return { run: (...statement) => run(...rewrite(...statement)) };
    };
  };

test.each([
  ['Sensor rate', /^failed: 5 Hz/, ({ motion }) => motion.scene.set({ rateHz: 5 })],
  ['Sensor rate', /^failed.*sent nothing/, ({ motion }) => motion.sensor.set({ stalled: true })],
  ['Sensor rate', /^failed.*1 g/, scaling({ acceleration: 9.81 })],
  ['Sensor rate', /^failed.*on its screen/, scaling({ gravity: -1 })],
  ['Sensor directions', /^failed: Uphill reads as downhill/, scaling({ acceleration: -1 })],
  ['Sensor directions', /^failed: Uphill reads as downhill/, scaling({ gravity: -1 })],
  ['Sensor directions', /^failed.*gyroscope/, scaling({ rotation: -1 })],
  ['Sensor directions', /^failed.*gyroscope/, scaling({ rotation: Math.PI / 180 })],
  ['Sensor directions', /^passed/, ({ motion }) => motion.scene.set({ gyroscope: false })],
  ['Date and identity', /^failed.*in the past/, ({ clock }) => (clock.now = () => 0)],
  [
    'Database',
    /^failed.*undone was kept/,
    rewritingSql((sql, values) => [sql.replace('rollback', 'commit'), values]),
  ],
  [
    'Database',
    /^failed.*changed/,
    rewritingSql((sql, values) => [
      sql,
      values.map((each) => (Number.isInteger(each) ? each | 0 : each)),
    ]),
  ],
  ['Files', /^failed.*changed/, ({ files }) => (files.append = files.write)],
  ['Files', /^failed: Storage is full/, ({ files }) => files.controls.set({ diskFull: true })],
  [
    'Photo band',
    /^failed.*without it/,
    ({ images }) => (images.snapshot = () => Promise.reject(new Error())),
  ],
  [
    'PDF printing',
    /^failed.*no answer/,
    ({ printer }) => printer.controls.set({ outcome: 'hangs' }),
  ],
  [
    'PDF printing',
    /^failed.*in the log/,
    ({ printer }) => printer.controls.set({ outcome: 'fails' }),
  ],
  ['Tones', /^failed/, ({ tones }) => (tones.isLooping = () => false)],
  ['Keychain', /^failed/, ({ keychain }) => (keychain.set = async () => {})],
  ['App store', /^failed: No price/, ({ network }) => network.controls.set({ airplaneMode: true })],
  [
    'iCloud',
    /^failed.*quotaExceeded/,
    ({ cloud }) => cloud.server.setStorageFull(`${FIRST_ACCOUNT}/scratch`, true),
  ],
  ['iCloud', /^failed.*no iCloud/, (tools) => (tools.cloud = null)],
  ['iCloud', /^skipped/, ({ cloud }) => cloud.controls.set({ status: 'noAccount' })],
  ['Location', /^skipped/, ({ location }) => location.controls.set({ answer: 'refused' })],
])('“%s” finds %s', async (name, finding, arrange) => {
  const tools = createTools();
  arrange(tools);
  expect(await run(name, tools)).toMatch(finding);
});

test('directions are not passed for a phone that nobody lifted', async () => {
  expect(await run('Sensor directions', createTools(), 0)).toMatch(/^skipped/);
});
