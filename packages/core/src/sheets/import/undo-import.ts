import type { CommandContext } from '../../commands/context';
import { create, edit, remove, replacement, type Draft } from '../../commands/drafts';
import { plan, refuse, reject, WHOLE_FORM, type Plan } from '../../commands/plan';
import { question } from '../../commands/questions';
import type { Herd } from '../../herd/herd';
import { LIMITS } from '../../limits';
import { animalIdOf, ENTITIES, ENTITY_NAMES, referencesOf } from '../../records/entities';
import type { Entity } from '../../records/entities';
import type { Animal, EditableRecord, EventRecord, SyncedRecord } from '../../records/schemas';
import { chunks, pushTo } from '../../values/collections';
import { counted } from '../../values/number';
import { nameTags } from '../../values/tag';
import { takeBackDetails } from './filled-in';
import { whyNoImport } from './every-import';
import { describeCounts, type EntityCounts } from './summary';

/**
 * Takes back what an import did, and nothing that the crew did. Its events go. An animal, pen or
 * the like that it made goes too, unless someone has edited it or another record names it.
 */
export function undoImport(context: CommandContext, importId: string): Plan {
  const obstacle = whyNoImport(context);
  if (obstacle) return refuse(obstacle);
  const undoing = new Undoing(context, importId);
  // What refers to a record comes before it.
  for (const entity of [...ENTITY_NAMES].reverse()) {
    if (entity !== 'sheetImport') undoing.sortOut(entity);
  }
  const receipt = context.herd.records.get('sheetImport', importId);
  if (receipt?.deleted && undoing.groups.length === 0)
    return reject(WHOLE_FORM, 'This import has already been undone');
  // The first release made no receipts and pulled none, so the server may or may not have it.
  const blank = create(context, 'sheetImport', { id: importId });
  const closing: Draft[] = receipt
    ? [remove('sheetImport', receipt)]
    : [blank, { ...blank, op: 'delete' }];
  return plan(context, [...undoing.groups, closing], [question('undoImport', undoing.describe())]);
}

class Undoing {
  private readonly herd: Herd;
  /** This import and those undone before it, whose animals may have been kept only for this one. */
  private readonly undone: ReadonlySet<string | null>;
  private readonly named = new Set<string>();
  private readonly byAnimal = new Map<string, Draft[]>();
  private readonly general: Draft[] = [];
  private readonly removed: EntityCounts = {};
  private readonly weighed = new Set<string | undefined>();
  private readonly kept: Animal[] = [];
  private corrections = 0;
  private details = 0;

  constructor(
    private readonly context: CommandContext,
    private readonly importId: string,
  ) {
    this.herd = context.herd;
    const earlier = this.herd.records.all('sheetImport').filter(({ deleted }) => deleted);
    this.undone = new Set([importId, ...earlier.map(({ id }) => id)]);
  }

  get groups(): Draft[][] {
    return [...this.byAnimal.values(), this.general].flatMap((drafts) =>
      chunks(drafts, LIMITS.opsPerGroup),
    );
  }

  sortOut(entity: Entity): void {
    const own: SyncedRecord[] = [];
    for (const record of this.herd.records.all(entity)) {
      if (record.deleted) continue;
      if (this.undone.has(record.importId)) own.push(record);
      else this.keep(entity, record);
    }
    // A merged record names the one that it was merged into.
    const [edited, untouched] = [own.filter(isEdited), own.filter((one) => !isEdited(one))];
    for (const record of edited) this.keep(entity, record);
    for (const record of untouched) {
      if (this.named.has(record.id) || this.hasOthersDetails(record)) this.keep(entity, record);
      else this.takeOut(entity, record);
    }
  }

  describe(): string {
    const { pen, ...removed } = this.removed;
    const { kept, corrections, details } = this;
    const counts = describeCounts(removed);
    const unweighed = kept.filter(({ id }) => !this.weighed.has(id));
    return [
      `This removes ${counts || 'no records'}.`,
      corrections > 0 && `It puts back ${counted(corrections, 'record')} that it corrected.`,
      details > 0 &&
        `It takes back the EID, sex or breed that it gave ${counted(details, 'animal')}.`,
      kept.length > 0 &&
        `${counted(kept.length, 'animal')} with other records or edits will be kept: ${nameTags(kept)}.`,
      unweighed.length > 0 &&
        `${unweighed.length} of them will have no weight until weighed or imported again.`,
    ]
      .filter(Boolean)
      .join(' ');
  }

  private keep(entity: Entity, record: SyncedRecord): void {
    for (const { id } of referencesOf({ entity, record })) this.named.add(id);
    if (entity === 'weighing') this.weighed.add(this.herd.animal(animalIdOf(record) ?? '')?.id);
    if (entity !== 'animal') return;
    const animal = record as Animal;
    if (animal.importId === this.importId && animal.mergedIntoId === null) this.kept.push(animal);
    const changes = takeBackDetails(animal, this.importId);
    const drafts = edit(this.context, 'animal', animal, changes);
    if (Object.keys(changes).length > 1) this.details += 1;
    for (const draft of drafts) pushTo(this.byAnimal, animal.id, draft);
  }

  private takeOut(entity: Entity, record: SyncedRecord): void {
    const drafts = [remove(entity, record as never)];
    const event = record as EventRecord;
    const earlier = ENTITIES[entity].isEvent && this.versionBefore(entity, event);
    if (earlier) {
      const draft = replacement(this.context, entity, event, earlier);
      drafts.push({ ...draft, record: { ...draft.record, importId: earlier.importId } });
      this.keep(entity, earlier);
      this.corrections += 1;
    } else this.removed[entity] = (this.removed[entity] ?? 0) + 1;

    const animalId = entity === 'animal' ? record.id : animalIdOf(record);
    if (animalId === undefined) this.general.push(...drafts);
    // First in its animal's list, so that no split parts a correction's two halves.
    else if (earlier)
      this.byAnimal.set(animalId, [...drafts, ...(this.byAnimal.get(animalId) ?? [])]);
    else for (const draft of drafts) pushTo(this.byAnimal, animalId, draft);
  }

  /** What an imported correction replaced, unless that too came from an import that is undone. */
  private versionBefore(entity: Entity, event: EventRecord): EventRecord | undefined {
    const { replacesId } = event;
    const earlier =
      replacesId === null
        ? undefined
        : (this.herd.records.get(entity, replacesId, animalIdOf(event)) as EventRecord | undefined);
    return earlier && this.undone.has(earlier.importId)
      ? this.versionBefore(entity, earlier)
      : earlier;
  }

  private hasOthersDetails(record: SyncedRecord): boolean {
    const { filledIn } = record as Partial<Animal>;
    return filledIn?.some(({ importId }) => !this.undone.has(importId)) ?? false;
  }
}

/** By a person. An import's own edits all change `filledIn`. */
function isEdited(record: SyncedRecord): boolean {
  const { revisions } = record as Partial<EditableRecord>;
  return revisions?.some(({ fields }) => !fields?.includes('filledIn')) ?? false;
}
