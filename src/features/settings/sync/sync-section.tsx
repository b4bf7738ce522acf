import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useSyncExternalStore } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { useLocalValue } from '@/common/data/use-local-value';
import { useServices } from '@/common/services';
import { useSyncEngine } from '@/common/sync/sync-provider';
import { countUnknown } from '@/data/store/merge-records';
import type { SyncEngine } from '@/data/sync/engine';
import { syncState } from '@/data/sync/state';
import { countQueued } from '@/data/sync/sync-queue';
import { log } from '@/lib/log';
import { useDialog } from '@/ui/containers/dialog';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Toggle } from '@/ui/controls/toggle';
import { Stack } from '@/ui/stack';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { describeActivity, headlineOf, lockoutOf, troubleOf, uploadQuestionOf } from './status';

function SyncControls({ engine }: { engine: SyncEngine }) {
  const { t } = useLingui();
  const words = useWords();
  const { clock } = useServices();
  const dialog = useDialog();
  const activity = useSyncExternalStore(engine.onActivity, engine.activity);
  const [mode] = useLocalValue(syncState.mode);
  const [link] = useLocalValue(syncState.link);
  const [lastSyncAt] = useLocalValue(syncState.lastSyncAt);
  const { data: unsent } = useLiveQuery(countQueued);
  const { data: unknown = 0 } = useLiveQuery(countUnknown);

  const status = { ...activity, mode, link, lastSyncAt, unsent: unsent ?? 0, unknown };
  const lockout = lockoutOf(status);
  const upload = uploadQuestionOf(status);
  const trouble = troubleOf(status);
  const isOn = mode === 'on' && !lockout;
  const time = lastSyncAt !== null && words.dateTime(lastSyncAt, clock.utcOffsetMinutes());
  const lastSync = time ? t`Last sync ${time}` : t`Not synced yet`;
  const allKept = t`Your records are safe on this device.`;
  const atRest = link?.broken ? undefined : lastSync;

  function showFailure(error: unknown) {
    log.failure('changing sync', error);
    dialog.tell({ title: t`Could not change sync`, message: describeError(words, error) });
  }
  const setEnabled = (enabled: boolean) => void engine.setEnabled(enabled).catch(showFailure);

  return (
    <>
      <RowCard>
        <Toggle
          label={t`iCloud sync`}
          detail={lockout ? t(lockout) : t`Keeps your jobs the same on your Apple devices`}
          value={isOn}
          disabled={!!lockout}
          onChange={setEnabled}
        />
        <Row
          title={unsent === undefined ? t`Changes` : t(headlineOf(status))}
          detail={isOn && activity.running ? t(describeActivity(activity)) : atRest}
          trailing={
            isOn && <IconButton icon={RefreshCw} label={t`Sync now`} onPress={engine.syncNow} />
          }
        />
      </RowCard>
      {trouble && (
        <Notice
          tone="caution"
          title={t(trouble.title)}
          message={`${allKept} ${t(trouble.advice)}`}
        />
      )}
      {upload && (
        <Notice
          tone="caution"
          title={t(upload.title)}
          message={[t`Sync is paused.`, allKept, t(upload.question)].join(' ')}
        >
          <Stack gap="s" style={{ marginTop: space.s }}>
            <Button
              label={t`Upload to iCloud`}
              variant="primary"
              onPress={() => void engine.agreeToUpload(upload.userId).catch(showFailure)}
            />
            <Button label={t`Keep sync off`} onPress={() => setEnabled(false)} />
          </Stack>
        </Notice>
      )}
    </>
  );
}

export function SyncSection() {
  const { t } = useLingui();
  const engine = useSyncEngine();

  return (
    <Section title={t`Sync`}>
      {engine ? (
        <SyncControls engine={engine} />
      ) : (
        <RowCard>
          <Row
            title={t`Sync is unavailable on this device`}
            detail={t`It needs iCloud. Use a backup to keep a copy or move to another phone.`}
            onPress={() => router.push('/backup')}
          />
        </RowCard>
      )}
    </Section>
  );
}
