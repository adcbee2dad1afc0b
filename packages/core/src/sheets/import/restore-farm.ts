import type { CommandContext } from '../../commands/context';
import { create, edit, type Draft, type NewFields } from '../../commands/drafts';
import { plan, refuse, reject, WHOLE_FORM, type Plan } from '../../commands/plan';
import type { Herd } from '../../herd/herd';
import { LIMITS } from '../../limits';
import { animalIdOf, ENTITIES, ENTITY_NAMES, type Entity } from '../../records/entities';
import { SCHEMAS, type EventRecord, type Pen, type SyncedRecord } from '../../records/schemas';
import { chunks, pushTo } from '../../values/collections';
import { tableNameOf } from '../export/export-table';
import { isFarmWorkbook } from '../export/farm-tables';
import { ANIMAL_KEY, deletedField, listFieldOf, RECORD_SHEETS } from '../export/record-sheets';
import type { SheetEntity } from '../export/record-sheets';
import { readFields, type RowSource, type SheetFields } from '../export/sheet-fields';
import type { Place, RowProblem } from '../read/sheet-row';
import { checkCount, type Table } from '../table';
import { draftReceipt, whyNoImport } from './every-import';
import { importedId } from './ids';
import type { EntityCounts } from './summary';

/** A farm's own workbook, read for a farm that is still empty. */
export interface Restoration {
  readonly importId: string;
  readonly groups: readonly (readonly Draft[])[];
  readonly counts: EntityCounts;
  /** Only a workbook that was edited has any. */
  readonly problems: readonly RowProblem[];
}

export function isOwnWorkbook(tables: readonly Table[]): boolean {
  const animals = tables.find(({ name }) => name === RECORD_SHEETS.animal.name);
  return isFarmWorkbook(tables) && !!animals?.rows[0]?.cells.includes(ANIMAL_KEY);
}

/** With animals or feed of its own, a farm can only add to them, by matching each row. */
export function canRestoreInto(herd: Herd): boolean {
  return herd.animals.length === 0 && herd.events('feedBatch').length === 0;
}

/** The sheets that are matched row by row. The herd list only repeats those that follow it. */
export function sheetsToMatch(tables: readonly Table[]): readonly Table[] {
  if (!isOwnWorkbook(tables)) return tables;
  const { animal, weighing, vaccination, movement, exit } = RECORD_SHEETS;
  const names = [animal, weighing, vaccination, movement, exit].map(({ name }) => name);
  const sheets = tables.filter(({ name }) => names.includes(tableNameOf(name)));
  for (const { rows } of sheets) checkCount('rows', rows.length);
  return sheets;
}

export function readRestoration(context: CommandContext, tables: readonly Table[]): Restoration {
  const restorer = new Restorer(context);
  for (const entity of ENTITY_NAMES) {
    if (entity !== 'conflict' && entity !== 'sheetImport') restorer.readSheets(entity, tables);
  }
  return restorer.finish();
}

export function planRestoration(
  context: CommandContext,
  { importId, groups }: Restoration,
  fileName: string,
): Plan {
  const obstacle = whyNoImport(context);
  if (obstacle) return refuse(obstacle);
  if (!canRestoreInto(context.herd))
    return reject(WHOLE_FORM, 'This farm has gained records since. Choose the file again');
  const receipt = plan(context, [[draftReceipt(context, importId, fileName)]]);
  // Each record has been checked already, and a second copy of a large farm would not fit.
  return receipt.ok ? { ...receipt, groups: [...receipt.groups, ...groups] } : receipt;
}

class UnknownKey extends Error {}

/** One record's rows: several for a diet or a batch, which has one for each ingredient. */
interface Rows {
  readonly place: Place;
  readonly key: string;
  readonly sources: RowSource[];
}

class Restorer {
  private readonly importId: string;
  private readonly ids = new Map<Entity, Map<string, string>>();
  private readonly general: Draft[] = [];
  private readonly byAnimal = new Map<string, Draft[]>();
  private readonly counts: EntityCounts = {};
  private readonly problems: RowProblem[] = [];
  private previous: Partial<EventRecord> = {};

  constructor(private readonly context: CommandContext) {
    this.importId = context.newId();
  }

  readSheets(entity: SheetEntity, tables: readonly Table[]): void {
    this.ids.set(entity, new Map());
    this.previous = {};
    for (const rows of this.recordsIn(entity, tables)) {
      try {
        const problem = this.take(entity, rows);
        if (problem) this.problems.push({ ...rows.place, message: problem });
      } catch (error) {
        if (!(error instanceof UnknownKey)) throw error;
        this.problems.push({ ...rows.place, message: error.message });
      }
    }
  }

  finish(): Restoration {
    const { importId, counts, problems } = this;
    const groups = [this.general, ...this.byAnimal.values()].flatMap((drafts) =>
      chunks(drafts, LIMITS.opsPerGroup),
    );
    return { importId, groups, counts, problems };
  }

  private *recordsIn(entity: SheetEntity, tables: readonly Table[]): Generator<Rows> {
    const { name, key: keyHeading } = RECORD_SHEETS[entity];
    const lists = listFieldOf(entity) ? new Map<string, Rows>() : null;
    for (const table of tables.filter((one) => tableNameOf(one.name) === name)) {
      const [header, ...body] = table.rows;
      const columns = new Map(header?.cells.map((heading, column) => [heading, column]));
      for (const { line, cells } of body) {
        const source: RowSource = {
          cell: (heading) => cells[columns.get(heading) ?? -1] || null,
          idOf: this.idOf,
        };
        const key =
          (keyHeading && source.cell(keyHeading)) ?? `${table.name} ${line} ${cells.join()}`;
        const rows = { place: { sheet: table.name, line }, key, sources: [source] };
        if (!lists) yield rows;
        else if (!lists.get(key)?.sources.push(source)) lists.set(key, rows);
      }
    }
    yield* lists?.values() ?? [];
  }

  private readonly idOf = (entity: Entity, key: string): string => {
    const id = this.ids.get(entity)?.get(key);
    if (id) return id;
    throw new UnknownKey(
      `${ENTITIES[entity].label} "${key}" is not in the workbook, or was refused`,
    );
  };

  /** Null if the record is taken, or else why it is not. */
  private take(entity: SheetEntity, rows: Rows): string | null {
    const { context, importId } = this;
    const ids = this.ids.get(entity);
    if (ids?.has(rows.key)) return `"${rows.key}" is listed twice`;
    const content = contentOf(entity, rows);
    const id = importedId(context, entity, rows.key, content.animalId as string | undefined);
    const fresh = create(context, entity, { ...content, id, importId } as NewFields<SheetEntity>);
    const parsed = SCHEMAS[entity].safeParse({ ...fresh.record, ...this.orderOf(content) });
    if (!parsed.success) return whyInvalid(entity, parsed.error.issues[0]);

    const record: SyncedRecord = parsed.data;
    const namesake = this.namesakeOf(entity, record, rows.key);
    if (RECORD_SHEETS[entity].key) ids?.set(rows.key, namesake?.id ?? id);
    const drafts = namesake
      ? edit(context, entity as 'pen', namesake, fieldsOf(entity, record))
      : [{ ...fresh, record }];
    const animalId = entity === 'animal' ? id : animalIdOf(record);
    for (const draft of drafts) {
      if (animalId) pushTo(this.byAnimal, animalId, draft);
      else this.general.push(draft);
    }
    if (!record.deleted) this.counts[entity] = (this.counts[entity] ?? 0) + 1;
    this.previous = record;
    return null;
  }

  /** Ids broke ties between records of one instant. A restore changes ids, so row order is used. */
  private orderOf({ recordedAt, date, animalId }: Record<string, unknown>): object {
    const { previous } = this;
    if (typeof recordedAt !== 'number') return {};
    const gap = (previous.recordedAt ?? -Infinity) - recordedAt;
    const isTied =
      gap >= 0 &&
      gap < 1000 &&
      previous.date === date &&
      animalIdOf(previous as EventRecord) === animalId;
    return { recordedAt: isTied ? recordedAt + gap + 1 : recordedAt };
  }

  /** A new farm is founded with a pen, which may be one of the workbook's. So may a cycle or a feed. */
  private namesakeOf(entity: SheetEntity, record: SyncedRecord, key: string): Pen | undefined {
    if (!('name' in record) || record.deleted || record.name !== key) return undefined;
    return this.context.herd.list(entity as 'pen').find(({ name }) => name === key);
  }
}

/** Empty cells are left out, so that a field takes its default. */
function contentOf(entity: SheetEntity, { sources }: Rows): Record<string, unknown> {
  const fields = RECORD_SHEETS[entity].fields as SheetFields<Record<string, never>>;
  const rows = sources.map((source) => readFields(fields, source));
  const content = { ...rows[0], deleted: sources[0] && deletedField.read(sources[0]) };
  const list = listFieldOf(entity);
  const lists = list && { [list]: rows.flatMap((row) => row[list]) };
  return Object.fromEntries(
    Object.entries({ ...content, ...lists }).filter(([, value]) => value !== null),
  );
}

function fieldsOf(entity: SheetEntity, record: SyncedRecord): object {
  const names = Object.keys(RECORD_SHEETS[entity].fields);
  return Object.fromEntries(names.map((name) => [name, Reflect.get(record, name)]));
}

function whyInvalid(entity: SheetEntity, issue?: { path: PropertyKey[]; message: string }): string {
  const field = Reflect.get(RECORD_SHEETS[entity].fields, issue?.path[0] ?? '') as
    { columns: object } | undefined;
  const headings = Object.keys(field?.columns ?? {});
  return headings.length === 1 ? `${headings[0]}: ${issue?.message}` : `${issue?.message}`;
}
