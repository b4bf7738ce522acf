import { parseRecording } from '@test/stand-ins/parse-recording';

import { formatRecording } from './recording';

const TEXT = `t,gx,gy,gz,ax,ay,az,rx,ry,rz
0.0000,0.001000,-0.020000,-0.999800,0.002000,-0.021000,-1.003000,0.000100,0.000200,-0.000300
0.2500,,,,0.003000,-0.019000,-0.998000,,,
`;
const SAMPLES = [
  {
    time: 0,
    gravity: { x: 0.001, y: -0.02, z: -0.9998 },
    acceleration: { x: 0.002, y: -0.021, z: -1.003 },
    rotation: { x: 0.0001, y: 0.0002, z: -0.0003 },
  },
  { time: 0.25, gravity: null, acceleration: { x: 0.003, y: -0.019, z: -0.998 }, rotation: null },
];

const eachRow = (change) => TEXT.replace(/.+/g, (row) => change(row.split(',')).join());

test('a recording is written with its time starting at zero', () => {
  expect(formatRecording(SAMPLES.map((s) => ({ ...s, time: s.time + 86_400 })))).toBe(TEXT);
});

test.each([
  ['as written', TEXT],
  ['with a byte order mark and Windows line ends', `\ufeff${TEXT.replaceAll('\n', '\r\n')}`],
  ['with semicolons and decimal commas', TEXT.replaceAll(',', ';').replaceAll('.', ',')],
  ['with tabs', TEXT.replaceAll(',', '\t')],
  ['with a title and empty rows', `Pixel on the slab\n\n${TEXT},,,,,,,,,\n\n`],
  ['with quotes, spaces and capitals', eachRow((row) => row.map((c) => `" ${c.toUpperCase()}"`))],
  ['with its columns in another order, and one more', eachRow((row) => ['x', ...row.reverse()])],
  ['with exponents', TEXT.replace('0.000100', '1E-04')],
])('a recording is read %s', (_, text) => {
  expect(parseRecording(text)).toEqual(SAMPLES);
});

test('a NaN that the phone gave is kept', () => {
  expect(parseRecording(TEXT.replace('0.003000', 'NaN'))[1].acceleration.x).toBeNaN();
});

test.each([
  ['', 'it has no header "t,gx,gy,gz,ax,ay,az,rx,ry,rz"'],
  ['name,grade\nDrain,2', 'This is not a motion recording'],
  [TEXT.split('\n')[0], 'fewer than two samples'],
  [TEXT.replace('-0.019000', '0x1F'), 'Line 3: ay should be a number, not "0x1f"'],
  [TEXT.replace('-0.020000', ''), 'Line 2: gy should be a number, not ""'],
  [TEXT.slice(0, -14), 'Line 3: az should be a number'],
  [TEXT.replaceAll('.', ','), 'Line 2 has more values than the header has columns'],
  [TEXT.replace('0.2500', '250'), 't should count up in seconds'],
  [TEXT.replace('-1.003', '-9.81').replace('-0.998', '-9.79'), 'Acceleration should be in g'],
])('a bad recording is refused with its cause (%#)', (text, message) => {
  expect(() => parseRecording(text)).toThrow(message);
});
