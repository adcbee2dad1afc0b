import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { compareTags } from '../herd/herd-order';
import { mayWrite } from '../protocol/permissions';
import type { Cycle } from '../records/schemas';
import { cycleStaysOf } from '../reports/feeding-period';
import { formatDay } from '../values/day';
import { counted } from '../values/number';
import { redateFirstCycle } from './assign-to-cycle';
import type { CommandContext } from './context';
import { create, edit, remove } from './drafts';
import { FormReader } from './form-reader';
import { plan, refuse, reject, WHOLE_FORM, type Plan } from './plan';
import { checkNameIsFree } from './unique-name';

export interface CycleForm {
  readonly name: string;
  readonly startDate: string;
  readonly targetExitKg: string;
  readonly expectedPricePerKg?: string;
  readonly otherCostPerHeadDay?: string;
}

const NO_SUCH_CYCLE = 'This cycle is no longer on the farm';

/** Opens a cycle, or edits the one with this id. */
export function saveCycle(context: CommandContext, form: CycleForm, id?: string): Plan {
  const before = id === undefined ? undefined : context.herd.records.get('cycle', id);
  if (id !== undefined && !before) return reject(WHOLE_FORM, NO_SUCH_CYCLE);
  const reader = new FormReader(context);
  const price = (
    field: 'expectedPricePerKg' | 'otherCostPerHeadDay',
    label: string,
  ): number | null => {
    const typed = form[field];
    return typed === undefined
      ? (before?.[field] ?? null)
      : reader.optionalNumber(field, label, typed);
  };
  const fields = {
    name: form.name.trim(),
    startDate: reader.day('startDate', form.startDate),
    targetExitKg: reader.number('targetExitKg', 'Target exit weight', form.targetExitKg),
    expectedPricePerKg: price('expectedPricePerKg', 'Expected price'),
    otherCostPerHeadDay: price('otherCostPerHeadDay', 'Other costs'),
  };
  checkNameIsFree(reader, fields.name, context.herd.list('cycle'), before);
  if (before?.endDate && fields.startDate > before.endDate) {
    reader.fail('startDate', `The cycle closed on ${formatDay(before.endDate)}, before this date`);
  }
  if (!before) return reader.plan([[create(context, 'cycle', { ...fields, status: 'open' })]]);
  const edited = edit(context, 'cycle', before, fields);
  if (fields.startDate === before.startDate) return reader.plan([edited]);
  if (!context.herd.records.complete) return refuse('herdIncomplete');
  const moved = { cycleId: before.id, start: fields.startDate };
  const joinings = context.herd.animals.map((animal) => redateFirstCycle(context, animal, moved));
  return reader.plan([edited, ...joinings]);
}

/** Only one that no animal has spent a day in, or is in now. */
export function deleteCycle(context: CommandContext, id: string): Plan {
  const { herd, actor } = context;
  const cycle = herd.records.get('cycle', id);
  if (!cycle || cycle.deleted) return reject(WHOLE_FORM, NO_SUCH_CYCLE);
  if (!mayWrite(actor, 'cycle')) return refuse('managerOnly');
  if (!herd.records.complete) return refuse('herdIncomplete');
  const head = herd.animals.filter(
    (animal) => animal.cycleId === id || cycleStaysOf(animal).some(({ cycleId }) => cycleId === id),
  ).length;
  const reader = new FormReader(context);
  if (head > 0) {
    const have = counted(head, 'animal has', 'animals have');
    reader.fail(WHOLE_FORM, `${have} been in ${cycle.name}, so it can't be deleted`);
  }
  reader.confirm('delete', 'No animal has been in it.', `Delete ${cycle.name}?`);
  return reader.plan([[remove('cycle', cycle)]]);
}

/** The cycles that can take animals. */
export function openCycles(herd: Herd): Cycle[] {
  return herd.list('cycle').filter((cycle) => cycle.status === 'open');
}

/** The animals that keep a cycle from closing, by tag. */
export function remainingInCycle(herd: Herd, cycleId: string): HerdAnimal[] {
  return herd.animals
    .filter((animal) => animal.cycleId === cycleId && animal.status === 'active')
    .sort(compareTags);
}

export function closeCycle(context: CommandContext, id: string): Plan {
  const { herd, actor, today } = context;
  const cycle = herd.records.get('cycle', id);
  if (!cycle) return reject(WHOLE_FORM, NO_SUCH_CYCLE);
  if (!mayWrite(actor, 'cycle')) return refuse('managerOnly');
  if (!herd.records.complete) return refuse('herdIncomplete');
  const remaining = remainingInCycle(herd, id).length;
  if (remaining > 0) {
    return reject(
      'animals',
      `Can't close ${cycle.name}: ${counted(remaining, 'animal is', 'animals are')} still in it. ` +
        'Mark each as exited, or move it to another cycle.',
    );
  }
  const reader = new FormReader(context);
  const day = reader.eventDay(WHOLE_FORM, today);
  const endDate = cycle.endDate ?? (day > cycle.startDate ? day : cycle.startDate);
  return reader.plan([edit(context, 'cycle', cycle, { status: 'closed', endDate })]);
}

export function reopenCycle(context: CommandContext, id: string): Plan {
  const cycle = context.herd.records.get('cycle', id);
  if (!cycle) return reject(WHOLE_FORM, NO_SUCH_CYCLE);
  return plan(context, [edit(context, 'cycle', cycle, { status: 'open', endDate: null })]);
}
