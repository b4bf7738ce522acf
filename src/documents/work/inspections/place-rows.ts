import { msg } from '@lingui/core/macro';

import type { InspectedPlace } from '@/data/inspections/places';
import { isoTime } from '@/documents/iso-time';
import {
  columnsIn,
  type Value,
  type WorksheetColumn,
  worksheetInSteps,
} from '@/documents/spreadsheet/worksheet';
import { mapInSteps, type Progress } from '@/lib/progress';
import type { LengthUnit } from '@/records/fields/length';
import { foldText } from '@/records/fields/text';
import type { Measure, Step } from '@/records/types/checklist';
import type { Inspection } from '@/records/types/inspection';
import { isLimited } from '@/trade/inspection/assess';
import type { Found } from '@/trade/inspection/criteria';
import { lengthIn } from '@/trade/length';
import { roundTo } from '@/trade/numbers';
import { CORNER_NAMES, describeReply } from '@/words/inspection/places';
import {
  causesOf,
  checklistName,
  describeItemLimit,
  describeItemOutcome,
  describeResult,
  describeStep,
  LAYOUT_NAMES,
} from '@/words/inspection/results';
import { itemName } from '@/words/inspection/steps';
import { plainWords, type Words } from '@/words/words';

import { instrumentsOf } from './place-page';

type PlaceColumn = WorksheetColumn<InspectedPlace>;

function placeColumns(words: Words): PlaceColumn[] {
  const { column } = columnsIn<InspectedPlace>(words);
  const dayOf = ({ startedAt: instant, utcOffsetMinutes }: Inspection) =>
    ({ instant, utcOffsetMinutes, shows: 'date' }) as const;
  return [
    column(msg`Number`, ({ inspection }) => inspection.number),
    column(msg`Kind`, ({ inspection }) => words.t(LAYOUT_NAMES[inspection.checklist.layout])),
    column(msg`Street or lot`, ({ inspection }) => inspection.street),
    column(msg`Corner`, ({ inspection: { corner } }) => corner && words.t(CORNER_NAMES[corner][0])),
    column(msg`Result`, ({ result }) => describeResult(words, result)),
    column(msg`Because of`, (place) => causesOf(words, place).join('; ')),
    column(msg`Date`, ({ inspection }) => dayOf(inspection)),
    column(msg`Inspector`, ({ inspection }) => inspection.inspector),
    column(msg`Checklist`, ({ inspection }) => checklistName(words, inspection.checklist)),
    column(msg`Instrument`, (place) => instrumentsOf(words, place).join('; ')),
    column(msg`Latitude`, ({ inspection }) => inspection.position?.latitude),
    column(msg`Longitude`, ({ inspection }) => inspection.position?.longitude),
    column(
      msg`Position accuracy (m)`,
      ({ inspection: { position } }) => position && roundTo(position.accuracyMeters, 1),
    ),
    column(
      msg`Earlier result`,
      ({ earlier: [last] }) => last && describeResult(words, last.result),
    ),
    column(msg`Earlier date`, ({ earlier: [last] }) => last && dayOf(last.inspection)),
    column(msg`Comment`, ({ inspection }) => inspection.note),
  ];
}

function valueOf(words: Words, found: Found, unit: LengthUnit) {
  if (found.kind === 'reply') return describeReply(words, found.isYes);
  if (found.kind === 'slope') return roundTo(found.percent, 3);
  return roundTo(lengthIn(found.length, unit) * (unit === 'm' ? 1000 : 12), 4);
}

/** The value of one item, its limit, which may differ from place to place, and its result. */
function itemColumns(words: Words, step: Step, measure: Measure, unit: LengthUnit): PlaceColumn[] {
  const { column } = columnsIn<InspectedPlace>(words);
  const name = itemName(words, step, measure);
  const symbol = measure === 'length' ? words.symbol(unit === 'm' ? 'mm' : 'in') : '%';
  const stepAt = ({ steps }: InspectedPlace) => steps.find((one) => one.step.id === step.id);
  const itemAt = (place: InspectedPlace) =>
    stepAt(place)?.items.find(({ criterion }) => criterion.measure === measure);

  return [
    {
      title: measure === 'reply' ? name : `${name} (${symbol})`,
      value(place) {
        const found = itemAt(place)?.found;
        return found && valueOf(words, found, unit);
      },
    },
    column(msg`${name}, limit`, (place) => {
      const item = itemAt(place);
      return item && isLimited(item)
        ? describeItemLimit(words, place.inspection.checklist, item)
        : null;
    }),
    column(msg`${name}, result`, (place) => {
      const [taken, item] = [stepAt(place), itemAt(place)];
      if (item) return isLimited(item) ? describeItemOutcome(words, item) : null;
      return taken && taken.state !== 'answered'
        ? describeStep(words, { ...taken, photoCount: 0 })
        : null;
    }),
  ];
}

/** One row has all of a place. Its items are those that any of the places was asked for. */
function columnsFor(words: Words, places: InspectedPlace[]) {
  const items = new Map<string, { step: Step; measure: Measure; hasLimit: boolean }>();
  let unit: LengthUnit | undefined;
  for (const { step, values } of places.flatMap(({ steps }) => steps)) {
    if (values[0]?.kind === 'length') unit ??= values[0].length.unit;
    for (const { measure, bound } of step.criteria) {
      const key = `${step.id} ${measure}`;
      if (!items.get(key)?.hasLimit) items.set(key, { step, measure, hasLimit: bound !== null });
    }
  }
  const ofItems = [...items.values()].flatMap(({ step, measure, hasLimit }) =>
    itemColumns(words, step, measure, unit ?? 'ft').slice(0, hasLimit ? undefined : 1),
  );
  return [...placeColumns(words), ...ofItems];
}

export const placesWorksheet = (words: Words, places: InspectedPlace[], progress: Progress) =>
  worksheetInSteps(words.t(msg`Inspections`), columnsFor(words, places), places, progress);

/** "Ramp: Cross slope (%)" is `ramp_cross_slope_pct`. Two titles that read alike are numbered. */
function fieldNames(titles: string[]) {
  const taken = new Set<string>();
  return titles.map((title) => {
    const stem =
      foldText(title.replace('%', 'pct'))
        .match(/[a-z\d]+/g)
        ?.join('_') ?? 'item';
    let name = stem;
    for (let count = 2; taken.has(name); count++) name = `${stem}_${count}`;
    taken.add(name);
    return name;
  });
}

const propertyOf = (value: Value = null) =>
  typeof value === 'object' && value ? isoTime(value.instant, value.utcOffsetMinutes).date : value;

/* eslint-disable lingui/no-unlocalized-strings -- The format's own names. */

/** RFC 7946, with the worksheet's columns in English. A place with no position has no geometry. */
export async function placesGeoJson(places: InspectedPlace[], progress: Progress) {
  const columns = columnsFor(plainWords, places);
  const names = fieldNames(columns.map(({ title }) => title));
  const features = await mapInSteps(places, progress, (place) => {
    const { placeId, position } = place.inspection;
    const values = columns.map(({ value }) => propertyOf(value(place)));
    return JSON.stringify({
      type: 'Feature',
      id: placeId,
      geometry: position && { type: 'Point', coordinates: [position.longitude, position.latitude] },
      properties: Object.fromEntries(names.map((name, index) => [name, values[index]])),
    });
  });
  return `{"type":"FeatureCollection","features":[\n${features.join(',\n')}\n]}\n`;
}
