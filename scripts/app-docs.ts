import { CHAPTERS, textOf, titleOf } from '@/features/help/help';
import { PRIVACY_POLICY } from '@/features/privacy/policy';
import { english } from '@test/words';

const { t } = english;

const privacyPolicy = [
  `# ${t(PRIVACY_POLICY.title)}`,
  ...PRIVACY_POLICY.sections.flatMap(({ heading, text }) => [`## ${t(heading)}`, t(text)]),
];

const userGuide = [
  '# User guide',
  '<!-- Written by `npm run make-docs` from src/features/help/pages. -->',
  'The app has these pages too, each with a drawing: tap **?** on a screen, or **Help** in Settings. Everything but sync and buying works offline.',
  'For look-up: [how far to trust a reading](measuring.md), [what you can type, and the limits](units-and-limits.md), [reports and files](formats.md), [backups](backups.md) and [sync](data-and-sync.md).',
  ...CHAPTERS.flatMap(({ title, topics }) => [
    `## ${t(title)}`,
    ...topics.flatMap((topic) => {
      const { steps, notes } = textOf(english, topic);
      const list = steps.map((step, index) => `${index + 1}. ${step}`).join('\n');
      return [`### ${titleOf(english, topic)}`, list, ...notes];
    }),
  ]),
];

const markdown = (blocks: string[]) => `${blocks.join('\n\n')}\n`;

/** The pages of the docs that say what the app says, by their paths. */
export const APP_DOCS = {
  'docs/privacy.md': markdown(privacyPolicy),
  'docs/user-guide.md': markdown(userGuide),
};
