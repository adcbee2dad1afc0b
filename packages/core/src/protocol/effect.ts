import type { Entity, EntityRecord } from '../records/entities';
import type { LostVersion, SyncedRecord } from '../records/schemas';
import type { Conflict } from '../records/schemas';
import { localDay } from '../values/day';
import { deriveId } from '../values/derived-id';
import { STATUS, type Operation, type Refusal } from './operation';

/** `animalId`, where the caller knows it, lets a store look among that animal's events alone. */
export type Lookup = (entity: Entity, id: string, animalId?: string) => SyncedRecord | undefined;

export interface EffectContext {
  readonly lookup: Lookup;
  readonly userId: string;
  /** The operations that are applied all or none with this one, itself included. */
  readonly group: readonly Operation[];
  /** A later `updatedAt` is from a wrong clock, and is clamped to this. */
  readonly now: number;
  /** The place in line for a tag claimed now; null on a phone, where there is no line yet. */
  readonly tagClaim: number | null;
}

/** The records that an operation writes (none if it changes nothing), or why it is not applied. */
export type Effect = readonly EntityRecord[] | Refusal;

export function superseded(message: string): Refusal {
  return { status: STATUS.superseded, message };
}

export const NOT_ARRIVED: Refusal = {
  status: STATUS.waiting,
  message: 'Waiting for the record that it changes',
};

/** Tells a user that a version of theirs, which had been accepted, lost to this operation. */
export function conflictNotice(
  cause: Operation,
  lost: SyncedRecord,
  loserId: string,
  now: number,
): EntityRecord {
  const record: Conflict = {
    // Sent again after a restore, one operation can overwrite another version than it first did.
    id: deriveId('conflict', cause.id, loserId, JSON.stringify(lost)),
    farmId: lost.farmId,
    updatedAt: now,
    deleted: false,
    byUserId: loserId,
    importId: null,
    date: localDay(now),
    recordedAt: now,
    replacesId: null,
    replacedById: null,
    removedByUserId: null,
    lost: { entity: cause.entity, record: lost } as LostVersion,
  };
  return { entity: 'conflict', record };
}
