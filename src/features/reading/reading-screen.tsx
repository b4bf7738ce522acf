import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';

import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStore } from '@/common/data/store-provider';
import { useStoreQuery } from '@/common/data/use-store-query';
import { keptDraft } from '@/common/saving/draft';
import { getRecord } from '@/data/store/records';
import type { Store } from '@/data/store/store';
import { NO_LIMITS } from '@/records/fields/target';

import { ReadingEditor } from './reading-editor';

async function loadReading(store: Store, id: string) {
  const reading = await getRecord(store, 'reading', id);
  const photo = reading?.photoId ? await getRecord(store, 'photo', reading.photoId) : null;
  const line = reading && (await getRecord(store, 'line', reading.lineId));
  return reading && { reading, photo, limits: reading.limits ?? line?.limits ?? NO_LIMITS };
}

export function ReadingScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { local } = useStore();
  const [draft] = useState(() => local.get(keptDraft));
  const query = useStoreQuery(['reading', id], ['reading', 'photo'], (store) =>
    loadReading(store, id),
  );

  if (!query.data) return <RecordUnavailable kind="Reading" query={query} />;
  return <ReadingEditor {...query.data} recovered={draft?.readingId === id ? draft.text : null} />;
}
