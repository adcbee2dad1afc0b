import type { CommandContext } from './context';
import { create, edit, remove } from './drafts';
import { FormReader } from './form-reader';
import { reject, WHOLE_FORM, type Plan } from './plan';
import { checkNameIsFree } from './unique-name';

export interface IngredientForm {
  readonly name: string;
  readonly dmPercent: string;
  readonly costPerKg: string;
}

const NO_SUCH_INGREDIENT = 'This ingredient has been deleted';

/** Adds an ingredient, or edits the one with this id. Batches keep the values of their day. */
export function saveIngredient(context: CommandContext, form: IngredientForm, id?: string): Plan {
  const all = context.herd.list('ingredient');
  const before = all.find((ingredient) => ingredient.id === id);
  if (id !== undefined && !before) return reject(WHOLE_FORM, NO_SUCH_INGREDIENT);
  const reader = new FormReader(context);
  const fields = {
    name: form.name.trim(),
    dmPercent: readDryMatter(reader, 'dmPercent', form.dmPercent, before?.dmPercent),
    costPerKg: reader.optionalNumber('costPerKg', 'Cost', form.costPerKg),
  };
  checkNameIsFree(reader, fields.name, all, before);
  return reader.plan([
    before ? edit(context, 'ingredient', before, fields) : [create(context, 'ingredient', fields)],
  ]);
}

export function readDryMatter(
  reader: FormReader,
  field: string,
  typed: string,
  was?: number,
): number {
  const percent = reader.number(field, 'Dry matter', typed);
  if (percent <= 1 && percent !== was) {
    reader.confirm(
      'unusualDryMatter',
      `${percent}% is almost all water. Dry matter is a percentage: type 88 for 88%.`,
    );
  }
  return percent;
}

export function deleteIngredient(context: CommandContext, id: string): Plan {
  const { herd } = context;
  const ingredient = herd.list('ingredient').find((candidate) => candidate.id === id);
  if (!ingredient) return reject(WHOLE_FORM, NO_SUCH_INGREDIENT);
  const reader = new FormReader(context);
  const isIt = ({ ingredientId }: { ingredientId: string }): boolean => ingredientId === id;
  const diet = herd.list('diet').find(({ items }) => items.some(isIt));
  if (diet || herd.events('feedBatch').some(({ lines }) => lines.some(isIt))) {
    const user = diet ? `the diet ${diet.name}` : 'a batch';
    reader.fail(WHOLE_FORM, `${ingredient.name} is used in ${user}, so it can't be deleted`);
  }
  reader.confirm('delete', 'It will no longer be offered for diets.', `Delete ${ingredient.name}?`);
  return reader.plan([[remove('ingredient', ingredient)]]);
}
