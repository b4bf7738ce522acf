import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useSyncExternalStore } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import { useStoreQuery } from '@/common/data/use-store-query';
import { useServices } from '@/common/services';
import type { SyncEngine } from '@/data/sync/engine';
import { syncState } from '@/data/sync/state';
import { countQueued } from '@/data/sync/sync-queue';
import { formatDateTime } from '@/trade/time';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { useDialog } from '@/ui/dialog';
import { IconButton } from '@/ui/icon-button';
import { messageOf } from '@/ui/message-of';
import { Notice } from '@/ui/notice';
import { Row } from '@/ui/row';
import { Stack } from '@/ui/stack';
import { Toggle } from '@/ui/toggle';
import { space } from '@/ui/tokens';

import {
  describeLockout,
  describeProgress,
  describeTrouble,
  describeUnsent,
  uploadQuestion,
} from './wording';

export function SyncControls({ engine }: { engine: SyncEngine }) {
  const { clock, device } = useServices();
  const dialog = useDialog();
  const activity = useSyncExternalStore(engine.onActivity, engine.activity);
  const [mode] = useLocalValue(syncState.mode);
  const [link] = useLocalValue(syncState.link);
  const [lastSyncAt] = useLocalValue(syncState.lastSyncAt);
  const unsent = useStoreQuery(['unsent'], ['syncQueue'], countQueued).data;

  const status = { ...activity, mode, link };
  const lockout = describeLockout(status);
  const question = uploadQuestion(status);
  const trouble = describeTrouble(status);
  const isOn = mode === 'on' && !lockout;
  const lastSync =
    lastSyncAt === null
      ? 'Not synced yet'
      : `Last sync ${formatDateTime(lastSyncAt, clock.utcOffsetMinutes(), device.locale.tag)}`;

  const showFailure = (error: unknown) =>
    dialog.tell({ title: 'Could not change sync', message: messageOf(error) });
  const setEnabled = (enabled: boolean) => void engine.setEnabled(enabled).catch(showFailure);

  return (
    <>
      <RowCard>
        <Toggle
          label="iCloud sync"
          detail={lockout ?? 'Keeps your jobs the same on your Apple devices'}
          value={isOn}
          disabled={!!lockout}
          onChange={setEnabled}
        />
        <Row
          title={unsent === undefined ? 'Changes' : describeUnsent(unsent)}
          detail={isOn && activity.running ? describeProgress(activity) : lastSync}
          trailing={
            isOn && <IconButton icon={RefreshCw} label="Sync now" onPress={engine.syncNow} />
          }
        />
      </RowCard>
      {trouble && <Notice tone="caution" {...trouble} />}
      {question && (
        <Notice tone="caution" title={question.title} message={question.message}>
          <Stack gap="s" style={{ marginTop: space.s }}>
            <Button
              label="Upload to iCloud"
              variant="primary"
              onPress={() => void engine.agreeToUpload(question.userId).catch(showFailure)}
            />
            <Button label="Keep sync off" onPress={() => setEnabled(false)} />
          </Stack>
        </Notice>
      )}
    </>
  );
}
