import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { Highlighted } from '@/components/domain/writing/Highlighted';
import { Inline, Stack } from '@/components/ui/layout/Layout';
import { Text } from '@/components/ui/theme/Text';
import { fontSize, radius, space, themedStyles } from '@/components/ui/theme/theme';
import { columnNames } from '@/libs/content/legislationText';
import type { Table } from '@/types/legislation';

/** A cell up to this long fits beside another on a narrow phone. */
const SHORT_CELL = 18;
/** A cell up to this long is a figure or a word, and stands beside its column's name. */
const FIGURE = 7;

/** A row whose distance from the top of the table is wanted. */
export interface WatchedRow {
  row: number;
  onPlaced: (top: number) => void;
}

interface Props {
  table: Table;
  scale: number;
  terms: readonly string[];
  watch?: WatchedRow;
}

/** A table of short cells keeps its columns. A wide one would not fit a phone, so each row lists its cells by name. */
export function LawTable({ table, scale, terms, watch }: Props): ReactNode {
  const styles = useStyles();
  const size = fontSize(14 * scale);
  const { rows, head } = table;
  const isShort = (cell: string | null): boolean => (cell?.length ?? 0) <= SHORT_CELL;
  const isGrid = !head || rows.every((row) => row.length <= 3 && row.slice(1).every(isShort));
  const names = columnNames(table);
  const cellOf = (text: string | null, props: object): ReactNode => (
    <Text lang="tr" selectable style={size} {...props}>
      <Highlighted text={text ?? ''} terms={terms} />
    </Text>
  );
  const layoutOf = (row: number): ViewProps['onLayout'] =>
    row === watch?.row ? ({ nativeEvent }) => watch.onPlaced(nativeEvent.layout.y) : undefined;

  const gridRow = (row: Table['rows'][number], index: number): ReactNode => (
    <Inline
      key={index}
      onLayout={layoutOf(index)}
      top
      wrap={row.length === 2}
      gap="none"
      style={[styles.row, styles.cells, index > 0 && styles.ruled]}
    >
      {row.map((cell, column) =>
        // A row with one cell is a heading across the table.
        row.filter(Boolean).length === 1 && !cell ? null : (
          <View
            key={column}
            style={column === 0 && row.length === 2 ? styles.wide : row.length === 2 ? styles.value : styles.narrow}
          >
            {cellOf(cell, { strong: index < head || row.filter(Boolean).length === 1 })}
          </View>
        ),
      )}
    </Inline>
  );

  // A row without a first cell shares that of the row above.
  const listedRow = (row: Table['rows'][number], index: number): ReactNode => (
    <Stack
      key={index}
      onLayout={layoutOf(head + index)}
      gap="sm"
      style={[styles.row, index > 0 && !!row[0] && styles.ruled]}
    >
      {row.map(
        (cell, column) =>
          !!cell &&
          (column === 0 ? (
            <View key={column}>{cellOf(cell, { strong: true, tone: 'primary' })}</View>
          ) : (
            <View key={column} style={cell.length <= FIGURE && styles.pair}>
              <Text tone="muted" lang="tr" style={[fontSize(13 * scale), cell.length <= FIGURE && styles.name]}>
                {names[column]}
              </Text>
              <View style={styles.value}>{cellOf(cell, { strong: cell.length <= FIGURE })}</View>
            </View>
          )),
      )}
    </Stack>
  );

  return (
    <View style={styles.table} testID="law-table">
      {!isGrid && !!names[0] && (
        <Text tone="muted" lang="tr" style={[styles.caption, fontSize(13 * scale)]}>
          {names[0]}
        </Text>
      )}
      {isGrid ? rows.map(gridRow) : rows.slice(head).map(listedRow)}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  table: { borderColor: colors.line, borderWidth: StyleSheet.hairlineWidth, borderRadius: radius.sm },
  caption: { paddingHorizontal: space.md, paddingTop: space.sm },
  row: { paddingHorizontal: space.md, paddingVertical: space.sm },
  ruled: { borderTopColor: colors.line, borderTopWidth: StyleSheet.hairlineWidth },
  wide: { flex: 1, minWidth: '55%' },
  cells: { columnGap: space.md },
  name: { flex: 1, minWidth: 0 },
  narrow: { flex: 1 },
  pair: { flexDirection: 'row', justifyContent: 'space-between', gap: space.md },
  value: { flexShrink: 0, maxWidth: '100%' },
}));
