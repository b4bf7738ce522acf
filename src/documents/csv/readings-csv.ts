import { isoTime } from '@/documents/iso-time';
import { type Entry, logLines } from '@/documents/logged-lines';
import { resultOf } from '@/documents/pdf/sections/verdicts';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import type { Reading } from '@/records/types/reading';
import type { SurveyedLine } from '@/trade/ground/points';
import type { Profile } from '@/trade/ground/profile';
import { lengthIn } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { slopesOf } from '@/trade/targets/verdict';
import { percentToDegrees } from '@/trade/units';
import { describeLabel, describeSource } from '@/words/readings';
import { describeRule, describeTarget } from '@/words/targets';
import type { Words } from '@/words/words';

import { type CsvCell, toCsv, toCsvRows } from './csv';

type Row = Entry & Pick<Profile, 'line' | 'unit'> & ReturnType<typeof isoTime> & { words: Words };

const figure = (value: number | null | undefined) =>
  typeof value === 'number' ? roundTo(value, 4) : null;
const yesOrNo = (value: boolean) => (value ? 'Yes' : 'No');
const phoneOf = ({ observation }: Reading) => (observation.kind === 'phone' ? observation : null);

const COLUMNS: Record<string, (reading: Reading, row: Row) => CsvCell> = {
  'No.': (_, { number }) => number,
  Line: (_, { line }) => line.name,
  Date: (_, { date }) => date,
  Time: (_, { time }) => time,
  Label: (reading, { words }) => describeLabel(words, reading),
  'Grade (%)': (reading) => figure(slopesOf(reading).running),
  'Grade (degrees)': (reading) => {
    const { running } = slopesOf(reading);
    return figure(running && percentToDegrees(running));
  },
  'Repeatability (%)': (reading) => figure(phoneOf(reading)?.plusMinus),
  Distance: ({ distanceFromPrev }, { unit }) =>
    figure(distanceFromPrev && lengthIn(distanceFromPrev, unit)),
  Station: (_, { point }) => figure(point?.station),
  Elevation: (_, { point }) => figure(point?.elevation),
  'Cut (+) or fill (-)': (_, { point }) => figure(point?.cut),
  'Change since earlier visit': (_, { change }) => figure(change),
  Unit: (_, { point, unit }) => point && unit,
  'Past a gap': (_, { point }) => point && yesOrNo(point.isPastGap),
  Target: (_, { words, limits: { running } }) => running && describeTarget(words, running),
  Verdict: (_, row) => resultOf(row.words, row, 'running')?.text ?? null,
  'Cross slope (%)': (reading) => figure(slopesOf(reading).cross),
  'Cross slope limit': (_, { words, limits: { cross } }) => cross && describeRule(words, cross),
  'Cross slope verdict': (_, row) => resultOf(row.words, row, 'cross')?.text ?? null,
  Source: (reading) => (phoneOf(reading) ? 'Measured' : 'Typed'),
  Calibration: (reading, { words }) =>
    phoneOf(reading) && describeSource(words, reading.observation),
  Steady: ({ observation }) => (observation.kind === 'phone' ? yesOrNo(observation.steady) : null),
  Photo: ({ photoId }) => yesOrNo(photoId !== null),
  Note: ({ note }) => note,
};

/** One row for each reading, numbered as in the PDF. */
export async function readingsCsv(words: Words, lines: SurveyedLine[], progress: Progress) {
  const cells = Object.values(COLUMNS);
  const logged = await logLines(lines, stageOf(progress, 0, 0.1));
  const entries = logged.flatMap(({ entries, profile: { line, unit } }) =>
    entries.map((entry) => ({ ...entry, line, unit, words })),
  );
  const rows = await mapInSteps(entries, stageOf(progress, 0.1, 1), (entry) => {
    const { reading } = entry;
    const row = { ...entry, ...isoTime(reading.takenAt, reading.utcOffsetMinutes) };
    return toCsvRows([cells.map((cell) => cell(reading, row))]);
  });
  return toCsv([Object.keys(COLUMNS)]) + rows.join('');
}
