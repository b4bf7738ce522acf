import { msg, plural } from '@lingui/core/macro';

import { joinDetails } from '@/records/fields/text';
import { english, wordsFor } from '@test/words';

import { languageOf, loadWords } from './words';

test.each([
  [0, 'en-GB', '7 Jan 2027, 23:30'],
  [11 * 60, 'en-GB', '8 Jan 2027, 10:30'],
  [-8 * 60, 'en-US', 'Jan 7, 2027, 3:30 PM'],
  [5 * 60 + 45, 'en-US', 'Jan 8, 2027, 5:15 AM'],
])('23:30 UTC, %d minutes ahead, reads in %s as %s', (offset, tag, expected) => {
  const text = wordsFor(tag).dateTime(Date.UTC(2027, 0, 7, 23, 30, 59), offset);
  expect(text.replace(/\s/g, ' ')).toBe(expected);
});

test.each([
  ['en-US', 'es', '7 ene 2027'],
  ['es-US', 'en', 'Jan 7, 2027'],
  ['de-DE', 'en', '7. Jan. 2027'],
])('a phone in %s that is read in %s dates as %s', async (tag, language, expected) => {
  const words = await loadWords(wordsFor(tag).locale, language);
  expect(words.date(Date.UTC(2027, 0, 7), 0)).toBe(expected);
});

test('the language follows the phone, and is otherwise English', () => {
  const tags = ['es-MX', 'es', 'en-GB', 'et-EE'];
  expect(tags.map((tag) => languageOf({ tag }))).toEqual(['es', 'es', 'en', 'en']);
});

test.each([
  ['en-US', 1, '1 reading'],
  ['en-US', 1250, '1,250 readings'],
  ['de-DE', 1250, '1.250 readings'],
  ['fr-FR', 0, '0 readings'],
  ['fr-FR', 1_250_000, '1\u00a0250\u00a0000 readings'],
])('in %s, %d is counted as %s', (tag, count, expected) => {
  const message = msg`${plural(count, { one: '# reading', other: '# readings' })}`;
  expect(wordsFor(tag).t(message)).toBe(expected);
});

test('an Arabic name is fenced off from the figures beside it, and a plain name stays plain', () => {
  const savedTo = (name) => english.t(msg`Saved to ${name} at 10 ft`);
  expect(joinDetails('خط', '10 ft')).toBe('\u200e\u2068خط\u2069 · 10 ft');
  expect(savedTo('خط')).toBe('Saved to \u200e\u2068خط\u2069 at 10 ft');
  expect(joinDetails('Süd', null, '10 ft')).toBe('Süd · 10 ft');
  expect(savedTo('Süd')).toBe('Saved to Süd at 10 ft');
});
