import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { Fragment, type ReactElement, type ReactNode, useEffect, useRef, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Animated, {
  useAnimatedScrollHandler,
  useAnimatedStyle,
  useSharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useDeferredShowing } from '../state/useDeferredShowing';
import { TARGET } from '../theme/metrics';
import { usePalette } from '../theme/usePalette';
import { Directed } from './Directed';

/** Columns are drawn in steps of this many, with one to spare on each side. */
const COLUMN_STEP = 2;

const ONE_PASS = { initialDrawBatchSize: 20 };

interface FrozenTableProps<Row, Column> {
  label: string;
  rows: readonly Row[];
  /** A new key scrolls back to the first row, as after sorting. */
  listingKey?: string;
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
  const [step, setStep] = useState(0);
  const stepWidth = columnWidth * COLUMN_STEP;
  const onScroll = useAnimatedScrollHandler(
    ({ contentOffset: { x } }) => {
      const reached = Math.floor(x / stepWidth);
      if (reached !== Math.floor(scrolled.get() / stepWidth)) scheduleOnRN(setStep, reached);
      scrolled.set(x);
    },
    [scrolled, stepWidth],
  );
  const stayPut = useAnimatedStyle(
    () => ({ transform: [{ translateX: scrolled.get() }] }),
    [scrolled],
  );

  const inView = Math.ceil(room / columnWidth);
  const end = Math.min(columns.length, (step + 1) * COLUMN_STEP + inView);
  const first = Math.max(0, end - inView - COLUMN_STEP - 1);
  const drawn = columns.slice(first, end);

  // The list measures its rows in a pass that cannot be broken up, so it gets them empty.
  const [isMeasured, setMeasured] = useState(false);
  const isFilled = useDeferredShowing(isMeasured);
  const list = useRef<FlashListRef<Row>>(null);
  useEffect(() => list.current?.scrollToTop(), [listingKey]);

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

  return (
    <Directed
      direction="ltr"
      role="group"
      aria-label={label}
      style={[styles.fill, { backgroundColor: palette.card }]}
    >
      <Animated.ScrollView
        horizontal
        bounces={false}
        snapToInterval={columnWidth}
        onScroll={onScroll}
        scrollEventThrottle={1}
        keyboardShouldPersistTaps="handled"
      >
        <View style={{ width: frozenWidth + columns.length * columnWidth + endGap }}>
          {line(corner, renderHeader, palette.raised)}
          <FlashList
            ref={list}
            onLoad={() => setMeasured(true)}
            tabIndex={0}
            data={rows}
            drawDistance={rowHeight * 2}
            overrideProps={ONE_PASS}
            renderItem={({ item }) =>
              isFilled ? (
                line(renderName(item), (column) => renderCell(item, column), palette.card)
              ) : (
                <View style={{ height: rowHeight }} />
              )
            }
            maintainVisibleContentPosition={{ disabled: true }}
            keyboardDismissMode="on-drag"
            keyboardShouldPersistTaps="handled"
          />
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
