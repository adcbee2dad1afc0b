import { z } from 'zod';

import { ENTITY_NAMES, type Entity } from '../records/entities';
import { id, instant } from '../records/fields';
import {
  eventCount,
  revisions,
  SCHEMAS,
  type Revision,
  type SyncedRecord,
} from '../records/schemas';
import { missingFields } from '../records/versions';

export const role = z.enum(['manager', 'worker']);
export type Role = z.output<typeof role>;

export interface Actor {
  readonly userId: string;
  readonly role: Role;
}

interface OperationHead {
  readonly id: string;
  readonly entity: Entity;
  readonly recordId: string;
  readonly createdAt: number;
  /** Operations with the same group id are applied all or none. */
  readonly groupId?: string;
  /** The record is offered back, as this phone last had it, to a server that was restored. */
  readonly offer?: boolean;
}

export type Operation = OperationHead &
  (
    | {
        readonly op: 'upsert';
        readonly payload: SyncedRecord;
        /** What its sender took these fields to hold, from a copy that may have lost them. */
        readonly assumed?: Readonly<Record<string, unknown>>;
      }
    | {
        readonly op: 'delete';
        /** The revisions of the version that was deleted, so that whoever edited it since is told. */
        readonly seen?: Revision[];
        /** For an animal, how many of its events the phone had, so that any others are flagged. */
        readonly eventsSeen?: number;
      }
  );

export const STATUS = {
  accepted: 200,
  forbidden: 403,
  superseded: 409,
  invalid: 422,
  /** Something that it depends on has not arrived. The only result that may change on a repeat. */
  waiting: 424,
} as const;

export const operationResult = z.object({
  id: z.string(),
  status: z.literal(Object.values(STATUS)),
  message: z.string().optional(),
  field: z.string().optional(),
});
export type OperationResult = z.output<typeof operationResult>;

export interface Refusal {
  readonly status: Exclude<OperationResult['status'], 200>;
  readonly message: string;
  readonly field?: string;
}

export function isRefusal(value: object): value is Refusal {
  return 'status' in value && 'message' in value;
}

export const operationHead = z.object({
  id,
  entity: z.enum(ENTITY_NAMES),
  recordId: id,
  op: z.enum(['upsert', 'delete']),
  createdAt: instant,
  groupId: id.nullish().transform((groupId) => groupId ?? undefined),
  offer: z.boolean().optional(),
  seen: revisions.optional(),
  eventsSeen: eventCount.optional(),
  assumed: z.record(z.string(), z.unknown()).optional(),
  payload: z.record(z.string(), z.unknown()).nullish(),
});

function invalid(field: string, message: string): Refusal {
  return { status: STATUS.invalid, field, message: `${field}: ${message}` };
}

function firstFault({ issues: [issue] }: z.ZodError): Refusal {
  return invalid(issue?.path.join('.') ?? '', issue?.message ?? '');
}

/** Checks the shape and ranges of an operation from outside, and sets its authorship. */
export function readOperation(input: unknown, farmId: string, actor: Actor): Operation | Refusal {
  const parsed = operationHead.safeParse(input);
  if (!parsed.success) return firstFault(parsed.error);
  const { payload, ...head } = parsed.data;
  if (head.op === 'delete') return { ...head, op: 'delete', offer: false };

  const record = SCHEMAS[head.entity].safeParse({
    id: head.recordId,
    farmId,
    updatedAt: head.createdAt,
    recordedAt: head.createdAt,
    ...payload,
    ...(head.offer ? {} : { byUserId: actor.userId, replacedById: null, removedByUserId: null }),
  });
  if (!record.success) return firstFault(record.error);
  if (record.data.id !== head.recordId) return invalid('id', 'Must be the same as recordId');
  if (record.data.farmId !== farmId) {
    return { status: STATUS.forbidden, field: 'farmId', message: 'This belongs to another farm' };
  }
  // What the sender left out stays out, so that the stored value is kept.
  for (const field of missingFields(head.entity, payload ?? {})) {
    Reflect.deleteProperty(record.data, field);
  }
  return { ...head, op: 'upsert', payload: record.data };
}
