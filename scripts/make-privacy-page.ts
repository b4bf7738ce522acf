import { writeFileSync } from 'node:fs';

import { PRIVACY_POLICY } from '@/features/privacy/policy';
import { english } from '@test/words';

const { t } = english;
const sections = PRIVACY_POLICY.sections.map(
  ({ heading, text }) => `## ${t(heading)}\n\n${t(text)}\n`,
);

writeFileSync('docs/privacy.md', [`# ${t(PRIVACY_POLICY.title)}\n`, ...sections].join('\n'));
