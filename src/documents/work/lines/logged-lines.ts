import { msg } from '@lingui/core/macro';

import { lineReadings } from '@/data/lines/line-readings';
import { listLines } from '@/data/lines/lines';
import { photosWithin } from '@/data/photos';
import { isLeftOut } from '@/documents/work/scope';
import type { Order } from '@/documents/work/work';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import type { Limits } from '@/records/fields/target';
import { foldText } from '@/records/fields/text';
import type { Line } from '@/records/types/line';
import type { Photo } from '@/records/types/photo';
import { compareVisits, type Comparison } from '@/trade/ground/comparison';
import type { ProfilePoint } from '@/trade/ground/earthwork';
import type { SurveyedReading } from '@/trade/ground/points';
import { partOf, type Profile, profileOf } from '@/trade/ground/profile';
import { limitsOf } from '@/trade/targets/target';
import { type Check, checksOf } from '@/trade/targets/verdict';
import type { Words } from '@/words/words';

export interface LoggedReading {
  /** Counts through the whole export. Notes and photos refer to their reading by it. */
  number: number;
  reading: SurveyedReading;
  /** Those in force. */
  limits: Limits;
  checks: Check[];
  /** Null for a reading without distance. */
  point: ProfilePoint | null;
  /** How far the ground has risen since the earlier visit. */
  change: number | null;
  photos: Photo[];
}

export interface LoggedLine {
  /** The line's name, made different from every other in the export. */
  title: string;
  /** Of all that was measured, so that no station or level depends on what was chosen. */
  whole: Profile;
  /** From the first chosen reading to the last. */
  profile: Profile;
  /** The chosen ones. */
  readings: SurveyedReading[];
  rows: LoggedReading[];
  leftOutCount: number;
  /** Null unless the line repeats another that is in the same export. */
  repeat: { title: string; comparison: Comparison } | null;
}

type ChosenLine = Omit<LoggedLine, 'title' | 'rows' | 'repeat'>;

async function chosenPartOf({ reader, leftOut }: Order, line: Line): Promise<ChosenLine[]> {
  if (leftOut.lineIds.has(line.id)) return [];
  const surveyed = { line, ...(await lineReadings(reader, line.id)) };
  const readings = surveyed.readings.filter((reading) => !isLeftOut(reading, leftOut));
  if (readings.length === 0) return [];

  const whole = profileOf(surveyed);
  const leftOutCount = surveyed.readings.length - readings.length;
  const profile = leftOutCount > 0 ? partOf(whole, readings) : whole;
  return [{ whole, profile, readings, leftOutCount }];
}

/** Takes lines oldest first, and moves each repeat up to follow the earlier visits of its line. */
function withRepeatsTogether(lines: ChosenLine[]) {
  const families = new Map<string, ChosenLine[]>();
  for (const chosen of lines) {
    const { id, repeatsLineId } = chosen.whole.line;
    const family = families.get(repeatsLineId ?? '') ?? [];
    family.push(chosen);
    families.set(id, family);
  }
  return [...new Set(families.values())].flat();
}

/** Lines that share a name get their day, and if they share that too, their time. */
function withTitles(words: Words, lines: ChosenLine[]) {
  const uses = new Map<string, number>();
  const named = lines.map((chosen) => {
    const { name } = chosen.whole.line;
    const { takenAt = 0, utcOffsetMinutes = 0 } = chosen.readings[0] ?? {};
    const dated = [words.date, words.dateTime].map((write) => {
      const when = write(takenAt, utcOffsetMinutes);
      return words.t(msg`${name} (${when})`);
    });
    const titles = [name, ...dated];
    for (const key of titles.map(foldText)) uses.set(key, (uses.get(key) ?? 0) + 1);
    return { chosen, titles };
  });
  return named.map(({ chosen, titles }) => ({
    ...chosen,
    title: titles.reduce((shorter, next) => (uses.get(foldText(shorter)) === 1 ? shorter : next)),
  }));
}

/** Numbers the chosen readings and places each on its profile, for every format alike. */
export async function logLines(order: Order, progress: Progress): Promise<LoggedLine[]> {
  const found = await mapInSteps(
    await listLines(order.reader, order.project.id),
    stageOf(progress, 0, 0.8),
    (line) => chosenPartOf(order, line),
  );
  const lines = withTitles(order.words, withRepeatsTogether(found.flat()));
  const byId = new Map(lines.map((chosen) => [chosen.whole.line.id, chosen]));
  const photos = await photosWithin(order.reader, { type: 'project', id: order.project.id });
  let number = 0;

  return mapInSteps(lines, stageOf(progress, 0.8, 1), async (chosen, own) => {
    const { whole, readings } = chosen;
    const earlier = byId.get(whole.line.repeatsLineId ?? '');
    const comparison = earlier && compareVisits(earlier.whole, whole);
    const places = new Map(
      whole.points.map((point, index) => [
        point.reading,
        { point, change: comparison?.changes[index] ?? null },
      ]),
    );
    const rows = await mapInSteps(readings, own, (reading) => {
      const limits = limitsOf(reading, whole.line);
      return {
        number: ++number,
        reading,
        limits,
        checks: checksOf(reading, limits),
        photos: photos.get(reading.id) ?? [],
        ...(places.get(reading) ?? { point: null, change: null }),
      };
    });
    return { ...chosen, rows, repeat: comparison ? { title: earlier.title, comparison } : null };
  });
}
