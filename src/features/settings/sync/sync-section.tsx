import { router } from 'expo-router';

import { useSyncEngine } from '@/common/sync/sync-provider';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Section } from '@/ui/section';

import { SyncControls } from './sync-controls';

export function SyncSection() {
  const engine = useSyncEngine();

  return (
    <Section title="Sync">
      {engine ? (
        <SyncControls engine={engine} />
      ) : (
        <RowCard>
          <Row
            title="Sync is unavailable on this device"
            detail="It needs iCloud. Use a backup to keep a copy or move to another phone."
            onPress={() => router.push('/backup')}
          />
        </RowCard>
      )}
    </Section>
  );
}
