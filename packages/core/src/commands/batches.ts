import { feedingsFrom, plannedKg, type BatchLine } from '../feed/batch';
import type { Herd } from '../herd/herd';
import type { Diet, FeedBatch } from '../records/schemas';
import { localDay, type Day } from '../values/day';
import { counted, round } from '../values/number';
import type { CommandContext } from './context';
import { correct, create, remove } from './drafts';
import { FormReader } from './form-reader';
import { readDryMatter } from './ingredients';
import { refuse, reject, rejected, WHOLE_FORM, type Plan } from './plan';
import { readTypedDay } from './typed-values';

export interface BatchForm {
  readonly dietId: string | null;
  readonly date: string;
  readonly targetKg: string;
  /** By ingredient id. A line's problem goes to `lines.N.actualKg`. */
  readonly actualKg: Readonly<Record<string, string>>;
  /** By ingredient id, where they are not those that `plannedLines` offers. A blank price is none. */
  readonly costPerKg?: Readonly<Record<string, string>>;
  readonly dmPercent?: Readonly<Record<string, string>>;
}

export interface PlannedLine extends Omit<BatchLine, 'actualKg'> {
  /** The day of the earlier batch that its dry matter and price are offered from, if they are. */
  readonly valuesFrom: Day | null;
}

export function activeDiets(herd: Herd): Diet[] {
  return herd.list('diet').filter((diet) => diet.active);
}

/**
 * What to load for a target. A batch under correction keeps its own shares, dry matter and prices,
 * since its diet and ingredients may have been edited since.
 */
export function plannedLines(
  herd: Herd,
  form: Pick<BatchForm, 'dietId' | 'date'>,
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
  const day = readTypedDay(form.date) ?? herd.today;
  return amounts.map((amount) => {
    const own = before && lineFor(before, amount.ingredientId);
    const earlier = own ? undefined : earlierBatchWith(herd, amount.ingredientId, day);
    const then = earlier && lineFor(earlier, amount.ingredientId);
    const values = own ?? then ?? herd.records.get('ingredient', amount.ingredientId);
    return {
      ...amount,
      dmPercent: values?.dmPercent ?? NaN,
      costPerKg: values?.costPerKg ?? null,
      valuesFrom: earlier?.date ?? null,
    };
  });
}

function lineFor({ lines }: FeedBatch, ingredientId: string): BatchLine | undefined {
  return lines.find((line) => line.ingredientId === ingredientId);
}

/** For a past day since which the ingredient has been edited, the nearest batch that used it. */
function earlierBatchWith(herd: Herd, ingredientId: string, day: Day): FeedBatch | undefined {
  const ingredient = herd.records.get('ingredient', ingredientId);
  if (day >= herd.today || (ingredient && localDay(ingredient.updatedAt) <= day)) return undefined;
  const batches = herd.events('feedBatch');
  return batches.filter((batch) => batch.date <= day && lineFor(batch, ingredientId)).at(-1);
}

/** Records a batch, or corrects the one with this id. Its feedings follow the correction. */
export function saveBatch(context: CommandContext, form: BatchForm, id?: string): Plan {
  const { herd } = context;
  const before = id === undefined ? undefined : currentBatch(herd, id);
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
  const planned = plannedLines(herd, form, targetKg || 0, before);
  if (planned.some((line) => Number.isNaN(line.dmPercent))) {
    return reject('dietId', 'Sync first: this phone does not have all its ingredients yet');
  }
  const lines = planned.map((line, index) => readLine(reader, form, line, `lines.${index}`));
  const fields = { dietId, date, targetKg, lines };
  return reader.plan([
    before ? correct(context, 'feedBatch', before, fields) : [create(context, 'feedBatch', fields)],
  ]);
}

function readLine(reader: FormReader, form: BatchForm, line: PlannedLine, at: string): BatchLine {
  const { ingredientId: id } = line;
  const [dmPercent, cost] = [form.dmPercent?.[id], form.costPerKg?.[id]];
  return {
    ingredientId: id,
    plannedKg: line.plannedKg,
    actualKg: reader.number(`${at}.actualKg`, 'Amount loaded', form.actualKg[id] ?? ''),
    dmPercent:
      dmPercent === undefined
        ? line.dmPercent
        : readDryMatter(reader, `${at}.dmPercent`, dmPercent, line.dmPercent),
    costPerKg:
      cost === undefined ? line.costPerKg : reader.optionalNumber(`${at}.costPerKg`, 'Price', cost),
  };
}

export function removeBatch(context: CommandContext, id: string): Plan {
  const { herd } = context;
  const batch = currentBatch(herd, id);
  if (!batch) return refuse('changedSince');
  const reader = new FormReader(context);
  const feedings = feedingsFrom(herd, batch);
  if (feedings.length > 0) {
    reader.fail(
      WHOLE_FORM,
      `This batch is used in ${counted(feedings.length, 'feeding')}, so it can't be removed. Correct it instead`,
    );
  }
  reader.confirm('removeBatch', 'No pen has been fed from it.');
  return reader.plan([[remove('feedBatch', batch)]]);
}

function currentBatch(herd: Herd, id: string): FeedBatch | undefined {
  return herd.events('feedBatch').find((batch) => batch.id === id);
}
