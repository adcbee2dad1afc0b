import { sum } from '@tallybook/core';

import { SerialQueue } from '../serial-queue';
import type { ScopedStorage } from '../store/scoped-storage';
import { paginate } from '../store/symbols';
import { changeId, isPending, type Change } from './change';
import {
  encodeFoldedPart,
  encodePart,
  foldableRuns,
  loadSaves,
  partKey,
  type StoredSave,
  type Part,
} from './stored-save';
import { writeInBatches } from './write-in-batches';

export type Progress = (done: number, total: number) => void;

/** For each change's id, what it becomes; null takes it out. */
export type Revisions = ReadonlyMap<string, Change | null>;

interface Place {
  readonly save: StoredSave;
  readonly part: Part;
  /** None for a damaged part. */
  readonly change?: Change;
}

/** The changes that this phone has saved and the server has not confirmed. Storage comes first. */
export class Outbox {
  /** Changes still to be sent. */
  pendingCount = 0;
  /** Changes that were refused or superseded, and parts that are damaged. */
  problemCount = 0;
  // Two queues, so that a save never waits for the bookkeeping of a sync.
  private readonly additions = new SerialQueue();
  private readonly rewrites = new SerialQueue();
  private knownPlaces?: Map<string, Place>;
  /** The latest change of this run, until it is first sent: the server can't have it. */
  private neverSent?: Change;
  private withdrawing?: Change;

  private constructor(
    private readonly storage: ScopedStorage,
    private saves: StoredSave[],
    private lowest: number,
    private highest: number,
    /** Keys that hold nothing, or copies of changes that were folded into a page. */
    private leftovers: string[],
  ) {
    for (const save of saves) for (const part of save.parts) this.count(save, part, 1);
  }

  static async open(
    storage: ScopedStorage,
    contents: ReadonlyMap<string, string | null>,
  ): Promise<Outbox> {
    const { saves, leftovers } = loadSaves(contents);
    // A leftover that can't be removed must not become part of a later save.
    const used = [
      ...saves.map(({ sequence }) => sequence),
      ...leftovers.map((key) => Number(key.split('/')[1])),
    ];
    const bound = (pick: (a: number, b: number) => number): number =>
      used.reduce((a, b) => pick(a, b), 0);
    const outbox = new Outbox(storage, saves, bound(Math.min), bound(Math.max), leftovers);
    await outbox.removeLeftovers().catch(() => undefined);
    return outbox;
  }

  /** In the order saved. */
  changes(): Change[] {
    return this.parts().flatMap((part) => part.changes);
  }

  find(id: string): Change | undefined {
    return this.places.get(id)?.change;
  }

  /** Whether a change is still to go. From now on, the server may have it. */
  release(change: Change): boolean {
    if (change === this.neverSent) this.neverSent = undefined;
    return change !== this.withdrawing && this.find(changeId(change)) === change;
  }

  /** Has the latest change removed, if it writes this record and has never been sent. */
  async withdraw(recordId: string, remove: (id: string) => Promise<void>): Promise<boolean> {
    const change = this.neverSent;
    if (!change?.ops.some((operation) => operation.recordId === recordId)) return false;
    [this.neverSent, this.withdrawing] = [undefined, change];
    await remove(changeId(change)).finally(() => (this.withdrawing = undefined));
    return true;
  }

  damagedParts(): Part[] {
    return this.parts().filter((part) => part.damagedText !== undefined);
  }

  /** Stores changes, all or none, behind those that are there or else `ahead` of them. */
  add(
    changes: readonly Change[],
    options: { ahead?: boolean; onProgress?: Progress } = {},
  ): Promise<void> {
    return this.additions.run(async () => {
      if (changes.length === 0) return;
      const sequence = options.ahead ? --this.lowest : ++this.highest;
      const pages = paginate(changes.map((change) => JSON.stringify(change)));
      let taken = 0;
      const parts = pages.map((page, index): Part => ({
        key: partKey(sequence, index),
        changes: changes.slice(taken, (taken += page.length)),
        length: sum(page, (text) => text.length),
      }));
      try {
        const write = (index: number): Promise<void> =>
          this.storage.write(
            partKey(sequence, index),
            encodePart(pages.length, pages[index] ?? []),
          );
        const others = pages.slice(1).map((_page, index) => index + 1);
        await writeInBatches(others, write, (done) => options.onProgress?.(done, pages.length));
        await write(0);
        options.onProgress?.(pages.length, pages.length);
      } catch (error) {
        await this.removeSaves([{ sequence, parts }]).catch(() => undefined);
        throw error;
      }
      const save = { sequence, parts };
      this.saves[options.ahead ? 'unshift' : 'push'](save);
      this.neverSent = options.ahead || changes.length > 1 ? undefined : changes[0];
      for (const part of parts) this.count(save, part, 1);
    });
  }

  /** Rewrites or takes out changes. A damaged part is taken out by its key. */
  revise(revisions: Revisions): Promise<void> {
    return this.rewrites.run(async () => {
      if (revisions.size === 0) return;
      await this.removeLeftovers();
      const revised = (part: Part): readonly Change[] =>
        part.changes.flatMap((change) => {
          const revision = revisions.get(changeId(change));
          return revision === undefined ? change : (revision ?? []);
        });
      const isEmptied = (part: Part): boolean =>
        (part.damagedText === undefined || revisions.has(part.key)) && revised(part).length === 0;

      const places = [...revisions.keys()].flatMap((id) => this.places.get(id) ?? []);
      const affected = new Set(places.map(({ save }) => save));
      const affectedParts = new Set(places.map(({ part }) => part));
      const emptied = new Set([...affected].filter((save) => save.parts.every(isEmptied)));

      await this.removeSaves([...emptied]);
      this.saves = this.saves.filter((save) => !emptied.has(save));
      for (const save of emptied) for (const part of save.parts) this.count(save, part, -1);
      for (const save of affected) {
        if (emptied.has(save)) continue;
        const parts = save.parts.filter((part) => affectedParts.has(part));
        await writeInBatches(parts, (part) => this.rewrite(save, part, revised(part)));
      }
    });
  }

  /** Gathers small saves into pages, as thousands of values are slow to read at a start. */
  async fold(): Promise<void> {
    // One page at a time, so that a sync need not wait for them all.
    while (await this.rewrites.run(() => this.foldPage()));
  }

  private async foldPage(): Promise<boolean> {
    const [run] = foldableRuns(this.saves);
    const [first, ...others] = run ?? [];
    if (!run || !first) return false;
    const key = partKey(first.sequence, 0);
    const changes = run.flatMap(({ parts }) => parts.flatMap((part) => part.changes));
    const text = encodeFoldedPart(changes);
    await this.storage.write(key, text);

    const part = { key, changes, length: sum(run, ({ parts }) => parts[0]?.length ?? 0) };
    const folded = { sequence: first.sequence, parts: [part] };
    for (const save of run) for (const one of save.parts) this.count(save, one, -1);
    this.saves.splice(this.saves.indexOf(first), run.length, folded);
    this.count(folded, part, 1);
    this.leftovers.push(...others.map(({ sequence }) => partKey(sequence, 0)));
    await this.removeLeftovers();
    return true;
  }

  /** Must succeed before a change is rewritten, or its old copy would come back at a start. */
  private async removeLeftovers(): Promise<void> {
    await this.storage.remove(this.leftovers);
    this.leftovers = [];
  }

  private async rewrite(save: StoredSave, part: Part, changes: readonly Change[]): Promise<void> {
    const texts = changes.map((change) => JSON.stringify(change));
    await this.storage.write(part.key, encodePart(save.parts.length, texts));
    this.count(save, part, -1);
    part.changes = changes;
    part.damagedText = undefined;
    this.count(save, part, 1);
  }

  /** Markers go first: parts without one are nothing, but a marker without its parts is damage. */
  private async removeSaves(saves: readonly StoredSave[]): Promise<void> {
    await this.storage.remove(saves.map(({ sequence }) => partKey(sequence, 0)));
    await this.storage.sweep(saves.flatMap(({ parts }) => parts.slice(1).map(({ key }) => key)));
  }

  private parts(): Part[] {
    return this.saves.flatMap((save) => save.parts);
  }

  /** Adds a part to the counts and the places, or takes it out of them. */
  private count(save: StoredSave, part: Part, sign: 1 | -1): void {
    for (const change of part.changes) {
      if (isPending(change)) this.pendingCount += sign;
      else this.problemCount += sign;
    }
    if (part.damagedText !== undefined) this.problemCount += sign;
    if (!this.knownPlaces) return;
    for (const [id, place] of placesIn(save, part)) {
      if (sign > 0) this.knownPlaces.set(id, place);
      else this.knownPlaces.delete(id);
    }
  }

  /** By the id of a change, or the key of a damaged part. Not built until a sync needs it. */
  private get places(): Map<string, Place> {
    return (this.knownPlaces ??= new Map(
      this.saves.flatMap((save) => save.parts.flatMap((part) => placesIn(save, part))),
    ));
  }
}

function placesIn(save: StoredSave, part: Part): [id: string, place: Place][] {
  if (part.damagedText !== undefined) return [[part.key, { save, part }]];
  return part.changes.map((change) => [changeId(change), { save, part, change }]);
}
