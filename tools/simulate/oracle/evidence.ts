import { pushTo } from '@tallybook/core';
import type { Draft, EntityRecord, EventRecord, SyncedRecord } from '@tallybook/core';

import { isEvent, isNewRecord, valueOf } from './content';
import type { Journal, SavedChange } from './journal';
import { eventsThatCount, linesOf } from './reference';

export interface Touch {
  readonly change: SavedChange;
  readonly draft: Draft;
}

/** What users saved and what the server ends with, indexed for the audit. */
export class Evidence {
  readonly saved: readonly SavedChange[];
  readonly stored: ReadonlyMap<string, SyncedRecord>;
  readonly lineOf: (event: EventRecord) => string;
  /** By line of corrections, the event that counts. */
  readonly counting: ReadonlyMap<string, EventRecord>;
  private readonly touches = new Map<string, Touch[]>();

  constructor(
    readonly journal: Journal,
    entries: readonly EntityRecord[],
  ) {
    const records = entries.map(({ record }) => record);
    const events = records.filter(isEvent) as EventRecord[];
    this.saved = journal.saves.flatMap((save) => (save.outcome === 'saved' ? save.changes : []));
    this.stored = new Map(records.map((record) => [record.id, record]));
    this.lineOf = linesOf(events);
    this.counting = new Map(eventsThatCount(events).map((event) => [this.lineOf(event), event]));
    for (const change of this.saved) {
      for (const draft of change.drafts) {
        const { id, replacesId } = draft.record as EventRecord;
        const ids = draft.op === 'upsert' && replacesId ? [id, replacesId] : [id];
        for (const touched of ids) pushTo(this.touches, touched, { change, draft });
      }
    }
  }

  /** The saved drafts that write, remove or replace a record. */
  touchesOf(id: string): readonly Touch[] {
    return this.touches.get(id) ?? [];
  }

  /** Two imports of one row make one record, though they may differ in its details. */
  twinsOf({ change, draft }: Touch): Touch[] {
    const isImported = (one: Draft): boolean => isNewRecord(one) && one.record.importId !== null;
    if (!isImported(draft)) return [];
    return this.touchesOf(draft.record.id).filter(
      (other) => other.change !== change && isImported(other.draft),
    );
  }

  /** The removals, with no correction, of the events in this one's line. */
  removalsIn(event: EventRecord): Touch[] {
    const corrects = (id: string, { drafts }: SavedChange): boolean =>
      drafts.some(({ record }) => valueOf(record, 'replacesId') === id);
    return [...this.stored.values()]
      .filter((other) => isEvent(other) && this.lineOf(other as EventRecord) === this.lineOf(event))
      .flatMap(({ id }) =>
        this.touchesOf(id).filter(
          ({ change, draft }) => draft.op === 'delete' && !corrects(id, change),
        ),
      );
  }

  removersOf(id: string): Touch[] {
    return this.touchesOf(id).filter(
      ({ draft: { op, record } }) => op === 'delete' || record.deleted || record.id !== id,
    );
  }
}
