// A browser tabs and reads in the order of the page, which a recycled row keeps wherever it moves.
import { pushTo } from '@tallybook/core';
import type { ViewProps } from 'react-native';

export const RECYCLED_ROW = { dataSet: { recycledRow: true } } as ViewProps;

/** Moving a row in the page lays it out again, so it waits for a pause in scrolling or typing. */
const PAUSE_MS = 1000;

let pending: ReturnType<typeof setTimeout> | undefined;

export function restoreReadingOrder(): void {
  clearTimeout(pending);
  pending = setTimeout(sortLists, PAUSE_MS);
}

addEventListener('keydown', ({ key }) => key === 'Tab' && sortLists(), { capture: true });

function sortLists(): void {
  const lists = new Map<Element | null, HTMLElement[]>();
  for (const row of document.querySelectorAll<HTMLElement>('[data-recycled-row]')) {
    pushTo(lists, row.parentElement, row);
  }
  for (const rows of lists.values()) {
    rows.sort((a, b) => parseFloat(a.style.top) - parseFloat(b.style.top));
    // The row in use stays put, as moving it would take its focus or cancel its press.
    const inUse = rows.findIndex((row) => row.matches(':focus-within, :active'));
    const fixed = Math.max(0, inUse);
    for (let at = fixed; at > 0; at--) {
      const [previous, row] = rows.slice(at - 1) as [HTMLElement, HTMLElement];
      if (row.previousSibling !== previous) row.before(previous);
    }
    for (let at = fixed; at < rows.length - 1; at++) {
      const [row, next] = rows.slice(at) as [HTMLElement, HTMLElement];
      if (row.nextSibling !== next) row.after(next);
    }
  }
}
