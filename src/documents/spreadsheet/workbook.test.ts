import { strFromU8, unzipSync } from 'fflate';

import { readWorkbook } from '@test/report/read-workbook';

import { workbookBytes } from './workbook';
import { worksheet } from './worksheet';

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
