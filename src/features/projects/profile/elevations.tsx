import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';

import { useLiveQuery } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useGradeFormat } from '@/common/fields/use-formats';
import { getProfile, type LineProfile } from '@/data/lines/profiles';
import type { ProfilePoint } from '@/trade/ground/earthwork';
import { isSpotHeight } from '@/trade/targets/verdict';
import { Screen } from '@/ui/containers/screen';
import { type Column, Table, TableList } from '@/ui/content/table';
import { useWords } from '@/ui/words';
import { heightsOf, segmentFigure } from '@/words/profile';
import { describeLabel } from '@/words/readings';

const ROWS_ON_A_CARD = 12;

function useElevations({ line, profile, comparison }: LineProfile) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const heights = heightsOf(words, profile);

  const columns: Column<ProfilePoint>[] = [
    {
      title: t`Station`,
      cell: ({ station, label }) => [
        words.length({ value: station, unit: profile.unit }),
        describeLabel(words, label),
      ],
    },
    {
      title: t`Grade`,
      cell(point, index) {
        const { reading, followsGap } = point;
        if (index === 0) return t({ message: 'Start', context: 'of a line' });
        if (!reading || followsGap) return t`Gap`;
        const grade = segmentFigure(words, point, line, unit);
        return grade || (isSpotHeight(reading) ? t`Same point` : t`Step`);
      },
    },
    {
      title: t`Elevation`,
      isMain: true,
      cell({ elevation, cut, reading }, index) {
        const change = comparison?.changes[index] ?? null;
        const before = change !== null && heights.elevation(elevation - change);
        return [
          heights.elevation(elevation),
          before && t`Was ${before}`,
          reading && cut !== null && heights.cut(cut),
        ];
      },
    },
  ];
  const actionOf = ({ reading }: ProfilePoint) =>
    reading && (() => router.navigate(`/reading/${reading.id}`));
  return { label: t`Elevations`, columns, rows: profile.points, actionOf };
}

/** A long line shows its first points here, and the rest on a screen of their own. */
export function ElevationTable(lineProfile: LineProfile) {
  const { t } = useLingui();
  const table = useElevations(lineProfile);
  const count = table.rows.length;

  return (
    <Table
      {...table}
      firstRows={ROWS_ON_A_CARD}
      showAll={{
        label: t`${plural(count, { one: 'The # point', other: 'All # points' })}`,
        onPress: () => router.navigate(`/line/${lineProfile.line.id}/elevations`),
      }}
    />
  );
}

const AllElevations = (lineProfile: LineProfile) => <TableList {...useElevations(lineProfile)} />;

export function ElevationsScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useLiveQuery(getProfile, id);
  if (!query.data) return <RecordUnavailable type="line" query={query} />;

  return (
    <Screen back title={query.data.line.name} scroll={false}>
      <AllElevations {...query.data} />
    </Screen>
  );
}
