import { readFileSync } from 'node:fs';

import { english } from '@test/words';

import { PRIVACY_POLICY } from './policy';

test('docs/privacy.md says what the app says (npm run make-privacy-page)', () => {
  const page = readFileSync('docs/privacy.md', 'utf8').replaceAll(/^#+ /gm, '');
  const { title, sections } = PRIVACY_POLICY;

  expect(page.trim().split('\n\n')).toEqual(
    [title, ...sections.flatMap(Object.values)].map((message) => english.t(message)),
  );
});
