import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import type { ReactNode, Ref } from 'react';
import { View, type LayoutChangeEvent, type ViewProps } from 'react-native';

import { RECYCLED_ROW, restoreReadingOrder } from '@/platform/reading-order';

export type LongListRef<Item> = FlashListRef<Item>;

/** In points. Rows drawn ahead delay a list's first frame, and each search letter redraws them. */
const DRAW_AHEAD = 120;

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
  return (
    <FlashList
      CellRendererComponent={Cell}
      drawDistance={DRAW_AHEAD}
      onCommitLayoutEffect={restoreReadingOrder}
      {...props}
    />
  );
}
