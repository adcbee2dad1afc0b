import { describe, expect, it } from 'vitest';

import type { EventRecord } from './schemas';
import { currentEvents } from './current-events';

function event(id: string, fields: Partial<EventRecord> = {}) {
  const plain = { date: '2026-01-01', recordedAt: 1, updatedAt: 1, replacesId: null };
  return { id, deleted: false, ...plain, ...fields } as EventRecord;
}

const ids = (...events: EventRecord[]) => currentEvents(events).map(({ id }) => id);

describe('the events that stand', () => {
  it('sort by day, then the instant recorded, then id', () => {
    const lastDay = event('a', { date: '2026-01-02', recordedAt: 0 });
    expect(ids(lastDay, event('b', { recordedAt: 2 }), event('d'), event('c'))).toEqual([
      'c',
      'd',
      'b',
      'a',
    ]);
  });

  it('leave out one that is replaced, even before its removal has arrived', () => {
    expect(ids(event('a'), event('b', { replacesId: 'a' }))).toEqual(['b']);
  });

  it('keep the later of two corrections, however long their chains', () => {
    const first = event('b', { replacesId: 'a', updatedAt: 2 });
    const rival = event('c', { replacesId: 'a', updatedAt: 3 });
    expect(ids(event('a'), rival, first)).toEqual(['c']);
    expect(ids(event('a'), rival, first, event('d', { replacesId: 'b', updatedAt: 4 }))).toEqual([
      'd',
    ]);
  });

  it('do not bring back an earlier version when the current one is removed', () => {
    const loser = event('b', { replacesId: 'a', updatedAt: 2 });
    const removed = event('c', { replacesId: 'a', updatedAt: 3, deleted: true });
    expect(ids(event('a', { deleted: true }), loser, removed)).toEqual([]);
  });

  it('hold none of a chain that loops', () => {
    const loop = [event('a', { replacesId: 'b' }), event('b', { replacesId: 'a' })];
    expect(ids(...loop, event('c'))).toEqual(['c']);
  });
});
