import type { UseQueryResult } from '@tanstack/react-query';
import { router } from 'expo-router';
import SearchX from 'lucide-react-native/icons/search-x';

import { Button } from '@/ui/button';
import { EmptyState } from '@/ui/empty-state';
import { Screen } from '@/ui/screen';

import { QueryFallback } from './query-fallback';

/** In place of the screen of a record that is still loading, could not be read or is gone. */
export function RecordUnavailable({ kind, query }: { kind: string; query: UseQueryResult }) {
  return (
    <Screen back>
      {query.isSuccess ? (
        <EmptyState
          icon={SearchX}
          title={`${kind} not found`}
          message="It may have been deleted, here or on another device."
        >
          <Button label="Recently Deleted" onPress={() => router.navigate('/deleted')} />
        </EmptyState>
      ) : (
        <QueryFallback query={query} />
      )}
    </Screen>
  );
}
