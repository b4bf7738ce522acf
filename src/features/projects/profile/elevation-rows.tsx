import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useGradeFormat } from '@/common/fields/use-formats';
import type { ProfilePoint } from '@/trade/ground/earthwork';
import type { Profile } from '@/trade/ground/profile';
import { formatLength } from '@/trade/length';
import { limitsOf } from '@/trade/targets/target';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { heightsOf } from '@/words/profile';
import { describeLabel, readingFigure } from '@/words/readings';

const styles = StyleSheet.create({
  // With large text a whole cell moves down, so that no figure is split over two lines.
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    columnGap: space.xs,
    paddingVertical: space.s,
    borderBottomWidth: 1,
  },
  station: { flexGrow: 1, flexBasis: '28%' },
  elevation: { minWidth: '40%', maxWidth: '100%' },
  number: { textAlign: 'right', fontVariant: ['tabular-nums'] },
});

const COLUMNS = [
  { name: 'Station', cell: styles.station, text: null },
  { name: 'Grade', cell: null, text: styles.number },
  { name: 'Elevation', cell: styles.elevation, text: styles.number },
] as const;

function TableRow({ children }: { children: ReactNode }) {
  const borderColor = useTheme().well;
  return (
    <View accessible role="row" style={[styles.row, { borderColor }]}>
      <Confined>{children}</Confined>
    </View>
  );
}

export function ElevationHead() {
  return (
    <TableRow>
      {COLUMNS.map(({ name, cell, text }) => (
        <Text key={name} role="columnheader" variant="caption" tone="muted" style={[cell, text]}>
          {name}
        </Text>
      ))}
    </TableRow>
  );
}

interface Props {
  profile: Profile;
  point: ProfilePoint;
  /** How far the ground has risen here since the visit that this line repeats. */
  change?: number | null;
}

export function ElevationRow({ profile, point, change = null }: Props) {
  const words = useWords();
  const format = useGradeFormat();
  const { station, elevation, label, reading, cut, isPastGap } = point;
  const { unit, line } = profile;
  const heights = heightsOf(words, profile);
  const noGrade = isPastGap ? 'Gap' : 'Start';
  const cells = {
    Station: [formatLength({ value: station, unit }), describeLabel(words, label)],
    Grade: [
      reading
        ? readingFigure(words, reading, { unit: format.unit, limits: limitsOf(reading, line) })
        : noGrade,
    ],
    Elevation: [
      heights.elevation(elevation),
      change === null ? '' : `Was ${heights.elevation(elevation - change)}`,
      cut === null || !reading ? '' : heights.cut(cut),
    ],
  };

  return (
    <TableRow>
      {COLUMNS.map(({ name, cell, text }) => (
        <View key={name} role="cell" style={cell}>
          {cells[name].filter(Boolean).map((words, index) => (
            <Text
              key={index}
              variant={index ? 'caption' : 'label'}
              tone={index ? 'muted' : 'ink'}
              style={text}
            >
              {words}
            </Text>
          ))}
        </View>
      ))}
    </TableRow>
  );
}
