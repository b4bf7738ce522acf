import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import { isHeight } from '@/records/fields/observation';
import type { GradeUnit } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Counts, RecordOf, RecordType, Registry, TypedRecord } from '@/records/record-types';

import { describeObserved, describePlane, wallName } from './area/figures';
import { limitWords } from './inspection/limits';
import { describeAnswer, describeWhere, placeName } from './inspection/places';
import { stepName } from './inspection/steps';
import { describeRod } from './laser/level-book';
import { describeLayout, describeSpan, describeTrench, PART_NAMES } from './pipe/records';
import {
  describeLabel,
  describeRise,
  describeSight,
  describeSource,
  readingFigure,
} from './readings';
import type { Words } from './words';

type Describe<Type extends RecordType> = (
  record: RecordOf<Type>,
  words: Words,
  unit: GradeUnit,
) => string;

interface TypeWords<Type extends RecordType> {
  kind: MessageDescriptor;
  count: (count: number) => MessageDescriptor;
  /** Tells one from another in a list of mixed records. */
  title: Describe<Type>;
  /** The name of each guarded field, and its value in a record. */
  fields: Record<Registry[Type]['guarded'][number], [MessageDescriptor, Describe<Type>]>;
}

const TYPE_WORDS: { [Type in RecordType]: TypeWords<Type> } = {
  project: {
    kind: msg`Project`,
    count: (count) => msg`${plural(count, { one: '# project', other: '# projects' })}`,
    title: ({ name }) => name,
    fields: {
      name: [msg`Name`, ({ name }) => name],
      clientName: [msg`Client`, ({ clientName }) => clientName],
      clientContact: [msg`Client contact`, ({ clientContact }) => clientContact],
      siteDetails: [msg`Site`, ({ siteDetails }) => siteDetails],
      notes: [msg`Notes`, ({ notes }) => notes],
    },
  },
  line: {
    kind: msg`Line`,
    count: (count) => msg`${plural(count, { one: '# line', other: '# lines' })}`,
    title: ({ name }) => name,
    fields: {},
  },
  reading: {
    kind: msg`Reading`,
    count: (count) => msg`${plural(count, { one: '# reading', other: '# readings' })}`,
    title: (reading, words, unit) =>
      joinDetails(
        isHeight(reading.observation)
          ? describeSight(words, reading.observation)
          : readingFigure(words, reading, { unit }),
        describeLabel(words, reading),
      ),
    fields: {
      observation: [
        msg`Measurement`,
        ({ observation }, words, unit) => {
          if (isHeight(observation)) return describeSight(words, observation);
          return observation.kind === 'rise'
            ? describeRise(words, observation.rise)
            : joinDetails(
                readingFigure(words, { observation }, { unit }),
                describeSource(words, observation),
              );
        },
      ],
      distanceFromPrev: [
        msg`Distance`,
        ({ distanceFromPrev }, words) => (distanceFromPrev ? words.length(distanceFromPrev) : ''),
      ],
      labelText: [msg`Label`, ({ labelText }) => labelText],
      note: [msg`Note`, ({ note }) => note],
    },
  },
  benchmark: {
    kind: msg`Benchmark`,
    count: (count) => msg`${plural(count, { one: '# benchmark', other: '# benchmarks' })}`,
    title: ({ name, elevation }, words) => joinDetails(name, words.length(elevation)),
    fields: {
      elevation: [msg`Benchmark level`, ({ elevation }, words) => words.length(elevation)],
    },
  },
  setUp: {
    kind: msg`Laser set-up`,
    count: (count) => msg`${plural(count, { one: '# laser set-up', other: '# laser set-ups' })}`,
    title: ({ takenAt, utcOffsetMinutes }, words) =>
      joinDetails(words.t(msg`Laser set-up`), words.dateTime(takenAt, utcOffsetMinutes)),
    fields: {
      from: [
        msg`Turning point`,
        ({ from }, words) =>
          from.kind === 'benchmark' ? words.t(msg`Benchmark`) : describeRod(words, from.foresight),
      ],
      backsight: [msg`Backsight`, ({ backsight }, words) => describeRod(words, backsight)],
      closing: [
        msg`Closing foresight`,
        ({ closing }, words) => (closing ? describeRod(words, closing.foresight) : ''),
      ],
    },
  },
  area: {
    kind: msg({ message: 'Area', context: 'piece of ground' }),
    count: (count) => msg`${plural(count, { one: '# area', other: '# areas' })}`,
    title: ({ name }) => name,
    fields: { design: [msg`Design`, (area, words) => describePlane(words, area)] },
  },
  point: {
    kind: msg`Point`,
    count: (count) => msg`${plural(count, { one: '# point', other: '# points' })}`,
    title: ({ name, position, description }, words) => {
      const number = name || position;
      return joinDetails(words.t(msg`Point ${number}`), description);
    },
    fields: {
      observation: [
        msg`Measurement`,
        ({ observation }, words, unit) => describeObserved(words, observation, unit),
      ],
      description: [msg`Description`, ({ description }) => description],
    },
  },
  wall: {
    kind: msg({ message: 'Wall', context: 'of a building' }),
    count: (count) => msg`${plural(count, { one: '# wall', other: '# walls' })}`,
    title: (wall, words) => wallName(words, wall),
    fields: {
      threshold: [
        msg`Threshold level`,
        ({ threshold }, words) => (threshold === null ? '' : words.number(threshold, 3)),
      ],
    },
  },
  pin: {
    kind: msg`Pin`,
    count: (count) => msg`${plural(count, { one: '# pin', other: '# pins' })}`,
    title: ({ name }) => name,
    fields: { name: [msg`Label`, ({ name }) => name] },
  },
  planLine: {
    kind: msg`Drawn line`,
    count: (count) => msg`${plural(count, { one: '# drawn line', other: '# drawn lines' })}`,
    title: ({ name }) => name,
    fields: {},
  },
  stakeShot: {
    kind: msg`Stake check`,
    count: (count) => msg`${plural(count, { one: '# stake check', other: '# stake checks' })}`,
    title: ({ observation }, words) =>
      joinDetails(words.t(msg`Stake check`), describeSight(words, observation)),
    fields: {
      observation: [
        msg`Measurement`,
        ({ observation }, words) => describeSight(words, observation),
      ],
    },
  },
  pipe: {
    kind: msg`Pipe`,
    count: (count) => msg`${plural(count, { one: '# pipe', other: '# pipes' })}`,
    title: ({ name }) => name,
    fields: {
      layout: [msg`Design`, ({ layout }, words) => describeLayout(words, layout)],
      trench: [msg`Pipe and trench`, ({ trench }, words) => describeTrench(words, trench)],
    },
  },
  pipeShot: {
    kind: msg`Pipe shot`,
    count: (count) => msg`${plural(count, { one: '# pipe shot', other: '# pipe shots' })}`,
    title: ({ on, station }, words) => joinDetails(words.t(PART_NAMES[on]), words.length(station)),
    fields: {
      observation: [
        msg`Rod reading`,
        ({ observation }, words) => describeSight(words, observation),
      ],
    },
  },
  laidLength: {
    kind: msg`Laid length`,
    count: (count) => msg`${plural(count, { one: '# laid length', other: '# laid lengths' })}`,
    title: (laid, words, unit) =>
      joinDetails(
        describeSpan(words, laid.station, laid.endStation),
        readingFigure(words, laid, { unit }),
      ),
    fields: {
      observation: [msg`Measurement`, (laid, words, unit) => readingFigure(words, laid, { unit })],
    },
  },
  inspection: {
    kind: msg`Inspection`,
    count: (count) => msg`${plural(count, { one: '# inspection', other: '# inspections' })}`,
    title: (inspection, words) =>
      joinDetails(placeName(words, inspection), describeWhere(words, inspection)),
    fields: {
      street: [msg`Street or lot`, ({ street }) => street],
      note: [msg`Comment`, ({ note }) => note],
    },
  },
  answer: {
    kind: msg`Answer`,
    count: (count) => msg`${plural(count, { one: '# answer', other: '# answers' })}`,
    title: ({ stepId }, words) => stepName(words, { id: stepId, name: '' }),
    fields: { value: [msg`Answer`, ({ value }, words) => describeAnswer(words, value)] },
  },
  checklist: {
    kind: msg`Checklist`,
    count: (count) => msg`${plural(count, { one: '# checklist', other: '# checklists' })}`,
    title: ({ name }) => name,
    fields: {
      steps: [
        msg`Steps`,
        (checklist, words) =>
          checklist.steps
            .map((step) =>
              joinDetails(stepName(words, step), limitWords(words, checklist).step(step)),
            )
            .join('\n'),
      ],
    },
  },
  photo: {
    kind: msg`Photo`,
    count: (count) => msg`${plural(count, { one: '# photo', other: '# photos' })}`,
    title: ({ band }, words, unit) =>
      joinDetails(
        words.t(msg`Photo`),
        band &&
          band.gradePercent !== null &&
          words.savedGrade({ percent: band.gradePercent }, unit),
        band?.labelText,
      ),
    fields: {},
  },
  preset: {
    kind: msg`Preset`,
    count: (count) => msg`${plural(count, { one: '# preset', other: '# presets' })}`,
    title: ({ name }) => name,
    fields: {},
  },
};

export const describeType = (words: Words, type: RecordType) => words.t(TYPE_WORDS[type].kind);

export const describeRecord = (words: Words, { type, record }: TypedRecord, unit: GradeUnit) =>
  TYPE_WORDS[type].title(record as never, words, unit);

/** A guarded field's name, and what the record says in it. */
export function describeField(
  words: Words,
  { type, record }: TypedRecord,
  field: string,
  unit: GradeUnit,
) {
  const fields: Partial<Record<string, [MessageDescriptor, Describe<never>]>> =
    TYPE_WORDS[type].fields;
  const [name, describe] = fields[field] ?? [];
  return {
    name: name ? words.t(name) : field,
    value: describe?.(record as never, words, unit) ?? '',
  };
}

/** "2 lines, 38 readings". Empty when there is nothing to count. */
export const describeCounts = (words: Words, counts: Counts) =>
  (Object.keys(TYPE_WORDS) as RecordType[])
    .flatMap((type) => (counts[type] ? words.t(TYPE_WORDS[type].count(counts[type])) : []))
    .join(', ');

/** What a project holds: "38 readings, 2 inspections". One with neither has "0 readings". */
export const describeExtent = (
  words: Words,
  {
    readingCount: reading,
    areaCount: area,
    inspectionCount: inspection,
  }: Record<'readingCount' | 'areaCount' | 'inspectionCount', number>,
) => describeCounts(words, { reading, area, inspection }) || words.t(TYPE_WORDS.reading.count(0));

/** It stays, whatever the sample job is renamed. */
export const SAMPLE_MARK = msg`A sample, with made-up measurements`;
