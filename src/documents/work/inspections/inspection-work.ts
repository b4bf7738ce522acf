import { msg, plural } from '@lingui/core/macro';

import { allPlaces, type InspectedPlace } from '@/data/inspections/places';
import { photosWithin } from '@/data/photos';
import { type PrintedColumn, table } from '@/documents/pdf/layout/table';
import { datesOf, titled } from '@/documents/pdf/parts';
import type { CaptionedPhoto, Findings, KindOfWork } from '@/documents/work/work';
import { mapInSteps, stageOf } from '@/lib/progress';
import { answerIdOf } from '@/records/types/inspection';
import type { Photo } from '@/records/types/photo';
import { RESULTS } from '@/trade/inspection/assess';
import { PHONE_ALLOWANCE } from '@/trade/targets/verdict';
import { describeWhere, placeName } from '@/words/inspection/places';
import { causesOf, describeResult, RESULT_COLORS } from '@/words/inspection/results';
import { stepName } from '@/words/inspection/steps';
import type { Words } from '@/words/words';

import { placePage, resultCell, startOf } from './place-page';
import { placesWorksheet } from './place-rows';

const summaryColumns = (words: Words): PrintedColumn<InspectedPlace>[] => [
  {
    title: words.t(msg`Place`),
    cell: ({ inspection }) => ({ text: placeName(words, inspection) }),
  },
  {
    title: words.t(msg`Where`),
    cell: ({ inspection }) => optional(describeWhere(words, inspection)),
  },
  { title: words.t(msg`Date`), cell: (place) => ({ text: datesOf(words, [startOf(place)]) }) },
  { title: words.t(msg`Result`), cell: ({ result }) => resultCell(words, result) },
  { title: words.t(msg`Because of`), cell: (place) => optional(causesOf(words, place).join('; ')) },
];

const optional = (text: string) => (text ? { text } : null);

function tally(words: Words, places: InspectedPlace[]): Findings {
  const total = places.length;
  const statements = RESULTS.flatMap((code) => {
    const count = places.filter((place) => place.result === code).length;
    const result = describeResult(words, code);
    const said = msg`${plural(total, { one: `${result}: ${count} of # place`, other: `${result}: ${count} of # places` })}`;
    return count > 0 ? { text: words.t(said), color: RESULT_COLORS[code] } : [];
  });
  return { subject: words.t(msg`Inspections`), statements };
}

const captioned = (words: Words, place: InspectedPlace, byOwner: Map<string, Photo[]>) =>
  place.inspection.checklist.steps.flatMap((step) =>
    (byOwner.get(answerIdOf(place.inspection.id, step.id)) ?? []).map((photo): CaptionedPhoto => ({
      photo,
      name: placeName(words, place.inspection),
      label: step.id === 'photos' ? '' : stepName(words, step),
      caption: '',
    })),
  );

function methodNotes(words: Words, places: InspectedPlace[]) {
  const kinds = new Set(places.flatMap(({ answers }) => answers.map(({ value }) => value?.kind)));
  const allowance = words.exactGrade(PHONE_ALLOWANCE, 'percent');
  const sentences = [
    msg`A place is Outside if any item is, or if a required part is not there. Failing that, it is Incomplete if a step was skipped, unsteady or uncalibrated. Of several readings, the worst is judged.`,
    kinds.has('phone') &&
      msg`A slope from the phone is within or outside its limit only if it stays so across its ± plus a ${allowance} allowance; otherwise it is too close to call.`,
    kinds.has('grade') && msg`A typed slope is judged as entered.`,
    msg`A result covers only the items listed, at the spots measured, and is no legal finding.`,
  ];
  return [sentences.flatMap((sentence) => (sentence ? words.t(sentence) : [])).join(' ')];
}

/** A summary, then a page for each place as it was last found. */
export const inspectionWork: KindOfWork = async (
  { reader, project, leftOut, words },
  gathering,
) => {
  const places = leftOut.inspections ? [] : await allPlaces(reader, project.id, gathering);
  const count = places.length;
  if (count === 0) return null;
  const byOwner = await photosWithin(reader, { type: 'project', id: project.id });
  const photos = places.map((place) => captioned(words, place, byOwner));

  return {
    extent: words.t(
      msg`${plural(count, { one: '# place inspected', other: '# places inspected' })}`,
    ),
    measured: places.flatMap((place) => [
      startOf(place),
      ...place.answers.filter(({ value }) => value),
    ]),
    photos: photos.flat(),
    findings: () => Promise.resolve([tally(words, places)]),
    async sections(press, progress) {
      const summary = await table(
        { columns: summaryColumns(words), rows: places },
        press.width,
        stageOf(progress, 0, 0.1),
      );
      const pages = await mapInSteps(places, stageOf(progress, 0.1, 1), (place, own, index) =>
        placePage(press, place, photos[index] ?? [], own),
      );
      return [...titled(press, words.t(msg`Summary of inspections`), summary), ...pages];
    },
    methodNotes: () => methodNotes(words, places),
    worksheets: async (progress) => [await placesWorksheet(words, places, progress)],
  };
};
