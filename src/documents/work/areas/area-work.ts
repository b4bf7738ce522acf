import { msg, plural } from '@lingui/core/macro';

import { listAreas } from '@/data/areas/areas';
import { getStudy } from '@/data/areas/study';
import { listPhotos } from '@/data/photos';
import { isAreaLeftOut } from '@/documents/work/scope';
import type { CaptionedPhoto, Findings, KindOfWork, Order } from '@/documents/work/work';
import { mapInSteps, type Progress, stageOf, unwatched } from '@/lib/progress';
import { movedBetween } from '@/trade/surface/area/grading';
import type { Study } from '@/trade/surface/area/study';
import { areaFigures } from '@/words/area/figures';
import { gradingFindings, waterFindings } from '@/words/area/findings';
import type { Words } from '@/words/words';

import { areaSection, type ReportedArea } from './section';
import { areaWorksheets } from './worksheets';

async function photosOf({ reader, words }: Order, { area, pins }: Study) {
  const byPin = await mapInSteps(pins, unwatched, async ({ id, name: label }) =>
    (await listPhotos(reader, id)).map((photo) => ({ photo, label })),
  );
  return byPin.flat().map((pinned, index): CaptionedPhoto => {
    const number = index + 1;
    return {
      ...pinned,
      name: words.t(msg`Pin photo ${number}`),
      caption: area.name,
    };
  });
}

async function reportOn(
  order: Order,
  study: Study,
  others: Study[],
  progress: Progress,
): Promise<ReportedArea> {
  const before = others.find(({ area }) => area.id === study.area.repeatsAreaId);
  const moved = before && (await movedBetween(before, study, progress));
  return {
    study,
    since: before && moved ? { before, moved } : null,
    photos: await photosOf(order, study),
  };
}

/** For the first page: the water, and only what is wrong with the design. */
function findingsOf({ words, gradeUnit }: Order, { study, since }: ReportedArea): Findings | [] {
  const { area, ground, grading, terrain } = study;
  if (area.patio || !terrain) return [];
  const review = { words, gradeUnit, study };
  const statements = [
    ...waterFindings(review),
    ...gradingFindings(review).filter(({ color }) => color),
  ].map(({ title, verdict, color }) => ({
    text: verdict ? `${title}. ${verdict}.` : `${title}.`,
    color,
  }));

  const earth = since?.moved ?? grading;
  if (earth) {
    const [cut, fill] = [
      words.volume(earth.cut, ground.unit),
      words.volume(earth.fill, ground.unit),
    ];
    const text = since
      ? msg`Since the visit before, ${cut} has been cut and ${fill} filled.`
      : msg`The design takes ${cut} of cut and ${fill} of fill.`;
    statements.push({ text: words.t(text), color: undefined });
  }
  return { subject: area.name, statements };
}

function methodOf(words: Words, { area: { name, patio }, ground }: Study) {
  if (patio) return [];
  const plusMinus = areaFigures(words, ground).plusMinus(ground.plusMinus);
  const source = {
    rod: msg`An area’s levels by laser and rod are taken to be good to ${plusMinus}.`,
    file: msg`An area’s imported or typed levels are taken to be good to ${plusMinus}.`,
    phone: msg`${name} was measured with a phone at true level. Its heights are worked out from the slopes at each node, count from the first, and are good to ${plusMinus}. A step at a joint does not show.`,
  }[ground.source];
  const surface = msg`On a plan, the ground runs straight between the measured points, so a hollow between them does not show. Water leaves at the boundary, except along a wall, and each puddle is drawn full. None is claimed that is shallower than the survey can tell.`;
  return [words.t(source), words.t(surface)];
}

/** Areas and patios, with their plans. */
export const areaWork: KindOfWork = async (order, gathering) => {
  const { reader, project, leftOut, words } = order;
  const chosen = (await listAreas(reader, project.id)).filter(
    (area) => !isAreaLeftOut(area, leftOut),
  );
  const studies = (
    await mapInSteps(chosen, stageOf(gathering, 0, 0.6), ({ id }, own) => getStudy(reader, id, own))
  ).flatMap((study) => (study && (study.area.patio || study.points.length > 0) ? study : []));
  const count = studies.length;
  if (count === 0) return null;
  const areas = await mapInSteps(studies, stageOf(gathering, 0.6, 1), (study, own) =>
    reportOn(order, study, studies, own),
  );

  return {
    extent: words.t(msg`${plural(count, { one: '# area', other: '# areas' })}`),
    measured: studies.flatMap(({ points, stakeShots }) => [...points, ...stakeShots]),
    photos: areas.flatMap(({ photos }) => photos),
    findings: async (progress) =>
      (await mapInSteps(areas, progress, (area) => findingsOf(order, area))).flat(),
    sections: (press, progress) =>
      mapInSteps(areas, progress, (area, own) => areaSection(order, press, area, own)),
    methodNotes: () => studies.flatMap((study) => methodOf(words, study)),
    worksheets: (progress) => areaWorksheets(words, areas, progress),
  };
};
