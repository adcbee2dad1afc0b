import * as core from '@tallybook/core';
import type { CommandContext, HerdAnimal, Plan, ReadyPlan, VaccineForm } from '@tallybook/core';

import type { Dice } from '../world/dice';

/** Fills in the app's forms as a crew would, from what one phone shows. */
export class Hand {
  constructor(
    readonly context: CommandContext,
    readonly dice: Dice,
    readonly lastSaved: ReadyPlan | undefined,
  ) {}

  /** Text that no other form has, so that the oracle can tell whose it is. */
  word(): string {
    return this.context.newId().slice(-6);
  }

  kg(): string {
    return String(this.dice.between(250, 650));
  }

  day(mostDaysAgo: number = 3): string {
    return core.addDays(this.context.today, -this.dice.between(0, mostDaysAgo));
  }

  /** The crew's work falls mostly on the same few animals, so that their changes collide. */
  animal(suits: (animal: HerdAnimal) => boolean = () => true): HerdAnimal | undefined {
    const animals = this.context.herd.animals
      .filter(suits)
      .sort((a, b) => core.compareText(a.id, b.id));
    return this.dice.pick(animals.slice(0, this.dice.pick([1, 2, animals.length])));
  }

  animalId(): string {
    return this.animal()?.id ?? '';
  }

  activeIds(): string[] {
    return this.context.herd.animals.filter(({ exit }) => !exit).map(({ id }) => id);
  }

  idOf(entity: 'pen' | 'cycle' | 'ingredient' | 'diet'): string | undefined {
    return this.dice.pick(this.context.herd.list(entity))?.id;
  }

  penId(): string {
    return this.idOf('pen') ?? '';
  }

  event(entity: core.AnimalEventEntity): { animalId: string; eventId: string } {
    const animal = this.animal((one) => one.events(entity).length > 0);
    const event = this.dice.pick(animal?.events(entity).slice(0, 2) ?? []);
    return { animalId: animal?.id ?? '', eventId: event?.id ?? '' };
  }

  vaccines(count: number): VaccineForm[] {
    return Array.from({ length: count }, () => ({
      vaccine: this.word().padEnd(count > 2 ? core.LIMITS.nameLength : 0, '.'),
      doseMl: '2',
      batchNo: this.word(),
      route: '',
      withdrawalDays: this.dice.pick(['0', '21', '60']),
    }));
  }
}

export interface Job {
  readonly weight: number;
  readonly plan: (hand: Hand, context: CommandContext) => Plan | undefined;
  /** The most times that it is done in a row. */
  readonly run?: number;
}

export function job(weight: number, plan: Job['plan'], run?: number): Job {
  return { weight, plan, run };
}
