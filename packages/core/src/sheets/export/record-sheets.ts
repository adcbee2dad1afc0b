import type { Entity } from '../../records/entities';
import type { Diet, FeedBatch, Records } from '../../records/schemas';
import { amountField, dayField, formerTagsField, listField, numberField } from './sheet-fields';
import { referenceField, textField, yesNoField, type SheetFields } from './sheet-fields';

/** The farm's own records, as against the notices and receipts that Tallybook keeps. */
export type SheetEntity = Exclude<Entity, 'conflict' | 'sheetImport'>;

/** What tells of a record's past in one farm, and starts afresh in another. */
type Bookkeeping =
  | 'id'
  | 'farmId'
  | 'updatedAt'
  | 'deleted'
  | 'byUserId'
  | 'importId'
  | 'revisions'
  | 'replacesId'
  | 'replacedById'
  | 'removedByUserId'
  | 'tagClaim'
  | 'mergedIntoId'
  | 'beforeMerge'
  | 'filledIn'
  | 'eventsAtDeletion';

export type Content<E extends SheetEntity> = Omit<Records[E], Bookkeeping>;

export interface RecordSheet<E extends SheetEntity> {
  readonly name: string;
  /** The heading of the key by which other sheets refer to its records. */
  readonly key?: string;
  readonly fields: SheetFields<Content<E>>;
}

/** Tells apart the animals that have shared a tag. */
export const ANIMAL_KEY = 'Tallybook ID';
export const BATCH_KEY = 'Batch ID';
/** The instant that puts one day's records in order. */
export const ORDER = 'Order';
/** Shared by the records that were saved for many animals at once. */
export const BULK = 'Saved together';
/** For a record that others may still name. */
export const deletedField = yesNoField('Deleted');

const NAME_KEY = 'Listed as';
const name = textField('Name');
const dmPercent = numberField('Dry matter (%)');
const costPerKg = numberField('Cost per kg');
const event = { date: dayField('Date'), recordedAt: numberField(ORDER) };
const animalEvent = { ...event, animalId: referenceField(ANIMAL_KEY, 'animal') };
const bulkEvent = { ...animalEvent, bulkId: textField(BULK) };

/** Each record as a row, both out and back in. A new entity or field does not compile without it. */
export const RECORD_SHEETS: { readonly [E in SheetEntity]: RecordSheet<E> } = {
  animal: {
    name: 'Animals',
    key: ANIMAL_KEY,
    fields: {
      tag: textField('Tag'),
      eid: textField('EID'),
      sex: textField('Sex'),
      breed: textField('Breed'),
      entryPenId: referenceField('Entry pen', 'pen'),
      entryCycleId: referenceField('Entry cycle', 'cycle'),
      loadId: referenceField('Arrival load', 'load'),
      formerTags: formerTagsField,
      createdByMistake: yesNoField('Created by mistake'),
    },
  },
  weighing: { name: 'Weighings', fields: { ...animalEvent, kg: numberField('Weight (kg)') } },
  vaccination: {
    name: 'Vaccinations',
    fields: {
      ...bulkEvent,
      vaccine: textField('Vaccine'),
      doseMl: numberField('Dose (ml)'),
      batchNo: textField('Batch'),
      route: textField('Route'),
      withdrawalDays: numberField('Withdrawal days'),
      kind: textField('Vaccine or drug'),
      repeatDays: numberField('Repeat after (days)'),
      rateMl: numberField('Rate (ml)'),
      ratePerKg: numberField('Rate is per (kg)'),
    },
  },
  movement: {
    name: 'Moves',
    fields: {
      ...bulkEvent,
      fromPenId: referenceField('From pen', 'pen'),
      toPenId: referenceField('To pen', 'pen'),
    },
  },
  exit: {
    name: 'Exits',
    fields: {
      ...bulkEvent,
      date: dayField('Exit date'),
      status: textField('Status'),
      kg: numberField('Exit weight (kg)'),
      loadId: referenceField('Sale load', 'load'),
      cause: textField('Cause'),
      confirmedWithdrawalUntil: dayField('Seller warned until'),
    },
  },
  cycleChange: {
    name: 'Cycle changes',
    fields: { ...bulkEvent, cycleId: referenceField('Cycle', 'cycle') },
  },
  note: { name: 'Notes', fields: { ...animalEvent, text: textField('Note') } },
  load: {
    name: 'Loads',
    key: NAME_KEY,
    fields: {
      date: dayField('Date'),
      kind: textField('Kind'),
      party: textField('Supplier or buyer'),
      amount: amountField,
    },
  },
  pen: {
    name: 'Pens',
    key: NAME_KEY,
    fields: { name, capacity: numberField('Capacity'), archived: yesNoField('Archived') },
  },
  cycle: {
    name: 'Cycles',
    key: NAME_KEY,
    fields: {
      name,
      startDate: dayField('Start date'),
      endDate: dayField('End date'),
      targetExitKg: numberField('Target weight (kg)'),
      status: textField('Status'),
      expectedPricePerKg: numberField('Expected price per kg'),
      otherCostPerHeadDay: numberField('Other costs per head per day'),
    },
  },
  ingredient: { name: 'Ingredients', key: NAME_KEY, fields: { name, dmPercent, costPerKg } },
  diet: {
    name: 'Diets',
    key: NAME_KEY,
    fields: {
      name: textField('Diet'),
      active: yesNoField('Active'),
      items: listField<Diet['items'][number]>({
        ingredientId: referenceField('Ingredient', 'ingredient'),
        percent: numberField('Share (%)'),
      }),
    },
  },
  feedBatch: {
    name: 'Feed batches',
    key: BATCH_KEY,
    fields: {
      ...event,
      dietId: referenceField('Diet', 'diet'),
      targetKg: numberField('Target (kg)'),
      lines: listField<FeedBatch['lines'][number]>({
        ingredientId: referenceField('Ingredient', 'ingredient'),
        plannedKg: numberField('Planned (kg)'),
        actualKg: numberField('Loaded (kg)'),
        dmPercent,
        costPerKg,
      }),
    },
  },
  penFeeding: {
    name: 'Pen feedings',
    fields: {
      ...event,
      penId: referenceField('Pen', 'pen'),
      deliveredKg: numberField('Delivered (kg)'),
      leftoverKg: numberField('Leftovers (kg)'),
      isRepeat: yesNoField('Confirmed repeat'),
      batchId: referenceField(BATCH_KEY, 'feedBatch'),
    },
  },
};

export const SHEET_ENTITIES = Object.keys(RECORD_SHEETS) as readonly SheetEntity[];

/** The name of an entity's list field, if it has one. */
export function listFieldOf(entity: SheetEntity): string | undefined {
  const fields = Object.entries<{ isList?: boolean }>(RECORD_SHEETS[entity].fields);
  return fields.find(([, { isList }]) => isList)?.[0];
}

/** Whether its sheet also lists deleted records, which others may still name. */
export function listsDeleted(entity: SheetEntity): boolean {
  return entity !== 'animal' && RECORD_SHEETS[entity].key !== undefined;
}
