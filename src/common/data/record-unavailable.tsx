import { useLingui } from '@lingui/react/macro';
import type { UseQueryResult } from '@tanstack/react-query';
import { router } from 'expo-router';
import SearchX from 'lucide-react-native/icons/search-x';

import type { RecordType } from '@/records/record-types';
import { Screen } from '@/ui/containers/screen';
import { EmptyState } from '@/ui/content/empty-state';
import { Button } from '@/ui/controls/button';
import { useWords } from '@/ui/words';
import { describeType } from '@/words/records';

import { QueryFallback } from './query-fallback';

/** In place of the screen of a record that is still loading, could not be read or is gone. */
export function RecordUnavailable({ type, query }: { type: RecordType; query: UseQueryResult }) {
  const { t } = useLingui();
  const kind = describeType(useWords(), type);
  return (
    <Screen back>
      {query.isSuccess ? (
        <EmptyState
          icon={SearchX}
          title={t`${kind} not found`}
          message={t`It may have been deleted, here or on another device.`}
        >
          <Button label={t`Recently Deleted`} onPress={() => router.navigate('/deleted')} />
        </EmptyState>
      ) : (
        <QueryFallback query={query} />
      )}
    </Screen>
  );
}
