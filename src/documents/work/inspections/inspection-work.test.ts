import { strFromU8 } from 'fflate';

import { exportGeoJson, exportWorkbook } from '@/common/sharing/exports';
import { allPlaces } from '@/data/inspections/places';
import { addPhoto } from '@/data/photos';
import { unwatched } from '@/lib/progress';
import { answerIdOf } from '@/records/types/inspection';
import { inspectedStreet } from '@test/inspections';
import { photoWithId } from '@test/open-project';
import { exportProject, reportHtml, reportPages } from '@test/report/export-project';
import { readWorkbook } from '@test/report/read-workbook';
import { wordsFor } from '@test/words';

test('the report has a summary, then a page for each place', async () => {
  const [summary, ...pages] = await reportPages(await inspectedStreet());

  expect(summary).toContain(
    'Outside: 1 of 4 places Incomplete: 1 of 4 places Within: 2 of 4 places',
  );
  expect(summary).toMatch(
    /Ramp 1 Main St at 3rd Ave · Northeast corner .*? Outside Width \(34 in\)/,
  );
  expect(pages.map((page) => /(Ramp|Space) \d ·/.exec(page)[0])).toEqual([
    'Ramp 1 ·',
    'Ramp 2 ·',
    'Ramp 3 ·',
    'Space 4 ·',
  ]);
  for (const page of pages) expect(page).toContain('Signature');

  expect(pages[0]).toContain('Width 34 in At least 36 in ADA 2010, 405.5 Outside');
  expect(pages[0]).toContain(
    '7.1% (6.8 / 7.1 / 6.9) At most 1 in 12 (8.33%) ADA 2010, 405.2 Within',
  );
  expect(pages[0]).toMatch(
    /Phone · True level · Calibrated \w+ \d+, 20\d\d.* SmartTool 48 in, typed in/,
  );
  expect(pages[0]).toContain('45.523064, -122.676483 ± 16 ft');
  expect(pages[0]).toContain('Pole in the left flare.');
  expect(pages[1]).toMatch(/Earlier Outside · .*? Flush joints \(No\)/);
  expect(pages[2]).toContain('Left flare Not done');
  expect(pages[3]).toContain('96 in At least 96 in · If “Aisle width” is at least 96 in');
});

test('a report of inspections alone shows nothing empty, and never says compliant', async () => {
  const pages = await reportPages(await inspectedStreet());
  expect(pages.join(' ')).not.toMatch(
    /0 readings|Profile|Photos(?! Not done)|along the line|complian/i,
  );
});

test.each([
  [3, 'ADA', 1],
  [8, 'ADA', 1],
  [1, 'PROWAG', 2],
  [6, 'PROWAG', 2],
])('%d upright photos share the page of a ramp under %s', async (count, _, number) => {
  const job = await inspectedStreet();
  const { inspection } = (await allPlaces(job.store, 'lot', unwatched))[number - 1];
  const owner = { type: 'answer', id: answerIdOf(inspection.id, 'landingLength') };
  for (let index = 0; index < count; index++) {
    const photo = { ...photoWithId(`p${index}`), origin: { source: 'library' } };
    await job.store.write((tx) => addPhoto(tx, owner, photo));
  }
  const images = { thumbnail: async () => ({ dataUri: 'data:,', width: 480, height: 700 }) };
  const pages = await reportPages(job, { images });

  expect(pages).toHaveLength(5);
  expect(pages[number].match(/Ramp \d · Landing length/g)).toHaveLength(count);
});

test('a street stays text in the report', async () => {
  const [html] = await reportHtml(await inspectedStreet('<img src=x> & Co'));
  expect(html).not.toContain('<img src=x>');
});

test('the workbook has one row for each place', async () => {
  const [{ bytes }] = await exportProject(exportWorkbook, await inspectedStreet('=1+1'));
  const sheets = readWorkbook(bytes);

  expect(Object.keys(sheets)).toEqual(['Inspections']);
  expect(sheets.Inspections).toMatchObject([
    {
      Number: 1,
      'Street or lot': '=1+1',
      Corner: 'NE',
      Result: 'Outside',
      Latitude: 45.523064,
      'Ramp: Running slope (%)': 7.1,
      'Width (in)': 34,
      'Width, limit': 'At least 36 in',
      'Width, result': 'Outside',
      'Right flare, result': 'Not there',
    },
    { Number: 2, Result: 'Within', 'Earlier result': 'Outside', 'Width, limit': 'At least 48 in' },
    { Number: 3, Result: 'Incomplete' },
    { Number: 4, Kind: 'Accessible parking', 'Van space': 'Yes' },
  ]);
});

test('the GeoJSON is the same in any locale, with longitude first and no made-up position', async () => {
  const job = await inspectedStreet();
  const [{ name, bytes }] = await exportProject(exportGeoJson, job, { words: wordsFor('de-DE') });
  const { features } = JSON.parse(strFromU8(bytes));

  expect(name).toMatch(/\.geojson$/);
  expect(features.map(({ geometry }) => geometry)).toEqual([
    { type: 'Point', coordinates: [-122.676483, 45.523064] },
    null,
    null,
    null,
  ]);
  expect(features[0].properties).toMatchObject({
    number: 1,
    result: 'Outside',
    ramp_running_slope_pct: 7.1,
    ramp_running_slope_limit: 'At most 1 in 12 (8.33%)',
    width_in: 34,
  });
});
