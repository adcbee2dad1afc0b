import { animalIdOf, counted, ENTITIES, formatKg, round } from '@tallybook/core';
import type { Entity, Herd, Records, SyncedRecord } from '@tallybook/core';

/** A record that a change carries, with what the change does to it. */
export interface ChangedRecord {
  readonly entity: Entity;
  /** Unknown for the removal of a record that this phone no longer has. */
  readonly record: SyncedRecord | undefined;
  readonly removed: boolean;
  /** For an edit, the fields that its author changed. Unknown if an older release made it. */
  readonly fields?: readonly string[];
}

const DETAILS: { [E in Entity]: (record: Records[E], herd: Herd) => (string | null)[] } = {
  sheetImport: ({ name }) => [name],
  pen: ({ name, archived, capacity }) => [
    name,
    capacity ? `${capacity} head` : null,
    archived ? 'archived' : null,
  ],
  cycle: ({ name, status }) => [name, status],
  ingredient: ({ name, dmPercent }) => [name, `${dmPercent}% dry matter`],
  diet: ({ name, items }) => [name, counted(items.length, 'ingredient')],
  load: ({ kind, party }) => [kind, party],
  animal: ({ tag, breed, eid, mergedIntoId }) => [
    tag,
    breed,
    eid && `EID ${eid}`,
    mergedIntoId && 'merged',
  ],
  weighing: ({ kg }) => [formatKg(kg)],
  vaccination: ({ vaccine, doseMl }) => [vaccine, `${round(doseMl, 2)} ml`],
  movement: ({ toPenId }, herd) => [`to ${herd.nameOf('pen', toPenId)}`],
  exit: ({ status, kg }) => [status, kg === null ? null : formatKg(kg)],
  cycleChange: ({ cycleId }, herd) => [
    cycleId ? `to ${herd.nameOf('cycle', cycleId)}` : 'to no cycle',
  ],
  note: ({ text }) => [text],
  feedBatch: ({ dietId, targetKg }, herd) => [herd.nameOf('diet', dietId), formatKg(targetKg)],
  penFeeding: ({ penId, deliveredKg }, herd) => [herd.nameOf('pen', penId), formatKg(deliveredKg)],
  conflict: () => [],
};

const MOST_RECORDS_NAMED = 4;

/** A change in a farmer's words: "Weighing, A-001, 362 kg". */
export function describeChange(herd: Herd, changed: readonly ChangedRecord[]): string {
  const replaced = new Set(changed.map(({ record }) => replacesIdOf(record)));
  const named = changed
    .filter(({ record }) => !record || !replaced.has(record.id))
    // A load only rides along with its first animal, which is what the user saved.
    .filter(({ entity }) => entity !== 'load' || changed.length === 1);
  const tagOf = (animalId: string): string | undefined =>
    herd.animal(animalId)?.tag ??
    (changed.find(({ record }) => record?.id === animalId)?.record as Records['animal'] | undefined)
      ?.tag;

  const phrases = named.slice(0, MOST_RECORDS_NAMED).map(({ entity, record, removed }, index) => {
    const { label } = ENTITIES[entity];
    const action =
      removed || record?.deleted ? ' removed' : replacesIdOf(record) ? ' corrected' : '';
    if (!record) return label + action;
    // A change is about one animal, which is named once.
    const animalId = index === 0 ? animalIdOf(record) : undefined;
    const details = DETAILS[entity] as (record: SyncedRecord, herd: Herd) => (string | null)[];
    return [label + action, animalId && tagOf(animalId), ...details(record, herd)]
      .filter(Boolean)
      .join(', ');
  });
  const others = named.length - phrases.length;
  return [...phrases, ...(others > 0 ? [`and ${others} more`] : [])].join(' · ');
}

const FIELD_NAMES: Partial<Record<string, string>> = {
  eid: 'EID',
  dmPercent: 'dry matter',
  targetExitKg: 'target weight',
  items: 'ingredients',
  deleted: 'deletion',
  eventsAtDeletion: 'deletion',
  filledIn: 'imported details',
  mergedIntoId: 'merge',
  beforeMerge: 'merge',
  party: 'supplier or buyer',
};

/** "tag, entry pen". */
export function describeFields(fields: readonly string[]): string {
  const spaced = (field: string): string =>
    field.replace(/Id$/, '').replace(/[A-Z]/g, (capital) => ` ${capital.toLowerCase()}`);
  return [...new Set(fields.map((field) => FIELD_NAMES[field] ?? spaced(field)))].join(', ');
}

function replacesIdOf(record: SyncedRecord | undefined): string | null {
  return (record as { replacesId?: string | null } | undefined)?.replacesId ?? null;
}
