import { ANIMAL_EVENTS, type AnimalEventEntity } from '../records/entities';
import type { Exit, Records, Vaccination } from '../records/schemas';
import { pushTo } from '../values/collections';
import { addDays, formatDay } from '../values/day';
import { counted, formatGain, formatKg } from '../values/number';
import { growthBetween, type Weight } from './growth';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import {
  compareCorrections,
  compareEvents,
  originals,
  currentEvents,
} from '../records/current-events';
import { saleWarningOf } from './sale-withdrawals';
import { withdrawalEnd } from './withdrawal';

export type AnimalEvent = {
  [E in AnimalEventEntity]: { readonly entity: E; readonly event: Records[E] };
}[AnimalEventEntity];

export type TimelineItem = AnimalEvent & {
  readonly state: 'counts' | 'afterExit' | 'datedAhead' | 'removed';
  /** Who recorded it, or last corrected it. */
  readonly authorId: string;
  /** The versions that it took the place of, the latest first. */
  readonly replaced: readonly AnimalEvent[];
};

export interface EventWords {
  readonly title: string;
  readonly detail: string | null;
}

/** Everything recorded of an animal, the latest first. A correction stands for all its versions. */
export function timelineOf(animal: HerdAnimal): TimelineItem[] {
  // A pass that was recorded on the entry or exit day still lies between the two.
  const place = ({ event }: TimelineItem): number =>
    event.id === animal.weights[0]?.id ? -1 : event.id === animal.exit?.id ? 1 : 0;
  return ANIMAL_EVENTS.flatMap((entity) => itemsOf(animal, entity)).sort(
    (a, b) =>
      (a.event.date === b.event.date ? place(b) - place(a) : 0) || compareEvents(b.event, a.event),
  );
}

function itemsOf(animal: HerdAnimal, entity: AnimalEventEntity): TimelineItem[] {
  const history = animal.history(entity);
  const stands = new Set(currentEvents(history));
  const firstOf = originals(history);
  const families = new Map<unknown, Records[AnimalEventEntity][]>();
  for (const event of history) pushTo(families, firstOf.get(event.id), event);

  return [...families.values()].flatMap((versions) => {
    const [event] = versions.sort(
      (a, b) => Number(stands.has(b)) - Number(stands.has(a)) || compareCorrections(b, a),
    );
    if (!event) return [];
    const [shown, ...earlier] = versions.filter(
      (version, place) => !isSameExit(version, versions[place + 1]),
    );
    const inTime = animal.isAfterExit(entity, event) ? 'afterExit' : 'counts';
    const currentState = animal.isDatedAhead(event.date) ? 'datedAhead' : inTime;
    return {
      entity,
      event,
      state: stands.has(event) ? currentState : 'removed',
      authorId: (shown ?? event).byUserId,
      replaced: earlier.map((version) => ({ entity, event: version })),
    } as TimelineItem;
  });
}

/** Putting a sale in a load, or marking it as seen, is stored as a correction but is none. */
function isSameExit(version: object, before: object | undefined): boolean {
  const told = ['status', 'date', 'kg', 'cause'];
  const isKept = (field: string): boolean =>
    before !== undefined && Reflect.get(version, field) === Reflect.get(before, field);
  return 'status' in version && told.every(isKept);
}

export function describeEvent(herd: Herd, animal: HerdAnimal, happened: AnimalEvent): EventWords {
  const { entity, event } = happened;
  switch (entity) {
    case 'weighing':
      return animal.growth && event.id === animal.weights[0]?.id
        ? {
            title: `Entered at ${formatKg(event.kg)}`,
            detail: `Into ${herd.nameOf('pen', animal.record.entryPenId)}`,
          }
        : { title: `Weighed ${formatKg(event.kg)}`, detail: gainUpTo(animal, event.id) };
    case 'vaccination':
      return {
        title: `${event.kind === 'drug' ? 'Treated' : 'Vaccinated'} with ${event.vaccine}`,
        detail: describeDose(event),
      };
    case 'movement': {
      const counts = animal.events('movement').some(({ id }) => id === event.id);
      const from = counts ? animal.penBefore(event) : event.fromPenId;
      return {
        title: `Moved to ${herd.nameOf('pen', event.toPenId)}`,
        detail:
          from === event.toPenId ? 'It was there already' : `From ${herd.nameOf('pen', from)}`,
      };
    }
    case 'cycleChange':
      return {
        title: event.cycleId ? `Joined ${herd.nameOf('cycle', event.cycleId)}` : 'Left its cycle',
        detail: null,
      };
    case 'note':
      return { title: event.text, detail: null };
    case 'exit': {
      const weight = event.kg === null ? '' : ` at ${formatKg(event.kg)}`;
      return {
        title: (event.status === 'sold' ? 'Sold' : 'Died') + weight,
        detail:
          (event.status === 'dead' ? event.cause : null) ??
          describeWarning(animal, event) ??
          gainUpTo(animal, event.id),
      };
    }
  }
}

function describeWarning(animal: HerdAnimal, exit: Exit): string | null {
  const withdrawal = exit.status === 'sold' && animal.withdrawalOn(exit.date);
  if (!withdrawal) return null;
  const { confirmedUntil } = saleWarningOf(animal, exit);
  const until = formatDay(withdrawal.until);
  return withdrawal.until <= (confirmedUntil ?? '')
    ? `Confirmed while in withdrawal until ${until}`
    : `The seller was not warned of a withdrawal until ${until}`;
}

/** "+42 kg in 30 days", since the weight before. */
function gainUpTo(animal: HerdAnimal, weightId: string): string | null {
  const { weights } = animal;
  const index = weights.findIndex(({ id }) => id === weightId);
  const [from, to]: (Weight | undefined)[] = [weights[index - 1], weights[index]];
  if (!from || !to || !animal.growth) return null;
  const { gainKg, days } = growthBetween(from, to);
  return `${formatGain(gainKg)} ${days === 0 ? 'the same day' : `in ${counted(days, 'day')}`}`;
}

function describeDose(vaccination: Vaccination): string {
  const { doseMl, route, batchNo, date, repeatDays } = vaccination;
  const until = withdrawalEnd(vaccination);
  return [
    `${doseMl} ml`,
    route,
    batchNo && `batch ${batchNo}`,
    until ? `withdrawal until ${formatDay(until)}` : 'no withdrawal',
    repeatDays && `repeat on ${formatDay(addDays(date, repeatDays))}`,
  ]
    .filter(Boolean)
    .join(' · ');
}
