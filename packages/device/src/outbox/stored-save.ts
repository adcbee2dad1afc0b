import { pushTo } from '@tallybook/core';

import { parseStored } from '../store/scoped-storage';
import { isChange, type Change } from './change';

/** One stored value of the outbox. */
export interface Part {
  readonly key: string;
  changes: readonly Change[];
  /** What was found there, if it could not be read. It stays until a user discards it. */
  damagedText?: string;
}

/**
 * One save. Its first part is written last and names the number of parts: it is the marker that
 * commits them all.
 */
export interface StoredSave {
  readonly sequence: number;
  readonly parts: readonly Part[];
}

export function partKey(sequence: number, index: number): string {
  return `outbox/${sequence}/${index}`;
}

export function encodePart(partCount: number, changeTexts: readonly string[]): string {
  return `{"parts":${partCount},"changes":[${changeTexts.join(',')}]}`;
}

/** The committed saves in order, and the keys of saves that were cut short. */
export function loadSaves(contents: ReadonlyMap<string, string | null>): {
  saves: StoredSave[];
  uncommitted: string[];
} {
  const indexes = new Map<number, number[]>();
  for (const key of contents.keys()) {
    const match = /^outbox\/(-?\d+)\/(\d+)$/.exec(key);
    if (match) pushTo(indexes, Number(match[1]), Number(match[2]));
  }

  const saves: StoredSave[] = [];
  const uncommitted: string[] = [];
  for (const [sequence, found] of indexes) {
    if (!found.includes(0)) {
      uncommitted.push(...found.map((index) => partKey(sequence, index)));
      continue;
    }
    const parts: Part[] = [];
    for (let index = 0, count = Math.max(...found) + 1; index < count; index++) {
      const key = partKey(sequence, index);
      const text = contents.get(key) ?? '';
      const { parts: stated, changes } = (parseStored(text) ?? {}) as Record<string, unknown>;
      if (typeof stated === 'number' && Array.isArray(changes) && changes.every(isChange)) {
        count = Math.max(count, stated);
        parts.push({ key, changes });
      } else parts.push({ key, changes: [], damagedText: text });
    }
    saves.push({ sequence, parts });
  }
  return { saves: saves.sort((a, b) => a.sequence - b.sequence), uncommitted };
}
