import type { GradeRule, SpelledGrade } from '@/records/fields/target';

interface PublishedLimit {
  name: string;
  rule: GradeRule;
  source: string;
}

const grade = (rise: number, run: number, spelling = `${rise} in ${run}`): SpelledGrade => ({
  percent: (rise * 100) / run,
  spelling,
});

const limit =
  (kind: 'atLeast' | 'atMost') =>
  (name: string, steepness: SpelledGrade, source: string): PublishedLimit => ({
    name,
    rule: { kind, grade: steepness },
    source,
  });

const atLeast = limit('atLeast');
const atMost = limit('atMost');

const DOCUMENT_H = 'Approved Document H, Table 6';

export const LOCAL_CODE_REMINDER = 'Codes differ by place and edition. Check your local code.';

export const PUBLISHED_LIMITS: { title: string; limits: PublishedLimit[] }[] = [
  {
    title: 'Accessible routes',
    limits: [
      atMost('Walk, running slope', grade(1, 20), 'ADA 2010, 403.3'),
      atMost('Walk, ramp or landing, cross slope', grade(1, 48), 'ADA 2010, 403.3, 405.3, 405.7.1'),
      atMost('Ramp or curb ramp', grade(1, 12), 'ADA 2010, 405.2, 406.1'),
      atMost('Gutter counter slope', grade(1, 20), 'ADA 2010, 406.2'),
      atMost('Curb ramp flare', grade(1, 10), 'ADA 2010, 406.3'),
      atMost('Accessible parking', grade(1, 48), 'ADA 2010, 502.4'),
    ],
  },
  {
    title: 'Drains',
    limits: [
      atLeast('Drain up to 2 1/2 in', grade(1 / 4, 12, '1/4 in/ft'), 'IPC 704.1'),
      atLeast('Drain 3 to 6 in', grade(1 / 8, 12, '1/8 in/ft'), 'IPC 704.1'),
      atLeast('Drain 8 in and over', grade(1 / 16, 12, '1/16 in/ft'), 'IPC 704.1'),
      atLeast('UK foul drain under 1 l/s', grade(1, 40), DOCUMENT_H),
      atLeast('UK 100 mm drain with a WC', grade(1, 80), DOCUMENT_H),
      atLeast('UK 150 mm drain with five WCs', grade(1, 150), DOCUMENT_H),
      atLeast('Australian DN100 drain', grade(1.65, 100, '1.65%'), 'AS/NZS 3500.2:2003'),
    ],
  },
  {
    title: 'Buildings',
    limits: [
      atLeast('Ground by a foundation, first 10 ft', grade(6, 120, '6 in per 10 ft'), 'IRC R401.3'),
      atLeast('Paving by a foundation', grade(2, 100, '2%'), 'IRC R401.3'),
      {
        name: 'Shower floor',
        rule: {
          kind: 'between',
          grade: grade(1 / 4, 12, '1/4 in 12'),
          upTo: grade(1 / 2, 12, '1/2 in 12'),
        },
        source: 'IRC P2709.1',
      },
      atLeast('Low-slope roof', grade(1 / 4, 12, '1/4 in 12'), 'IBC 1507'),
    ],
  },
];
