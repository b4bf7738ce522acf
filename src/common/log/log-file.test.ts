import { Failure } from '@/lib/errors';
import { log } from '@/lib/log';
import { createStandIns } from '@test/stand-ins/services';

import { openLogFile } from './log-file';

test('a failure keeps its kind, class, code and frames through a restart, and none of its words', async () => {
  const services = createStandIns();
  const file = openLogFile(services);
  const note = 'Mrs Okafor\n    at Okafor (gate-code.js:4:7)';
  const cause = Object.assign(new TypeError(note), { code: 'ERR_UNABLE_TO_WRITE' });
  log.failure('saving a reading', new Failure('storageFull', { cause }));
  services.lifecycle.throwUncaught(note);
  services.lifecycle.throwUncaught({ name: note, code: note });
  await file.read();

  const [, thrownText, failure] = await openLogFile({ ...services }).read();
  expect(thrownText).toMatch(/uncaught: unexpected\n {2}string$/);
  expect(failure).toMatch(/^\d{4}-.*Z ×1 stand-in saving a reading: storageFull\n/);
  expect(failure).toMatch(/TypeError ERR_UNABLE_TO_WRITE\n.*@log-file\.test\.ts:\d+:\d+\n/);
  const stored = await services.files.read({ folder: 'cache', name: 'log.json' });
  expect(new TextDecoder().decode(stored)).not.toMatch(/Okafor|gate-code|\//);
});

test.each([
  ['save (address at index.android.bundle:1:482113)', 'save@index.android.bundle:1:482113'],
  [
    '?anon_0_ (address at /var/containers/Bundle/Application/7A1B/Slope Grade.app/main.jsbundle:1:99)',
    '?anon_0_@main.jsbundle:1:99',
  ],
  [
    'save (http://localhost:8081/index.bundle//&platform=ios&app=com.example.app:120:7)',
    'save@index.bundle:120:7',
  ],
  ['http://localhost:8081/index.tsx.bundle?platform=web&dev=true:5:6', '?@index.tsx.bundle:5:6'],
])('the frame %s is kept as a source map needs it', async (frame, kept) => {
  const file = openLogFile(createStandIns());
  log.failure('drawing', {
    name: 'Error',
    message: 'x',
    stack: `Error: x\n    at apply (native)\n    at ${frame}`,
  });
  expect((await file.read())[0].split('\n').slice(2)).toEqual([`    ${kept}`]);
});

test('it holds the latest 100 failures, counts repeats, and works on a full disk', async () => {
  const services = createStandIns();
  services.files.controls.set({ diskFull: true });
  const file = openLogFile(services);
  for (let n = 1; n <= 150; n++) log.failure('syncing', { code: `code${n}` });
  for (let n = 1; n <= 500; n++) log.failure('making a sound', null);

  const failures = await file.read();
  expect(failures).toHaveLength(100);
  expect(failures[0]).toContain('×500 stand-in making a sound');
  expect(failures[99]).toMatch(/code52$/);
});
