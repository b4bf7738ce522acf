import { bandFromText, bandLabel } from './band';

test.each([
  ['−2.1% downhill · Stake 4\n7 Jan 2027, 14:05 · True level', -2.1, 'stake', '4'],
  ['0.0% level\n7. Jan. 2027, 14:05 · Typed', 0, 'custom', ''],
  ['12.5% uphill · Grade change\n1 in 8 · Jan 7, 2027, 2:05 PM · Typed', 12.5, 'gradeChange', ''],
  ['1.0% uphill · Drainage · east\nJan 7, 2027, 2:05 PM · Typed', 1, 'custom', 'Drainage · east'],
])('the band %j gives its facts', (text, gradePercent, labelType, labelText) => {
  expect(bandFromText(text)).toEqual({ gradePercent, decimals: 1, labelType, labelText });
});

test('a photo whose band could not be drawn has none', () => {
  expect(bandFromText('')).toBeNull();
});

test('labels that read alike are alike', () => {
  expect(bandLabel({ labelType: 'custom', labelText: 'Drain outlet' })).toEqual(
    bandLabel({ labelType: 'drain', labelText: 'outlet' }),
  );
});
