import { labelOf } from './reading';

test.each([
  ['none', '', ''],
  ['gradeChange', '', 'Grade change'],
  ['stake', 'A4', 'Stake A4'],
  ['custom', 'Oak tree', 'Oak tree'],
] as const)('a %s label with the text "%s" reads "%s"', (labelType, labelText, expected) => {
  expect(labelOf({ labelType, labelText })).toBe(expected);
});
