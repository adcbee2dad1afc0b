import type { Load } from '../records/schemas';
import { pushTo, rememberedWeakly } from '../values/collections';
import { compareText } from '../values/tag';
import { sum } from '../values/totals';
import type { Weight } from './growth';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';

export type LoadKind = Load['kind'];

/** The load that an animal arrived or was sold in. */
export function loadOf(herd: Herd, animal: HerdAnimal, kind: LoadKind): Load | undefined {
  const soldIn = (): string | null => (animal.exit?.status === 'sold' ? animal.exit.loadId : null);
  const id = kind === 'arrival' ? animal.record.loadId : soldIn();
  const load = id ? herd.records.get('load', id) : undefined;
  return load?.kind === kind && !load.deleted ? load : undefined;
}

const animalsByLoad = rememberedWeakly((herd: Herd) => {
  const byLoad = new Map<string, HerdAnimal[]>();
  for (const animal of herd.animals) {
    for (const load of [loadOf(herd, animal, 'arrival'), loadOf(herd, animal, 'sale')]) {
      if (load) pushTo(byLoad, load.id, animal);
    }
  }
  return byLoad;
});

/** In no stated order. */
export function animalsInLoad(herd: Herd, loadId: string): readonly HerdAnimal[] {
  return animalsByLoad(herd).get(loadId) ?? [];
}

/** The latest first. A load is never deleted: one that has lost all its animals is left out. */
export function listLoads(herd: Herd): Load[] {
  return herd.records
    .all('load')
    .filter(({ id }) => animalsInLoad(herd, id).length > 0)
    .sort((a, b) => compareText(b.date, a.date) || compareText(a.id, b.id));
}

/** An arrival goes by the entry weight, and a sale by the last. */
export function weightInLoad(animal: HerdAnimal, kind: LoadKind): Weight | null {
  return kind === 'arrival' ? animal.entry : animal.latest;
}

/** Null while any animal's weight is not known. */
export function loadKg(herd: Herd, { id, kind }: Load): number | null {
  const total = sum(animalsInLoad(herd, id), (animal) => weightInLoad(animal, kind)?.kg ?? NaN);
  return herd.records.complete && !Number.isNaN(total) ? total : null;
}

/** "Arrival from Hill Farm", "Sale". */
export function loadName({ kind, party }: Pick<Load, 'kind' | 'party'>): string {
  const [noun, link] = kind === 'arrival' ? ['Arrival', 'from'] : ['Sale', 'to'];
  return party === null ? noun : `${noun} ${link} ${party}`;
}

/** The farm's suppliers or buyers, the latest first. */
export function partiesOf(herd: Herd, kind: LoadKind): string[] {
  const loads = listLoads(herd).filter((load) => load.kind === kind);
  return [...new Set(loads.flatMap(({ party }) => party ?? []))];
}
