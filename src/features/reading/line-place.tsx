import { useLingui } from '@lingui/react/macro';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import { useState } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { LineSheet } from '@/common/destination/line-sheet';
import type { Whereabouts } from '@/common/saving/draft';
import { linePlaces } from '@/data/lines/line-readings';
import { createLine, nextLineName } from '@/data/lines/lines';
import { moveReading } from '@/data/lines/order';
import { createProject, type ProjectSummary } from '@/data/projects/projects';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { NO_LIMITS } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Line } from '@/records/types/line';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import type { Words } from '@/words/words';

type Named = Whereabouts['line'];

const NEW_LINE: Named = { id: null, name: '' };

/** A new line in the same project keeps the limits of the old, so that no verdict changes. */
export async function moveTo(tx: Tx, words: Words, readingId: string, from: Line, to: Whereabouts) {
  const projectId = to.project.id ?? (await createProject(tx, { name: to.project.name })).id;
  const limits = projectId === from.projectId ? from.limits : NO_LIMITS;
  const name = to.line.name || (await nextLineName(tx, words, projectId));
  const lineId = to.line.id ?? (await createLine(tx, { projectId, name, limits })).id;
  await moveReading(tx, readingId, { lineId, index: to.index });
}

const readingIdsOn = async (reader: Reader, lineId: string | null) =>
  lineId === null ? [] : [...(await linePlaces(reader, lineId)).places.keys()];

interface Props {
  readingId: string;
  saved: Whereabouts;
  move: Whereabouts | null;
  onMove: (move: Whereabouts | null) => void;
}

export function LinePlace({ readingId, saved, move, onMove }: Props) {
  const { t } = useLingui();
  const { project, line } = move ?? saved;
  /** The project whose lines are on offer. */
  const [browsed, setBrowsed] = useState<Named | null>(null);
  const [asksProject, setAsksProject] = useState(false);
  const { data: ids = [], isSuccess } = useLiveQuery(readingIdsOn, line.id);

  const savedIndex = ids.indexOf(readingId);
  const count = savedIndex < 0 ? ids.length + 1 : ids.length;
  const index = move?.index ?? (savedIndex < 0 ? ids.length : savedIndex);
  const number = index + 1;
  const shiftTo = (next: number) =>
    onMove(next === savedIndex ? null : { project, line, index: next });

  function browse(fromProjects: boolean) {
    setAsksProject(fromProjects);
    setBrowsed(project);
  }

  function pick(to: Whereabouts) {
    if (to.line.id === null || to.line.id !== line.id)
      onMove(to.line.id === saved.line.id ? null : to);
    setBrowsed(null);
  }

  /** A project with no readings has no line worth choosing. */
  const pickProject = (picked: ProjectSummary) =>
    picked.readingCount > 0 ? setBrowsed(picked) : pick({ project: picked, line: NEW_LINE });

  return (
    <Section title={t`Line`}>
      <Text variant="strong" aria-live="polite">
        {joinDetails(
          project.id !== saved.project.id && project.name,
          line.name || t`New line`,
          isSuccess && t`point ${number} of ${count}`,
        )}
      </Text>
      {count > 1 && (
        <Inline wrap>
          <Button
            label={t`Earlier`}
            aria-label={t`Move earlier`}
            icon={ArrowUp}
            grow
            disabled={number === 1}
            onPress={() => shiftTo(index - 1)}
          />
          <Button
            label={t`Later`}
            aria-label={t`Move later`}
            icon={ArrowDown}
            grow
            disabled={number >= count}
            onPress={() => shiftTo(index + 1)}
          />
        </Inline>
      )}
      <Button label={t`Move to another line`} onPress={() => browse(false)} />
      <Button label={t`Move to another project`} onPress={() => browse(true)} />
      {browsed && (
        <LineSheet
          title={t`Move to the end of`}
          project={browsed}
          lineId={line.id}
          asksProject={asksProject}
          onPickProject={pickProject}
          onNewProject={(name) => pick({ project: { id: null, name }, line: NEW_LINE })}
          onPickLine={(picked) => pick({ project: browsed, line: picked })}
          onNewLine={(name) => pick({ project: browsed, line: { id: null, name } })}
          onClose={() => setBrowsed(null)}
        />
      )}
    </Section>
  );
}
