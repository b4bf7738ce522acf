import type { Offer } from '@/data/backup/preview';
import { deleteRecord, restoreRecord } from '@/data/deleting/deletion';
import { listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { createLine } from '@/data/lines/lines';
import { moveReading } from '@/data/lines/order';
import { getNotices, settleRival } from '@/data/notices';
import { addPhoto, listPhotos, redrawPhoto } from '@/data/photos';
import { addPreset, listPresets } from '@/data/presets';
import { createProject, listProjects } from '@/data/projects/projects';
import { getRecord, updateRecord } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { withBackups } from '@test/backup-phone';
import { typedGrade } from '@test/observations';
import { addToProject, PLAIN_READING } from '@test/slope-log';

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

/** Half the time it is the first, so that phones often work on the same record. */
const pickBusy = <Item>({ pick }: Turn, items: Item[]) => pick([items[0], pick(items)]);

const editing = (type: 'project' | 'reading', fields: [string, ...string[]]) =>
  change(async (tx, turn) => {
    const record = pickBusy<{ id: string }>(turn, (await jobLog(tx))[`${type}s`]);
    if (!record) return;
    const [{ id }, field] = [record, turn.pick(fields)];
    const value = field === 'observation' ? typedGrade(turn.ledger.written.length / 8) : tx.newId();
    await updateRecord(tx, type, id, { [field]: value });
    turn.ledger.written.push({ id, field, value });
    turn.ledger.replaced.push({ id, field, value: Reflect.get(record, field) });
  });

async function pickOwner(turn: Turn, reader: Reader) {
  const type = turn.pick(['project', 'reading', 'reading'] as const);
  const owner = pickBusy<{ id: string }>(turn, (await jobLog(reader))[`${type}s`]);
  return owner && { type, id: owner.id };
}

const droppingPhoto = (isRedrawn: boolean) =>
  change(async (tx, turn) => {
    const owner = await pickOwner(turn, tx);
    const old = owner && turn.pick(await listPhotos(tx, owner.id));
    if (!old) return;
    turn.ledger.deleted.push(old.id);
    if (!isRedrawn) return deleteRecord(tx, 'photo', old.id);
    const { id } = await redrawPhoto(tx, old, await takePhoto(turn.phone, tx.newId()));
    turn.ledger.photos.push({ id, ownerId: owner.id, pixels: id });
  });

export const USER_ACTIONS = {
  addProject: change((tx) => createProject(tx, { name: tx.newId() })),
  addLine: change(async (tx, { pick }) => {
    const project = pick((await listProjects(tx)).items);
    if (project) await createLine(tx, { projectId: project.id, name: 'Another line' });
  }),
  addReading: change(async (tx, { pick, ledger }) => {
    const project = pick((await listProjects(tx)).items);
    const projectId = (project ?? (await createProject(tx, { name: tx.newId() }))).id;
    const { id } = await addToProject(tx, { ...PLAIN_READING, projectId, takenAt: tx.now });
    ledger.taken.push(id);
  }),
  editProject: editing('project', ['name', 'notes']),
  editReading: editing('reading', ['labelText', 'note', 'note', 'observation']),
  moveReading: change(async (tx, { pick }) => {
    const { readings, lines } = await jobLog(tx);
    const reading = pick(readings);
    const line = pick(lines);
    if (reading && line)
      await moveReading(tx, reading.id, { lineId: line.id, index: pick([0, 1]) });
  }),
  addPhoto: change(async (tx, turn) => {
    const owner = await pickOwner(turn, tx);
    if (!owner) return;
    const { id } = await addPhoto(tx, owner, await takePhoto(turn.phone, tx.newId()));
    turn.ledger.photos.push({ id, ownerId: owner.id, pixels: id });
  }),
  redrawPhoto: droppingPhoto(true),
  removePhoto: droppingPhoto(false),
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
  async settleRival(turn: Turn) {
    const { phone, pick, ledger } = turn;
    const key = await pickOwner(turn, phone.store);
    const rival = key && pick((await getNotices(phone.store, key.type, key.id))?.rivals ?? []);
    if (!rival) return;
    const [{ field }, value] = [rival, pick([rival.value, undefined])];
    await phone.store.write(async (tx) => {
      const shown = Reflect.get((await getRecord(tx, key.type, key.id)) ?? {}, field);
      if (shown === undefined) return;
      await settleRival(tx, key, rival, value);
      ledger.replaced.push({ id: key.id, field, value: value ? shown : rival.value });
      if (value) ledger.recalled.push({ id: key.id, field, value });
    });
  },
  async exportBackup({ phone, pick, backups }: Turn) {
    const project = pick([null, pick((await listProjects(phone.store)).items)]);
    backups.push(await withBackups(phone).export(project?.id));
  },
  async importBackup({ phone, pick, backups, ledger }: Turn) {
    function choose(offer: Offer) {
      if (pick([true, true, false])) return false;
      if (offer.kind === 'deleted') {
        const { type, record } = offer.subject;
        ledger.restored.push(...offer.keys.map(({ id }) => id));
        // A photo brings back what holds it, if that was deleted.
        if (type === 'photo') ledger.perhapsRestored.push(record.owner.id);
      } else if (offer.kind === 'older') {
        const { present, field, value } = offer;
        const { id } = present.record;
        ledger.replaced.push({ id, field, value: Reflect.get(present.record, field) });
        ledger.recalled.push({ id, field, value });
      }
      return true;
    }
    const zip = pick([backups.at(-1), pick(backups)]);
    if (zip) await withBackups(phone).import(zip, { choose });
  },
};
