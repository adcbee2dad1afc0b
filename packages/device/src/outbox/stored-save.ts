import { pushTo, type Operation } from '@tallybook/core';

import { parseStored } from '../store/scoped-storage';
import { PAGE_CHARACTERS } from '../store/symbols';
import { changeId, isChange, type Change } from './change';

/** One stored value of the outbox. */
export interface Part {
  readonly key: string;
  changes: readonly Change[];
  /** In characters, when it was first stored. */
  readonly length: number;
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

/** A page of many saves holds once what all their records share, such as the farm and the author. */
export function encodeFoldedPart(changes: readonly Change[]): string {
  const [first = {}, ...others] = payloadsOf(changes);
  const shared = Object.fromEntries(
    Object.entries(first).filter(
      ([field, value]) =>
        field !== 'id' && others.every((other) => Reflect.get(other, field) === value),
    ),
  );
  const blanks = Object.fromEntries(Object.keys(shared).map((field) => [field, undefined]));
  const withoutShared = (operation: Operation): object =>
    operation.op === 'upsert'
      ? { ...operation, payload: { ...operation.payload, ...blanks } }
      : operation;
  const short = changes.map((change) => ({ ...change, ops: change.ops.map(withoutShared) }));
  return JSON.stringify({ parts: 1, shared, changes: short });
}

function payloadsOf(changes: readonly Change[]): object[] {
  const payloads: object[] = [];
  for (const { ops } of changes)
    for (const operation of ops) if (operation.op === 'upsert') payloads.push(operation.payload);
  return payloads;
}

/** The committed saves in order, and the keys left over from a save or a fold that was cut short. */
export function loadSaves(contents: ReadonlyMap<string, string | null>): {
  saves: StoredSave[];
  leftovers: string[];
} {
  const indexes = new Map<number, number[]>();
  for (const key of contents.keys()) {
    const match = /^outbox\/(-?\d+)\/(\d+)$/.exec(key);
    if (match) pushTo(indexes, Number(match[1]), Number(match[2]));
  }

  const saves: StoredSave[] = [];
  const leftovers: string[] = [];
  for (const [sequence, found] of indexes) {
    if (!found.includes(0)) {
      leftovers.push(...found.map((index) => partKey(sequence, index)));
      continue;
    }
    const parts: Part[] = [];
    for (let index = 0, count = Math.max(...found) + 1; index < count; index++) {
      const key = partKey(sequence, index);
      const text = contents.get(key) ?? '';
      const {
        parts: stated,
        shared,
        changes,
      } = (parseStored(text) ?? {}) as Record<string, unknown>;
      if (typeof stated === 'number' && Array.isArray(changes) && changes.every(isChange)) {
        count = Math.max(count, stated);
        if (shared) for (const payload of payloadsOf(changes)) Object.assign(payload, shared);
        parts.push({ key, changes, length: text.length });
      } else parts.push({ key, changes: [], length: text.length, damagedText: text });
    }
    saves.push({ sequence, parts });
  }
  saves.sort((a, b) => a.sequence - b.sequence);
  const copies = copiedSaves(saves);
  for (const { sequence } of copies) leftovers.push(partKey(sequence, 0));
  return { saves: saves.filter((save) => !copies.has(save)), leftovers };
}

/** A fold copies saves into the first of them, and only then removes the rest. */
function copiedSaves(saves: readonly StoredSave[]): Set<StoredSave> {
  const copies = new Set<StoredSave>();
  const changesOf = (save?: StoredSave): readonly Change[] =>
    (save?.parts.length === 1 && save.parts[0]?.changes) || [];
  let kept: StoredSave | undefined;
  const isInKept = (change: Change): boolean => {
    const id = changeId(change);
    return changesOf(kept).some((other) => changeId(other) === id);
  };
  for (const save of saves) {
    const changes = changesOf(save);
    if (changes.length > 0 && changes.every(isInKept)) copies.add(save);
    else kept = save;
  }
  return copies;
}

/** Runs of small saves that each fill a page. The last run may still grow, and is left out. */
export function foldableRuns(saves: readonly StoredSave[]): StoredSave[][] {
  const runs: StoredSave[][] = [];
  let room = 0;
  for (const save of saves) {
    const [part] = save.parts;
    const isSmall = part && save.parts.length === 1 && part.damagedText === undefined;
    const length = isSmall ? part.length : Infinity;
    if (length > room) {
      runs.push([]);
      room = PAGE_CHARACTERS;
    }
    runs.at(-1)?.push(save);
    room -= length;
  }
  return runs.slice(0, -1).filter((run) => run.length > 1);
}
