import { useEffect, useRef, type RefObject } from 'react';

import type { LongListRef } from '@/components';

/** Props that take a list to its top when another list is `asked` for, and at no other time. */
export function useListTop<Item>(asked: string): {
  ref: RefObject<LongListRef<Item> | null>;
  maintainVisibleContentPosition: { disabled: true };
} {
  const ref = useRef<LongListRef<Item>>(null);
  useEffect(() => ref.current?.scrollToOffset({ offset: 0, animated: false }), [asked]);
  return { ref, maintainVisibleContentPosition: { disabled: true } };
}
