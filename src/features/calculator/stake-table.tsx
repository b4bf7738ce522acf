import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { formatCount } from '@/trade/count';
import { elevationDecimals, formatTape } from '@/trade/length';
import { formatFixed, formatNumber } from '@/trade/numbers';
import type { Stake } from '@/trade/stake-out';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Inline } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { space } from '@/ui/tokens';

import type { Slope } from './calculate';
import { stakeHeadings } from './stake-out-csv';

/** Few enough to redraw on each key press. */
const FIRST_ROWS = 25;

export function StakeTable({ slope, stakes }: { slope: Slope; stakes: Stake[] }) {
  const [openedAt, setOpenedAt] = useState(0);
  const shown = openedAt === stakes.length ? stakes : stakes.slice(0, FIRST_ROWS);
  const decimals = slope.run.unit === 'm' ? 3 : elevationDecimals(stakes.map(({ level }) => level));

  return (
    <>
      <View role="table" aria-label="Stakes">
        <RowCard>
          <TableRow isHead cells={stakeHeadings(slope)} />
          {shown.map(({ station, level, change }, index) => (
            <TableRow
              key={index}
              cells={[formatNumber(station, 3), formatFixed(level, decimals), formatTape(change)]}
            />
          ))}
        </RowCard>
      </View>
      {shown.length < stakes.length && (
        <Button
          label={`Show all ${formatCount(stakes.length, 'stake')}`}
          variant="link"
          onPress={() => setOpenedAt(stakes.length)}
        />
      )}
    </>
  );
}

function TableRow({ cells, isHead }: { cells: string[]; isHead?: boolean }) {
  return (
    <Inline role="row" style={styles.row}>
      <Confined>
        {cells.map((cell, column) => (
          <Text
            key={column}
            role={isHead ? 'columnheader' : 'cell'}
            variant={isHead ? 'label' : column === 1 ? 'strong' : 'body'}
            tone={isHead ? 'muted' : 'ink'}
            style={[styles.cell, column > 0 && styles.figure, column === 2 && styles.wide]}
          >
            {cell}
          </Text>
        ))}
      </Confined>
    </Inline>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: space.l, paddingVertical: space.m },
  cell: { flex: 1, fontVariant: ['tabular-nums'] },
  figure: { textAlign: 'right' },
  wide: { flex: 1.2 },
});
