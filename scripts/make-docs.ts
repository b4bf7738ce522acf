import { writeFileSync } from 'node:fs';

import { APP_DOCS } from './app-docs';

for (const [path, text] of Object.entries(APP_DOCS)) writeFileSync(path, text);
