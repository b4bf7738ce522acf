import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStore } from '@/common/data/store-provider';
import { keptDraft } from '@/common/saving/draft';
import { getLevelBook } from '@/data/level-book/level-book';
import { linePlaces, lineReadings } from '@/data/lines/line-readings';
import { listPhotos } from '@/data/photos';
import { getRecord } from '@/data/store/records';
import type { Store } from '@/data/store/store';

import { ReadingEditor } from './reading-editor';

async function loadReading(store: Store, id: string) {
  const reading = await getRecord(store, 'reading', id);
  if (!reading) return null;
  return {
    reading,
    book: await getLevelBook(store, reading.projectId),
    neighbours: await lineReadings(store, reading.lineId),
    photos: await listPhotos(store, id),
    line: await getRecord(store, 'line', reading.lineId),
    project: await getRecord(store, 'project', reading.projectId),
    unit: (await linePlaces(store, reading.lineId)).length?.unit,
  };
}

export function ReadingScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const { local } = useStore();
  const [draft] = useState(() => local.get(keptDraft));
  const query = useLiveQuery(loadReading, id);

  if (!query.data) return <RecordUnavailable type="reading" query={query} />;
  return <ReadingEditor {...query.data} recovered={draft?.readingId === id ? draft : undefined} />;
}
