/* eslint-disable lingui/no-unlocalized-strings -- Sources and spellings are stored as written. */
import type { GradeRule, SpelledGrade } from '@/records/fields/target';

export type Topic = 'access' | 'drains' | 'buildings';
export type Country = 'US' | 'GB' | 'AU';

const grade = (rise: number, run: number, spelling = `${rise} in ${run}`): SpelledGrade => ({
  percent: (rise * 100) / run,
  spelling,
});

const atLeast = (...steepness: Parameters<typeof grade>): GradeRule => ({
  kind: 'atLeast',
  grade: grade(...steepness),
});

const limit = (country: Country, topic: Topic, source: string, rule: GradeRule) => ({
  country,
  topic,
  source,
  rule,
});

const ada = (run: number, sections: string) =>
  limit('US', 'access', `ADA 2010, ${sections}`, { kind: 'atMost', grade: grade(1, run) });
const ipc = (parts: number) =>
  limit('US', 'drains', 'IPC 704.1', atLeast(1 / parts, 12, `1/${parts} in/ft`));
const documentH = (run: number) =>
  limit('GB', 'drains', 'Approved Document H, Table 6', atLeast(1, run));

/** By id. Records hold these ids, so one is never renamed or given to another limit. */
export const PUBLISHED_LIMITS = {
  adaWalk: ada(20, '403.3'),
  adaCrossSlope: ada(48, '403.3, 405.3, 405.7.1'),
  adaRamp: ada(12, '405.2, 406.1'),
  adaCounterSlope: ada(20, '406.2'),
  adaFlare: ada(10, '406.3'),
  adaParking: ada(48, '502.4'),
  ipcSmallDrain: ipc(4),
  ipcMediumDrain: ipc(8),
  ipcLargeDrain: ipc(16),
  ircGround: limit('US', 'buildings', 'IRC R401.3', atLeast(6, 120, '6 in per 10 ft')),
  ircPaving: limit('US', 'buildings', 'IRC R401.3', atLeast(2, 100, '2%')),
  ircShower: limit('US', 'buildings', 'IRC P2709.1', {
    kind: 'between',
    grade: grade(1 / 4, 12, '1/4 in 12'),
    upTo: grade(1 / 2, 12, '1/2 in 12'),
  }),
  ibcRoof: limit('US', 'buildings', 'IBC 1507', atLeast(1 / 4, 12, '1/4 in 12')),
  ukLowFlow: documentH(40),
  uk100: documentH(80),
  uk150: documentH(150),
  auDn100: limit('AU', 'drains', 'AS/NZS 3500.2:2003', atLeast(1.65, 100, '1.65%')),
};

export type PublishedLimitId = keyof typeof PUBLISHED_LIMITS;

const IDS = Object.keys(PUBLISHED_LIMITS) as PublishedLimitId[];

const COUNTRIES: Partial<Record<string, Country>> = { GB: 'GB', AU: 'AU', NZ: 'AU' };

/** Whose codes come first for a phone's region. */
export const countryOf = (region: string | null) => COUNTRIES[region ?? ''] ?? 'US';

/** The limits of each country and topic, with those of the region first. */
export function limitGroups(region: string | null) {
  const groups = new Map<string, { country: Country; topic: Topic; ids: PublishedLimitId[] }>();
  for (const id of IDS) {
    const { country, topic } = PUBLISHED_LIMITS[id];
    const ids = groups.get(country + topic)?.ids ?? [];
    groups.set(country + topic, { country, topic, ids: [...ids, id] });
  }
  const isAbroad = ({ country }: { country: Country }) => Number(country !== countryOf(region));
  return [...groups.values()].sort((a, b) => isAbroad(a) - isAbroad(b));
}
