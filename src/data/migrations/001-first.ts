const recordTable = (name: string, ...columns: string[]) => [
  `create table ${name} (${[
    'id text primary key',
    'updatedAt integer not null',
    'deletedAt integer',
    'deletedWith text',
    'purged integer not null',
    ...columns,
    'fields text not null',
    'stamps text not null',
  ].join(', ')})`,
  `create index ${name}Restorable on ${name} (deletedWith, deletedAt) where deletedWith is not null`,
  `create index ${name}Purged on ${name} (id) where purged = 1`,
];

const liveReadings = 'from reading where projectId = project.id and deletedAt is null';
const lastReadingAt = `lastReadingAt = (select max(takenAt) ${liveReadings})`;
const tally = (row: 'old' | 'new', sign: '+' | '-') =>
  `update project set readingCount = readingCount ${sign} 1, ${lastReadingAt}
   where id = ${row}.projectId and ${row}.deletedAt is null;`;

/** Records arrive in any order, so no synced table has a foreign key or a unique name. */
export const first = [
  ...recordTable(
    'project',
    'searchText text not null',
    'editedAt integer not null',
    'readingCount integer not null default 0',
    'lastReadingAt integer',
    `activeAt integer as (case when deletedAt is null or readingCount > 0
       then max(editedAt, coalesce(lastReadingAt, 0)) end) stored`,
  ),
  'create index projectByActivity on project (activeAt, id, searchText) where activeAt is not null',

  ...recordTable('line', 'projectId text not null', 'createdAt integer not null'),
  'create index lineByProject on line (projectId, createdAt, id)',

  ...recordTable(
    'reading',
    'projectId text not null',
    'lineId text not null',
    'position real not null',
    'leavesGap integer not null',
    'photoId text',
    'takenAt integer not null',
    'gradePercent real not null',
    'distanceKey real',
    'labelKey text',
  ),
  'create index readingByLine on reading (lineId, deletedAt, position, id)',
  'create index readingByPhoto on reading (photoId) where photoId is not null',
  `create index readingByTime
     on reading (projectId, deletedAt, takenAt, position, id, gradePercent, distanceKey, labelKey)`,

  ...recordTable('photo', 'readingId text not null', 'fileToRemove integer not null'),
  'create index photoByReading on photo (readingId)',
  'create index photoByFileToRemove on photo (fileToRemove)',

  ...recordTable('preset'),

  `create trigger tallyNewReading after insert on reading begin ${tally('new', '+')} end`,
  `create trigger tallyChangedReading after update on reading
   begin ${tally('old', '-')} ${tally('new', '+')} end`,
  `create trigger tallyEarlierReadings after insert on project begin
     update project set readingCount = (select count(*) ${liveReadings}), ${lastReadingAt}
     where id = new.id;
   end`,

  `create table syncQueue (
     revision integer primary key autoincrement, type text not null, id text not null,
     unique (type, id))`,
  `create table cloudCopy (
     type text not null, id text not null, systemFields text not null, hasFile integer not null,
     primary key (type, id))`,
  'create table localValue (key text primary key, json text not null)',
];
