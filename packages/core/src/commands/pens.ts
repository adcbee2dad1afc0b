import { headCounts } from '../herd/herd-list';
import type { Pen } from '../records/schemas';
import { counted } from '../values/number';
import { penLabel } from '../values/pen-label';
import type { CommandContext } from './context';
import { create, edit } from './drafts';
import { FormReader } from './form-reader';
import { plan, refuse, reject, WHOLE_FORM, type Plan } from './plan';
import { checkNameIsFree } from './unique-name';

export interface PenForm {
  readonly name: string;
  /** Empty for no stated capacity. */
  readonly capacity: string;
}

export function addPen(context: CommandContext, form: PenForm): Plan {
  const reader = new FormReader(context);
  return reader.plan([[create(context, 'pen', readPen(reader, form))]]);
}

export function editPen(context: CommandContext, form: PenForm & { penId: string }): Plan {
  return withPen(context, form.penId, (pen) => {
    const reader = new FormReader(context);
    return reader.plan([edit(context, 'pen', pen, readPen(reader, form, pen))]);
  });
}

export function archivePen(context: CommandContext, form: { penId: string }): Plan {
  return withPen(context, form.penId, (pen) => {
    const planned = plan(context, [edit(context, 'pen', pen, { archived: true })]);
    if (!planned.ok) return planned;
    if (!context.herd.records.complete) return refuse('herdIncomplete');
    const head = headCounts(context.herd).get(pen.id) ?? 0;
    if (head === 0) return planned;
    return reject(
      WHOLE_FORM,
      `${penLabel(pen.name)} still holds ${counted(head, 'animal')}. Only an empty pen can be archived`,
    );
  });
}

export function reopenPen(context: CommandContext, form: { penId: string }): Plan {
  return withPen(context, form.penId, (pen) =>
    plan(context, [edit(context, 'pen', pen, { archived: false })]),
  );
}

export function restorePen(context: CommandContext, form: { penId: string }): Plan {
  const pen = context.herd.records.get('pen', form.penId);
  return plan(context, [pen ? edit(context, 'pen', pen, { deleted: false }) : []]);
}

function withPen(context: CommandContext, id: string, command: (pen: Pen) => Plan): Plan {
  const pen = context.herd.records.get('pen', id);
  return pen && !pen.deleted ? command(pen) : reject(WHOLE_FORM, 'This pen no longer exists');
}

function readPen(reader: FormReader, form: PenForm, pen?: Pen): Pick<Pen, 'name' | 'capacity'> {
  const labelled = (one: Pen): Pen => ({ ...one, name: penLabel(one.name) });
  const name = form.name.trim();
  const others = reader.herd.list('pen').map(labelled);
  checkNameIsFree(reader, penLabel(name), others, pen && labelled(pen));
  return { name, capacity: reader.optionalNumber('capacity', 'Capacity', form.capacity) };
}
