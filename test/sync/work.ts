import { deleteRecord } from '@/data/deleting/deletion';
import type { NewReading } from '@/data/lines/readings';
import { createProject } from '@/data/projects/projects';
import { updateRecord } from '@/data/store/records';
import type { Stamped } from '@/records/record';
import type { FieldsOf, RecordType } from '@/records/record-types';
import { photoFile } from '@/records/types/photo';
import { photoWithId } from '@test/open-project';
import { addToProject, PLAIN_READING } from '@test/slope-log';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';

import { openPhone, type Phone, syncAll } from './phone';

export async function takePhoto({ files }: Phone, id: string) {
  await files.write(photoFile(id), new TextEncoder().encode(id));
  return photoWithId(id);
}

export const saveReading = (phone: Phone, projectId: string, fields: Partial<NewReading> = {}) =>
  phone.store.write((tx) =>
    addToProject(tx, { ...PLAIN_READING, projectId, takenAt: tx.now, ...fields }),
  );

export const edit = <Type extends RecordType>(
  phone: Phone,
  type: Type,
  id: string,
  fields: Partial<FieldsOf<Type>>,
) => phone.store.write((tx) => updateRecord(tx, type, id, fields));

export const remove = (phone: Phone, type: RecordType, id: string) =>
  phone.store.write((tx) => deleteRecord(tx, type, id));

/** An iPhone and an iPad on one account, level with each other on a project of one reading. */
export async function sharedJob() {
  const phone = await openPhone();
  const { server } = phone.cloud;
  const pad = await openPhone(server);
  const project = await phone.store.write((tx) => createProject(tx, { name: 'Lot 12' }));
  const reading = await saveReading(phone, project.id);
  await syncAll(phone, pad);

  const inCloud = (recordType: string, userId = FIRST_ACCOUNT) =>
    server.recordsOf(userId).filter((record) => record.recordType === recordType);
  return { phone, pad, server, project, reading, inCloud };
}

/** Writes to the cloud as another version of the app would. */
export async function rewriteInCloud(
  { cloud }: Phone,
  name: string,
  change: (old: Stamped) => string,
) {
  const [old] = (await cloud.fetch([name])).records;
  const payload = change(old && JSON.parse(old.payload));
  const systemFields = old?.systemFields ?? null;
  await cloud.push([
    {
      name,
      recordType: 'Reading',
      payload,
      updatedAt: 0,
      deleted: false,
      systemFields,
      file: 'keep',
    },
  ]);
}

export const withFields =
  (fields: object, stamp = 2e12) =>
  (old: Stamped) =>
    JSON.stringify({
      ...old,
      fields: { ...old.fields, ...fields },
      stamps: {
        ...old.stamps,
        ...Object.fromEntries(Object.keys(fields).map((name) => [name, stamp])),
      },
    });
