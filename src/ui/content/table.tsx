import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';

import { textWidth } from '@/lib/text-width';
import { Button } from '@/ui/controls/button';
import { Tappable } from '@/ui/controls/tappable';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column as readableWidth, space, type TextColor } from '@/ui/tokens';

export interface Column<Row> {
  title: string;
  /** The cell's text; or its text and then smaller lines, of which blank ones are left out. */
  cell: (row: Row, index: number) => string | [string, ...(string | false | null | undefined)[]];
  /** For the figures that the table is read for. */
  isMain?: boolean;
  color?: (row: Row) => TextColor;
}

interface Props<Row> {
  label: string;
  /** The first is at the left, and the rest are figures at the right. */
  columns: readonly Column<Row>[];
  rows: readonly Row[];
  /** What a tap on the row does, if anything. */
  actionOf?: (row: Row) => (() => void) | null | undefined;
}

interface Folding {
  /** So many show until all are asked for: few enough to redraw on each key press. */
  firstRows?: number;
  /** Shows the rest elsewhere, in a `TableList`, in place of unfolding them here. */
  showAll?: { label: string; onPress: () => void };
}

/** A table among other content, usually in a `Card`. */
export function Table<Row>({ firstRows = 25, showAll, ...table }: Props<Row> & Folding) {
  const { t } = useLingui();
  const count = table.rows.length;
  const [unfoldedAt, setUnfoldedAt] = useState(0);
  const shown = unfoldedAt === count ? table.rows : table.rows.slice(0, firstRows);
  const columns = withShares(table.columns, shown);

  return (
    <View>
      <View role="table" aria-label={table.label}>
        <Head columns={columns} />
        {shown.map((row, index) => (
          <TableRow key={index} {...{ columns, row, index }} onPress={table.actionOf?.(row)} />
        ))}
      </View>
      {shown.length < count && (
        <Button
          variant="link"
          label={t`${plural(count, { one: 'Show # row', other: 'Show all # rows' })}`}
          onPress={() => setUnfoldedAt(count)}
          {...showAll}
        />
      )}
    </View>
  );
}

/** A table of any length, which fills a `Screen` that does not scroll. Its headings stay in view. */
export function TableList<Row>({ label, rows, actionOf, ...table }: Props<Row>) {
  const columns = withShares(table.columns, rows);

  return (
    <View role="table" aria-label={label} style={styles.list}>
      <View style={styles.margins}>
        <Head columns={columns} />
      </View>
      <FlatList
        role="rowgroup"
        tabIndex={0}
        data={rows}
        renderItem={({ item, index }) => (
          <TableRow columns={columns} row={item} index={index} onPress={actionOf?.(item)} />
        )}
        keyExtractor={(_, index) => String(index)}
        initialNumToRender={20}
        windowSize={5}
        contentContainerStyle={styles.margins}
      />
    </View>
  );
}

type SharedColumn<Row> = Column<Row> & { share: { flexBasis: number; flexGrow: number } };

const MEASURED_ROWS = 25;

const widest = (texts: string[]) => Math.max(0, ...texts.map((text) => textWidth(text, 1)));

/** In points: a figure's size when text is at its largest. */
const LARGEST_FIGURE = 20;

/** Each column first gets room for its longest word. What is left goes by its longest cell. */
function withShares<Row>(columns: readonly Column<Row>[], rows: readonly Row[]) {
  const step = Math.ceil(rows.length / MEASURED_ROWS);
  return columns.map((column): SharedColumn<Row> => {
    const texts = rows.flatMap((row, index) => {
      if ((rows.length - 1 - index) % step) return [];
      const [figure = '', ...notes] = linesOf(column, row, index);
      return [figure, ...notes.map((note) => note.slice(0, 14))];
    });
    const word = widest([column.title, ...texts].flatMap((text) => text.split(' ')));
    return { ...column, share: { flexBasis: word * LARGEST_FIGURE, flexGrow: widest(texts) } };
  });
}

const linesOf = <Row,>({ cell }: Column<Row>, row: Row, index: number) =>
  [cell(row, index)].flat().flatMap((line) => line || []);

function Head<Row>({ columns }: { columns: SharedColumn<Row>[] }) {
  return (
    <View accessible role="row" style={[styles.row, styles.head]}>
      <Confined>
        {columns.map(({ title, share }, place) => (
          <Text
            key={title}
            role="columnheader"
            variant="caption"
            tone="muted"
            style={[styles.column, share, place > 0 && styles.right]}
          >
            {title}
          </Text>
        ))}
      </Confined>
    </View>
  );
}

interface RowProps<Row> {
  columns: SharedColumn<Row>[];
  row: Row;
  index: number;
  onPress?: (() => void) | null;
}

function TableRow<Row>({ columns, row, index, onPress }: RowProps<Row>) {
  const style = [styles.row, styles.ruled, { borderColor: useTheme().well }];
  const cells = (
    <Confined>
      {columns.map((column, place) => (
        <View key={column.title} role="cell" style={[styles.column, column.share]}>
          {linesOf(column, row, index).map((text, line) => (
            <Text
              key={line}
              variant={column.isMain && line === 0 ? 'label' : 'caption'}
              tone={line > 0 ? 'muted' : column.color?.(row)}
              style={[styles.cell, line === 0 && styles.figure, place > 0 && styles.right]}
            >
              {text}
            </Text>
          ))}
        </View>
      ))}
    </Confined>
  );

  return onPress ? (
    <Tappable role="row" onPress={onPress} style={style}>
      {cells}
    </Tappable>
  ) : (
    <View accessible role="row" style={style}>
      {cells}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { flex: 1 },
  margins: { ...readableWidth, paddingHorizontal: space.l },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.xs, paddingVertical: space.s },
  column: { flexShrink: 1, minWidth: 0 },
  head: { alignItems: 'flex-end' },
  ruled: { borderTopWidth: 1 },
  cell: { fontVariant: ['tabular-nums'] },
  figure: { fontSize: 15 },
  right: { textAlign: 'right' },
});
