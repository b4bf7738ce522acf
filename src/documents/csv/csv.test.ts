import { toCsv } from './csv';

test('begins with the mark that makes Excel read accents, and quotes what needs it', () => {
  expect(toCsv([['Fossé', '4" pipe, two\nlines', null, -2.5]])).toBe(
    '\uFEFFFossé,"4"" pipe, two\nlines",,-2.5\r\n',
  );
});

test.each(['=1+1', '+1', '-2 in low', '@SUM(A1)', '=A1\n+A2', ' =1', '\t1', '＝1'])(
  '%j stays text',
  (text) => {
    expect(toCsv([[text]])).toBe(`\uFEFF"'${text}"\r\n`);
  },
);
