import { ANIMAL_EVENTS } from '../records/entities';
import { rememberedWeakly } from '../values/collections';
import { formatDay } from '../values/day';
import { counted } from '../values/number';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { currentEvents } from '../records/current-events';
import type { AnimalEvent } from './timeline';
import type { Withdrawal } from './withdrawal';

/** Something that phones working apart have left for a manager to settle. */
export type Flag = { readonly animal: HerdAnimal } & (
  | { readonly kind: 'duplicateTag'; readonly first: HerdAnimal }
  | { readonly kind: 'saleInWithdrawal'; readonly withdrawal: Withdrawal }
  | { readonly kind: 'afterExit'; readonly events: readonly AnimalEvent[] }
);

export const FLAG_TITLES: Readonly<Record<Flag['kind'], string>> = {
  duplicateTag: 'Duplicate tag',
  saleInWithdrawal: 'Sold in withdrawal',
  afterExit: 'Record after exit',
};

const NO_FLAGS: readonly Flag[] = [];
const exitFlagsOf = rememberedWeakly(exitFlags);

export function flagsOf(herd: Herd, animal: HerdAnimal): readonly Flag[] {
  if (animal.record.deleted) return NO_FLAGS;
  if (!animal.exit) {
    const first = herd.duplicateOf(animal);
    return first ? [{ kind: 'duplicateTag', animal, first }] : NO_FLAGS;
  }
  return exitFlagsOf(animal);
}

function exitFlags(animal: HerdAnimal): readonly Flag[] {
  const flags: Flag[] = [];
  const withdrawal = unconfirmedWithdrawal(animal);
  if (withdrawal) flags.push({ kind: 'saleInWithdrawal', animal, withdrawal });
  const events = eventsAfterExit(animal);
  if (events.length > 0) flags.push({ kind: 'afterExit', animal, events });
  return flags.length > 0 ? flags : NO_FLAGS;
}

/** A withdrawal in force at the sale that ends later than any that the seller was shown. */
function unconfirmedWithdrawal(animal: HerdAnimal): Withdrawal | null {
  const { exit } = animal;
  if (exit?.status !== 'sold') return null;
  const withdrawal = animal.withdrawalOn(exit.date);
  return withdrawal && withdrawal.until > (exit.confirmedWithdrawalUntil ?? '') ? withdrawal : null;
}

/** Those dated after the exit, and any second exit. */
function eventsAfterExit(animal: HerdAnimal): AnimalEvent[] {
  return ANIMAL_EVENTS.flatMap((entity) =>
    currentEvents(animal.history(entity))
      .map((event) => ({ entity, event }) as AnimalEvent)
      .filter((happened) => animal.isAfterExit(happened.entity, happened.event)),
  );
}

export function explainFlag(herd: Herd, flag: Flag): string {
  const { tag, exit } = flag.animal;
  const left = exit && formatDay(exit.date);
  switch (flag.kind) {
    case 'duplicateTag':
      return `Another animal, in ${herd.nameOf('pen', flag.first.penId)}, was given tag ${tag} first.`;
    case 'saleInWithdrawal':
      return (
        `${tag} was sold on ${left}, but was in withdrawal for ` +
        `${flag.withdrawal.vaccination.vaccine} until ${formatDay(flag.withdrawal.until)}. ` +
        'The seller was not warned of it.'
      );
    case 'afterExit':
      return (
        `${tag} left on ${left}, but has ${counted(flag.events.length, 'record')} after that, ` +
        'which no figure counts.'
      );
  }
}
