import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import type { Limits } from '@/records/fields/target';
import type { Reading } from '@/records/types/reading';
import { compareVisits, type Comparison } from '@/trade/ground/comparison';
import type { ProfilePoint } from '@/trade/ground/earthwork';
import type { SurveyedLine } from '@/trade/ground/points';
import { type Profile, profileOf } from '@/trade/ground/profile';
import { limitsOf } from '@/trade/targets/target';

export interface Entry {
  /** Counts through the whole export. Notes and photos refer to their reading by it. */
  number: number;
  reading: Reading;
  /** Those in force for the reading. */
  limits: Limits;
  /** Null for a reading without distance. */
  point: ProfilePoint | null;
  /** How far the ground has risen since the earlier visit. */
  change: number | null;
}

export interface LoggedLine {
  profile: Profile;
  readings: Reading[];
  entries: Entry[];
  /** Null unless the line repeats another that is in the same export. */
  repeat: { name: string; readings: Reading[]; comparison: Comparison } | null;
}

/** Takes lines oldest first, and moves each repeat up to follow the earlier visits of its line. */
function withRepeatsTogether(lines: SurveyedLine[]) {
  const families = new Map<string, SurveyedLine[]>();
  for (const surveyed of lines) {
    const family = families.get(surveyed.line.repeatsLineId ?? '') ?? [];
    family.push(surveyed);
    families.set(surveyed.line.id, family);
  }
  return [...new Set(families.values())].flat();
}

/** Numbers the readings and gives each its place on the profile, for the PDF and the CSV alike. */
export async function logLines(lines: SurveyedLine[], progress: Progress): Promise<LoggedLine[]> {
  const ordered = withRepeatsTogether(lines);
  const profiled = await mapInSteps(ordered, stageOf(progress, 0, 0.5), (line) => ({
    readings: line.readings,
    profile: profileOf(line),
  }));
  const byId = new Map(profiled.map((line) => [line.profile.line.id, line]));
  let number = 0;

  return mapInSteps(profiled, stageOf(progress, 0.5, 1), ({ readings, profile }) => {
    const earlier = byId.get(profile.line.repeatsLineId ?? '');
    const comparison = earlier && compareVisits(earlier.profile, profile);
    const places = new Map(
      profile.points.map((point, index) => [
        point.reading,
        { point, change: comparison?.changes[index] ?? null },
      ]),
    );
    return {
      profile,
      readings,
      entries: readings.map((reading) => ({
        number: ++number,
        reading,
        limits: limitsOf(reading, profile.line),
        ...(places.get(reading) ?? { point: null, change: null }),
      })),
      repeat: comparison
        ? { name: earlier.profile.line.name, readings: earlier.readings, comparison }
        : null,
    };
  });
}
