import { SerialQueue } from '../serial-queue';
import type { Shelf } from '../store/shelf';
import { paginate } from '../store/symbols';
import { changeId, isPending, type Change } from './change';
import { encodePart, loadEntries, partKey, type OutboxEntry, type Part } from './entry';
import { inWaves } from './in-waves';

export type Progress = (done: number, total: number) => void;

/** For each change's id, what it becomes; null takes it out. */
export type Revisions = ReadonlyMap<string, Change | null>;

interface Place {
  readonly entry: OutboxEntry;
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
  private readonly saves = new SerialQueue();
  private readonly rewrites = new SerialQueue();
  private knownPlaces?: Map<string, Place>;

  private constructor(
    private readonly shelf: Shelf,
    private entries: OutboxEntry[],
    private lowest: number,
    private highest: number,
  ) {
    for (const entry of entries) for (const part of entry.parts) this.count(entry, part, 1);
  }

  static async open(shelf: Shelf, contents: ReadonlyMap<string, string | null>): Promise<Outbox> {
    const { entries, uncommitted } = loadEntries(contents);
    await shelf.sweep(uncommitted);
    // A part that could not be swept must not become part of a later save.
    const used = [
      ...entries.map(({ sequence }) => sequence),
      ...uncommitted.map((key) => Number(key.split('/')[1])),
    ];
    const bound = (pick: (a: number, b: number) => number): number =>
      used.reduce((a, b) => pick(a, b), 0);
    return new Outbox(shelf, entries, bound(Math.min), bound(Math.max));
  }

  /** In the order saved. */
  changes(): Change[] {
    return this.parts().flatMap((part) => part.changes);
  }

  find(id: string): Change | undefined {
    return this.places.get(id)?.change;
  }

  damagedParts(): Part[] {
    return this.parts().filter((part) => part.damagedText !== undefined);
  }

  /** Stores changes, all or none, behind those that are there or else `ahead` of them. */
  add(
    changes: readonly Change[],
    options: { ahead?: boolean; onProgress?: Progress } = {},
  ): Promise<void> {
    return this.saves.run(async () => {
      if (changes.length === 0) return;
      const sequence = options.ahead ? --this.lowest : ++this.highest;
      const pages = paginate(changes.map((change) => JSON.stringify(change)));
      let taken = 0;
      const parts = pages.map((page, index): Part => ({
        key: partKey(sequence, index),
        changes: changes.slice(taken, (taken += page.length)),
      }));
      try {
        const write = (index: number): Promise<void> =>
          this.shelf.write(partKey(sequence, index), encodePart(pages.length, pages[index] ?? []));
        const others = pages.slice(1).map((_page, index) => index + 1);
        await inWaves(others, write, (done) => options.onProgress?.(done, pages.length));
        await write(0);
        options.onProgress?.(pages.length, pages.length);
      } catch (error) {
        await this.removeEntries([{ sequence, parts }]).catch(() => undefined);
        throw error;
      }
      const entry = { sequence, parts };
      this.entries[options.ahead ? 'unshift' : 'push'](entry);
      for (const part of parts) this.count(entry, part, 1);
    });
  }

  /** Rewrites or takes out changes. A damaged part is taken out by its key. */
  revise(revisions: Revisions): Promise<void> {
    return this.rewrites.run(async () => {
      if (revisions.size === 0) return;
      const revised = (part: Part): readonly Change[] =>
        part.changes.flatMap((change) => {
          const revision = revisions.get(changeId(change));
          return revision === undefined ? change : (revision ?? []);
        });
      const isEmptied = (part: Part): boolean =>
        (part.damagedText === undefined || revisions.has(part.key)) && revised(part).length === 0;

      const places = [...revisions.keys()].flatMap((id) => this.places.get(id) ?? []);
      const affected = new Set(places.map(({ entry }) => entry));
      const affectedParts = new Set(places.map(({ part }) => part));
      const emptied = new Set([...affected].filter((entry) => entry.parts.every(isEmptied)));

      await this.removeEntries([...emptied]);
      this.entries = this.entries.filter((entry) => !emptied.has(entry));
      for (const entry of emptied) for (const part of entry.parts) this.count(entry, part, -1);
      for (const entry of affected) {
        if (emptied.has(entry)) continue;
        const parts = entry.parts.filter((part) => affectedParts.has(part));
        await inWaves(parts, (part) => this.rewrite(entry, part, revised(part)));
      }
    });
  }

  private async rewrite(entry: OutboxEntry, part: Part, changes: readonly Change[]): Promise<void> {
    const texts = changes.map((change) => JSON.stringify(change));
    await this.shelf.write(part.key, encodePart(entry.parts.length, texts));
    this.count(entry, part, -1);
    part.changes = changes;
    part.damagedText = undefined;
    this.count(entry, part, 1);
  }

  /** Markers go first: parts without one are nothing, but a marker without its parts is damage. */
  private async removeEntries(entries: readonly OutboxEntry[]): Promise<void> {
    await this.shelf.remove(entries.map(({ sequence }) => partKey(sequence, 0)));
    await this.shelf.sweep(entries.flatMap(({ parts }) => parts.slice(1).map(({ key }) => key)));
  }

  private parts(): Part[] {
    return this.entries.flatMap((entry) => entry.parts);
  }

  /** Adds a part to the counts and the places, or takes it out of them. */
  private count(entry: OutboxEntry, part: Part, sign: 1 | -1): void {
    for (const change of part.changes) {
      if (isPending(change)) this.pendingCount += sign;
      else this.problemCount += sign;
    }
    if (part.damagedText !== undefined) this.problemCount += sign;
    if (!this.knownPlaces) return;
    for (const [id, place] of placesIn(entry, part)) {
      if (sign > 0) this.knownPlaces.set(id, place);
      else this.knownPlaces.delete(id);
    }
  }

  /** By the id of a change, or the key of a damaged part. Not built until a sync needs it. */
  private get places(): Map<string, Place> {
    return (this.knownPlaces ??= new Map(
      this.entries.flatMap((entry) => entry.parts.flatMap((part) => placesIn(entry, part))),
    ));
  }
}

function placesIn(entry: OutboxEntry, part: Part): [id: string, place: Place][] {
  if (part.damagedText !== undefined) return [[part.key, { entry, part }]];
  return part.changes.map((change) => [changeId(change), { entry, part, change }]);
}
