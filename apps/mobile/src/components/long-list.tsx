import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import { useState, type ReactNode, type Ref } from 'react';
import { View, type LayoutChangeEvent, type ViewProps } from 'react-native';

import { RECYCLED_ROW, restoreReadingOrder } from '@/platform/reading-order';

export type LongListRef<Item> = FlashListRef<Item>;

/** In points, from the second frame on. Each search letter redraws the rows drawn ahead. */
const DRAW_AHEAD = 120;

/** By default, the page is laid out again for every two rows of a list's first screenful. */
const SCREENFUL_AT_ONCE = { initialDrawBatchSize: 20 };

/** A row's size is reported late, and FlashList throws if the list has lost that row meanwhile. */
function Cell({ onLayout, ...props }: ViewProps): ReactNode {
  const report = (event: LayoutChangeEvent): void => {
    if (!onLayout) return;
    try {
      onLayout(event);
    } catch (error) {
      if (!String(error).includes('index out of bounds')) throw error;
    }
  };
  return <View {...props} {...RECYCLED_ROW} onLayout={report} />;
}

/** A list that draws only the rows in view, however many there are. */
export function LongList<Item>(
  props: FlashListProps<Item> & { ref?: Ref<LongListRef<Item>> },
): ReactNode {
  const [isDrawn, setIsDrawn] = useState(false);
  return (
    <FlashList
      CellRendererComponent={Cell}
      overrideProps={SCREENFUL_AT_ONCE}
      drawDistance={isDrawn ? DRAW_AHEAD : 0}
      onLoad={() => setIsDrawn(true)}
      onCommitLayoutEffect={restoreReadingOrder}
      {...props}
    />
  );
}
