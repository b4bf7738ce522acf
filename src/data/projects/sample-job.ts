import { msg } from '@lingui/core/macro';

import { restoreRecord } from '@/data/deleting/deletion';
import { newRecord } from '@/data/store/records';
import { loadStamped, saveStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import type { LengthUnit } from '@/records/fields/length';
import { NO_LIMITS } from '@/records/fields/target';
import { updatedAtOf } from '@/records/record';
import { descriptorOf, type RecordType } from '@/records/record-types';
import { forgo } from '@/records/rivals';
import type { StampedRecord } from '@/records/stamped';
import { BARE_AREA } from '@/records/types/area';
import { answerIdOf, type AnswerValue } from '@/records/types/inspection';
import { newWall } from '@/records/types/on-plan';
import { straightLayout } from '@/records/types/pipe';
import { SAMPLE_PROJECT_ID as projectId } from '@/records/types/project';
import { NO_LABEL } from '@/trade/ground/points';
import { builtInChecklists } from '@/trade/inspection/checklists';
import { roundTo } from '@/trade/numbers';
import { USUAL_TRENCH } from '@/trade/pipe/usual';
import { nodesOf } from '@/trade/surface/survey/grid';
import type { Words } from '@/words/words';

import { getProject } from './projects';

// The site is set out here in feet, with heights above its benchmark.
const BEAM = 4.2;
const SCALES = {
  ft: { foot: 1, decimals: 2, benchmark: 100 },
  m: { foot: 0.3, decimals: 3, benchmark: 10 },
};

const spelled = (percent: number) => ({ percent, spelling: `${percent}%` });

/** Starts the project and sets up its laser. Every phone gives each record the same id. */
function startSite(tx: Tx, words: Words, unit: LengthUnit, utcOffsetMinutes: number) {
  const records: StampedRecord[] = [];
  function add<Type extends RecordType>(
    type: Type,
    fields: Parameters<typeof newRecord<Type>>[2],
    // They share one time, so their ids give their order.
    id = `${projectId}-${type}-${String(records.length).padStart(3, '0')}`,
  ) {
    records.push(newRecord(tx, type, fields, id));
    return id;
  }

  const { foot, decimals, benchmark } = SCALES[unit];
  const size = (feet: number) => roundTo(feet * foot, decimals);
  const length = (feet: number) => ({ value: size(feet), unit });
  const rodOn = (height: number) => ({ ...length(BEAM - height), rodUnit: unit });
  const made = { projectId, createdAt: tx.now };
  const taken = { projectId, takenAt: tx.now, utcOffsetMinutes };

  const project = {
    name: words.t(msg`Maple Court, Lot 7 (sample)`),
    clientName: words.t(msg`Example Homes`),
    clientContact: '',
    siteDetails: '',
    notes: '',
    createdAt: tx.now,
  };
  add('project', project, projectId);
  const benchmarkId = add('benchmark', {
    ...made,
    name: words.t(msg`Back door step`),
    elevation: { value: benchmark, unit },
  });
  const setUpId = add('setUp', {
    ...taken,
    from: { kind: 'benchmark', benchmarkId },
    backsight: rodOn(0),
    closing: { benchmarkId, foresight: rodOn(0.01), adjust: false },
  });
  const shotOn = (height: number) => ({ kind: 'rod' as const, setUpId, rod: rodOn(height) });

  return { records, words, unit, made, taken, add, size, length, shotOn };
}

type Site = ReturnType<typeof startSite>;

/** Levels every 10 ft, a pipe that starts 2 ft deep, and its invert as it was laid. */
function addDrain({ words, unit, made, taken, add, length, shotOn }: Site) {
  const name = words.t(msg`North drain`);
  const lineId = add('line', {
    ...made,
    name,
    limits: NO_LIMITS,
    startLabel: words.t(msg`Downspout`),
    startElevation: null,
    width: null,
    repeatsLineId: null,
  });
  [-0.5, -0.62, -0.8, -0.91, -0.96, -1.1, -1.29, -1.45, -1.6].forEach((height, index) =>
    add('reading', {
      ...taken,
      ...NO_LABEL,
      lineId,
      position: index + 1,
      observation: shotOn(height),
      distanceFromPrev: length(index && 10),
      limits: null,
      note: '',
    }),
  );

  const pipeId = add('pipe', {
    ...made,
    lineId,
    name,
    unit,
    layout: straightLayout(length(80), spelled(1.5), { kind: 'depth', at: length(2) }),
    trench: USUAL_TRENCH[unit],
    leastFall: spelled(1),
  });
  [0, 0.01, -0.01, 0.01, 0].forEach((error, index) =>
    add('pipeShot', {
      ...taken,
      pipeId,
      station: length(20 * index),
      on: 'invert',
      isBelowDrop: false,
      observation: shotOn(-2.5 - 0.3 * index + error),
    }),
  );
}

/** It falls 1.5% from the house, but for a hollow that holds water. The design falls 2%. */
function addYard({ words, unit, made, taken, add, size, shotOn }: Site) {
  const grid = { width: size(40), length: size(35), spacing: size(5) };
  const from = { x: 0, y: grid.length };
  const to = { ...from, x: grid.width };
  const areaId = add('area', {
    ...BARE_AREA,
    ...made,
    name: words.t(msg`Back yard`),
    unit,
    method: 'laser',
    grid,
    design: {
      kind: 'falls',
      through: { ...from, elevation: null },
      first: { grade: spelled(2), toward: { x: 0, y: -1 } },
      second: null,
      isBalanced: true,
    },
  });
  add('wall', { ...made, areaId, ...newWall({ from, to }, unit) });
  nodesOf(grid).forEach(({ column, row }, index) => {
    const hollow = 0.3 * Math.exp(-((column - 3) ** 2 + (row - 3) ** 2) / 2.8);
    add('point', {
      ...taken,
      areaId,
      position: index + 1,
      place: { kind: 'node', column, row },
      observation: shotOn(-1.025 + 0.075 * row - 0.02 * column - hollow),
      name: '',
      description: '',
    });
  });
}

/** A curb ramp that is within every limit but that of its cross slope. */
function addInspection({ words, taken, add, length }: Site) {
  const checklist = builtInChecklists('ada').find(({ layout }) => layout === 'curbRamp');
  if (!checklist) return;
  const slope = (running: number, cross: number): AnswerValue => ({
    kind: 'grade',
    grade: spelled(running),
    crossSlope: spelled(cross),
  });
  const taped = (feet: number): AnswerValue => ({ kind: 'length', length: length(feet) });
  const answers: Record<string, AnswerValue> = {
    run: slope(7.1, 2.6),
    leftFlare: slope(8.4, 1.2),
    rightFlare: slope(9.1, 0.9),
    landing: slope(1.2, 0.8),
    gutter: slope(4.2, 1.1),
    width: taped(4),
    runLength: taped(6),
    landingLength: taped(4),
    landingWidth: taped(5),
    flush: { kind: 'reply', isYes: true },
    photos: { kind: 'done' },
  };

  const inspectionId = add('inspection', {
    ...taken,
    placeId: `${projectId}-ramp`,
    number: 1,
    street: words.t(msg`Maple Court`),
    corner: 'ne',
    position: null,
    checklist,
    inspector: '',
    instrument: words.t(msg`Digital level`),
    note: '',
    startedAt: taken.takenAt,
  });
  for (const [stepId, value] of Object.entries(answers)) {
    add(
      'answer',
      { ...taken, inspectionId, stepId, slot: 0, value },
      answerIdOf(inspectionId, stepId),
    );
  }
}

/** Makes the sample job, unless it is there already. One that was deleted is made afresh. */
export async function addSampleProject(tx: Tx, { clock }: Store, words: Words, unit: LengthUnit) {
  if (await getProject(tx, projectId)) return;
  // Whatever the user had added to it would otherwise leave Recently Deleted with no way back.
  await restoreRecord(tx, projectId);
  const [earlier] = await loadStamped(tx, 'project', [projectId]);
  const now = Math.max(tx.now, earlier ? updatedAtOf(earlier) + 1 : 0);

  const site = startSite({ ...tx, now }, words, unit, clock.utcOffsetMinutes());
  addDrain(site);
  addYard(site);
  addInspection(site);
  // Another phone's sample, in another unit or language, replaces this one and leaves no rivals.
  const records = site.records.map((record) =>
    descriptorOf(record.type).guarded.reduce(forgo, record),
  );
  await saveStamped(tx, records);
}
