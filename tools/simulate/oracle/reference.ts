// The herd's rules once more, as plainly as they can be put, and with none of the product's code.
import type { Animal, Entity, EntityRecord, EventRecord, Records } from '@tallybook/core';

import { DAY } from '../world/time';

/** What the screens say of one animal. */
export interface Figures {
  readonly tag: string;
  readonly status: string;
  readonly penId: string;
  readonly cycleId: string | null;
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

/** By line, the last of an event and all its corrections that nothing replaces. */
function lastOfEachLine<Event extends EventRecord>(events: readonly Event[]): Map<string, Event> {
  const firstOf = linesOf(events);
  const replaced = new Set(events.map(({ replacesId }) => replacesId));
  const unreplaced = events.filter(({ id }) => !replaced.has(id));
  return new Map(
    ordered(unreplaced, ({ updatedAt, id }) => [updatedAt, id]).map((one) => [firstOf(one), one]),
  );
}

export function eventsThatCount<Event extends EventRecord>(events: readonly Event[]): Event[] {
  const kept = [...lastOfEachLine(events).values()].filter(({ deleted }) => !deleted);
  return ordered(kept, ({ date, recordedAt, id }) => [date, recordedAt, id]);
}

function isDatedAhead(date: string, today: string): boolean {
  return Date.parse(date) > Date.parse(today) + DAY;
}

function recordsOf<E extends Entity>(entries: readonly EntityRecord[], entity: E): Records[E][] {
  return entries.flatMap((entry) => (entry.entity === entity ? [entry.record as Records[E]] : []));
}

/** By pen, the dry matter eaten. A feeding follows its batch's corrections, and outlives its removal. */
export function referenceFeed(
  entries: readonly EntityRecord[],
  today: string,
): Map<string, number> {
  const batches = recordsOf(entries, 'feedBatch');
  const [lineOf, lastOf] = [linesOf(batches), lastOfEachLine(batches)];
  const eaten = new Map<string, number>();
  for (const feeding of eventsThatCount(recordsOf(entries, 'penFeeding'))) {
    if (isDatedAhead(feeding.date, today)) continue;
    const batch = batches.find(({ id }) => id === feeding.batchId);
    const lines = (batch && lastOf.get(lineOf(batch))?.lines) ?? [];
    const loaded = lines.reduce((kg, { actualKg }) => kg + actualKg, 0);
    const dry = lines.reduce((kg, { actualKg, dmPercent }) => kg + (actualKg * dmPercent) / 100, 0);
    const dmKg = ((feeding.deliveredKg - feeding.leftoverKg) * dry) / loaded;
    eaten.set(feeding.penId, (eaten.get(feeding.penId) ?? 0) + dmKg);
  }
  return eaten;
}

/** By id, for each animal that is neither deleted nor merged away. */
export function referenceFigures(
  entries: readonly EntityRecord[],
  today: string,
): Map<string, Figures> {
  const all = <E extends Entity>(entity: E): Records[E][] => recordsOf(entries, entity);
  const animals = all('animal');
  const survivor = (id: string): string => {
    const into = animals.find((animal) => animal.id === id)?.mergedIntoId;
    return into ? survivor(into) : id;
  };
  const [weighings, vaccinations, moves, cycleChanges, exits] = [
    eventsThatCount(all('weighing')),
    eventsThatCount(all('vaccination')),
    eventsThatCount(all('movement')),
    eventsThatCount(all('cycleChange')),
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
      ({ date }) => !isDatedAhead(date, today),
    );
    const [first, last] = [weights[0], weights.at(-1)];
    const days = first && last ? (Date.parse(last.date) - Date.parse(first.date)) / DAY : 0;
    const given = vaccinations.filter(counts);
    // A dose dated after today was given on some earlier day, so its withdrawal holds.
    const ahead = vaccinations.filter(
      ({ animalId, date }) => survivor(animalId) === animal.id && date > today,
    );
    const ends = [...given, ...ahead]
      .filter(({ withdrawalDays }) => withdrawalDays > 0)
      .map(({ date, withdrawalDays }) => new Date(Date.parse(date) + withdrawalDays * DAY))
      .map((end) => end.toISOString().slice(0, 10));
    const holder = active.find(({ tag }) => tag.toUpperCase() === animal.tag.toUpperCase());
    return {
      tag: animal.tag,
      status: exit?.status ?? 'active',
      penId: moves.findLast(counts)?.toPenId ?? animal.entryPenId,
      cycleId: (cycleChanges.findLast(counts) ?? { cycleId: animal.entryCycleId }).cycleId,
      weights: weights.map(({ kg }) => kg),
      adg: first && last && days >= 7 ? (last.kg - first.kg) / days : null,
      vaccinations: given.map(({ id }) => id),
      withdrawalUntil: ends.sort().findLast((end) => end >= today) ?? null,
      duplicateOf: !exit && holder && holder !== animal ? holder.id : null,
    };
  };
  return new Map(listed.map((animal) => [animal.id, figuresOf(animal)]));
}
