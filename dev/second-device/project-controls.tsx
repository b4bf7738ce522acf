import { useStore } from '@/common/data/store-provider';
import { deleteRecord } from '@/data/deleting/deletion';
import { lineReadings } from '@/data/lines/line-readings';
import { currentLine } from '@/data/lines/lines';
import type { ProjectSummary } from '@/data/projects/projects';
import { updateRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import { flipped } from '@/records/fields/observation';
import { TEXT_LIMITS } from '@/records/fields/text';
import type { Reading } from '@/records/types/reading';
import { addToProject, PLAIN_READING } from '@test/slope-log';

const STAKE = {
  ...PLAIN_READING,
  labelType: 'stake',
  distanceFromPrev: { value: 10, unit: 'ft' },
} as const;

export function ProjectControls({ project }: { project: ProjectSummary }) {
  const { write } = useStore();
  const { id, name, readingCount } = project;

  const toLastReading = (change: (tx: Tx, last: Reading) => Promise<unknown>) => async (tx: Tx) => {
    const current = await currentLine(tx, id);
    const last = current && (await lineReadings(tx, current.id)).readings.pop();
    if (last) await change(tx, last);
  };

  const actions: Record<string, (tx: Tx) => Promise<unknown>> = {
    'Add a reading': (tx) => addToProject(tx, { ...STAKE, projectId: id, takenAt: tx.now }),
    'Flip the last reading': toLastReading((tx, last) =>
      updateRecord(tx, 'reading', last.id, { observation: flipped(last.observation) }),
    ),
    'Delete the last reading': toLastReading((tx, last) => deleteRecord(tx, 'reading', last.id)),
    'Delete the project': (tx) => deleteRecord(tx, 'project', id),
  };

  function rename(typed: string) {
    if (typed.trim()) void write((tx) => updateRecord(tx, 'project', id, { name: typed }));
  }

  return (
    <>
      <p>
        {readingCount} {readingCount === 1 ? 'reading' : 'readings'}
      </p>
      <label>
        Rename to
        <input
          key={name}
          defaultValue={name}
          maxLength={TEXT_LIMITS.name}
          onBlur={({ target }) => rename(target.value)}
          onKeyDown={({ key, currentTarget }) => key === 'Enter' && currentTarget.blur()}
        />
      </label>
      {Object.entries(actions).map(([label, work]) => (
        <button key={label} onClick={() => void write(work)}>
          {label}
        </button>
      ))}
    </>
  );
}
