import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type { GradeRule, GradeUnit } from '@/records/fields/target';
import { BUILT_IN_PRESETS, type NamedRule } from '@/trade/targets/presets';
import {
  countryOf,
  PUBLISHED_LIMITS,
  type PublishedLimitId,
} from '@/trade/targets/published-limits';

import { plainWords, spellingOf, type Words } from './words';

export const LOCAL_CODE_REMINDER = msg`Codes differ by place and edition. Check your local code.`;

export const LIMIT_NAMES: Record<PublishedLimitId, MessageDescriptor> = {
  adaWalk: msg`Walk, running slope`,
  adaCrossSlope: msg`Walk, ramp or landing, cross slope`,
  adaRamp: msg`Ramp or curb ramp`,
  adaCounterSlope: msg`Gutter counter slope`,
  adaFlare: msg`Curb ramp flare`,
  adaParking: msg`Accessible parking`,
  ipcSmallDrain: msg`Drain up to 2 1/2 in`,
  ipcMediumDrain: msg`Drain 3 to 6 in`,
  ipcLargeDrain: msg`Drain 8 in and over`,
  ircGround: msg`Ground by a foundation, first 10 ft`,
  ircPaving: msg`Paving by a foundation`,
  ircShower: msg`Shower floor`,
  ibcRoof: msg`Low-slope roof`,
  ukLowFlow: msg`UK foul drain under 1 l/s`,
  uk100: msg`UK 100 mm drain with a WC`,
  uk150: msg`UK 150 mm drain with five WCs`,
  auDn100: msg`Australian DN100 drain`,
};

const NAMES_BY_ID = new Map(Object.entries(LIMIT_NAMES));

/** The stored name serves for a preset, and for a limit that only a newer app knows. */
export function originName(words: Words, { id = '', name }: NonNullable<GradeRule['origin']>) {
  const known = NAMES_BY_ID.get(id);
  return known ? words.t(known) : name;
}

/** A published limit as a record holds it, with its id, name and source. */
export function publishedRule(id: PublishedLimitId): GradeRule {
  const { rule, source } = PUBLISHED_LIMITS[id];
  return { ...rule, origin: { id, name: plainWords.t(LIMIT_NAMES[id]), source } };
}

/** The falls that a country's drains are laid to, each with its pipe. */
const USUAL_FALLS: [PublishedLimitId, MessageDescriptor][] = [
  ['ukLowFlow', msg`100 mm, no WC`],
  ['uk100', msg`100 mm, WC`],
  ['uk150', msg`150 mm, 5 WCs`],
  ['auDn100', msg`DN100`],
];

/** The region's usual falls, then the five percents: as ratios or in/ft to those who work in them. */
export function builtInPresets(words: Words, unit: GradeUnit): NamedRule[] {
  const regional = USUAL_FALLS.flatMap(([id, pipe]) => {
    const { country, rule } = PUBLISHED_LIMITS[id];
    if (country !== countryOf(words.locale.region)) return [];
    return { id, grade: rule.grade, pipe: words.t(pipe) };
  });
  const general = BUILT_IN_PRESETS.map(({ id, rule: { grade } }) => {
    const spelling = spellingOf(
      grade.percent,
      unit === 'ratio' || unit === 'inPerFt' ? unit : 'percent',
    );
    return { id, grade: { ...grade, spelling }, pipe: null };
  });
  return [...regional, ...general].map(({ id, grade, pipe }) => ({
    id,
    name: words.spelling(grade.spelling) + (pipe ? `\n${pipe}` : ''),
    rule: { kind: 'aim', grade },
  }));
}
