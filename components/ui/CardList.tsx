import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import { useDeferredValue, type ReactElement, type ReactNode, type RefObject } from 'react';
import { View, type ViewProps } from 'react-native';

export type CardListProps<Item> = FlashListProps<Item> & {
  data: readonly Item[];
  listRef?: RefObject<FlashListRef<Item> | null>;
  /** What scrolls above the cards. */
  header: ReactNode;
};

// FlashList's own default, which adds about one card.
const DRAW_DISTANCE = 250;
// It fills the first screen in batches, of two by default, and lays the list out after each.
const FIRST_BATCH = { initialDrawBatchSize: 6 };
// More than any screen holds.
const FIRST_ITEMS = 50;

const GAP = 12;
const HEADER_STYLE = { gap: GAP, paddingBottom: GAP };

// A separator would be one more view in every row.
function CellWithGap({ style, ...props }: ViewProps): ReactElement {
  return <View {...props} cssInterop={false} style={[style, { paddingBottom: GAP }]} />;
}

export function CardList<Item>({ listRef, header, ...list }: CardListProps<Item>): ReactElement {
  // FlashList places every item and draws all within its distance in one go, so it starts small.
  const isWhole = useDeferredValue(true, false);
  const { data, drawDistance = DRAW_DISTANCE } = list;
  const firstCount = (list.initialScrollIndex ?? 0) + FIRST_ITEMS;
  return (
    <FlashList
      ref={listRef}
      keyboardShouldPersistTaps="handled"
      ListHeaderComponent={<>{header}</>}
      ListHeaderComponentStyle={HEADER_STYLE}
      CellRendererComponent={CellWithGap}
      // Left on, an item put at the top would arrive out of sight.
      maintainVisibleContentPosition={{ disabled: true }}
      overrideProps={FIRST_BATCH}
      {...list}
      data={isWhole || data.length <= firstCount ? data : data.slice(0, firstCount)}
      drawDistance={isWhole ? drawDistance : 0}
    />
  );
}
