// The herd's rules once more, as plainly as they can be put, and with none of the product's code.
import type { Animal, Entity, EntityRecord, EventRecord, Records } from '@tallybook/core';

import { DAY } from '../world/time';

/** What the screens say of one animal. */
export interface Figures {
  readonly tag: string;
  readonly status: string;
  readonly penId: string;
  readonly weights: readonly number[];
  readonly adg: number | null;
  readonly vaccinations: readonly string[];
  readonly withdrawalUntil: string | null;
  readonly duplicateOf: string | null;
}

function ordered<Item>(items: readonly Item[], keys: (item: Item) => (string | number)[]): Item[] {
  const text = (item: Item): string =>
    keys(item)
      .map((key) => String(key).padStart(16, '0'))
      .join();
  return [...items].sort((a, b) => (text(a) < text(b) ? -1 : 1));
}

/** Gives the id of the first event of the line of corrections that an event is in. */
export function linesOf(events: readonly EventRecord[]): (event: EventRecord) => string {
  const byId = new Map(events.map((event) => [event.id, event]));
  const firstOf = (event: EventRecord): string => {
    const earlier = byId.get(event.replacesId ?? '');
    return earlier ? firstOf(earlier) : event.id;
  };
  return firstOf;
}

/** Of an event and all its corrections, the last that nothing replaces, unless it was removed. */
export function eventsThatCount<Event extends EventRecord>(events: readonly Event[]): Event[] {
  const firstOf = linesOf(events);
  const replaced = new Set(events.map(({ replacesId }) => replacesId));
  const unreplaced = events.filter(({ id }) => !replaced.has(id));
  const last = new Map(
    ordered(unreplaced, ({ updatedAt, id }) => [updatedAt, id]).map((one) => [firstOf(one), one]),
  );
  const kept = [...last.values()].filter(({ deleted }) => !deleted);
  return ordered(kept, ({ date, recordedAt, id }) => [date, recordedAt, id]);
}

/** By id, for each animal that is neither deleted nor merged away. */
export function referenceFigures(
  entries: readonly EntityRecord[],
  today: string,
): Map<string, Figures> {
  const all = <E extends Entity>(entity: E): Records[E][] =>
    entries.filter((entry) => entry.entity === entity).map(({ record }) => record as Records[E]);
  const animals = all('animal');
  const survivor = (id: string): string => {
    const into = animals.find((animal) => animal.id === id)?.mergedIntoId;
    return into ? survivor(into) : id;
  };
  const [weighings, vaccinations, moves, exits] = [
    eventsThatCount(all('weighing')),
    eventsThatCount(all('vaccination')),
    eventsThatCount(all('movement')),
    eventsThatCount(all('exit')),
  ];
  const exitOf = ({ id }: Animal): Records['exit'] | undefined =>
    exits.find(({ animalId }) => survivor(animalId) === id);
  const listed = animals.filter(({ deleted, mergedIntoId }) => !deleted && !mergedIntoId);
  const active = ordered(
    listed.filter((animal) => !exitOf(animal)),
    ({ tagClaim, id }) => [tagClaim ?? 0, id],
  );

  const figuresOf = (animal: Animal): Figures => {
    const exit = exitOf(animal);
    const counts = ({ animalId, date }: { animalId: string; date: string }): boolean =>
      survivor(animalId) === animal.id && (!exit || date <= exit.date);
    const exitWeight = exit?.kg ? [{ date: exit.date, kg: exit.kg }] : [];
    const weights = [...weighings.filter(counts), ...exitWeight].filter(
      ({ date }) => Date.parse(date) <= Date.parse(today) + DAY,
    );
    const [first, last] = [weights[0], weights.at(-1)];
    const days = first && last ? (Date.parse(last.date) - Date.parse(first.date)) / DAY : 0;
    const given = vaccinations.filter(counts);
    const ends = given
      .filter(({ withdrawalDays }) => withdrawalDays > 0)
      .map(({ date, withdrawalDays }) => new Date(Date.parse(date) + withdrawalDays * DAY))
      .map((end) => end.toISOString().slice(0, 10));
    const holder = active.find(({ tag }) => tag.toUpperCase() === animal.tag.toUpperCase());
    return {
      tag: animal.tag,
      status: exit?.status ?? 'active',
      penId: moves.findLast(counts)?.toPenId ?? animal.entryPenId,
      weights: weights.map(({ kg }) => kg),
      adg: first && last && days >= 7 ? (last.kg - first.kg) / days : null,
      vaccinations: given.map(({ id }) => id),
      withdrawalUntil: ends.sort().findLast((end) => end >= today) ?? null,
      duplicateOf: !exit && holder && holder !== animal ? holder.id : null,
    };
  };
  return new Map(listed.map((animal) => [animal.id, figuresOf(animal)]));
}
