import { msg, plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Ruler from 'lucide-react-native/icons/ruler';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { useLivePages } from '@/common/data/queries';
import { useLocalValue } from '@/common/data/use-local-value';
import { listReadings, type ReadingOrder, readingOrderSchema } from '@/data/lines/reading-list';
import type { Visit } from '@/data/lines/visits';
import { joinDetails } from '@/records/fields/text';
import { localValue } from '@/records/local/local-value';
import { EmptyState } from '@/ui/content/empty-state';
import { Chip } from '@/ui/controls/chip';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';

import { PagedList } from './paged-list';
import { ReadingRow } from './reading-row';

const SORTS = [
  { by: 'time', name: msg`Time`, first: 'desc' },
  { by: 'distance', name: msg`Distance`, first: 'asc' },
  { by: 'grade', name: msg`Grade`, first: 'asc' },
  { by: 'label', name: msg`Label`, first: 'asc' },
] as const;

const DIRECTIONS = {
  asc: { icon: ArrowUp, reverse: 'desc' },
  desc: { icon: ArrowDown, reverse: 'asc' },
} as const;

interface Props {
  order: ReadingOrder;
  onChange: (order: ReadingOrder) => void;
}

/** Like the heads of a table: a tap sorts, and a second tap reverses. */
function SortChips({ order, onChange }: Props) {
  const { t } = useLingui();
  const { icon, reverse } = DIRECTIONS[order.direction];

  return (
    <Inline wrap gap="xs" role="radiogroup" aria-label={t`Sort by`}>
      {SORTS.map(({ by, name, first }) => {
        const label = t(name);
        const sorted = order.direction === 'asc' ? t`${label}, ascending` : t`${label}, descending`;
        const selected = by === order.by;
        return (
          <Chip
            key={by}
            grow
            label={label}
            aria-label={selected ? sorted : label}
            icon={selected ? icon : undefined}
            selected={selected}
            onPress={() => onChange({ by, direction: selected ? reverse : first })}
            style={styles.chip}
          />
        );
      })}
    </Inline>
  );
}

function VisitHeading({ visit }: { visit: Visit }) {
  const { t } = useLingui();
  const { readingCount } = visit;
  const date = useWords().date(visit.startedAt, visit.utcOffsetMinutes);

  return (
    <Text role="heading" variant="label" tone="muted" style={styles.heading}>
      {joinDetails(date, t`${plural(readingCount, { one: '# reading', other: '# readings' })}`)}
    </Text>
  );
}

const readingOrder = localValue('readingOrder', readingOrderSchema, {
  by: 'time',
  direction: 'desc',
});

export function ReadingList({ projectId, header }: { projectId: string; header: ReactElement }) {
  const { t } = useLingui();
  const [order, setOrder] = useLocalValue(readingOrder);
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
          <ReadingRow reading={reading} withDate={order.by !== 'time'} />
        </>
      )}
      empty={
        <EmptyState
          icon={Ruler}
          title={t`Take your first reading`}
          message={t`Tap New reading, rest the phone on the surface and save.`}
        />
      }
    />
  );
}

const styles = StyleSheet.create({
  chip: { gap: 2, paddingHorizontal: space.xs },
  heading: { paddingVertical: space.s },
});
