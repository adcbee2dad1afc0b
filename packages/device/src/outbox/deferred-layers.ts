import { Overlay } from '@tallybook/core';
import type { AnimalEventEntity, Day, Entity, Records, RecordSource } from '@tallybook/core';

import type { Change } from './change';
import { Layers } from './layers';

export interface Laid {
  readonly overlay: Overlay;
  readonly layers: Layers;
}

/**
 * The records that a phone starts with. Laying its unsent changes over them reads the herd's
 * history, so that waits until something needs it, which a list of summaries does not.
 */
export class DeferredLayers implements RecordSource {
  private readonly changedEntities = new Set<Entity>();
  private known?: { readonly laid: Laid; readonly records: RecordSource };

  constructor(
    private readonly confirmed: RecordSource,
    private readonly changes: readonly Change[],
    private readonly userId: string,
  ) {
    for (const { ops } of changes) for (const { entity } of ops) this.changedEntities.add(entity);
  }

  /** For later changes, which do not show in this source. */
  get laid(): Laid {
    return this.lay().laid;
  }

  get complete(): boolean {
    return this.confirmed.complete;
  }

  get<E extends Entity>(entity: E, id: string, animalId?: string): Records[E] | undefined {
    return this.sourceOf(entity).get(entity, id, animalId);
  }

  all<E extends Entity>(entity: E): readonly Records[E][] {
    return this.sourceOf(entity).all(entity);
  }

  ofAnimal<E extends AnimalEventEntity>(entity: E, animalId: string): readonly Records[E][] {
    return this.sourceOf(entity).ofAnimal(entity, animalId);
  }

  animalIdsOn(entity: AnimalEventEntity, day: Day): readonly string[] {
    return this.sourceOf(entity).animalIdsOn(entity, day);
  }

  private sourceOf(entity: Entity): RecordSource {
    return this.changedEntities.has(entity) ? this.lay().records : this.confirmed;
  }

  private lay(): { readonly laid: Laid; readonly records: RecordSource } {
    if (!this.known) {
      const overlay = new Overlay(this.confirmed);
      const layers = new Layers(overlay, this.userId);
      layers.add(this.changes);
      this.known = { laid: { overlay, layers }, records: overlay.records };
    }
    return this.known;
  }
}
