import { useLingui } from '@lingui/react/macro';
import Grid3x3 from 'lucide-react-native/icons/grid-3x3';
import { useState } from 'react';

import { useGradeFormat } from '@/common/fields/use-formats';
import type { Point } from '@/records/types/point';
import type { Study } from '@/trade/surface/area/study';
import { Screen } from '@/ui/containers/screen';
import { EmptyState } from '@/ui/content/empty-state';
import { type Column, TableList } from '@/ui/content/table';
import { useWords } from '@/ui/words';
import { areaFigures, describeObserved } from '@/words/area/figures';
import { describePointPlace } from '@/words/area/places';
import { NO_ELEVATION } from '@/words/laser/level-book';
import { describeRecord } from '@/words/records';

import { WithStudy } from '../with-study';
import { PointSheet } from './point-sheet';

interface Listed {
  point: Point;
  elevation?: number;
}

/** The points that have no level come first, since the plan may have no place for them. */
const listedOf = ({ ground: { lacking, spots, skipped } }: Study): Listed[] => [
  ...lacking,
  ...spots,
  ...skipped,
];

function PointList({ study }: { study: Study }) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const [opened, setOpened] = useState<Point | null>(null);
  const { area, ground } = study;
  const figures = areaFigures(words, ground);
  const rows = listedOf(study);

  const columns: Column<Listed>[] = [
    {
      title: t`Point`,
      cell: ({ point }) => [
        describeRecord(words, { type: 'point', record: point }, unit),
        describePointPlace(words, area, point.place),
      ],
    },
    {
      title: ground.source === 'phone' ? t`Height` : t({ message: 'Level', context: 'height' }),
      isMain: true,
      cell: ({ point: { observation }, elevation }) => [
        elevation === undefined ? t(NO_ELEVATION) : figures.elevation(elevation),
        observation.kind !== 'elevation' && describeObserved(words, observation, unit),
      ],
    },
  ];

  return (
    <Screen back scroll={rows.length === 0} title={t`All points`} subtitle={area.name}>
      {rows.length > 0 ? (
        <TableList
          label={t`All points`}
          columns={columns}
          rows={rows}
          actionOf={({ point }) =>
            () =>
              setOpened(point)
            }
        />
      ) : (
        <EmptyState
          icon={Grid3x3}
          title={t`No points yet`}
          message={t`Go back and take the first.`}
        />
      )}
      {opened && <PointSheet study={study} point={opened} onClose={() => setOpened(null)} />}
    </Screen>
  );
}

export function PointListScreen() {
  return <WithStudy>{(study) => <PointList study={study} />}</WithStudy>;
}
