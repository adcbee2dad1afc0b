import { isUntouched, type EventRecord } from '@tallybook/core';

import type { Table } from './table';

/** A table's events that are removed, corrections, or corrected. The rest all stand. */
export class Entangled {
  readonly positions: Set<number>;
  /** Corrected events that the table lacks. */
  private readonly awaitedIds = new Set<string>();

  constructor(events: Table) {
    const corrections = events.positionsWith('replacesId');
    this.positions = new Set([...events.positionsWith('deleted'), ...corrections]);
    // What is replaced is marked as removed too, unless a pull has brought only half of that yet.
    const markedIds = new Set([...this.positions].map(events.idAt));
    for (const correction of corrections) {
      const id = events.valueAt('replacesId', correction) as string;
      if (markedIds.has(id)) continue;
      const position = events.positionOf(id);
      if (position === undefined) this.awaitedIds.add(id);
      else this.positions.add(position);
    }
  }

  isOutdatedBy(stored: readonly EventRecord[]): boolean {
    return stored.some((event) => !isUntouched(event) || this.awaitedIds.has(event.id));
  }
}
