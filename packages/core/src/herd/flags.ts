import { ANIMAL_EVENTS } from '../records/entities';
import type { Cycle } from '../records/schemas';
import { rememberedWeakly } from '../values/collections';
import { formatDay } from '../values/day';
import { counted } from '../values/number';
import { hasUnseenRecords } from './deleted-animals';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { currentEvents } from '../records/current-events';
import type { AnimalEvent } from './timeline';
import { eidTwinsOf, tagTwinsOf } from './twins';
import type { Withdrawal } from './withdrawal';

/** Something that phones working apart, or a wrong clock, have left for a manager to settle. */
export type Flag = { readonly animal: HerdAnimal } & (
  | { readonly kind: 'duplicateTag' | 'duplicateEid'; readonly twin: HerdAnimal }
  | { readonly kind: 'saleInWithdrawal'; readonly withdrawal: Withdrawal }
  | { readonly kind: 'createdByMistake' | 'afterDeletion' | 'deletedPen' | 'noWeight' }
  | { readonly kind: 'endedCycle'; readonly cycle: Cycle }
  | { readonly kind: 'afterExit' | 'datedAhead'; readonly events: readonly AnimalEvent[] }
);

export const FLAG_TITLES: Readonly<Record<Flag['kind'], string>> = {
  duplicateTag: 'Duplicate tag',
  duplicateEid: 'Duplicate EID',
  saleInWithdrawal: 'Sold in withdrawal',
  createdByMistake: 'Created by mistake',
  afterDeletion: 'Deleted, with new records',
  deletedPen: 'Its pen was deleted',
  endedCycle: 'Its cycle is over',
  noWeight: 'No weight',
  afterExit: 'Record after exit',
  datedAhead: 'Date in the future',
};

const NO_FLAGS: readonly Flag[] = [];

/** The flags that lists show. Of two active animals with one tag, only the second to sync has it. */
export function flagsOf(herd: Herd, animal: HerdAnimal): readonly Flag[] {
  const flags = pageFlagsOf(herd, animal);
  const isOnTwin = (flag: Flag): boolean =>
    flag.kind === 'duplicateTag' && !animal.exit && !flag.twin.exit && !herd.duplicateOf(animal);
  return flags.some(isOnTwin) ? flags.filter((flag) => !isOnTwin(flag)) : flags;
}

/** Every flag that concerns an animal, as its own page shows them. */
export function pageFlagsOf(herd: Herd, animal: HerdAnimal): readonly Flag[] {
  if (animal.record.deleted)
    return hasUnseenRecords(animal) ? [{ kind: 'afterDeletion', animal }] : NO_FLAGS;
  const recorded = animal.summary?.flagged === false ? NO_FLAGS : recordFlags(animal);
  const left = leftBehind(herd, animal);
  const own = left.length > 0 ? [...left, ...recorded] : recorded;
  const tagTwin = herd.duplicateOf(animal) ?? tagTwinsOf(herd, animal)[0];
  const eidTwin = eidTwinsOf(herd, animal).find(({ id }) => id !== tagTwin?.id);
  if (!tagTwin && !eidTwin) return own;
  return [
    ...(tagTwin ? [{ kind: 'duplicateTag', animal, twin: tagTwin } as const] : []),
    ...(eidTwin ? [{ kind: 'duplicateEid', animal, twin: eidTwin } as const] : []),
    ...own,
  ];
}

/**
 * Undoing an import can take a kept animal's weights, or a pen that it has since been moved to. A
 * cycle can be closed while a phone with no signal adds to it.
 */
function leftBehind({ records }: Herd, animal: HerdAnimal): Flag[] {
  const flags: Flag[] = [];
  if (records.get('pen', animal.penId)?.deleted) flags.push({ kind: 'deletedPen', animal });
  const cycle = animal.status === 'active' && records.get('cycle', animal.cycleId ?? '');
  if (cycle && records.complete && (cycle.deleted || cycle.status === 'closed'))
    flags.push({ kind: 'endedCycle', animal, cycle });
  const isUnweighed = !animal.entry && animal.record.importId !== null;
  if (isUnweighed && records.complete && currentEvents(animal.history('weighing')).length === 0)
    flags.push({ kind: 'noWeight', animal });
  return flags;
}

/** The flags that an animal's own records raise. */
export const recordFlags = rememberedWeakly((animal: HerdAnimal): readonly Flag[] => {
  const flags: Flag[] = [];
  const flagEvents = (kind: 'afterExit' | 'datedAhead', test: EventTest): void => {
    const events = eventsWhere(animal, test);
    if (events.length > 0) flags.push({ kind, animal, events });
  };
  if (animal.record.createdByMistake) flags.push({ kind: 'createdByMistake', animal });
  const withdrawal = unconfirmedWithdrawal(animal);
  if (withdrawal) flags.push({ kind: 'saleInWithdrawal', animal, withdrawal });
  if (animal.exit)
    flagEvents('afterExit', ({ entity, event }) => animal.isAfterExit(entity, event));
  if (animal.isDatedAhead(animal.lastRecordDate ?? animal.today))
    flagEvents('datedAhead', ({ event }) => animal.isDatedAhead(event.date));
  return flags.length > 0 ? flags : NO_FLAGS;
});

/** A withdrawal in force at the sale that ends later than any that the seller was shown. */
function unconfirmedWithdrawal(animal: HerdAnimal): Withdrawal | null {
  const { exit } = animal;
  if (exit?.status !== 'sold') return null;
  const withdrawal = animal.withdrawalOn(exit.date);
  return withdrawal && withdrawal.until > (exit.confirmedWithdrawalUntil ?? '') ? withdrawal : null;
}

type EventTest = (happened: AnimalEvent) => boolean;

function eventsWhere(animal: HerdAnimal, test: EventTest): AnimalEvent[] {
  return ANIMAL_EVENTS.flatMap((entity) =>
    currentEvents(animal.history(entity))
      .map((event) => ({ entity, event }) as AnimalEvent)
      .filter(test),
  );
}

function whereIs(herd: Herd, { exit, penId }: HerdAnimal): string {
  if (!exit) return `in ${herd.nameOf('pen', penId)}`;
  return `${exit.status === 'sold' ? 'sold' : 'which died'} on ${formatDay(exit.date)}`;
}

export function explainFlag(herd: Herd, flag: Flag): string {
  const { tag, exit } = flag.animal;
  const left = exit && formatDay(exit.date);
  switch (flag.kind) {
    case 'duplicateTag':
      return herd.duplicateOf(flag.animal)
        ? `Another animal, ${whereIs(herd, flag.twin)}, was given tag ${tag} first.`
        : `Another animal, ${whereIs(herd, flag.twin)}, also has tag ${tag}.`;
    case 'duplicateEid':
      return `${flag.twin.tag}, ${whereIs(herd, flag.twin)}, has the same EID as ${tag}.`;
    case 'saleInWithdrawal':
      return (
        `${tag} was sold on ${left}, but was in withdrawal for ` +
        `${flag.withdrawal.vaccination.vaccine} until ${formatDay(flag.withdrawal.until)}. ` +
        'The seller was not warned of it.'
      );
    case 'createdByMistake':
      return `${tag} was undone at the chute, by a field hand who can't delete an animal.`;
    case 'afterDeletion':
      return `${tag} was deleted by someone who had not seen all its records, which no figure counts.`;
    case 'deletedPen':
      return `${tag} is in ${herd.nameOf('pen', flag.animal.penId)}, which went when its import was undone.`;
    case 'endedCycle':
      return `${tag} is still in ${flag.cycle.name}, which was ${flag.cycle.deleted ? 'deleted' : 'closed'}.`;
    case 'noWeight':
      return `${tag} has had no weight since its import was undone.`;
    case 'afterExit':
      return (
        `${tag} left on ${left}, but has ${counted(flag.events.length, 'record')} after that, ` +
        'which no figure counts.'
      );
    case 'datedAhead':
      return (
        `${tag} has ${counted(flag.events.length, 'record')} dated in the future, up to ` +
        `${formatDay(flag.animal.lastRecordDate ?? herd.today)}. ` +
        'A weight with such a date is not counted, but a withdrawal holds.'
      );
  }
}
