import { mkdir, readFile, writeFile } from 'node:fs/promises';
import { pathToFileURL } from 'node:url';

import { expect, test } from '@playwright/test';
import Papa from 'papaparse';

import { exportWorkbook } from '@/common/sharing/exports';
import { getRecord, updateRecord } from '@/data/store/records';

import { typedGrade } from '../observations';
import { openTestProject } from '../open-project';
import { exportProject } from '../report/export-project';
import { m } from '../surveyed-line';
import { runReader, saved } from './run-reader';

const LABELS = ['1.10', '007', '1E5', '=1+1', 'خط الصرف'];
const NOTES = ['1/2', '-2 in below', '@SUM(A1)', 'Fossé "4" <b>\ntwo lines 🚧', '_x0041_'];

async function workbook() {
  const { store, add, act } = await openTestProject();
  for (const [index, labelText] of LABELS.entries()) {
    const { lineId } = await add(`r${index}`, {
      observation: typedGrade(-2.125),
      distanceFromPrev: m(8),
      labelType: 'custom',
      labelText,
      note: NOTES[index],
    });
    await act((tx) => updateRecord(tx, 'line', lineId, { startElevation: m(112.437) }));
  }
  const project = await getRecord(store, 'project', 'lot');
  const [{ bytes }] = await exportProject(exportWorkbook, { store, project });
  return saved('lot.xlsx', bytes);
}

const settingsFor = (locale: string) => `<?xml version="1.0" encoding="UTF-8"?>
<oor:items xmlns:oor="http://openoffice.org/2001/registry">
<item oor:path="/org.openoffice.Setup/L10N"><prop oor:name="ooSetupSystemLocale"><value>${locale}</value></prop></item>
</oor:items>`;

/** Opens a workbook in a new Calc set to `locale`, and gives what that saves in another format. */
async function savedByCalc(file: string, locale: string, extension: string, filter = '') {
  const profile = test.info().outputPath('profile');
  await mkdir(`${profile}/user`, { recursive: true });
  await writeFile(`${profile}/user/registrymodifications.xcu`, settingsFor(locale));
  const install = `-env:UserInstallation=${pathToFileURL(profile)}`;
  await runReader('soffice', [install, '--headless', '--convert-to', extension + filter, file]);
  return readFile(file.replace(/xlsx$/, extension), 'utf8');
}

/** Tabs, double quotes, UTF-8, and each cell as it is shown. */
const AS_SHOWN = ':Text - txt - csv (StarCalc):9,34,76,1,,0,false,true,true';

for (const [locale, shown] of Object.entries({
  'en-US': { 'Grade (%)': '-2.125', Elevation: '112.267', Date: '1/7/2027' },
  'de-DE': { 'Grade (%)': '-2,125', Elevation: '112,267', Date: '07.01.2027' },
})) {
  test(`Calc set to ${locale} reads numbers, dates and text as they were meant`, async () => {
    const file = await workbook();
    const text = await savedByCalc(file, locale, 'csv', AS_SHOWN);
    const rows = Papa.parse(text, { header: true, delimiter: '\t', skipEmptyLines: true }).data;

    expect(rows[0]).toMatchObject(shown);
    expect(rows.map(({ Label }) => Label)).toEqual(LABELS);
    expect(rows.map(({ Note }) => Note)).toEqual(NOTES);

    const cells = await savedByCalc(file, locale, 'fods');
    expect(cells).toContain('office:value-type="float" office:value="-2.125"');
    expect(cells).toContain('office:value-type="float" office:value="112.267"');
    expect(cells).toContain('office:value-type="date" office:date-value="2027-01-07"');
    expect(cells).toContain('office:value-type="time" office:time-value="PT09H02M00S"');
    expect(cells).toContain('table:name="Lines"');
    expect(cells).not.toContain('table:formula');
  });
}
