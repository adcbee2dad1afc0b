import type { Entity } from '../../records/entities';
import { dayCell, tabulate, type ExportTable } from './export-table';
import { animalsTable, cycleChangesTable, exitsTable, movesTable, notesTable } from './herd-tables';
import { penName, vaccinationsTable, weighingsTable, type ExportSource } from './herd-tables';

const yesOrNo = (isSo: boolean): string => (isSo ? 'yes' : 'no');

/** A table for each kind of record. A new kind does not compile until it has one. */
export const RECORD_TABLES: Record<
  Exclude<Entity, 'conflict'>,
  (source: ExportSource) => ExportTable
> = {
  animal: animalsTable,
  weighing: weighingsTable,
  vaccination: vaccinationsTable,
  movement: movesTable,
  exit: exitsTable,
  cycleChange: cycleChangesTable,
  note: notesTable,
  load: ({ herd }) =>
    tabulate(
      'Loads',
      herd.records.all('load').filter(({ deleted }) => !deleted),
      {
        Date: ({ date }) => dayCell(date),
        Kind: ({ kind }) => kind,
        'Supplier or buyer': ({ party }) => party,
        Amount: ({ amount }) => amount?.value ?? null,
        'Amount is': ({ amount }) =>
          amount && (amount.basis === 'total' ? 'total' : `per ${amount.basis}`),
      },
    ),
  pen: ({ herd }) =>
    tabulate('Pens', herd.list('pen'), {
      Name: ({ name }) => name,
      Capacity: ({ capacity }) => capacity,
      Archived: ({ archived }) => yesOrNo(archived),
    }),
  cycle: ({ herd }) =>
    tabulate('Cycles', herd.list('cycle'), {
      Name: ({ name }) => name,
      'Start date': ({ startDate }) => dayCell(startDate),
      'End date': ({ endDate }) => dayCell(endDate),
      'Target weight (kg)': ({ targetExitKg }) => targetExitKg,
      Status: ({ status }) => status,
    }),
  ingredient: ({ herd }) =>
    tabulate('Ingredients', herd.list('ingredient'), {
      Name: ({ name }) => name,
      'Dry matter (%)': ({ dmPercent }) => dmPercent,
      'Cost per kg': ({ costPerKg }) => costPerKg,
    }),
  diet: ({ herd }) =>
    tabulate(
      'Diets',
      herd.list('diet').flatMap((diet) => diet.items.map((item) => ({ diet, item }))),
      {
        Diet: ({ diet }) => diet.name,
        Active: ({ diet }) => yesOrNo(diet.active),
        Ingredient: ({ item }) => herd.nameOf('ingredient', item.ingredientId),
        'Share (%)': ({ item }) => item.percent,
      },
    ),
  feedBatch: ({ herd, memberName }) =>
    tabulate(
      'Feed batches',
      herd.events('feedBatch').flatMap((batch) => batch.lines.map((line) => ({ batch, line }))),
      {
        Date: ({ batch }) => dayCell(batch.date),
        Diet: ({ batch }) => herd.nameOf('diet', batch.dietId),
        'Target (kg)': ({ batch }) => batch.targetKg,
        Ingredient: ({ line }) => herd.nameOf('ingredient', line.ingredientId),
        'Planned (kg)': ({ line }) => line.plannedKg,
        'Loaded (kg)': ({ line }) => line.actualKg,
        'Dry matter (%)': ({ line }) => line.dmPercent,
        'Cost per kg': ({ line }) => line.costPerKg,
        'Recorded by': ({ batch }) => memberName(batch.byUserId),
        'Batch ID': ({ batch }) => batch.id,
      },
    ),
  penFeeding: ({ herd, memberName }) =>
    tabulate('Pen feedings', herd.events('penFeeding'), {
      Date: ({ date }) => dayCell(date),
      Pen: ({ penId }) => penName(herd, penId),
      Diet: ({ batchId }) =>
        herd.nameOf('diet', herd.records.get('feedBatch', batchId)?.dietId ?? ''),
      'Delivered (kg)': ({ deliveredKg }) => deliveredKg,
      'Leftovers (kg)': ({ leftoverKg }) => leftoverKg,
      'Recorded by': ({ byUserId }) => memberName(byUserId),
      'Batch ID': ({ batchId }) => batchId,
    }),
};

/** Every record of the farm, unsynced ones included: the sheets of its workbook. */
export function farmTables(source: ExportSource): ExportTable[] {
  return Object.values(RECORD_TABLES).map((table) => table(source));
}
