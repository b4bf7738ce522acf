import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';

import { deleteRecord, restoreRecord } from '@/data/deleting/deletion';
import { countContents } from '@/data/store/ownership';
import { log } from '@/lib/log';
import { KEEP_DELETED_DAYS } from '@/records/record';
import type { Counts, RecordKey } from '@/records/record-types';
import { useDialog } from '@/ui/containers/dialog';
import { useToast } from '@/ui/containers/toast';
import { useWords } from '@/ui/words';
import { describeCounts } from '@/words/records';

import { useStore } from './store-provider';
import { useWrite } from './use-write';

/** Deleting or restoring more records than this takes long enough to notice. */
const SLOW_COUNT = 500;

interface Doomed extends RecordKey {
  /** Completes "Delete …?" and "Deleted …". */
  name: string;
}

/** Asks, deletes and offers Undo. True means that the record was deleted. */
export function useDelete() {
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const write = useWrite();
  const dialog = useDialog();
  const toast = useToast();

  function describeContents({ type }: Doomed, { line, reading = 0, ...rest }: Counts) {
    const others = describeCounts(words, rest);
    if (type !== 'project' && type !== 'line') return others && t`It has ${others}.`;
    const readings = t`${plural(reading, { one: 'It has # reading.', other: 'It has # readings.' })}`;
    return others ? `${readings} ${t`It also has ${others}.`}` : readings;
  }

  return async (doomed: Doomed) => {
    const { type, id, name } = doomed;
    const contents = await countContents(store, doomed).catch((error: unknown) => {
      log.failure('counting what a deletion takes', error);
    });
    const message = [
      contents && describeContents(doomed, contents),
      t`You can restore it for ${KEEP_DELETED_DAYS} days from Recently Deleted, in Settings.`,
    ]
      .filter(Boolean)
      .join(' ');
    const confirmed = await dialog.confirm({
      title: t`Delete ${name}?`,
      message,
      action: t`Delete`,
      destructive: true,
    });
    if (!confirmed) return false;

    const isSlow = Object.values(contents ?? {}).some((count) => count > SLOW_COUNT);
    async function undo() {
      if (isSlow) toast({ message: t`Restoring ${name}…` });
      await write(t`Could not restore`, (tx) => restoreRecord(tx, id));
    }

    if (isSlow) toast({ message: t`Deleting ${name}…` });
    const deleted = await write(t`Could not delete`, (tx) => deleteRecord(tx, type, id));
    if (deleted) toast({ message: t`Deleted ${name}`, onUndo: () => void undo() });
    return deleted;
  };
}
