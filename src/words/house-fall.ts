import { msg } from '@lingui/core/macro';

import { HOUSE_REACH, houseFallOf } from '@/trade/ground/house-fall';
import type { Profile } from '@/trade/ground/profile';

import type { Words } from './words';

const TONES = {
  within: 'good',
  uneven: 'caution',
  tooClose: 'caution',
  outside: 'danger',
} as const;

/** Whether the ground falls away from a house, for screens and reports. Null for any other line. */
export function houseFinding(words: Words, profile: Profile) {
  const found = houseFallOf(profile);
  if (!found) return null;
  const { fall, plusMinus, verdict } = found;
  if (!verdict) {
    return {
      tone: 'caution' as const,
      title: words.t(msg`The fall away from the house could not be judged.`),
      detail: words.t(msg`A reading is missing, unsteady or not at true level. Measure it again.`),
    };
  }

  const { unit } = profile;
  const length = words.length({ value: HOUSE_REACH[unit], unit });
  const height = words.height({ value: fall, unit }, plusMinus);
  const needed = words.tape({ value: found.needed, unit });
  const isLevel = Math.abs(fall) <= plusMinus || height === words.tape({ value: 0, unit });
  const slope =
    fall > 0
      ? msg`Falls away from the house ${height} over ${length}.`
      : msg`Falls toward the house ${height} over ${length}.`;
  const details = {
    within: msg`That is enough: it should fall away at least ${needed}.`,
    uneven: msg`That is enough in all, but part of it is too flat or falls back.`,
    tooClose: msg`It should fall away ${needed}. That is too close to call: check it with a string line or a laser.`,
    outside:
      fall > 0 && height === needed
        ? msg`That is just short of the full ${needed} that it should fall away.`
        : msg`It should fall away ${needed}.`,
  };

  return {
    tone: TONES[verdict],
    title: words.t(isLevel ? msg`About level for ${length} from the house.` : slope),
    detail: words.t(details[verdict]),
  };
}
