import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import ClipboardCheck from 'lucide-react-native/icons/clipboard-check';
import { type ReactElement, useState } from 'react';

import { useLivePages } from '@/common/data/queries';
import { ResultRow } from '@/common/inspections/result-row';
import type { Inspected } from '@/data/inspections/inspections';
import { listPlaces } from '@/data/inspections/places';
import { joinDetails } from '@/records/fields/text';
import { firstOpen } from '@/trade/inspection/assess';
import { RowCard } from '@/ui/content/card';
import { EmptyState } from '@/ui/content/empty-state';
import { Chip } from '@/ui/controls/chip';
import { Inline, Stack } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeWhere, placeName } from '@/words/inspection/places';
import { causesOf, describeResult } from '@/words/inspection/results';

import { PagedList } from './paged-list';

const FILTERS = [null, 'outside', 'incomplete'] as const;

/** One that was interrupted opens on the step where it stopped. */
function PlaceRow({ place }: { place: Inspected }) {
  const words = useWords();
  const { inspection, result } = place;
  const date = words.date(inspection.startedAt, inspection.utcOffsetMinutes);

  return (
    <RowCard>
      <ResultRow
        title={placeName(words, inspection)}
        lines={[joinDetails(describeWhere(words, inspection), date), ...causesOf(words, place)]}
        result={result}
        onPress={() =>
          router.navigate(`/inspection/${inspection.id}${firstOpen(place) ? '/steps' : ''}`)
        }
      />
    </RowCard>
  );
}

export function InspectionList({ projectId, header }: { projectId: string; header: ReactElement }) {
  const { t } = useLingui();
  const words = useWords();
  const [only, setOnly] = useState<(typeof FILTERS)[number]>(null);
  const places = useLivePages(listPlaces, projectId, only);

  return (
    <PagedList
      query={places}
      header={
        <Stack>
          {header}
          <Inline wrap gap="xs" role="radiogroup" aria-label={t`Results to show`}>
            {FILTERS.map((result) => (
              <Chip
                key={result ?? 'all'}
                grow
                label={result ? describeResult(words, result) : t`All`}
                selected={result === only}
                onPress={() => setOnly(result)}
              />
            ))}
          </Inline>
        </Stack>
      }
      row={(place) => <PlaceRow place={place} />}
      empty={
        <EmptyState
          icon={ClipboardCheck}
          title={t`No place has this result`}
          message={t`Tap All to see every place.`}
        />
      }
    />
  );
}
