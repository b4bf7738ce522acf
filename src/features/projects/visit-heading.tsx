import { StyleSheet } from 'react-native';

import { useServices } from '@/common/services';
import type { Visit } from '@/data/lines/visits';
import { joinDetails } from '@/records/fields/text';
import { formatCount } from '@/trade/count';
import { formatDate } from '@/trade/time';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';

export function VisitHeading({ visit }: { visit: Visit }) {
  const { locale } = useServices().device;
  const date = formatDate(visit.startedAt, visit.utcOffsetMinutes, locale.tag);

  return (
    <Text role="heading" variant="label" tone="muted" style={styles.heading}>
      {joinDetails(date, formatCount(visit.readingCount, 'reading'))}
    </Text>
  );
}

const styles = StyleSheet.create({ heading: { paddingVertical: space.s } });
