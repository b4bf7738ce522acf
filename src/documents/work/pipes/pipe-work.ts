import { msg, plural } from '@lingui/core/macro';

import { listPipes } from '@/data/pipes/pipe-list';
import { getPipeRecords } from '@/data/pipes/pipes';
import { listRecords } from '@/data/store/records';
import { isInLeftOutVisit, type LeftOut } from '@/documents/work/scope';
import type { KindOfWork } from '@/documents/work/work';
import { mapInSteps } from '@/lib/progress';
import { latestSetUp } from '@/trade/level-book/level-book';
import { type PipeRecords, setUpToDigBy, workOut } from '@/trade/pipe/pipe';
import {
  builtFindings,
  describeDesign,
  describeObstacle,
  designFindings,
  pipeWords,
} from '@/words/pipe/design';

import { pipeSection, type ReportedPipe } from './section';
import { pipeWorksheets } from './worksheets';

/** The pipe's own section has them all. */
const MOST_FINDINGS = 6;

function findingsOf({ say, worked }: ReportedPipe) {
  const { pipe, design, checks } = worked;
  const all = [...builtFindings(say, worked), ...designFindings(say, design, checks)];
  const count = all.length - MOST_FINDINGS;
  const more = msg`${plural(count, { one: '# more remark is', other: '# more remarks are' })} under its long section.`;
  return {
    subject: pipe.name,
    statements: [
      { text: describeDesign(say, design) },
      ...all.slice(0, MOST_FINDINGS),
      ...(count > 0 ? [{ text: say.words.t(more) }] : []),
    ],
  };
}

/** A shot on the ground stays, whatever its visit: the design's levels rest on it. */
function chosenOf(records: PipeRecords, leftOut: LeftOut) {
  const chosen = {
    ...records,
    shots: records.shots.filter((shot) => shot.on === 'ground' || !isInLeftOutVisit(shot, leftOut)),
    lengths: records.lengths.filter((length) => !isInLeftOutVisit(length, leftOut)),
  };
  return { ...chosen, outcome: workOut(chosen) };
}

/** Pipes and stake-outs. One on a line or an area goes with that. */
export const pipeWork: KindOfWork = async (order, gathering) => {
  const { reader, project, leftOut, words, gradeUnit } = order;
  const unwanted = await listRecords(reader, 'planLine', 'areaId', [...(leftOut.areaIds ?? [])]);
  const chosen = (await listPipes(reader, { projectId: project.id })).filter(
    ({ lineId, planLineId }) =>
      lineId ? !leftOut.lineIds.has(lineId) : unwanted.every(({ id }) => id !== planLineId),
  );
  const gather = async ({ id }: { id: string }) => {
    const records = await getPipeRecords(reader, id);
    return records && chosenOf(records, leftOut);
  };
  const found = (await mapInSteps(chosen, gathering, gather)).filter((one) => one !== null);
  if (found.length === 0) return null;

  const pipes = found.flatMap(({ outcome: { value: worked }, book }): ReportedPipe | [] => {
    if (!worked) return [];
    const setUp = setUpToDigBy(worked, latestSetUp(book));
    return { worked, say: pipeWords(words, worked.design, gradeUnit), setUp };
  });
  const stuck = found.flatMap(({ pipe, outcome: { obstacle } }) => {
    if (!obstacle) return [];
    const text = describeObstacle(words, obstacle, pipe.unit);
    return { subject: pipe.name, statements: [{ text, color: 'danger' as const }] };
  });
  const count = pipes.filter(({ worked }) => worked.pipe.trench).length;
  const method = msg`The invert is the inside bottom of a pipe, and its grade runs between inverts. Cover is from the ground to the top of the pipe. Digging is for a trench with upright sides, and leaves out chambers.`;

  return {
    extent:
      count > 0 ? words.t(msg`${plural(count, { one: '# pipe', other: '# pipes' })}`) : undefined,
    measured: found.flatMap(({ shots, lengths }) => [...shots, ...lengths]),
    findings: async (progress) => [...(await mapInSteps(pipes, progress, findingsOf)), ...stuck],
    sections: (press, progress) =>
      mapInSteps(pipes, progress, (pipe, own) => pipeSection(pipe, press, own)),
    methodNotes: () => (count > 0 ? [words.t(method)] : []),
    worksheets: (progress) => pipeWorksheets(words, pipes, progress),
  };
};
