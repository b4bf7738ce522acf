import { buildSurface } from '@/trade/surface/surface';
import { describePointFileRefusal } from '@/words/area/surface-file';
import { seededRandom } from '@test/stand-ins/seeded-random';
import { english } from '@test/words';

import { MAX_POINT_FILE_BYTES, readPointFile } from './read';
import { pnezdOf } from './write';

const read = (text, answers?, progress?) =>
  readPointFile(new Uint8Array(Buffer.from(text)), answers, progress);
const spots = ({ points }) => points.map(({ x, y, elevation }) => [x, y, elevation]);

const HEADER = 'Point,Northing,Easting,Elevation,Description';
const ROWS = [
  '1,5000.125,12000.500,100.250,CB',
  '2,5010.250,12001.750,100.125,EP',
  '3,5011.375,12020.625,99.875,EP',
  'T4,4998.500,12019.250,99.500,LAWN',
];
const SPOTS = [
  [12000.5, 5000.125, 100.25],
  [12001.75, 5010.25, 100.125],
  [12020.625, 5011.375, 99.875],
  [12019.25, 4998.5, 99.5],
];
const bare = ROWS.join('\n');
const headed = `${HEADER}\n${bare}`;
const answers = { order: 'PNEZD', unit: 'm' };
const quoted = (text) => text.replace(/[^,\n]+/g, '"$&"');

it.each([
  ['as they are', (text) => text],
  ['with tabs', (text) => text.replaceAll(',', '\t')],
  ['with bars', (text) => text.replaceAll(',', '|')],
  ['with runs of spaces', (text) => text.replaceAll(',', '   ').replace(/^/gm, ' ')],
  ['with padded cells', (text) => quoted(text).replaceAll(',', ',  ')],
  ['with semicolons and decimal commas', (text) => text.replaceAll(',', ';').replaceAll('.', ',')],
  ['with spaces and decimal commas', (text) => text.replaceAll(',', ' ').replaceAll('.', ',')],
  ['with quoted decimal commas', (text) => quoted(text).replaceAll('.', ',')],
  ['with thousands', (text) => quoted(text).replace(/(\d)(\d{3}\.)/g, '$1,$2')],
  ['with thousands in spaces', (text) => text.replace(/(\d)(\d{3}\.)/g, '$1\u202f$2')],
  ['under a title', (text) => `Lot 12, 14 Maple Court\nSurveyed 9 1 2027\n\n${text}\nEnd`],
  ['with blank rows', (text) => text.replaceAll('\n', '\r\n\r\n,,,,\r')],
  ['after an empty column', (text) => text.replace(/^/gm, ',')],
  [
    'with a note of two lines',
    (text) => text.replace('CB', '"Basin\n7,7,7,7"').replace('EP', '4" pipe'),
  ],
  ['over a row of totals', (text) => `${text}\nTotal,20020.25,48042.125,399.75,`],
  ['numbered 1.0, 2.0', (text) => text.replace(/^\d/gm, '$&.0')],
  ['with full-width digits', (text) => text.replace('5000', '５０００')],
  ['in upper case', (text) => text.toUpperCase()],
  ['with a byte-order mark', (text) => `\ufeff${text}`],
  ['in UTF-16', (text) => Buffer.from(`\ufeff${text}`, 'utf16le')],
  ['in big-endian UTF-16', (text) => Buffer.from(`\ufeff${text}`, 'utf16le').swap16()],
  ['in an old code page', (text) => Buffer.from(text.replace('LAWN', 'CÉSPED'), 'latin1')],
])('reads the same points %s', async (_, resave) => {
  expect(spots((await read(resave(headed))).file)).toEqual(SPOTS);
  expect(spots((await read(resave(bare), answers)).file)).toEqual(SPOTS);
});

describe('what the file does not say', () => {
  it('is asked, and never guessed', async () => {
    expect((await read(bare)).file).toMatchObject({
      questions: ['order', 'unit'],
      coordinates: null,
      columns: ['name', 'eastOrNorth', 'eastOrNorth', 'elevation', 'description'].map((role) => ({
        role,
      })),
    });
    expect((await read(headed)).file.questions).toEqual(['unit']);
    const { file } = await read(bare, { order: 'PENZD', unit: 'usft' });
    expect(file).toMatchObject({ questions: [], coordinates: { unit: 'usft', origin: null } });
    expect(file.points[3]).toEqual({
      line: 4,
      name: 'T4',
      x: 4998.5,
      y: 12019.25,
      elevation: 99.5,
      description: 'LAWN',
    });
  });

  it('does not overrule headings, except X and Y', async () => {
    expect(spots((await read(headed, { order: 'PENZD' })).file)).toEqual(SPOTS);
    expect((await read(`P,X,Y,Z,D\n${bare}`)).file.order).toBe('PENZD');
    expect(spots((await read(`P,X,Y,Z,D\n${bare}`, answers)).file)).toEqual(SPOTS);
  });
});

it.each([
  ['ft', `Point,Y:ft,X:ft,Z:ft,Code\n${bare}`],
  ['usft', `Point,N,E,Z,CS name\n${bare.replace(/[A-Z]+$/gm, 'NAD83 / Ohio North (ftUS)')}`],
  ['ft', `Units: International feet\n${headed}`],
  ['ft', `Point ID North (ft) East (ft) Elev (ft) Point Code\n${bare.replaceAll(',', ' ')}`],
])('finds the unit %s in the file', async (unit, text) => {
  const { file } = await read(text, { unit: 'm' });
  expect([file.unit, spots(file)]).toEqual([unit, SPOTS]);
});

it('reads every spelling of a negative', async () => {
  expect(spots((await read('x,y,z\n−1.5,(2.5),0.25-')).file)).toEqual([[-1.5, -2.5, -0.25]]);
});

it('brings elevations in another unit to that of the plan', async () => {
  expect(spots((await read('x (m);y (m);z (mm)\n3;4;250')).file)).toEqual([[3, 4, 0.25]]);
});

it('takes the elevation from a column that holds one', async () => {
  const text =
    'N,E,Elevation RMS,Base elevation,Elevation,Ortho Height,Height,Comment\n1,2,0.02,55,15°00,0.000,7.5';
  expect(spots((await read(text)).file)).toEqual([[2, 1, 7.5]]);
});

it('lists skipped rows with reasons, repeats and suspects', async () => {
  const more = [
    'SETUP 2',
    '5,1.00,1.00,1.00,X',
    '6,5003,12003,,X',
    '7,5003,12003,-9999,X',
    '8,,12003,99,X',
    HEADER,
    '9,5000.125,12000.5,101,X',
    '10,5005,12010,9.95,X',
  ];
  const { file } = await read([headed, ...more].join('\n'), answers);
  expect(file.skipped.map(({ line, reason }) => [line, reason])).toEqual([
    [6, 'notAPoint'],
    [7, 'placeholder'],
    [8, 'noElevation'],
    [9, 'noElevation'],
    [10, 'noPosition'],
  ]);
  expect(file).toMatchObject({
    repeats: [{ name: '9' }],
    suspects: [{ point: { name: '10' }, by: -89.55 }],
  });
});

it('keeps an origin at 0, 0, 0 that lies among the points', async () => {
  expect((await read('x,y,z\n0,0,0\n8,0,-0.1\n8,9,-0.3\n1,7,0.2')).file.points).toHaveLength(4);
});

describe('latitude and longitude', () => {
  // At 45°, a degree of latitude is 111,132 m and one of longitude 78,847 m.
  const meters = [
    [0, 0, 10],
    [0, 111.132, 11],
    [78.847, 0, 12],
  ].map((spot) => spot.map((value) => expect.closeTo(value, 2)));
  const at = (longitude) =>
    `A,45.000000,${longitude}.000000,10\nB,45.001000,${longitude}.000000,11\nC,45.000000,${longitude}.001000,12`;

  it('become lengths from the first point', async () => {
    const { file } = await read(`name,lat,lon,alt\n${at(7)}`, { unit: 'm' });
    expect(spots(file)).toEqual(meters);
    expect(file.coordinates.origin).toEqual({ latitude: 45, longitude: 7 });
    expect((await read(at(120), { unit: 'ft' })).file.points[1]).toMatchObject({
      y: expect.closeTo(364.6, 1),
      elevation: 11,
    });
  });

  it('with no headings need an order, unless one is over 90', async () => {
    expect((await read(at(7), { unit: 'm' })).file.questions).toEqual(['order']);
    expect(spots((await read(at(120), { unit: 'm' })).file)).toEqual(meters);
  });
});

const manyRows = (count) =>
  Array.from(
    { length: count },
    (_, index) => `${index},${index % 150}.5,${Math.floor(index / 150)}.25,7.5`,
  ).join('\n');

it.each([
  ['noPoints', '', /No points/],
  ['noPoints', HEADER, /No points/],
  ['noPoints', 'Dear Sam,\nthe survey is attached.', /No points/],
  ['notText', 'PK\x03\x04\0\0', /not a text file/],
  ['noElevations', 'Point,Northing,Easting\n1,5,6', /no levels/],
  ['noElevations', '1,5.5,6.5\n2,8.5,6.1\n3,5.2,9.5\n4,1.5,2.5', /no levels/],
  [
    'noElevations',
    'EPSG:4326\na\t-119.87999\t34.40829\t0\nb\t-119.87995\t34.40834\t0',
    /no levels/,
  ],
  ['unclearColumns', bare.replaceAll('.', ','), /semicolons/],
  ['unclearColumns', headed.replaceAll('.', ','), /semicolons/],
  ['unclearColumns', bare.replace(/^T?/gm, '1.'), /Add headings/],
  ['unclearNumber', 'x;y;z\n950;10;5\n1,020;20;6', /“1,020” on line 3/],
  [
    'severalTables',
    'Point ID E N H\n1 10.5 20.5 3.5\nPoint ID Hz V SD\n2 73.06 90.24 3.51',
    /line 3/,
  ],
])('refuses with %s (%#)', async (kind, text, message) => {
  const { refusal } = await read(text, answers);
  expect(refusal.kind).toBe(kind);
  expect(describePointFileRefusal(english, refusal)).toMatch(message);
});

it('takes 20,000 points and no more, and refuses a far larger file before reading its rows', async () => {
  expect((await read(manyRows(20_000), answers)).file.points).toHaveLength(20_000);
  expect((await read(manyRows(20_001), answers)).refusal).toEqual({ kind: 'tooManyPoints' });

  const progress = jest.fn();
  expect((await read(manyRows(50_000), answers, progress)).refusal).toEqual({
    kind: 'tooManyPoints',
  });
  expect((await read(Buffer.alloc(MAX_POINT_FILE_BYTES + 1), answers, progress)).refusal).toEqual({
    kind: 'tooLarge',
  });
  expect(progress.mock.calls.filter(([fraction]) => fraction > 0)).toEqual([]);
});

it('gives finite points or a worded refusal for a file damaged at random', async () => {
  const { uniform } = seededRandom(17);
  const below = (count) => Math.floor(uniform() * count);
  const scraps = [
    ...',;\t "\n\r.-e0\0\ufffd',
    '1e999',
    'NaN',
    '""',
    '99999999999999999999',
    'lat,lon',
    HEADER,
    ROWS[0],
    '',
  ];
  const outcomes = new Set();
  for (let round = 0; round < 1500; round++) {
    let text = round % 2 ? headed : bare;
    for (let edits = 1 + below(8); edits > 0; edits--) {
      const at = below(text.length);
      text = text.slice(0, at) + scraps[below(scraps.length)] + text.slice(at + below(4));
    }
    const { file, refusal } = await read(text, answers);
    if (refusal) expect(describePointFileRefusal(english, refusal)).toMatch(/\.$/);
    else expect(spots(file).flat().every(Number.isFinite)).toBe(true);
    const built = file && (await buildSurface(file));
    if (built?.surface) expect(built.surface.area).toBeGreaterThan(0);
    outcomes.add(refusal?.kind ?? built.problem ?? 'surface');
  }
  expect([...outcomes]).toEqual(expect.arrayContaining(['surface', 'tooFewPoints', 'notText']));
});

it('writes PNEZD that reads back the same', async () => {
  const { file } = await read(
    headed.replace('CB', '"=Basin,\n4"" pipe"').replace('\n2,', '\n,'),
    answers,
  );
  const text = await pnezdOf(file.points, { unit: 'm', origin: { latitude: 45, longitude: 7.5 } });
  expect(text.split('\r\n').slice(0, 3)).toEqual([
    '# Local grid with its origin at latitude=45 longitude=7.5 (WGS84)',
    `1,5000.125,12000.5,100.25,"'=Basin, 4"" pipe"`,
    '2,5010.25,12001.75,100.125,EP',
  ]);
  expect(spots((await read(text, answers)).file)).toEqual(SPOTS);
});
