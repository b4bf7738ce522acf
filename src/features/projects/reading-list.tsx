import Ruler from 'lucide-react-native/icons/ruler';
import { type ReactElement, useState } from 'react';

import { useLivePages } from '@/common/data/queries';
import { listReadings, type ReadingOrder } from '@/data/lines/reading-list';
import { EmptyState } from '@/ui/empty-state';
import { Stack } from '@/ui/stack';

import { PagedList } from './paged-list';
import { ReadingRow } from './reading-row';
import { SortChips } from './sort-chips';
import { VisitHeading } from './visit-heading';

export function ReadingList({ projectId, header }: { projectId: string; header: ReactElement }) {
  const [order, setOrder] = useState<ReadingOrder>({ by: 'time', direction: 'desc' });
  const readings = useLivePages(listReadings, projectId, order);

  return (
    <PagedList
      query={readings}
      header={
        <Stack>
          {header}
          {!!readings.items?.length && <SortChips order={order} onChange={setOrder} />}
        </Stack>
      }
      row={(reading) => (
        <>
          {reading.opensVisit && <VisitHeading visit={reading.opensVisit} />}
          <ReadingRow reading={reading} />
        </>
      )}
      empty={
        <EmptyState
          icon={Ruler}
          title="Take your first reading"
          message="Tap New reading, rest the phone on the surface and save."
        />
      }
    />
  );
}
