import { fileName } from './file-name';

test.each([
  ['Lot 12', 'Lot 12 2027-01-07.pdf'],
  ['Fossé 排水', 'Fossé 排水 2027-01-07.pdf'],
  ['Lot #4: 1/8" fall, 2%?', 'Lot 4 1 8 fall, 2 2027-01-07.pdf'],
  ['../../Documents/x', 'Documents x 2027-01-07.pdf'],
  ['.hidden\n\u202Efdp', 'hidden fdp 2027-01-07.pdf'],
  ['///', '2027-01-07.pdf'],
])('%j is saved as %j', (title, expected) => {
  expect(fileName(title, '2027-01-07', 'pdf')).toBe(expected);
});

test('a long name fits a file system, and is cut between characters', () => {
  const name = fileName('🚧'.repeat(80), '2027-01-07', 'pdf');
  expect(Buffer.byteLength(name)).toBeLessThanOrEqual(255);
  expect(name).toMatch(/^🚧+ 2027-01-07\.pdf$/u);
});
