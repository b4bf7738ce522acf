import { execFileSync } from 'node:child_process';

import { msg, plural } from '@lingui/core/macro';

import { english } from '@test/words';

test('tests run without the built-ins that Hermes lacks', () => {
  expect([[].toSorted, Array.fromAsync, Intl.Locale]).toEqual([undefined, undefined, undefined]);
});

test('plurals work on the polyfill', () => {
  const days = (count) => english.t(msg`${plural(count, { one: '# day', other: '# days' })}`);

  expect(Intl.PluralRules.polyfill).toBe(true);
  expect([days(1), days(1200)]).toEqual(['1 day', '1,200 days']);
});

test('lint refuses them', () => {
  const command = [
    'node_modules/eslint/bin/eslint.js',
    '--stdin',
    '--stdin-filename',
    'src/a.test.ts',
  ];
  const input = '[].toSorted();\nArray.fromAsync([]);\n';

  expect(() => execFileSync(process.execPath, command, { input, encoding: 'utf8' })).toThrow(
    expect.objectContaining({
      stdout: expect.stringMatching(/toSorted.*Hermes[^]*fromAsync.*Hermes/),
    }),
  );
});
