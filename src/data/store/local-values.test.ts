import { settings } from '@/records/local/settings';
import { openTestStore } from '@test/open-store';

test('a value shows at once, survives a restart and is never queued for sync', async () => {
  const { store, sqlite } = await openTestStore();
  const saving = store.local.set(settings.unit, 'degree');
  expect(store.local.get(settings.unit)).toBe('degree');
  await saving;

  expect((await openTestStore({ sqlite })).store.local.get(settings.unit)).toBe('degree');
  expect(sqlite.dump().syncQueue).toEqual([]);
});

test('a bad value falls back and resets no other', async () => {
  const { sqlite } = await openTestStore();
  sqlite.database.exec(
    `insert into localValue values ('unit', '{oops'), ('sensitivity', '99'), ('precision', '0.5')`,
  );
  const { local } = (await openTestStore({ sqlite })).store;
  expect([settings.unit, settings.sensitivity, settings.precision].map(local.get)).toEqual([
    'percent',
    7,
    0.5,
  ]);
});

test('a value that cannot be saved goes back to the saved one', async () => {
  const { store, sqlite } = await openTestStore();
  await store.local.set(settings.sensitivity, 3);

  sqlite.failAtWrite(1);
  await expect(store.local.set(settings.sensitivity, 9)).rejects.toThrow('disk is full');
  sqlite.failAtWrite(2);
  await expect(
    store.write((tx) => store.local.setIn(tx, settings.sensitivity, 9)),
  ).rejects.toThrow();
  expect(store.local.get(settings.sensitivity)).toBe(3);
});
