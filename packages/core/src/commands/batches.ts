import { currentBatches, plannedKg, type BatchLine } from '../feed/batch';
import type { Herd } from '../herd/herd';
import type { Diet, FeedBatch } from '../records/schemas';
import { counted, round } from '../values/number';
import type { CommandContext } from './context';
import { correct, create, remove } from './drafts';
import { FormReader } from './form-reader';
import { refuse, reject, rejected, WHOLE_FORM, type Plan } from './plan';

export interface BatchForm {
  readonly dietId: string | null;
  readonly date: string;
  readonly targetKg: string;
  /** By ingredient id. A line's problem goes to `lines.N.actualKg`. */
  readonly actualKg: Readonly<Record<string, string>>;
  /** For a correction: take each ingredient's dry matter and price as they are now. */
  readonly refreshIngredients?: boolean;
}

export type PlannedLine = Omit<BatchLine, 'actualKg'>;

export function activeDiets(herd: Herd): Diet[] {
  return herd.list('diet').filter((diet) => diet.active);
}

/**
 * What to load for a target. A batch under correction keeps its own shares, dry matter and prices,
 * since its diet and ingredients may have been edited since.
 */
export function plannedLines(
  herd: Herd,
  form: Pick<BatchForm, 'dietId' | 'refreshIngredients'>,
  targetKg: number,
  before?: FeedBatch,
): PlannedLine[] {
  const kept = before?.dietId === form.dietId ? before : undefined;
  const diet = form.dietId === null ? undefined : herd.records.get('diet', form.dietId);
  const amounts = kept
    ? kept.lines.map(({ ingredientId, plannedKg: kg }) => ({
        ingredientId,
        plannedKg: targetKg === kept.targetKg ? kg : round((kg * targetKg) / kept.targetKg, 2),
      }))
    : (diet?.items ?? []).map((item) => ({
        ingredientId: item.ingredientId,
        plannedKg: plannedKg(item, targetKg),
      }));
  return amounts.map((amount) => {
    const then = before?.lines.find((line) => line.ingredientId === amount.ingredientId);
    const now = herd.records.get('ingredient', amount.ingredientId);
    const values = (form.refreshIngredients ? now : then) ?? now ?? then;
    return { ...amount, dmPercent: values?.dmPercent ?? NaN, costPerKg: values?.costPerKg ?? null };
  });
}

/** Whether any ingredient of a batch has had its dry matter or price edited since. */
export function ingredientsHaveChanged(herd: Herd, batch: FeedBatch): boolean {
  return batch.lines.some((line) => {
    const now = herd.records.get('ingredient', line.ingredientId);
    return now && (now.dmPercent !== line.dmPercent || now.costPerKg !== line.costPerKg);
  });
}

/** Records a batch, or corrects the one with this id. Its feedings follow the correction. */
export function saveBatch(context: CommandContext, form: BatchForm, id?: string): Plan {
  const { herd } = context;
  const before = id === undefined ? undefined : standingBatch(herd, id);
  if (id !== undefined && !before) return refuse('changedSince');
  const reader = new FormReader(context);
  const dietId =
    form.dietId === before?.dietId
      ? before.dietId
      : activeDiets(herd).find((diet) => diet.id === form.dietId)?.id;
  const date = reader.eventDay('date', form.date);
  const targetKg = reader.number('targetKg', 'Target', form.targetKg);
  if (dietId === undefined) {
    reader.fail('dietId', 'Choose an active diet');
    return rejected(reader.problems);
  }
  const lines = plannedLines(herd, form, targetKg || 0, before).map((line, index) => {
    const typed = form.actualKg[line.ingredientId] ?? '';
    return { ...line, actualKg: reader.number(`lines.${index}.actualKg`, 'Amount loaded', typed) };
  });
  if (lines.some((line) => Number.isNaN(line.dmPercent))) {
    return reject('dietId', 'Sync first: this phone does not have all its ingredients yet');
  }
  const fields = { dietId, date, targetKg, lines };
  return reader.plan([
    before ? correct(context, 'feedBatch', before, fields) : [create(context, 'feedBatch', fields)],
  ]);
}

export function removeBatch(context: CommandContext, id: string): Plan {
  const { herd } = context;
  const batch = standingBatch(herd, id);
  if (!batch) return refuse('changedSince');
  const reader = new FormReader(context);
  const versions = currentBatches(herd);
  const feedings = herd
    .events('penFeeding')
    .filter(({ batchId }) => versions.get(batchId)?.id === id);
  if (feedings.length > 0) {
    reader.fail(
      WHOLE_FORM,
      `This batch is used in ${counted(feedings.length, 'feeding')}, so it can't be removed. Correct it instead`,
    );
  }
  reader.confirm('removeBatch', 'No pen has been fed from it.');
  return reader.plan([[remove('feedBatch', batch)]]);
}

function standingBatch(herd: Herd, id: string): FeedBatch | undefined {
  return herd.events('feedBatch').find((batch) => batch.id === id);
}
