import { isoTime } from '@/documents/iso-time';
import type { Clock } from '@/services/clock';
import type { Files } from '@/services/files';

/** Every file that is handed to the share sheet has a date at the end of its name. */
const SHARED_NAME = /(\d{4}-\d\d-\d\d)\.\w+$/;

/**
 * Removes the copies that sharing leaves in the cache. On Android the other app may read one well
 * after its share sheet has closed, so this acts only once a day, and spares today's.
 */
export function createCacheSweeper(clock: Clock, files: Files) {
  let sweptOn = '';

  return async () => {
    const { date: today } = isoTime(clock.now(), clock.utcOffsetMinutes());
    if (today === sweptOn) return;
    for (const file of await files.list('cache')) {
      const date = SHARED_NAME.exec(file.name)?.[1];
      if (date && date !== today) await files.remove(file);
    }
    sweptOn = today;
  };
}
