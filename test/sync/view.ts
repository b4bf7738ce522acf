import { listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { lineReadings } from '@/data/lines/line-readings';
import { listLines } from '@/data/lines/lines';
import { getNotices } from '@/data/notices';
import { listPhotos } from '@/data/photos';
import { listPresets } from '@/data/presets';
import { listProjects } from '@/data/projects/projects';
import type { Reader } from '@/data/store/tables';
import { everyPage } from '@test/every-page';

import type { Phone } from './phone';

/** Whatever a user can reach from the list of projects, read as the screens read it. */
export async function jobLog(reader: Reader) {
  const projects = await everyPage((offset?: number) => listProjects(reader, '', offset));
  const lines = (await Promise.all(projects.map(({ id }) => listLines(reader, id)))).flat();
  const contents = await Promise.all(lines.map(({ id }) => lineReadings(reader, id)));
  return {
    projects,
    lines,
    readings: contents.flatMap(({ readings }) => readings),
    gaps: contents.flatMap(({ gaps }) => gaps),
  };
}

/** The text of each photo file, by file name. Test photos hold their own id. */
export async function photoFiles({ files }: Phone) {
  const texts: Record<string, string> = {};
  for (const file of await files.list('documents')) {
    texts[file.name] = new TextDecoder().decode(await files.read(file));
  }
  return texts;
}

export async function everythingOn(phone: Phone) {
  const { store } = phone;
  const log = await jobLog(store);
  const [photos, rivals] = [[], []];
  for (const type of ['project', 'reading'] as const) {
    for (const { id } of log[`${type}s`]) {
      photos.push(...(await listPhotos(store, id)));
      const notices = await getNotices(store, type, id);
      rivals.push(...(notices?.rivals ?? []).map(({ field, value }) => ({ id, field, value })));
    }
  }
  return {
    ...log,
    photos,
    rivals,
    files: await photoFiles(phone),
    presets: await listPresets(store),
    recentlyDeleted: await everyPage((offset?: number) => listRecentlyDeleted(store, offset)),
  };
}
