import { z } from 'zod';

import { LIMITS } from '../limits';
import { round } from '../values/number';
import {
  aboveZero,
  between,
  day,
  id,
  instant,
  liveWeight,
  optional,
  since,
  text,
  userId,
} from './fields';

const synced = z.object({
  id,
  farmId: id,
  updatedAt: instant,
  deleted: z.boolean().default(false),
  /** Who recorded an event, or last edited any other record. The server sets it. */
  byUserId: userId,
  /** The import that made the record, so that it can be taken back as a whole. */
  importId: optional(id),
});

const revision = z.object({
  mark: z.string().regex(/^[\da-f]{8}$/i),
  userId,
  /** What the edit changed, so that only that is made again if it is lost. Version 1 drops it. */
  fields: z
    .array(z.string().regex(/^[a-z]{1,40}$/i))
    .max(LIMITS.fieldsPerRecord)
    .optional(),
});

export const eventCount = z.number().int().min(0);

export const revisions = z.array(revision).max(LIMITS.revisions);

const editable = synced.extend({
  /**
   * The latest edits, newest first, which tell an edit that saw the stored version from one that
   * raced it. A new record has none; null is from a client that keeps no such list.
   */
  revisions: optional(revisions),
});

const event = synced.extend({
  date: day,
  /** Orders the events of one day. A correction keeps that of the event it replaces. */
  recordedAt: instant,
  replacesId: optional(id),
  /** On the first event of a line of corrections, the latest of them; on the others, the next. */
  replacedById: optional(id),
  removedByUserId: optional(userId),
});

const animalEvent = event.extend({ animalId: id });
/** The events that were saved for many animals at once share this id. */
const bulkEvent = animalEvent.extend({ bulkId: since(2, id) });
const tag = text('Tag', LIMITS.tagLength);
const dmPercent = aboveZero('Dry matter', 100, '%');
const costPerKg = optional(between('Cost', 0, LIMITS.costPerKg));

const pen = editable.extend({
  name: text('Pen name'),
  capacity: optional(
    between('Capacity', 1, LIMITS.penCapacity, 'head').int('Capacity must be a whole number'),
  ),
  archived: z.boolean().default(false),
});

const cycle = editable.extend({
  name: text('Cycle name'),
  startDate: day,
  endDate: optional(day),
  targetExitKg: liveWeight,
  status: z.enum(['open', 'closed']),
  expectedPricePerKg: since(2, between('Expected price', 0, LIMITS.costPerKg)),
  /** Everything but feed: yardage, labour, interest. */
  otherCostPerHeadDay: since(2, between('Other costs', 0, LIMITS.costPerKg)),
});

/** Animals that arrived or were sold together. Each names its load; a load lists none. */
const load = editable.extend({
  kind: z.enum(['arrival', 'sale']),
  date: day,
  /** The supplier or the buyer. */
  party: optional(text('Name')),
  /** As it was typed, so that a price per head or per kg follows the animals in the load. */
  amount: optional(
    z.object({ value: between('Amount', 0, LIMITS.money), basis: z.enum(['total', 'head', 'kg']) }),
  ),
});

const animalDetails = z.object({
  tag,
  eid: optional(z.string().regex(/^\d{15}$/, 'An EID has 15 digits')),
  /** Oldest first, each with the last day that it was worn. */
  formerTags: z
    .array(z.object({ tag, until: day }))
    .max(LIMITS.formerTags)
    .default([]),
  sex: optional(z.enum(['M', 'F'])),
  breed: optional(text('Breed')),
  entryPenId: id,
  entryCycleId: optional(id),
  /** The load that it arrived in. */
  loadId: since(2, id),
  /** Set by a field hand who can't delete it, for a manager to settle. */
  createdByMistake: since(2, z.boolean()),
});

const animal = editable.extend({
  ...animalDetails.shape,
  mergedIntoId: optional(id),
  /** On a merged record: the kept one's details before the merge, and the events that it added. */
  beforeMerge: since(2, z.object({ kept: animalDetails, eventIds: z.array(id).max(2) })),
  /** The details that imports filled in, so that undoing one can take them back. */
  filledIn: since(
    2,
    z
      .array(
        z.object({ importId: id, field: z.enum(['eid', 'sex', 'breed']), value: text('Detail') }),
      )
      .max(3),
  ),
  /** How many of its events whoever last deleted it could see. Any more are flagged. */
  eventsAtDeletion: since(2, eventCount),
  /** The server's order of claims to a tag; null until this claim has reached it. */
  tagClaim: optional(z.number().int().min(0)),
});

const weighing = animalEvent.extend({ kg: liveWeight });

const vaccination = bulkEvent.extend({
  vaccine: text('Vaccine'),
  doseMl: aboveZero('Dose', LIMITS.doseMl, 'ml'),
  batchNo: optional(text('Batch number', LIMITS.tagLength)),
  route: optional(text('Route', LIMITS.tagLength)),
  withdrawalDays: between('Withdrawal', 0, LIMITS.withdrawalDays, 'days').int(
    'Withdrawal must be whole days',
  ),
  /** For a dose by weight: `doseMl` was worked out as `rateMl` for every `ratePerKg`. */
  rateMl: since(2, aboveZero('Dose', LIMITS.doseMl, 'ml')),
  ratePerKg: since(2, aboveZero('Weight', LIMITS.maxKg, 'kg')),
  /** Null where nobody said, which reads as a vaccine. */
  kind: since(2, z.enum(['vaccine', 'drug'])),
  repeatDays: since(
    2,
    between('Repeat', 1, LIMITS.repeatDays, 'days').int('Repeat must be whole days'),
  ),
});

const movement = bulkEvent.extend({ fromPenId: id, toPenId: id });

const exit = bulkEvent.extend({
  status: z.enum(['sold', 'dead']),
  kg: optional(liveWeight),
  /** The end of the withdrawal that the seller was shown and confirmed. */
  confirmedWithdrawalUntil: optional(day),
  /** The load that it was sold in. An older phone's correction to a death leaves it set. */
  loadId: since(2, id),
  /** Of a death. */
  cause: since(2, text('Cause')),
});

const note = animalEvent.extend({ text: text('Note', LIMITS.noteLength) });

const cycleChange = bulkEvent.extend({ cycleId: optional(id) });

const ingredient = editable.extend({ name: text('Ingredient name'), dmPercent, costPerKg });

export const DIET_TOTAL_MESSAGE = 'Total must be 100%';

/** 100 ± 0.1, exact at the boundary. */
export function isWholeDiet(totalPercent: number): boolean {
  return Math.abs(round(totalPercent - 100, 6)) <= 0.1;
}

const tooManyItems = `A diet can have at most ${LIMITS.dietItems} ingredients`;

const diet = editable.extend({
  name: text('Diet name'),
  items: z
    .array(z.object({ ingredientId: id, percent: aboveZero('Share', 100, '%') }))
    .max(LIMITS.dietItems, tooManyItems)
    .refine(
      (items) => isWholeDiet(items.reduce((total, item) => total + item.percent, 0)),
      DIET_TOTAL_MESSAGE,
    ),
  active: z.boolean().default(true),
});

const feedBatch = event.extend({
  dietId: id,
  targetKg: aboveZero('Target', LIMITS.feedKg, 'kg'),
  /** Each line keeps its ingredient's dry matter and price as they were that day. */
  lines: z
    .array(
      z.object({
        ingredientId: id,
        plannedKg: between('Planned amount', 0, LIMITS.feedKg, 'kg'),
        actualKg: between('Amount loaded', 0, LIMITS.feedKg, 'kg'),
        dmPercent,
        costPerKg,
      }),
    )
    .max(LIMITS.dietItems, tooManyItems)
    .refine((lines) => lines.some((line) => line.actualKg > 0), 'Nothing was loaded'),
});

const penFeeding = event.extend({
  penId: id,
  batchId: id,
  deliveredKg: between('Amount delivered', 0, LIMITS.feedKg, 'kg'),
  leftoverKg: between('Leftovers', 0, LIMITS.feedKg, 'kg'),
  /** Someone has confirmed that the pen was given this same amount twice that day. */
  isRepeat: since(2, z.boolean()),
});

/** The receipt of an import, whose id its records have as `importId`. It is deleted by an undo. */
const sheetImport = editable.extend({ name: optional(text('File name')) });

/** In the order in which records may refer to one another. */
const farmSchemas = {
  sheetImport,
  pen,
  cycle,
  ingredient,
  diet,
  load,
  animal,
  weighing,
  vaccination,
  movement,
  exit,
  cycleChange,
  note,
  feedBatch,
  penFeeding,
};

type FarmRecords = { [E in keyof typeof farmSchemas]: z.output<(typeof farmSchemas)[E]> };
export type LostVersion = {
  [E in keyof FarmRecords]: { entity: E; record: FarmRecords[E] };
}[keyof FarmRecords];

const lostVersions = Object.entries(farmSchemas).map(([entity, record]) =>
  z.object({ entity: z.literal(entity), record }),
);

/** The server's notice to `byUserId` that a change it had taken from them has lost to another. */
const conflict = event.extend({ lost: z.union(lostVersions) as unknown as z.ZodType<LostVersion> });

export const SCHEMAS = { ...farmSchemas, conflict };

export type Records = { [E in keyof typeof SCHEMAS]: z.output<(typeof SCHEMAS)[E]> };
export type RecordInputs = { [E in keyof typeof SCHEMAS]: z.input<(typeof SCHEMAS)[E]> };
export type SyncedRecord = z.output<typeof synced>;
export type EditableRecord = z.output<typeof editable>;
export type EventRecord = z.output<typeof event>;
export type Revision = z.output<typeof revision>;

export type Pen = Records['pen'];
export type Cycle = Records['cycle'];
export type Animal = Records['animal'];
export type Weighing = Records['weighing'];
export type Vaccination = Records['vaccination'];
export type Movement = Records['movement'];
export type Exit = Records['exit'];
export type Note = Records['note'];
export type Load = Records['load'];
export type Ingredient = Records['ingredient'];
export type Diet = Records['diet'];
export type FeedBatch = Records['feedBatch'];
export type PenFeeding = Records['penFeeding'];
export type Conflict = Records['conflict'];
