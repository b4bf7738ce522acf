import { useLocalSearchParams } from 'expo-router';

import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStoreQuery } from '@/common/data/use-store-query';
import { getProfile } from '@/data/lines/profiles';

import { LineForm } from './line-form';

export function EditLineScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  // It watches no table: a sync must not replace the form while the user types.
  const query = useStoreQuery(['line to edit', id], [], (store) => getProfile(store, id));
  return query.data ? (
    <LineForm {...query.data} />
  ) : (
    <RecordUnavailable kind="Line" query={query} />
  );
}
