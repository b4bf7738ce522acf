import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';

import { deleteRecord, restoreRecord } from '@/data/deleting/deletion';
import { KEEP_DELETED_DAYS } from '@/records/record';
import type { RecordKey } from '@/records/record-types';
import { useDialog } from '@/ui/dialog';
import { useToast } from '@/ui/toast';

import { useWrite } from './use-write';

/** Deleting or restoring more readings than this takes long enough to notice. */
const SLOW_READING_COUNT = 500;

interface Doomed extends RecordKey {
  /** Completes "Delete …?" and "Deleted …". */
  name: string;
  /** For a project or line: how many readings go with it. */
  readingCount?: number;
}

/** Asks, deletes and offers Undo. True means that the record was deleted. */
export function useDelete() {
  const { t } = useLingui();
  const write = useWrite();
  const dialog = useDialog();
  const toast = useToast();

  return async ({ type, id, name, readingCount }: Doomed) => {
    const message =
      readingCount === undefined
        ? t`You can restore it for ${KEEP_DELETED_DAYS} days from Recently Deleted, in Settings.`
        : t`It has ${plural(readingCount, { one: '# reading', other: '# readings' })}. You can restore it for ${KEEP_DELETED_DAYS} days from Recently Deleted, in Settings.`;
    const confirmed = await dialog.confirm({
      title: t`Delete ${name}?`,
      message,
      action: t`Delete`,
      destructive: true,
    });
    if (!confirmed) return false;

    const isSlow = (readingCount ?? 0) > SLOW_READING_COUNT;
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
