import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';

import { useDelete } from '@/common/data/use-delete';
import { useServices } from '@/common/services';
import type { ProjectSummary } from '@/data/projects/projects';
import { joinDetails } from '@/records/fields/text';
import { formatCount } from '@/trade/count';
import { formatDate } from '@/trade/time';
import { Row } from '@/ui/row';
import { SwipeRow } from '@/ui/swipe-row';
import { useTheme } from '@/ui/theme';

export function ProjectRow({ project }: { project: ProjectSummary }) {
  const { id, name, clientName, readingCount, lastReadingAt } = project;
  const { clock, device } = useServices();
  const colors = useTheme();
  const remove = useDelete();
  const activity = joinDetails(
    formatCount(readingCount, 'reading'),
    lastReadingAt !== null &&
      formatDate(lastReadingAt, clock.utcOffsetMinutes(), device.locale.tag),
  );

  return (
    <SwipeRow
      name={name}
      onPress={() => router.navigate(`/project/${id}`)}
      onDelete={() => void remove({ type: 'project', id, name, readingCount })}
    >
      <Row
        title={name}
        detail={clientName ? `${clientName}\n${activity}` : activity}
        trailing={<ChevronRight size={20} color={colors.muted} />}
      />
    </SwipeRow>
  );
}
