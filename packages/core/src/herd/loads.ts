import type { Load } from '../records/schemas';
import { pushTo } from '../values/collections';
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

/** The ids on the records that name a load, including those since corrected, merged or deleted. */
function namedIn(herd: Herd, loadId: string): readonly string[] {
  const byLoad = herd.remember('animal ids by load', ['animal', 'exit'], () => {
    const ids = new Map<string | null, string[]>();
    for (const animal of herd.records.all('animal')) pushTo(ids, animal.loadId, animal.id);
    for (const exit of herd.records.all('exit')) pushTo(ids, exit.loadId, exit.animalId);
    return ids;
  });
  return byLoad.get(loadId) ?? [];
}

function memberOf(herd: Herd, load: Load, animalId: string): HerdAnimal | undefined {
  const animal = herd.animal(animalId);
  const isIn = animal && !animal.record.deleted && loadOf(herd, animal, load.kind)?.id === load.id;
  return isIn ? animal : undefined;
}

/** In no stated order. */
export function animalsInLoad(herd: Herd, loadId: string): readonly HerdAnimal[] {
  const load = herd.records.get('load', loadId);
  if (!load) return [];
  return [...new Set(namedIn(herd, loadId).flatMap((id) => memberOf(herd, load, id) ?? []))];
}

/** The latest first. A load is never deleted: one that has lost all its animals is left out. */
export function listLoads(herd: Herd): Load[] {
  return herd.records
    .all('load')
    .filter((load) => namedIn(herd, load.id).some((id) => memberOf(herd, load, id)))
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

/** Says if a sale's weight is partly of earlier days, as an amount per kg then comes out low. */
export function earlierWeightsNote(herd: Herd, { id, kind }: Load): string | undefined {
  if (kind !== 'sale') return undefined;
  const animals = animalsInLoad(herd, id);
  const earlier = animals.filter(({ latest, exitDate }) => latest?.date !== exitDate).length;
  return earlier > 0 ? `${earlier} of ${animals.length} not weighed on the day of sale` : undefined;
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
