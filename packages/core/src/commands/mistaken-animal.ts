import { eventCountOf } from '../herd/deleted-animals';
import { planForAnimal } from './animal-guards';
import type { CommandContext } from './context';
import { edit } from './drafts';
import { plan, refuse, type Plan } from './plan';

/** Asks a manager to delete an animal. Its EID is freed, as the real animal will need it. */
export function flagAsMistake(context: CommandContext, animalId: string): Plan {
  const changes = { createdByMistake: true, eid: null };
  return planForAnimal(context, animalId, ({ record }) => edit(context, 'animal', record, changes));
}

/** It is a real animal after all. */
export function keepFlaggedAnimal(context: CommandContext, animalId: string): Plan {
  const changes = { createdByMistake: null };
  return planForAnimal(context, animalId, ({ record }) => edit(context, 'animal', record, changes));
}

/** The records that reached a deleted animal have been seen, and it stays deleted. */
export function leaveDeleted(context: CommandContext, animalId: string): Plan {
  if (context.actor.role !== 'manager') return refuse('managerOnly');
  const animal = context.herd.animal(animalId);
  const seen =
    animal && edit(context, 'animal', animal.record, { eventsAtDeletion: eventCountOf(animal) });
  return plan(context, [seen ?? []]);
}
