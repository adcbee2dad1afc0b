import { currentBatches } from '../../feed/batch';
import type { Herd } from '../../herd/herd';
import type { HerdAnimal } from '../../herd/herd-animal';
import { withdrawalEnd } from '../../herd/withdrawal';
import { compareEvents, currentEvents } from '../../records/current-events';
import { ANIMAL_EVENTS, ENTITIES, type AnimalEventEntity } from '../../records/entities';
import type { FeedBatch, Records, SyncedRecord } from '../../records/schemas';
import { rememberedWeakly } from '../../values/collections';
import { dayCell, flatListing, tabulate } from './export-table';
import type { ExportColumns, ExportTable, Listing } from './export-table';
import { byTag, ENTRY, EXIT, HERD_LIST, herdListTable, type ExportSource } from './herd-tables';
import { keysOf, listedRecords } from './record-keys';
import { ANIMAL_KEY, BATCH_KEY, BULK, deletedField, listFieldOf } from './record-sheets';
import { listsDeleted, ORDER, RECORD_SHEETS, SHEET_ENTITIES } from './record-sheets';
import type { SheetEntity } from './record-sheets';
import { columnsOf, type SheetFields } from './sheet-fields';

const LAST = ['Recorded by', BULK, ORDER, BATCH_KEY, ANIMAL_KEY];

/** Columns for whoever reads the sheet. They follow from other records, and are not read back. */
const SHOWN: { [E in SheetEntity]?: (herd: Herd) => ExportColumns<Records[E]> } = {
  animal: (herd) => ofAnimal({ ...ENTRY, ...EXIT }, ({ id }) => herd.animal(id)),
  vaccination: () => ({ 'Withdrawal ends': (given) => dayCell(withdrawalEnd(given)) }),
  penFeeding: (herd) => ({
    Diet: ({ batchId }) => herd.nameOf('diet', currentBatches(herd).get(batchId)?.dietId ?? ''),
  }),
};

function ofAnimal<Item>(
  columns: ExportColumns<HerdAnimal>,
  find: (item: Item) => HerdAnimal | undefined,
): ExportColumns<Item> {
  return Object.fromEntries(
    Object.entries(columns).map(([heading, cell]) => [
      heading,
      (item: Item) => {
        const animal = find(item);
        return animal ? cell(animal) : null;
      },
    ]),
  );
}

const inTagOrder = rememberedWeakly((herd: Herd) => byTag(herd.animals));

function isAnimalEvent(entity: SheetEntity): entity is AnimalEventEntity {
  return ANIMAL_EVENTS.some((one) => one === entity);
}

/** An animal's events are those that stand, with any that are dated after its exit. */
function rowsFor(herd: Herd, entity: SheetEntity): Listing<SyncedRecord> {
  if (isAnimalEvent(entity))
    return flatListing(inTagOrder(herd), (animal) => currentEvents(animal.history(entity)));
  if (entity === 'animal') return inTagOrder(herd).map(({ record }) => record);
  if (entity === 'penFeeding') return herd.events(entity);
  const records = entity === 'feedBatch' ? batchesOf(herd) : listedRecords(herd, entity);
  const list = listFieldOf(entity);
  if (!list) return records;
  return flatListing<SyncedRecord, SyncedRecord>(records, (record) =>
    (Reflect.get(record, list) as unknown[]).map((item) => ({ ...record, [list]: [item] })),
  );
}

/** A removed batch still counts for the pens that were fed from it. */
function batchesOf(herd: Herd): FeedBatch[] {
  const fed = herd
    .events('penFeeding')
    .flatMap(({ batchId }) => currentBatches(herd).get(batchId) ?? []);
  const byId = new Map([...fed, ...herd.events('feedBatch')].map((batch) => [batch.id, batch]));
  return [...byId.values()].sort(compareEvents);
}

function columnsFor(
  { herd, memberName }: ExportSource,
  entity: SheetEntity,
): ExportColumns<SyncedRecord> {
  const { key, fields } = RECORD_SHEETS[entity];
  const keyOf = keysOf(herd);
  const stored = columnsOf<SyncedRecord>({
    ...fields,
    ...(listsDeleted(entity) && { deleted: deletedField }),
  } as unknown as SheetFields<SyncedRecord>);
  const columns: ExportColumns<SyncedRecord> = {
    ...(isAnimalEvent(entity) &&
      ofAnimal({ Tag: ({ tag }) => tag, EID: ({ record }) => record.eid }, (event: SyncedRecord) =>
        herd.animal((event as Records[AnimalEventEntity]).animalId),
      )),
    ...Object.fromEntries(
      Object.entries(stored).map(([heading, write]) => [
        heading,
        (record: SyncedRecord) => write(record, keyOf),
      ]),
    ),
    ...(SHOWN[entity]?.(herd) as ExportColumns<SyncedRecord> | undefined),
    ...(ENTITIES[entity].isEvent && { 'Recorded by': ({ byUserId }) => memberName(byUserId) }),
    ...(key && { [key]: ({ id }: SyncedRecord) => keyOf(entity, id) }),
  };
  const rank = ([heading]: [string, unknown]): number => LAST.indexOf(heading);
  return Object.fromEntries(Object.entries(columns).sort((a, b) => rank(a) - rank(b)));
}

/** All the records of a kind, unsynced ones included. */
export function recordTable(source: ExportSource, entity: SheetEntity): ExportTable {
  const rows = rowsFor(source.herd, entity);
  return tabulate(RECORD_SHEETS[entity].name, rows, columnsFor(source, entity));
}

/** The sheets of the farm's workbook: its figures, and then every record. */
export function farmTables(source: ExportSource): ExportTable[] {
  return [herdListTable(source), ...SHEET_ENTITIES.map((entity) => recordTable(source, entity))];
}

/** Whether these are the sheets of a workbook that `farmTables` made. */
export function isFarmWorkbook(sheets: readonly { readonly name: string }[]): boolean {
  const { animal, weighing, pen, penFeeding } = RECORD_SHEETS;
  return [HERD_LIST, animal.name, weighing.name, pen.name, penFeeding.name].every((wanted) =>
    sheets.some(({ name }) => name === wanted),
  );
}
