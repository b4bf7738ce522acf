import { readFileSync, writeFileSync } from 'node:fs';
import { parseArgs } from 'node:util';

import { parseRecording } from '@test/stand-ins/parse-recording';

import { replay } from './replay-samples';

const USAGE = 'Usage: npm run replay -- [--high-vibration] FILE...';

function replayFile(file: string, highVibration: boolean) {
  const rows = replay(parseRecording(readFileSync(file, 'utf8')), highVibration).map(
    ({ time, grade, capture }) => [time, grade, capture?.gradePercent, capture?.plusMinus].join(),
  );
  writeFileSync(`${file}.out`, ['t,grade,capture,plusMinus', ...rows, ''].join('\n'));
}

function attempt(subject: string, work: () => void) {
  try {
    work();
  } catch (error) {
    console.error(`${subject}: ${error instanceof Error ? error.message : String(error)}`);
    process.exitCode = 1;
  }
}

attempt('replay', () => {
  const { values, positionals: files } = parseArgs({
    allowPositionals: true,
    options: { 'high-vibration': { type: 'boolean', default: false } },
  });
  if (files.length === 0) throw new Error(`No recording was named.\n${USAGE}`);
  for (const file of files) attempt(file, () => replayFile(file, values['high-vibration']));
});
