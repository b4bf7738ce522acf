import { readFileSync } from 'node:fs';

import { APP_DOCS } from '../../scripts/app-docs';

test.each(Object.keys(APP_DOCS))('%s says what the app says (npm run make-docs)', (path) => {
  expect(readFileSync(path, 'utf8')).toBe(APP_DOCS[path]);
});
