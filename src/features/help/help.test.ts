import { readdirSync, readFileSync } from 'node:fs';

import { createWords } from '@/words/words';
import { english } from '@test/words';

import { CHAPTERS, RELATED, textOf } from './help';
import { ILLUSTRATIONS } from './illustrations';
import { CONTROLS } from './pages/controls';

const TOPICS = CHAPTERS.flatMap(({ topics }) => topics);

const restOfApp = readdirSync('src', { recursive: true })
  .filter((path) => /(?<!\.test)\.tsx?$/.test(path) && !/^features.help/.test(path))
  .map((path) => readFileSync(`src/${path}`, 'utf8'))
  .join();

test('every control that the help names is a message of some screen', () => {
  const source = readFileSync('src/features/help/pages/controls.ts', 'utf8');
  const messages = source.match(/(?<=msg)`.+`|(?<=msg\(){.+}/g);
  expect(messages).toHaveLength(Object.keys(CONTROLS).length);
  expect(messages.filter((message) => !restOfApp.includes(message))).toEqual([]);
});

test('a control has its translated name, whatever the sentence around it', () => {
  const words = createWords(english.locale, 'es', { [CONTROLS.calibrate.id]: 'Calibrar' });
  expect(textOf(words, 'calibrate').steps[1]).toContain('**Calibrar**');
});

test('every page is reached from a screen, or from a page that is', () => {
  const buttons = restOfApp.match(/ (help|topic)=("\w+"|{.+})/g).join();
  const direct = TOPICS.filter((topic) => new RegExp(`["']${topic}["']`).test(buttons));
  const reached = direct.flatMap((topic) => [topic, ...(RELATED[topic] ?? [])]);
  expect(TOPICS.filter((topic) => !reached.includes(topic))).toEqual([]);
});

test.each(TOPICS)('%s is short, and has a drawing', (topic) => {
  const { steps, notes } = textOf(english, topic);
  expect([...steps, ...notes].join(' ').split(' ').length).toBeLessThan(180);
  const { paths } = ILLUSTRATIONS[topic](english);
  expect(paths.map(({ d }) => d).join()).toMatch(/^M[^NI]+$/);
});
