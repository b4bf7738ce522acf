import { useLingui } from '@lingui/react/macro';

import { useWrite } from '@/common/data/use-write';
import { useGradeFormat } from '@/common/fields/use-formats';
import { updateRecord } from '@/data/store/records';
import type { Area, AreaFields } from '@/records/types/area';
import type { Study } from '@/trade/surface/area/study';
import type { Place } from '@/trade/surface/place';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { useWords } from '@/ui/words';
import type { AreaFinding, Review } from '@/words/area/findings';
import { inShort, type Total } from '@/words/area/summaries';

export const useReview = (study: Study): Review => ({
  study,
  words: useWords(),
  gradeUnit: useGradeFormat().unit,
});

/** True means that the change was saved. */
export function useEditArea({ id }: Area) {
  const { t } = useLingui();
  const write = useWrite();
  return (edit: Partial<AreaFields>) =>
    write(t`Could not save`, (tx) => updateRecord(tx, 'area', id, edit));
}

/** With `onShow`, a finding that has a place can be tapped. */
export function FindingList({
  findings,
  onShow,
}: {
  findings: AreaFinding[];
  onShow?: (place: Place) => void;
}) {
  if (findings.length === 0) return null;
  return (
    <RowCard>
      {findings.map(({ title, detail, color, place }, index) => (
        <Row
          key={index}
          title={title}
          detail={detail}
          tone={color}
          onPress={place && onShow && (() => onShow(place))}
        />
      ))}
    </RowCard>
  );
}

export function Totals({ totals }: { totals: Total[] }) {
  return <FindingList findings={totals.map(inShort)} />;
}
