import { strFromU8, unzipSync } from 'fflate';

import { unwatched } from '@/lib/progress';
import { readWorkbook } from '@test/report/read-workbook';
import { createFilesStandIn } from '@test/stand-ins/files';

import { writeWorkbook } from './workbook';
import { worksheet } from './worksheet';

async function workbookBytes(worksheets, progress = unwatched) {
  const [files, file] = [createFilesStandIn(), { folder: 'cache', name: 'book.xlsx' }];
  await writeWorkbook(files, file, worksheets, progress);
  return files.read(file);
}

const oneColumn = (name, values) => worksheet(name, [{ title: 'A', value: (one) => one }], values);

test('numbers stay numbers, and text stays as typed whatever it looks like', async () => {
  const values = [-2.125, 112.267, '1.10', '007', '1E5', '1/2', '-2 in below', '=1+1', '<a> & "b"'];
  const { Values } = readWorkbook(await workbookBytes([oneColumn('Values', values)]));

  expect(Values.map(({ A }) => A)).toEqual(values);
});

test('a date and a time are those of the place', async () => {
  // 6 p.m. on January 7 in Chicago. Excel counts January 1, 2027 as day 46388.
  const moment = { instant: Date.UTC(2027, 0, 8), utcOffsetMinutes: -360 };
  const values = ['date', 'time'].map((shows) => ({ ...moment, shows }));
  const { When } = readWorkbook(await workbookBytes([oneColumn('When', values)]));

  expect(When).toEqual([{ A: 46394 }, { A: 0.75 }]);
});

test('headings are frozen, and nothing is shown empty', async () => {
  const columns = ['note', 'label'].map((title) => ({ title, value: (row) => row[title] }));
  const bytes = await workbookBytes([
    oneColumn('Unused', []),
    worksheet('Points', columns, [{ note: '', label: 'Drain' }, { label: 'Curb' }]),
  ]);
  const sheet = strFromU8(unzipSync(bytes)['xl/worksheets/sheet1.xml']);

  expect(readWorkbook(bytes)).toEqual({ Points: [{ label: 'Drain' }, { label: 'Curb' }] });
  expect(sheet).toMatch(/<pane [^>]*ySplit="1"[^>]*state="frozen"/);
  expect(sheet).not.toContain('r="B1"');
});

test('what XML cannot hold is escaped, and a figure that is no number is left out', async () => {
  const bytes = await workbookBytes([oneColumn('Odd', ['a\u001Bb', '_x0041_', '🚧', NaN])]);

  expect(readWorkbook(bytes).Odd).toEqual([
    { A: 'a_x001B_b' },
    { A: '_x005F_x0041_' },
    { A: '🚧' },
    {},
  ]);
});

test('a large workbook is written in many short steps, to its last cell', async () => {
  const columns = Array.from({ length: 28 }, (_, at) => ({
    title: `C${at}`,
    value: (row) => row + at,
  }));
  const rows = Array.from({ length: 1000 }, (_, row) => row);
  const fractions = [];
  const bytes = await workbookBytes([worksheet('Many', columns, rows)], async (fraction) => {
    fractions.push(fraction);
  });
  const steps = fractions.map((fraction, at) => fraction - (fractions[at - 1] ?? 0));

  expect(Math.max(...steps)).toBeLessThanOrEqual(0.051);
  expect(fractions.at(-1)).toBe(1);
  expect(strFromU8(unzipSync(bytes)['xl/worksheets/sheet1.xml'])).toMatch(
    /<c r="AB1001"[^>]*><v>1026</,
  );
});
