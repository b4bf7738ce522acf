// Runs the app's own importer and surface on a point file, and prints JSON in the file's unit.
import { readFileSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { parseArgs } from 'node:util';

import { z } from 'zod';

import { dxfOf } from '@/documents/dxf/dxf';
import { landXmlOf } from '@/documents/landxml/landxml';
import { MAX_POINT_FILE_BYTES, readPointFile } from '@/documents/point-file/read';
import { exported } from '@/documents/point-file/write';
import { FILE_UNITS } from '@/records/fields/place';
import { contourInterval, contoursOf } from '@/trade/surface/contours';
import { balancedPlane, cutAndFillOf } from '@/trade/surface/design/earthwork';
import { levelPlane } from '@/trade/surface/design/plane';
import { rangeOf } from '@/trade/surface/place';
import { buildSurface } from '@/trade/surface/surface';
import { lengthUnitOfFile, POINT_ORDERS } from '@/trade/surface/survey/file-terms';
import { describeSurfaceProblem, describeSuspect } from '@/words/area/surface';
import {
  describePointFileRefusal,
  POINT_FILE_QUESTIONS,
  SKIP_REASONS,
} from '@/words/area/surface-file';
import { english } from '@test/words';

const FLAGS = {
  order: `--order ${POINT_ORDERS.join('|')}`,
  unit: `--unit ${FILE_UNITS.join('|')}`,
};
const USAGE = `Usage: npm run -s surface -- FILE [${FLAGS.order}] [${FLAGS.unit}] [--level Z] [--dxf OUT] [--landxml OUT]`;

const optionsSchema = z.object({
  order: z.string().toUpperCase().pipe(z.enum(POINT_ORDERS)).optional(),
  unit: z.string().toLowerCase().pipe(z.enum(FILE_UNITS)).optional(),
  level: z.string().trim().min(1).transform(Number).pipe(z.number()).optional(),
  dxf: z.string().optional(),
  landxml: z.string().optional(),
});

function readArguments() {
  const { positionals, values } = parseArgs({
    // Node would take a negative level for an option.
    args: process.argv.slice(2).map((word) => word.replace(/^-[\d.]/, ' $&')),
    allowPositionals: true,
    options: Object.fromEntries(
      Object.keys(optionsSchema.shape).map((name) => [name, { type: 'string' as const }]),
    ),
  });
  const [input] = positionals;
  const { data, error } = optionsSchema.safeParse(values);
  if (error) throw new Error(`${z.prettifyError(error)}\n${USAGE}`);
  if (!input || positionals.length > 1) throw new Error(USAGE);
  return { input, ...data };
}

async function run() {
  const { input, level, dxf, landxml, ...answers } = readArguments();
  const { file, refusal } =
    statSync(input).size > MAX_POINT_FILE_BYTES
      ? ({ file: undefined, refusal: { kind: 'tooLarge' } } as const)
      : await readPointFile(readFileSync(input), answers);
  if (refusal) throw new Error(describePointFileRefusal(english, refusal));
  const { points, coordinates, questions } = file;
  if (!coordinates) {
    throw new Error(
      questions
        .map((name) => `${english.t(POINT_FILE_QUESTIONS[name])} Give ${FLAGS[name]}.`)
        .join('\n'),
    );
  }

  for (const name of ['order', 'unit'] as const) {
    if (answers[name] && answers[name] !== file[name])
      console.error(`The file gives its own ${name}, ${String(file[name])}, which is used.`);
  }
  for (const { line, reason, text } of file.skipped)
    console.error(`Skipped line ${line}. ${english.t(SKIP_REASONS[reason])}: ${text}`);
  for (const { line } of file.repeats)
    console.error(`Line ${line} repeats a position. The first is used.`);
  for (const suspect of file.suspects) {
    const { line, elevation } = suspect.point;
    console.error(
      `Suspect level on line ${line}: ${exported(elevation)} is ${describeSuspect(english, suspect, lengthUnitOfFile(coordinates.unit))}.`,
    );
  }

  const { surface, problem } = await buildSurface({ points });
  if (problem) throw new Error(describeSurfaceProblem(english, problem));
  if (dxf) {
    const contours = await contoursOf(surface, contourInterval(surface));
    writeFileSync(dxf, await dxfOf({ points, surface, contours, coordinates }));
  }
  if (landxml) {
    const { name } = path.parse(input);
    writeFileSync(landxml, await landXmlOf({ name, surface, coordinates, madeAt: Date.now() }));
  }

  const { lowest, highest } = rangeOf(points);
  const work = level === undefined ? null : await cutAndFillOf(surface, levelPlane(level));
  const figures = {
    points: points.length,
    min: lowest,
    max: highest,
    area: surface.area,
    balancedLevel: (await balancedPlane(surface, levelPlane(lowest))).elevation,
    cut: work?.cut,
    fill: work?.fill,
  };
  console.log(
    JSON.stringify(figures, (_, value: unknown) =>
      typeof value === 'number' ? exported(value) : value,
    ),
  );
}

run().catch((error: unknown) => {
  console.error(error instanceof Error ? error.message : error);
  process.exitCode = 1;
});
