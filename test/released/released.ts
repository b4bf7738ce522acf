import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { photoFile } from '@/records/types/photo';
import { openTestStore } from '@test/open-store';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';
import { createCloudServer } from '@test/stand-ins/cloud-server';
import { createFilesStandIn } from '@test/stand-ins/files';
import { createSqliteStandIn } from '@test/stand-ins/sqlite';

// Version 1.0.0 wrote the files beside this one, from one phone's records. Never edit them.

const read = (name: string) => readFileSync(join(__dirname, name));

const cloudRecords = () =>
  JSON.parse(String(read('cloud.json'))).map((record: { file?: string }) => ({
    ...record,
    file: record.file && new Uint8Array(Buffer.from(record.file, 'base64')),
  }));

/** What that version showed for these records, at the time that a test store's clock starts at. */
export const RELEASE_SHOWED = JSON.parse(String(read('shown.json')));

export const releasedBackup = (scope: 'everything' | 'project') =>
  new Uint8Array(read(`${scope}.zip`));

export function releasedSqlite() {
  const sqlite = createSqliteStandIn();
  sqlite.database.exec(String(read('database.sql')));
  return sqlite;
}

export async function releasedFiles() {
  const files = createFilesStandIn();
  for (const { name, file } of cloudRecords()) {
    if (file) await files.write(photoFile(name.replace('photo.', '')), file);
  }
  return files;
}

/** The zone that the released database last synced with, change tags and all. */
export function releasedCloud() {
  const server = createCloudServer();
  server.ensureZone(FIRST_ACCOUNT);
  server.changeZone(FIRST_ACCOUNT, ({ records, changes }) => {
    for (const record of cloudRecords()) {
      records.set(record.name, record);
      while (changes.length < record.tag) changes.push(record.name);
    }
  });
  return server;
}

/** The released database, as this app finds it at its first launch. */
export const openReleasedStore = () => openTestStore({ sqlite: releasedSqlite() });
