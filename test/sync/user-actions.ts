import { deleteRecord, restoreRecord } from '@/data/deleting/deletion';
import { listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { createLine } from '@/data/lines/lines';
import { moveReading } from '@/data/lines/order';
import { addPreset, listPresets } from '@/data/presets';
import { createProject, listProjects } from '@/data/projects/projects';
import { updateRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import { replacePhoto } from '@test/open-project';
import { addToProject, PLAIN_READING } from '@test/sample-job';

import type { Turn } from './history';
import { jobLog } from './view';
import { takePhoto } from './work';

/** The choice and the change are one transaction, so the ledger has just what the user saw. */
const change = (work: (tx: Tx, turn: Turn) => Promise<unknown>) => (turn: Turn) =>
  turn.phone.store.write((tx) => work(tx, turn));

/** A project's list shows a reading even before its line has arrived. */
const liveReadings = ({ db }: Tx) =>
  db
    .selectFrom('reading')
    .select(['id', 'projectId', 'lineId'])
    .where('deletedAt', 'is', null)
    .execute();

const deleting = (type: 'project' | 'line' | 'reading') =>
  change(async (tx, { pick, ledger }) => {
    const doomed = pick<{ id: string }>((await jobLog(tx))[`${type}s`]);
    if (!doomed) return;
    const readings = await liveReadings(tx);
    const contents = readings.filter((r) => [r.projectId, r.lineId].includes(doomed.id));
    await deleteRecord(tx, type, doomed.id);
    ledger.deleted.push(doomed.id, ...contents.map(({ id }) => id));
  });

const editing = (type: 'project' | 'reading', fields: string[]) =>
  change(async (tx, { pick, ledger }) => {
    const record = pick<{ id: string }>((await jobLog(tx))[`${type}s`]);
    const field = pick(fields);
    if (!record || !field) return;
    await updateRecord(tx, type, record.id, { [field]: tx.newId() });
    ledger.replaced.push({ id: record.id, [field]: Reflect.get(record, field) });
  });

export const USER_ACTIONS = {
  addProject: change((tx) => createProject(tx, { name: tx.newId() })),
  addLine: change(async (tx, { pick }) => {
    const project = pick((await listProjects(tx)).items);
    if (project) await createLine(tx, { projectId: project.id, name: 'Another line' });
  }),
  addReading: change(async (tx, { phone, pick, ledger }) => {
    const project = pick((await listProjects(tx)).items);
    const projectId = (project ?? (await createProject(tx, { name: tx.newId() }))).id;
    const photo = pick([true, false]) ? await takePhoto(phone, tx.newId()) : null;
    const { id } = await addToProject(tx, { ...PLAIN_READING, projectId, takenAt: tx.now, photo });
    ledger.taken.push(id);
    if (photo) ledger.photographed.push(id);
  }),
  editProject: editing('project', ['name', 'notes']),
  editReading: editing('reading', ['labelText', 'note']),
  moveReading: change(async (tx, { pick }) => {
    const { readings, lines } = await jobLog(tx);
    const reading = pick(readings);
    const line = pick(lines.filter(({ projectId }) => projectId === reading?.projectId));
    if (reading && line)
      await moveReading(tx, reading.id, { lineId: line.id, index: pick([0, 1]) });
  }),
  replacePhoto: change(async (tx, { phone, pick, ledger }) => {
    const reading = pick((await jobLog(tx)).readings);
    if (!reading) return;
    await replacePhoto(tx, reading.id, await takePhoto(phone, tx.newId()));
    ledger.photographed.push(reading.id);
  }),
  changePresets: change(async (tx, { pick }) => {
    const preset = pick([...(await listPresets(tx)), null]);
    const rule = { kind: 'aim', grade: { percent: 3, spelling: '3%' } } as const;
    await (preset ? deleteRecord(tx, 'preset', preset.id) : addPreset(tx, { name: 'Patio', rule }));
  }),
  deleteProject: deleting('project'),
  deleteLine: deleting('line'),
  deleteReading: deleting('reading'),
  async restore({ phone, pick, ledger }: Turn) {
    const item = pick((await listRecentlyDeleted(phone.store)).items);
    if (!item) return;
    await phone.store.write(async (tx) => {
      const shown = async () => (await liveReadings(tx)).map(({ id }) => id);
      const before = await shown();
      await restoreRecord(tx, item.id);
      ledger.restored.push(...(await shown()).filter((id) => !before.includes(id)));
    });
  },
};
