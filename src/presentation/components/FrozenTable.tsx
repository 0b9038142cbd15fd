import { Fragment, type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Animated, {
  useAnimatedScrollHandler,
  useAnimatedStyle,
  useSharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { TARGET } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { Directed } from './Directed';
import { RowsInView } from './RowsInView';

/** Columns are drawn in steps of this many, with some to spare once the user scrolls across. */
const COLUMN_STEP = 2;

interface FrozenTableProps<Row, Column> {
  label: string;
  rows: readonly Row[];
  /** A new key scrolls back to the first row, as after sorting. */
  listingKey?: string;
  /** For a few rows on a page that scrolls: the table is as tall as they are. */
  isWhole?: boolean;
  columns: readonly Column[];
  frozenWidth: number;
  /** The least. Columns grow to fill the screen, and with the text size. */
  columnWidth: number;
  /** Each of these gives a TableCell. */
  corner: ReactNode;
  renderHeader: (column: Column) => ReactNode;
  renderName: (row: Row) => ReactNode;
  renderCell: (row: Row, column: Column) => ReactNode;
}

/** Fills its parent and draws only what is in view. The header and the first column stay put. */
export function FrozenTable<Row, Column>({
  label,
  rows,
  listingKey,
  isWhole,
  columns,
  corner,
  renderHeader,
  renderName,
  renderCell,
  ...widths
}: FrozenTableProps<Row, Column>): ReactNode {
  const palette = usePalette();
  const screen = useWindowDimensions();
  const frozenWidth = widths.frozenWidth * screen.fontScale;
  const room = screen.width - frozenWidth;
  const columnWidth = Math.max(
    widths.columnWidth * screen.fontScale,
    room / Math.max(columns.length, 1),
  );
  const rowHeight = TARGET * Math.max(1, screen.fontScale);

  // The last stop is on a column's edge too, since a figure with its first digits hidden misleads.
  const endGap = columns.length * columnWidth > room + 1 ? room % columnWidth : 0;

  const scrolled = useSharedValue(0);
  const [step, setStep] = useState<number | null>(null);
  const stepWidth = columnWidth * COLUMN_STEP;
  const onScroll = useAnimatedScrollHandler(
    ({ contentOffset: { x } }) => {
      const reached = Math.floor(x / stepWidth);
      const was = scrolled.get();
      if (was === 0 || reached !== Math.floor(was / stepWidth)) scheduleOnRN(setStep, reached);
      scrolled.set(x);
    },
    [scrolled, stepWidth],
  );
  const stayPut = useAnimatedStyle(
    () => ({ transform: [{ translateX: scrolled.get() }] }),
    [scrolled],
  );

  const drawnCount = Math.ceil(room / columnWidth) + 1 + (step === null ? 0 : COLUMN_STEP);
  const first = Math.max(0, Math.min((step ?? 0) * COLUMN_STEP - 1, columns.length - drawnCount));
  const drawn = columns.slice(first, first + drawnCount);

  const line = (
    name: ReactNode,
    cell: (column: Column) => ReactNode,
    backgroundColor: string,
  ): ReactElement => (
    <View
      style={[styles.line, { backgroundColor, borderColor: palette.divider, minHeight: rowHeight }]}
    >
      <Animated.View
        style={[
          styles.frozen,
          { backgroundColor, borderColor: palette.divider, width: frozenWidth },
          stayPut,
        ]}
      >
        {name}
      </Animated.View>
      <View
        style={[
          styles.cells,
          { marginLeft: first * columnWidth, width: drawn.length * columnWidth },
        ]}
      >
        {drawn.map((column, index) => (
          <Fragment key={first + index}>{cell(column)}</Fragment>
        ))}
      </View>
    </View>
  );

  const renderRow = (row: Row): ReactElement =>
    line(renderName(row), (column) => renderCell(row, column), palette.card);

  return (
    <Directed
      direction="ltr"
      role="group"
      aria-label={label}
      style={[!isWhole && styles.fill, { backgroundColor: palette.card }]}
    >
      <Animated.ScrollView
        horizontal
        tabIndex={isWhole ? 0 : undefined}
        bounces={false}
        snapToInterval={columnWidth}
        onScroll={onScroll}
        scrollEventThrottle={1}
        keyboardShouldPersistTaps="handled"
      >
        <View style={{ width: frozenWidth + columns.length * columnWidth + endGap }}>
          {line(corner, renderHeader, palette.raised)}
          {isWhole ? (
            rows.map((row, index) => <Fragment key={index}>{renderRow(row)}</Fragment>)
          ) : (
            <RowsInView
              rows={rows}
              listingKey={listingKey}
              rowHeight={rowHeight}
              renderRow={renderRow}
            />
          )}
        </View>
      </Animated.ScrollView>
    </Directed>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  line: { flexDirection: 'row', borderBottomWidth: 1 },
  cells: { flexDirection: 'row' },
  frozen: { zIndex: 1, borderRightWidth: 1 },
});
