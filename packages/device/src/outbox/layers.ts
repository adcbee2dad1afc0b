import { pushTo, type EntityRecord, type Overlay } from '@tallybook/core';

import { changeId, isPending, type Change } from './change';

interface Layer {
  readonly change: Change;
  readonly order: number;
  /** The records that it looked up, which include all that it can write. */
  readIds: string[];
  written: EntityRecord[];
}

/**
 * Keeps an overlay equal to the pending changes laid over the store in order. When a record
 * changes, only the changes built on it are laid again, so a long upload costs the same per change
 * as a short one. Each method returns the records that it may have changed.
 */
export class Layers {
  private readonly byChangeId = new Map<string, Layer>();
  private knownReaders?: Map<string, Layer[]>;
  private count = 0;

  constructor(
    private readonly overlay: Overlay,
    private readonly userId: string,
  ) {}

  add(changes: readonly Change[]): EntityRecord[] {
    const written: EntityRecord[] = [];
    for (const change of changes) {
      const id = changeId(change);
      if (!isPending(change) || this.byChangeId.has(id)) continue;
      const layer: Layer = { change, order: this.count++, readIds: [], written: [] };
      this.byChangeId.set(id, layer);
      written.push(...this.lay(layer));
    }
    return written;
  }

  /** In the order laid. */
  changes(): Change[] {
    return [...this.byChangeId.values()].map(({ change }) => change);
  }

  replaceAll(changes: readonly Change[]): EntityRecord[] {
    this.byChangeId.clear();
    this.knownReaders = undefined;
    return this.overlay.clear().concat(this.add(changes));
  }

  /** Takes changes off, and lays again what was built on them or on records newly stored. */
  update(leavingIds: readonly string[], storedIds: readonly string[] = []): EntityRecord[] {
    const leaving = leavingIds.flatMap((id) => this.byChangeId.get(id) ?? []);
    const affected = this.detach([...storedIds, ...leaving.flatMap(({ readIds }) => readIds)]);
    for (const id of leavingIds) this.byChangeId.delete(id);
    // Clearing also frees the versions that the overlay kept for earlier snapshots.
    if (this.byChangeId.size === 0) return this.replaceAll([]);

    const lifted = [...affected]
      .flatMap(({ written }) => written)
      .flatMap(({ entity, record }) => this.overlay.lift(entity, record.id) ?? []);
    const staying = [...affected]
      .filter(({ change }) => this.byChangeId.has(changeId(change)))
      .sort((a, b) => a.order - b.order);
    const changed = lifted.concat(staying.flatMap((layer) => this.lay(layer)));

    // Laid again, a correction may reach a record that an unaffected change reads too.
    const isShared = (id: string): boolean =>
      (this.readers.get(id) ?? []).some((reader) => !affected.has(reader));
    if (!staying.some(({ readIds }) => readIds.some(isShared))) return changed;
    return changed.concat(this.replaceAll(this.changes()));
  }

  /** The layers that read these records, and all that share a record with those. */
  private detach(recordIds: readonly string[]): Set<Layer> {
    const { readers } = this;
    const layers = new Set<Layer>();
    const ids = new Set(recordIds);
    for (const id of ids) {
      for (const layer of readers.get(id) ?? []) {
        layers.add(layer);
        for (const readId of layer.readIds) ids.add(readId);
      }
      readers.delete(id);
    }
    return layers;
  }

  private lay(layer: Layer): EntityRecord[] {
    layer.readIds = [];
    layer.written = this.overlay.lay(layer.change.ops, this.userId, layer.readIds);
    if (this.knownReaders) noteReads(this.knownReaders, layer);
    return layer.written;
  }

  /** The layers that read each record. Built when a sync needs it, so as not to slow a start. */
  private get readers(): Map<string, Layer[]> {
    if (!this.knownReaders) {
      this.knownReaders = new Map();
      for (const layer of this.byChangeId.values()) noteReads(this.knownReaders, layer);
    }
    return this.knownReaders;
  }
}

function noteReads(readers: Map<string, Layer[]>, layer: Layer): void {
  for (const id of layer.readIds) pushTo(readers, id, layer);
}
