import { deleteRecord, restoreRecord } from '@/data/deleting/deletion';
import { purge } from '@/data/deleting/purge';
import { lineReadings } from '@/data/lines/line-readings';
import type { NewReading } from '@/data/lines/readings';
import { addPhoto, listPhotos, type NewPhoto, redrawPhoto } from '@/data/photos';
import { createProject } from '@/data/projects/projects';
import type { Tx } from '@/data/store/transaction';
import type { RodUnit } from '@/records/fields/rod';
import { DAY_MS } from '@/records/record';
import type { RecordType } from '@/records/record-types';

import { setUpLaser, shotFrom } from './level-book';
import { openTestStore } from './open-store';
import { addToProject, PLAIN_READING } from './slope-log';

export const photoWithId = (id: string) => ({
  id,
  width: 2048,
  height: 1700,
  bandHeight: 164,
  band: { gradePercent: -2, decimals: 1, labelType: 'custom', labelText: '' },
  origin: null,
});

/** Redraws a reading's first photo, or adds one if it has none. Null removes it. */
export async function replacePhoto(tx: Tx, id: string, photo: NewPhoto | null) {
  const [old] = await listPhotos(tx, id);
  if (photo)
    await (old ? redrawPhoto(tx, old, photo) : addPhoto(tx, { type: 'reading', id }, photo));
  else if (old) await deleteRecord(tx, 'photo', old.id);
}

/** A store holding the project "lot", with the steps that a user takes in it, a minute apart. */
export async function openTestProject() {
  const { store, sqlite, clock } = await openTestStore();
  const act: typeof store.write = (work) => {
    clock.time += 60_000;
    return store.write(work);
  };
  await act((tx) => createProject({ ...tx, newId: () => 'lot' }, { name: 'Lot 12' }));

  return {
    store,
    sqlite,
    clock,
    act,
    add: (id: string, fields?: Partial<NewReading>) =>
      act((tx) =>
        addToProject(tx, { ...PLAIN_READING, id, projectId: 'lot', takenAt: tx.now, ...fields }),
      ),
    remove: (type: RecordType, id: string) => act((tx) => deleteRecord(tx, type, id)),
    restore: (id: string) => act((tx) => restoreRecord(tx, id)),

    /** Gives the names of the files that the purge removed. */
    async purgeAfter(days: number) {
      const removed: string[] = [];
      clock.time += days * DAY_MS;
      await purge(store, { remove: async ({ name }) => void removed.push(name) });
      return removed;
    },

    /** The ids along a line, with a gap's in brackets: "a [b] c". */
    async walk(lineId: string) {
      const { readings, gaps } = await lineReadings(store, lineId);
      return [...readings, ...gaps.map((gap) => ({ ...gap, id: `[${gap.id}]` }))]
        .sort((a, b) => a.position - b.position)
        .map(({ id }) => id)
        .join(' ');
    },
  };
}

/** The test project with the laser at 104.20 ft, and a line of shots 10 ft apart: "shot-0" and on. */
export async function openLevelledLot(readings: number[], rodUnit?: RodUnit) {
  const lot = await openTestProject();
  const setUp = await lot.act((tx) =>
    setUpLaser(tx, 'lot', { benchmark: 100, backsight: 4.2, rodUnit }),
  );
  const shoot = (id: string, reading: number, value: number | null, from = setUp) =>
    lot.add(id, {
      observation: shotFrom(from, reading),
      distanceFromPrev: value === null ? null : { value, unit: 'ft' },
    });
  for (const [index, reading] of readings.entries())
    await shoot(`shot-${index}`, reading, index && 10);
  return { ...lot, setUp, shoot };
}
