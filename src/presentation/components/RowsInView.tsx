import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactElement, type ReactNode, useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { useDeferredShowing } from '../state/useDeferredShowing';

const SCREENFUL_AT_ONCE = { initialDrawBatchSize: 20 };

interface RowsInViewProps<Row> {
  rows: readonly Row[];
  /** A new key scrolls back to the first row, as after sorting. */
  listingKey?: string;
  /** The least. */
  rowHeight: number;
  renderRow: (row: Row) => ReactElement;
}

/** Fills its parent, and draws only the rows that are in view. */
export function RowsInView<Row>({
  rows,
  listingKey,
  rowHeight,
  renderRow,
}: RowsInViewProps<Row>): ReactNode {
  const list = useRef<FlashListRef<Row>>(null);
  useEffect(() => list.current?.scrollToTop(), [listingKey]);
  // The list measures its first rows in a pass that cannot be broken up, so it gets them empty.
  const [isMeasured, setMeasured] = useState(false);
  const isFilled = useDeferredShowing(isMeasured);
  return (
    <FlashList
      ref={list}
      tabIndex={0}
      data={rows}
      drawDistance={rowHeight * 2}
      overrideProps={SCREENFUL_AT_ONCE}
      onLoad={() => setMeasured(true)}
      renderItem={({ item }) =>
        isFilled ? renderRow(item) : <View style={{ height: rowHeight }} />
      }
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
    />
  );
}
