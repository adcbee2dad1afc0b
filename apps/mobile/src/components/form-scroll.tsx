import { createContext, use, useEffect, useRef, useState } from 'react';
import type { ReactNode, RefObject } from 'react';
import { ScrollView, type ScrollViewProps, type View } from 'react-native';

import { space } from '@/theme';

/** Time for the errors to be drawn before they are measured. */
const LAYOUT_MS = 100;

const InvalidFields = createContext<Set<RefObject<View | null>> | null>(null);
const revealers = new Set<() => Promise<void>>();

/** Scrolls to a form's first error if it is out of sight, so that Save never seems to do nothing. */
export function revealErrors(): void {
  const mounted = [...revealers];
  setTimeout(() => mounted.forEach((reveal) => void reveal()), LAYOUT_MS);
}

/** The ref for a field's box, by which it is scrolled to while it has an error. */
export function useRevealable(invalid: boolean): RefObject<View | null> {
  const box = useRef<View>(null);
  const fields = use(InvalidFields);
  useEffect(() => {
    if (invalid) fields?.add(box);
    return () => void fields?.delete(box);
  }, [fields, invalid]);
  return box;
}

/** The top and bottom of a view. The promise never resolves if the view is unmounted. */
function spanOf(view?: Pick<View, 'measureInWindow'> | null): Promise<[number, number]> {
  return new Promise((resolve) =>
    view?.measureInWindow((_x, top, _width, height) => resolve([top, top + height])),
  );
}

/** The scrolling body of a page or a sheet. */
export function FormScroll(props: ScrollViewProps): ReactNode {
  const scroll = useRef<ScrollView>(null);
  const offset = useRef(0);
  const [fields] = useState(() => new Set<RefObject<View | null>>());

  useEffect(() => {
    const reveal = async (): Promise<void> => {
      const spans = await Promise.all([...fields].map(({ current }) => spanOf(current)));
      const [first] = spans.sort(([a], [b]) => a - b);
      if (!first) return;
      const [top, bottom] = await spanOf(scroll.current?.getNativeScrollRef());
      if (first[0] >= top && first[1] <= bottom) return;
      const by = Math.min(first[0] - top - space.sm, first[1] - bottom + space.sm);
      scroll.current?.scrollTo({ y: offset.current + by });
    };
    revealers.add(reveal);
    return () => void revealers.delete(reveal);
  }, [fields]);

  return (
    <InvalidFields value={fields}>
      <ScrollView
        {...props}
        ref={scroll}
        keyboardShouldPersistTaps="handled"
        scrollEventThrottle={50}
        onScroll={({ nativeEvent }) => (offset.current = nativeEvent.contentOffset.y)}
      />
    </InvalidFields>
  );
}
