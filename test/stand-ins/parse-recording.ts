import Papa from 'papaparse';

import { COLUMNS } from '@/sensor/recording';
import { follows, type Sample, type Vector } from '@/sensor/sample';
import { magnitudeOf } from '@/sensor/vector';

/** NaN is let through: a phone can give one, and a recording tells what the phone gave. */
const NUMBER = /^(?:[-+]?(?:\d+\.?\d*|\.\d+)(?:e[-+]?\d+)?|nan)$/i;

/** The header, the rows below it and its line number, for whichever delimiter gives such a header. */
function findTable(text: string) {
  for (const delimiter of [',', ';', '\t']) {
    const rows = Papa.parse<string[]>(text.replace(/\r\n?/g, '\n'), { delimiter }).data.map((row) =>
      row.map((cell) => cell.trim().toLowerCase()),
    );
    const header = rows.find((row) => COLUMNS.every((column) => row.includes(column)));
    const headerLine = rows.indexOf(header ?? []) + 1;
    if (header) return { header, headerLine, rows: rows.slice(headerLine) };
  }
  throw new Error(`This is not a motion recording: it has no header "${COLUMNS.join()}".`);
}

function readSample(header: string[], row: string[], line: number): Sample {
  if (row.slice(header.length).some(Boolean)) {
    throw new Error(`Line ${line} has more values than the header has columns.`);
  }
  const cell = (column: string) => row[header.indexOf(column)] ?? '';
  const number = (column: string) => {
    const text = cell(column).replace(',', '.').replace('−', '-');
    if (NUMBER.test(text)) return Number(text);
    throw new Error(`Line ${line}: ${column} should be a number, not "${text.slice(0, 20)}".`);
  };
  const vector = (sensor: string): Vector => ({
    x: number(`${sensor}x`),
    y: number(`${sensor}y`),
    z: number(`${sensor}z`),
  });
  const optional = (sensor: string) =>
    ['x', 'y', 'z'].some((axis) => cell(sensor + axis)) ? vector(sensor) : null;

  return {
    time: number('t'),
    gravity: optional('g'),
    acceleration: vector('a'),
    rotation: optional('r'),
  };
}

/** Reads a recording, or throws an error that names the line and the cause. */
export function parseRecording(text: string): Sample[] {
  const { header, headerLine, rows } = findTable(text);
  const samples = rows.flatMap((row, index) =>
    row.some(Boolean) ? [readSample(header, row, headerLine + index + 1)] : [],
  );
  if (samples.length < 2) throw new Error('This recording has fewer than two samples.');
  if (!samples.some((sample, index) => follows(samples[index - 1] ?? sample, sample))) {
    throw new Error('The column t should count up in seconds, several samples to a second.');
  }
  if (!samples.some(({ acceleration }) => Math.abs(magnitudeOf(acceleration) - 1) < 0.5)) {
    throw new Error('Acceleration should be in g, so that a phone at rest reads about 1.');
  }
  return samples;
}
