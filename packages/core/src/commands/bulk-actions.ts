import { findBulkAction, type BulkAction, type BulkActionKey } from '../herd/bulk-actions';
import type { HerdAnimal } from '../herd/herd-animal';
import type { Day } from '../values/day';
import type { CommandContext } from './context';
import {
  correctCycleChange,
  correctMovement,
  correctVaccination,
  removeEvent,
} from './corrections';
import { draftExitDates, draftLoadDates } from './exits';
import { FormReader } from './form-reader';
import { refuse, reject, type Plan } from './plan';
import { askTogether } from './questions';

/** Removes every record of a bulk action, at any later time and on any phone. */
export function undoBulkAction(context: CommandContext, target: BulkActionKey): Plan {
  const { entity } = target;
  return amendAll(context, target, ({ events }) =>
    events.map(({ id, animalId }) => removeEvent(context, { entity, animalId, eventId: id })),
  );
}

const CORRECTIONS = {
  movement: correctMovement,
  vaccination: correctVaccination,
  cycleChange: correctCycleChange,
};

/** Gives every record of a bulk action one date, or none of them if any can't take it. */
export function redateBulkAction(
  context: CommandContext,
  form: BulkActionKey & { date: string },
): Plan {
  const { entity } = form;
  const reader = new FormReader(context);
  const date = reader.eventDay('date', form.date);
  if (reader.problems.length > 0) return reader.plan([]);

  const planned = amendAll(context, form, ({ events }) => {
    if (entity === 'exit') {
      const animals = events.flatMap(({ id, animalId }) => {
        const animal = context.herd.animal(animalId);
        return animal?.exit?.id === id && animal.exit.date !== date ? animal : [];
      });
      const exits = draftExitDates(context, reader, animals, date);
      return [reader.plan([...exits, draftLoadDates(context, animals, date)])];
    }
    return events.map(({ id, animalId }) => {
      const day = entity === 'cycleChange' ? fromEntry(context.herd.animal(animalId), date) : date;
      return CORRECTIONS[entity](context, { animalId, eventId: id, date: day });
    });
  });
  const problem = planned.ok ? undefined : planned.problems[0];
  return problem?.code === 'invalid' ? reject('date', problem.message) : planned;
}

/** An animal that entered after this date joins the cycle on its entry date. */
function fromEntry(animal: HerdAnimal | undefined, date: Day): Day {
  return animal?.entry && animal.entry.date > date ? animal.entry.date : date;
}

function amendAll(
  { herd }: CommandContext,
  target: BulkActionKey,
  planEach: (action: BulkAction) => Plan[],
): Plan {
  if (!herd.records.complete) return refuse('herdIncomplete');
  const action = findBulkAction(herd, target);
  if (!action) return refuse('changedSince');
  const plans = planEach(action);
  const ready = plans.filter((planned) => planned.ok);
  return (
    plans.find((planned) => !planned.ok) ?? {
      ok: true,
      groups: ready.flatMap(({ groups }) => groups),
      confirmations: askTogether(ready.flatMap(({ confirmations }) => confirmations)),
    }
  );
}
