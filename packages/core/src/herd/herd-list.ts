import type { Day } from '../values/day';
import { pushTo } from '../values/collections';
import { compareText, readEid, tagKey } from '../values/tag';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import type { AnimalStatus } from './summary';

/** Fewer digits than this are a tag: they would match nearly every EID. */
const EID_SEARCH_DIGITS = 4;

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
}

export interface VaccineBatch {
  readonly vaccine: string;
  readonly batchNo: string | null;
}

export interface HerdOrder {
  readonly by: 'tag' | 'weight' | 'adg';
  readonly descending: boolean;
}

export interface PenGroup {
  readonly penId: string;
  readonly animals: readonly HerdAnimal[];
}

export function filterAnimals(herd: Herd, filter: HerdFilter, today: Day): HerdAnimal[] {
  const { status, penId, cycleId, inWithdrawal, batch } = filter;
  const wanted = batch && batchKey(batch);
  const among = filter.animalIds && new Set(filter.animalIds.map((id) => herd.animal(id)?.id));
  return withStatus(herd, status).filter(
    (animal) =>
      (!among || among.has(animal.id)) &&
      (penId === undefined || animal.penId === penId) &&
      (cycleId === undefined || animal.cycleId === cycleId) &&
      (!inWithdrawal || animal.withdrawalUntil(today) !== null) &&
      (!wanted || animal.events('vaccination').some((given) => batchKey(given) === wanted)),
  );
}

function withStatus(herd: Herd, status: HerdFilter['status']): readonly HerdAnimal[] {
  if (status === 'active') return herd.activeAnimals;
  if (status === 'all') return herd.animals;
  if (status !== 'deleted') return herd.animals.filter((animal) => animal.status === status);
  return herd.records
    .all('animal')
    .filter((record) => record.deleted && record.mergedIntoId === null)
    .flatMap((record) => herd.animal(record.id) ?? []);
}

/** By tag, 2 before 10, and in the same order on every phone where tags are alike. */
export function compareTags(a: HerdAnimal, b: HerdAnimal): number {
  return compareText(a.sortKey, b.sortKey) || compareText(a.tag, b.tag) || compareText(a.id, b.id);
}

/** Animals without the figure come last either way, and ties go by tag. */
export function sortAnimals(animals: readonly HerdAnimal[], order: HerdOrder): HerdAnimal[] {
  const sign = order.descending ? -1 : 1;
  if (order.by === 'tag') return [...animals].sort((a, b) => sign * compareTags(a, b));
  return animals
    .map((animal) => {
      const figure = order.by === 'adg' ? animal.adg : animal.growth?.to.kg;
      return { animal, rank: figure == null ? Number.MAX_VALUE : sign * figure };
    })
    .sort((a, b) => a.rank - b.rank || compareTags(a.animal, b.animal))
    .map(({ animal }) => animal);
}

/** By tag, former tag or EID. A whole tag or EID comes first; the rest keep their order. */
export function searchAnimals(
  animals: readonly HerdAnimal[],
  typed: string,
): readonly HerdAnimal[] {
  const key = tagKey(typed);
  if (key === '') return animals;
  const wholeEid = readEid(typed);
  const digits = key.replace(/\s/g, '');
  const partOfEid = digits.length >= EID_SEARCH_DIGITS ? digits : null;
  const whole: HerdAnimal[] = [];
  const partial: HerdAnimal[] = [];
  for (const animal of animals) {
    const { tag, eid, formerTags } = animal.record;
    const worn = tagKey(tag);
    if (worn === key || (eid !== null && eid === wholeEid)) whole.push(animal);
    else if (
      worn.includes(key) ||
      (partOfEid !== null && eid?.includes(partOfEid)) ||
      formerTags.some((former) => tagKey(former.tag).includes(key))
    ) {
      partial.push(animal);
    }
  }
  return whole.concat(partial);
}

/** Pens by name, each with its animals in the order given. Pens with none of them are left out. */
export function groupByPen(herd: Herd, animals: readonly HerdAnimal[]): PenGroup[] {
  const byPen = new Map<string, HerdAnimal[]>(herd.list('pen').map(({ id }) => [id, []]));
  for (const animal of animals) pushTo(byPen, animal.penId, animal);
  return [...byPen].flatMap(([penId, held]) => (held.length > 0 ? { penId, animals: held } : []));
}

/** The number of active animals in each pen that has any. */
export function headCounts(herd: Herd): Map<string, number> {
  const counts = new Map<string, number>();
  for (const { penId } of herd.activeAnimals) counts.set(penId, (counts.get(penId) ?? 0) + 1);
  return counts;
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
