import { pushTo } from '../values/collections';
import { addDays, type Day } from '../values/day';
import { compareText, tagKey } from '../values/tag';
import { isLoss } from './growth';
import { deletedAnimals } from './deleted-animals';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { isReady } from './readiness';
import type { AnimalStatus } from './summary';

export interface HerdFilter {
  /** "all" is the active and the exited; deleted animals are listed only when asked for. */
  readonly status: AnimalStatus | 'all' | 'deleted';
  /** Only these. Ids of merged records name one animal. */
  readonly animalIds?: readonly string[];
  readonly penId?: string;
  /** Null finds the animals that are in no cycle. */
  readonly cycleId?: string | null;
  readonly inWithdrawal?: boolean;
  readonly batch?: VaccineBatch;
  readonly losing?: boolean;
  /** Zero finds those that are ready today. */
  readonly readyWithinDays?: number;
  /** A repeat dose is due today, or overdue. */
  readonly due?: boolean;
  readonly weight?: WeightRange;
  /** Last weighed before this day. */
  readonly notWeighedSince?: Day;
  /** The name of a vaccine or drug. */
  readonly hasNotHad?: string;
}

/** Of the latest weight. Both ends are in it, and either may be open. */
export interface WeightRange {
  readonly minKg: number | null;
  readonly maxKg: number | null;
}

export interface VaccineBatch {
  readonly vaccine: string;
  readonly batchNo: string | null;
}

export interface PenGroup {
  readonly penId: string;
  readonly animals: readonly HerdAnimal[];
}

export function filterAnimals(herd: Herd, filter: HerdFilter, today: Day): HerdAnimal[] {
  const { status, penId, cycleId, inWithdrawal, batch, losing, readyWithinDays, due } = filter;
  const { weight, notWeighedSince } = filter;
  const among = filter.animalIds && new Set(filter.animalIds.map((id) => herd.animal(id)?.id));
  const wanted = batch && batchKey(batch);
  const lacking = filter.hasNotHad && tagKey(filter.hasNotHad);
  const readyBy = readyWithinDays === undefined ? undefined : addDays(today, readyWithinDays);
  return withStatus(herd, status).filter(
    (animal) =>
      (!among || among.has(animal.id)) &&
      (penId === undefined || animal.penId === penId) &&
      (cycleId === undefined || animal.cycleId === cycleId) &&
      (!inWithdrawal || animal.withdrawalUntil(today) !== null) &&
      (!losing || isLosingWeight(animal)) &&
      (!readyBy || isReady(herd, animal, today) || isReady(herd, animal, readyBy)) &&
      (!due || isDue(animal, today)) &&
      (!weight || weighsWithin(animal, weight)) &&
      (!notWeighedSince || (animal.latest?.date ?? '') < notWeighedSince) &&
      (!lacking || !animal.products.some((name) => tagKey(name) === lacking)) &&
      (!wanted || animal.events('vaccination').some((given) => batchKey(given) === wanted)),
  );
}

export function isLosingWeight({ recentGain }: HerdAnimal): boolean {
  return recentGain !== null && isLoss(recentGain);
}

export function isDue({ nextRepeat }: HerdAnimal, today: Day): boolean {
  return nextRepeat !== null && nextRepeat.due <= today;
}

function weighsWithin({ growth }: HerdAnimal, { minKg, maxKg }: WeightRange): boolean {
  return growth !== null && growth.to.kg >= (minKg ?? 0) && growth.to.kg <= (maxKg ?? Infinity);
}

function withStatus(herd: Herd, status: HerdFilter['status']): readonly HerdAnimal[] {
  if (status === 'active') return herd.activeAnimals;
  if (status === 'all') return herd.animals;
  if (status !== 'deleted') return herd.animals.filter((animal) => animal.status === status);
  return deletedAnimals(herd);
}

/** Pens by name, each with its animals in the order given. Pens with none of them are left out. */
export function groupByPen(herd: Herd, animals: readonly HerdAnimal[]): PenGroup[] {
  const byPen = new Map<string, HerdAnimal[]>();
  for (const animal of animals) pushTo(byPen, animal.penId, animal);
  return inPenOrder(herd, byPen).map(([penId, held]) => ({ penId, animals: held }));
}

/** By the pen's name, with any pen that is deleted or unknown last. */
export function inPenOrder<Value>(
  herd: Herd,
  byPen: ReadonlyMap<string, Value>,
): [penId: string, value: Value][] {
  const places = new Map(herd.list('pen').map(({ id }, place) => [id, place]));
  const placeOf = (penId: string): number => places.get(penId) ?? places.size;
  return [...byPen].sort(([a], [b]) => placeOf(a) - placeOf(b));
}

/** The number of active animals in each pen that has any. */
export function headCounts(herd: Herd): Map<string, number> {
  const counts = new Map<string, number>();
  for (const { penId } of herd.activeAnimals) counts.set(penId, (counts.get(penId) ?? 0) + 1);
  return counts;
}

/** Each vaccine and drug that any of these animals has had, by name. */
export function productsGiven(animals: readonly HerdAnimal[]): string[] {
  const spellings = new Set<string>();
  for (const { products } of animals) for (const name of products) spellings.add(name);
  const names = new Map([...spellings].map((name) => [tagKey(name), name]));
  return [...names].sort(([a], [b]) => compareText(a, b)).map(([, name]) => name);
}

export interface BatchUse extends VaccineBatch {
  readonly head: number;
  readonly lastGiven: Day;
}

/** Each vaccine batch that these animals have been given, the latest first. */
export function vaccineBatches(animals: readonly HerdAnimal[]): BatchUse[] {
  const uses = new Map<string, VaccineBatch & { ids: Set<string>; lastGiven: Day }>();
  for (const animal of animals) {
    for (const { vaccine, batchNo, date } of animal.events('vaccination')) {
      const key = batchKey({ vaccine, batchNo });
      const use = uses.get(key) ?? { vaccine, batchNo, ids: new Set(), lastGiven: date };
      use.ids.add(animal.id);
      if (date > use.lastGiven) use.lastGiven = date;
      uses.set(key, use);
    }
  }
  return [...uses.values()]
    .map(({ ids, ...use }) => ({ ...use, head: ids.size }))
    .sort((a, b) => compareText(b.lastGiven, a.lastGiven) || compareText(batchKey(a), batchKey(b)));
}

function batchKey({ vaccine, batchNo }: VaccineBatch): string {
  return `${tagKey(vaccine)}\n${tagKey(batchNo ?? '')}`;
}
