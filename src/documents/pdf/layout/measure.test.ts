import * as fc from 'fast-check';

import { wrap } from './measure';

const FONT = { size: 10, lineHeight: 14 };

test('breaks between words, and at each line break', () => {
  expect(wrap('0000 0000 0000\n\n00', FONT, 60)).toEqual(['0000 0000 ', '0000\n', '\n', '00']);
});

test.each(['👷🏽‍♀️', '🇯🇵', 'e\u0301'])('never parts %s, even in an endless word', (grapheme) => {
  const lines = wrap(grapheme.repeat(50), FONT, 80);
  expect(lines.length).toBeGreaterThan(3);
  expect(lines.map((line) => line.replaceAll(grapheme, '')).join('')).toBe('');
});

test('loses nothing of any text', async () => {
  const anyText = fc.array(fc.oneof(fc.string({ unit: 'binary' }), fc.constantFrom(' ', '\r\n')));
  await fc.assert(
    fc.property(anyText, fc.nat(200), (parts, width) => {
      expect(wrap(parts.join(''), FONT, width).join('')).toBe(parts.join(''));
    }),
    { seed: 1 },
  );
});
