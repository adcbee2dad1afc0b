import type { Diet } from '../records/schemas';
import { round } from '../values/number';
import { sum } from '../values/totals';
import type { CommandContext } from './context';
import { create, edit, remove } from './drafts';
import { FormReader } from './form-reader';
import { plan, reject, rejected, WHOLE_FORM, type Plan } from './plan';
import { typedNumberOrNull } from './typed-values';
import { checkNameIsFree } from './unique-name';

export interface DietItemForm {
  readonly ingredientId: string | null;
  readonly percent: string;
}

/** A row's problems go to `items.N.ingredientId` and `items.N.percent`. */
export interface DietForm {
  readonly name: string;
  readonly items: readonly DietItemForm[];
}

const NO_SUCH_DIET = 'This diet has been deleted';

/** The running total of the shares that can be read so far. */
export function dietTotal(items: readonly DietItemForm[]): number {
  return round(
    sum(items, ({ percent }) => typedNumberOrNull(percent) ?? 0),
    6,
  );
}

/** Adds a diet, or edits the one with this id. Rows left blank are dropped. */
export function saveDiet(context: CommandContext, form: DietForm, id?: string): Plan {
  const all = context.herd.list('diet');
  const before = all.find((diet) => diet.id === id);
  if (id !== undefined && !before) return reject(WHOLE_FORM, NO_SUCH_DIET);
  const reader = new FormReader(context);
  const fields = { name: form.name.trim(), items: readItems(reader, form.items) };
  checkNameIsFree(reader, fields.name, all, before);
  // With a row unread, the schema would also fault a total that is right.
  if (reader.problems.some(({ field }) => field.startsWith('items.')))
    return rejected(reader.problems);
  return reader.plan([
    before ? edit(context, 'diet', before, fields) : [create(context, 'diet', fields)],
  ]);
}

function readItems(reader: FormReader, rows: readonly DietItemForm[]): Diet['items'] {
  const items: Diet['items'] = [];
  for (const [index, row] of rows.entries()) {
    if (row.ingredientId === null && row.percent.trim() === '') continue;
    const ingredientField = `items.${index}.ingredientId`;
    const percentField = `items.${index}.percent`;
    const ingredient = reader.herd.list('ingredient').find(({ id }) => id === row.ingredientId);
    const percent = reader.number(percentField, 'Share', row.percent);
    if (!(percent > 0 && percent <= 100)) {
      reader.fail(percentField, 'Share must be above 0 and at most 100%');
    }
    if (!ingredient) reader.fail(ingredientField, 'Choose an ingredient');
    else if (items.some((item) => item.ingredientId === ingredient.id)) {
      reader.fail(ingredientField, `${ingredient.name} is already in this diet`);
    }
    const hasFailed = reader.hasFailed(percentField) || reader.hasFailed(ingredientField);
    if (ingredient && !hasFailed) items.push({ ingredientId: ingredient.id, percent });
  }
  return items;
}

export function setDietActive(context: CommandContext, id: string, active: boolean): Plan {
  const diet = context.herd.list('diet').find((candidate) => candidate.id === id);
  if (!diet) return reject(WHOLE_FORM, NO_SUCH_DIET);
  return plan(context, [edit(context, 'diet', diet, { active })]);
}

export function deleteDiet(context: CommandContext, id: string): Plan {
  const diet = context.herd.list('diet').find((candidate) => candidate.id === id);
  if (!diet) return reject(WHOLE_FORM, NO_SUCH_DIET);
  const reader = new FormReader(context);
  if (context.herd.events('feedBatch').some((batch) => batch.dietId === id)) {
    reader.fail(
      WHOLE_FORM,
      `${diet.name} is used in batches, so it can't be deleted. Deactivate it instead`,
    );
  }
  reader.confirm('delete', 'No batch has been prepared from it.', `Delete ${diet.name}?`);
  return reader.plan([[remove('diet', diet)]]);
}
