import Trash from 'lucide-react-native/icons/trash';
import { useTransition } from 'react';
import { StyleSheet, View } from 'react-native';

import { usePagedQuery } from '@/common/data/use-paged-query';
import { useWrite } from '@/common/data/use-write';
import { useGradeFormat } from '@/common/fields/use-formats';
import { restoreRecord } from '@/data/deleting/deletion';
import { type DeletedItem, listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { joinDetails } from '@/records/fields/text';
import { KEEP_DELETED_DAYS } from '@/records/record';
import { RECORD_TYPES } from '@/records/record-types';
import { formatCount } from '@/trade/count';
import { Button } from '@/ui/button';
import { Card } from '@/ui/card';
import { EmptyState } from '@/ui/empty-state';
import { Screen, Title } from '@/ui/screen';
import { Text } from '@/ui/text';
import { useToast } from '@/ui/toast';
import { useWords } from '@/ui/words';
import { describeCounts, describeRecord, describeType } from '@/words/records';

import { PagedList } from './paged-list';

function DeletedRow({ item }: { item: DeletedItem }) {
  const words = useWords();
  const { type, id, projectName, contents, daysLeft } = item;
  const name = describeRecord(words, item, useGradeFormat().unit);
  const kind = describeType(words, type);
  const write = useWrite();
  const toast = useToast();
  const [restoring, start] = useTransition();

  async function restore() {
    const restored = await write('Could not restore', (tx) => restoreRecord(tx, id));
    if (restored) toast({ message: `Restored ${name}` });
  }

  return (
    <Card style={styles.row}>
      <View style={styles.words}>
        <Text variant="strong">{name}</Text>
        <Text variant="caption" tone="muted">
          {joinDetails(
            projectName ? `${kind} in ${projectName}` : kind,
            describeCounts(words, contents),
          )}
        </Text>
        <Text variant="caption" tone="muted">
          {formatCount(daysLeft, 'day')} left
        </Text>
      </View>
      <Button
        label="Restore"
        aria-label={`Restore ${name}`}
        busy={restoring}
        onPress={() => start(restore)}
      />
    </Card>
  );
}

export function DeletedScreen() {
  const deleted = usePagedQuery(['recently deleted'], RECORD_TYPES, listRecentlyDeleted);

  return (
    <Screen back scroll={false}>
      <PagedList
        query={deleted}
        header={<Title>Recently Deleted</Title>}
        row={(item) => <DeletedRow item={item} />}
        empty={
          <EmptyState
            icon={Trash}
            title="Nothing to restore"
            message={`What you delete waits here for ${KEEP_DELETED_DAYS} days, then is erased for good.`}
          />
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  words: { flexGrow: 1, flexBasis: 140, gap: 2 },
});
