import type { Herd } from '../herd/herd';
import type { HerdAnimal } from '../herd/herd-animal';
import { compareTags } from '../herd/herd-order';
import { mayWrite } from '../protocol/permissions';
import type { Cycle } from '../records/schemas';
import { formatDay } from '../values/day';
import { counted } from '../values/number';
import type { CommandContext } from './context';
import { create, edit } from './drafts';
import { FormReader } from './form-reader';
import { plan, refuse, reject, WHOLE_FORM, type Plan } from './plan';
import { checkNameIsFree } from './unique-name';

export interface CycleForm {
  readonly name: string;
  readonly startDate: string;
  readonly targetExitKg: string;
}

const NO_SUCH_CYCLE = 'This cycle is no longer on the farm';

/** Opens a cycle, or edits the one with this id. */
export function saveCycle(context: CommandContext, form: CycleForm, id?: string): Plan {
  const before = id === undefined ? undefined : context.herd.records.get('cycle', id);
  if (id !== undefined && !before) return reject(WHOLE_FORM, NO_SUCH_CYCLE);
  const reader = new FormReader(context);
  const fields = {
    name: form.name.trim(),
    startDate: reader.day('startDate', form.startDate),
    targetExitKg: reader.number('targetExitKg', 'Target exit weight', form.targetExitKg),
  };
  checkNameIsFree(reader, fields.name, context.herd.list('cycle'), before);
  if (before?.endDate && fields.startDate > before.endDate) {
    reader.fail('startDate', `The cycle closed on ${formatDay(before.endDate)}, before this date`);
  }
  return reader.plan([
    before
      ? edit(context, 'cycle', before, fields)
      : [create(context, 'cycle', { ...fields, status: 'open' })],
  ]);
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
