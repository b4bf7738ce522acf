import { useServices } from '@/common/services';
import type { ProjectOutline } from '@/data/projects/project-outline';
import type { LeftOut } from '@/documents/gather';
import { formatCount } from '@/trade/count';
import { formatDate, formatDateTime } from '@/trade/time';
import { RowCard } from '@/ui/card';
import { Section } from '@/ui/section';

import { ChoiceRow } from './choice-row';

interface Props {
  outline: ProjectOutline;
  leftOut: LeftOut;
  onChange: (leftOut: LeftOut) => void;
}

/** Which lines and visits go in, the latest first. A project with one of each has no choice. */
export function ScopeSection({ outline, leftOut, onChange }: Props) {
  const { tag } = useServices().device.locale;

  const lines = outline.lines.map(
    ({ lineId, name, startedAt, utcOffsetMinutes, readingCount }) => ({
      key: lineId,
      label: name,
      detail: `${formatDate(startedAt, utcOffsetMinutes, tag)} · ${formatCount(readingCount, 'reading')}`,
    }),
  );
  const visits = outline.visits.map(({ startedAt, utcOffsetMinutes, readingCount }) => ({
    key: startedAt,
    label: formatDateTime(startedAt, utcOffsetMinutes, tag),
    detail: formatCount(readingCount, 'reading'),
  }));
  if (lines.length < 2 && visits.length < 2) return null;

  return (
    <Section title="Readings to include">
      <RowCard>
        {lines.length > 1 && (
          <ChoiceRow
            title="Lines"
            items={[...lines].reverse()}
            leftOut={leftOut.lineIds}
            onChange={(lineIds) => onChange({ ...leftOut, lineIds })}
          />
        )}
        {visits.length > 1 && (
          <ChoiceRow
            title="Visits"
            items={[...visits].reverse()}
            leftOut={new Set(leftOut.visits.map(({ startedAt }) => startedAt))}
            onChange={(starts) =>
              onChange({
                ...leftOut,
                visits: outline.visits.filter(({ startedAt }) => starts.has(startedAt)),
              })
            }
          />
        )}
      </RowCard>
    </Section>
  );
}
