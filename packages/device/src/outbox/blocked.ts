import { includesVersion, referencesOf } from '@tallybook/core';
import type { EditableRecord, Herd, Operation, Reference, SyncedRecord } from '@tallybook/core';

import { changeId, isPending, newChange, type Change } from './change';
import type { Revisions } from './outbox';

type Upsert = Extract<Operation, { op: 'upsert' }>;

/**
 * The record that a held change waits for in vain: this phone no longer has it either, because it
 * was refused or discarded. An offer is left to wait, as another phone may bring what it needs.
 */
export function missingRecord({ state, ops }: Change, herd: Herd): Reference | undefined {
  if (state !== 'held' || ops[0].offer || !herd.records.complete) return undefined;
  return ops
    .flatMap((operation): Reference[] => [
      ...(operation.op === 'upsert'
        ? referencesOf({ entity: operation.entity, record: operation.payload })
        : []),
      { entity: operation.entity, id: operation.recordId },
    ])
    .find(({ entity, id }) => !herd.records.get(entity, id));
}

/** The waiting changes that name a missing record, made to name another in its place. */
export function replaceMissing(
  changes: readonly Change[],
  missingId: string,
  replacementId: string | null,
  newId: () => string,
): Revisions {
  return rewrite(changes.filter(isPending), missingId, () => replacementId, newId);
}

/** The blocked changes whose record the user has since edited to name something that exists. */
export function followLaterEdits(
  blocked: readonly Change[],
  herd: Herd,
  newId: () => string,
): Revisions {
  return new Map(
    blocked.flatMap((change) => {
      const missingId = missingRecord(change, herd)?.id ?? '';
      const edited = ({ entity, payload }: Upsert, field: string): unknown => {
        const shown = herd.records.get(entity, payload.id) as EditableRecord | undefined;
        const isBuiltOnIt = shown?.revisions && includesVersion(shown, payload as EditableRecord);
        return isBuiltOnIt ? Reflect.get(shown, field) : missingId;
      };
      return [...rewrite([change], missingId, edited, newId)];
    }),
  );
}

function rewrite(
  changes: readonly Change[],
  missingId: string,
  replacement: (operation: Upsert, field: string) => unknown,
  newId: () => string,
): Revisions {
  const mend = (operation: Operation): Operation => {
    if (operation.op === 'delete') return operation;
    const replaced = Object.entries(operation.payload)
      .filter(([field, value]) => field !== 'id' && value === missingId)
      .map(([field]) => [field, replacement(operation, field)])
      .filter(([, value]) => value !== missingId);
    if (replaced.length === 0) return operation;
    const payload: SyncedRecord = { ...operation.payload, ...Object.fromEntries(replaced) };
    return { ...operation, payload };
  };
  const revisions = new Map<string, Change>();
  for (const change of changes) {
    const ops = change.ops.map(mend);
    if (ops.every((operation, index) => operation === change.ops[index])) continue;
    // An operation's id stands for its content, so other content takes another.
    revisions.set(
      changeId(change),
      newChange(ops.map((operation) => ({ ...operation, id: newId() }))),
    );
  }
  return revisions;
}
