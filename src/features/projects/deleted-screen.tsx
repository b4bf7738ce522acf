import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import Trash from 'lucide-react-native/icons/trash';
import { useTransition } from 'react';
import { StyleSheet, View } from 'react-native';

import { useLivePages } from '@/common/data/queries';
import { useWrite } from '@/common/data/use-write';
import { useGradeFormat } from '@/common/fields/use-formats';
import { restoreRecord } from '@/data/deleting/deletion';
import { type DeletedItem, listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { formerPlace } from '@/data/lines/line-readings';
import { getRecord } from '@/data/store/records';
import type { Store } from '@/data/store/store';
import { joinDetails } from '@/records/fields/text';
import { KEEP_DELETED_DAYS } from '@/records/record';
import { Screen, Title } from '@/ui/containers/screen';
import { useToast } from '@/ui/containers/toast';
import { Card } from '@/ui/content/card';
import { EmptyState } from '@/ui/content/empty-state';
import { Button } from '@/ui/controls/button';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describePlace } from '@/words/readings';
import { describeCounts, describeRecord, describeType } from '@/words/records';

import { PagedList } from './paged-list';

/** Readings are told apart by where they stood. */
async function withPlace(store: Store, item: DeletedItem) {
  const reading = item.type === 'reading' ? item.record : null;
  const line = reading && (await getRecord(store, 'line', reading.lineId));
  return { ...item, lineName: line?.name, place: reading && (await formerPlace(store, reading)) };
}

async function listDeleted(store: Store, offset?: number) {
  const { items, next } = await listRecentlyDeleted(store, offset);
  return { items: await Promise.all(items.map((item) => withPlace(store, item))), next };
}

function DeletedRow({ item }: { item: Awaited<ReturnType<typeof withPlace>> }) {
  const { t } = useLingui();
  const words = useWords();
  const { type, id, projectName, lineName, place, contents, daysLeft } = item;
  const name = describeRecord(words, item, useGradeFormat().unit);
  const kind = describeType(words, type);
  const write = useWrite();
  const toast = useToast();
  const [restoring, start] = useTransition();

  async function restore() {
    const restored = await write(t`Could not restore`, (tx) => restoreRecord(tx, id));
    if (restored) toast({ message: t`Restored ${name}` });
  }

  return (
    <Card style={styles.row}>
      <View style={styles.words}>
        <Text variant="strong">{name}</Text>
        {place && (
          <Text variant="caption">{joinDetails(lineName, describePlace(words, place))}</Text>
        )}
        <Text variant="caption" tone="muted">
          {joinDetails(
            projectName ? t`${kind} in ${projectName}` : kind,
            describeCounts(words, contents),
          )}
        </Text>
        <Text variant="caption" tone="muted">
          {t`${plural(daysLeft, { one: '# day left', other: '# days left' })}`}
        </Text>
      </View>
      <Button
        label={t`Restore`}
        aria-label={t`Restore ${name}`}
        busy={restoring}
        onPress={() => start(restore)}
      />
    </Card>
  );
}

export function DeletedScreen() {
  const { t } = useLingui();
  const deleted = useLivePages(listDeleted);

  return (
    <Screen back help="deleting" scroll={false}>
      <PagedList
        query={deleted}
        header={<Title>{t`Recently Deleted`}</Title>}
        row={(item) => <DeletedRow item={item} />}
        empty={
          <EmptyState
            icon={Trash}
            title={t`Nothing to restore`}
            message={t`What you delete waits here for ${KEEP_DELETED_DAYS} days, then is erased for good.`}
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
