import { animalIdOf, ENTITIES, withAllFields, type Conflict, type Herd } from '@tallybook/core';

import { ATTEMPTS_BEFORE_FAILED, changeId, isPending, type Change } from './change';
import { describeChange, type ChangedRecord } from './describe';
import type { Outbox } from './outbox';

export type ListedState = Change['state'] | 'failed' | 'damaged';

const ADVICE: Record<ListedState, string> = {
  queued: 'Saved on this phone. It is sent as soon as there is signal.',
  held: 'Saved on this phone. It is sent once what it depends on has reached the server.',
  failed: 'Saved on this phone, and tried again every 10 minutes. Retry to try now.',
  refused: 'It is not in the herd. Send it again once the cause is mended, or discard it.',
  superseded: 'It is not in the herd. Check the record, then make the change again or discard it.',
  damaged: "This phone's storage damaged it. Record it again from what is shown, then discard it.",
};

/** A change as sync details show it. Its words are worked out only when they are read. */
export class ListedChange {
  constructor(
    readonly id: string,
    readonly state: ListedState,
    readonly createdAt: number | null,
    readonly attempts: number,
    /** The last error or the reason for refusal; for a damaged change, the text that was found. */
    readonly reason: string | null,
    private readonly herd: Herd,
    private readonly findRecords: () => ChangedRecord[],
  ) {}

  get records(): ChangedRecord[] {
    return this.findRecords();
  }

  get label(): string {
    return this.state === 'damaged'
      ? 'A change that could not be read'
      : describeChange(this.herd, this.records);
  }

  get advice(): string {
    return ADVICE[this.state];
  }

  /** The animal that it is about, if that is in the herd. */
  get animalId(): string | undefined {
    const [first] = this.records;
    const id =
      first?.record && (first.entity === 'animal' ? first.record.id : animalIdOf(first.record));
    return id && this.herd.animal(id)?.id;
  }

  /** Whether `Device.resend` can make it again. A superseded event is corrected by hand. */
  get canResend(): boolean {
    if (this.state !== 'superseded') return this.state === 'refused';
    return this.records.some(({ entity }) => !ENTITIES[entity].isEvent);
  }
}

/** Those that need the user come first, then those waiting to be sent, in the order saved. */
export function listChanges(outbox: Outbox, herd: Herd, userId: string): ListedChange[] {
  const list = (change: Change): ListedChange => {
    const { ops, state, attempts, lastError } = change;
    const shown = state === 'queued' && attempts >= ATTEMPTS_BEFORE_FAILED ? 'failed' : state;
    return new ListedChange(
      changeId(change),
      shown,
      ops[0].createdAt,
      attempts,
      lastError,
      herd,
      () =>
        ops.map((operation) => ({
          entity: operation.entity,
          removed: operation.op === 'delete',
          record:
            operation.op === 'upsert'
              ? withAllFields(
                  operation.entity,
                  operation.payload,
                  herd.records.get(operation.entity, operation.recordId),
                )
              : herd.records.get(operation.entity, operation.recordId),
        })),
    );
  };
  const damaged = outbox
    .damagedParts()
    .map(
      ({ key, damagedText }) =>
        new ListedChange(key, 'damaged', null, 0, damagedText ?? null, herd, () => []),
    );
  const overwritten = noticesFor(herd, userId).map(
    ({ id, recordedAt, lost }) =>
      new ListedChange(
        id,
        'superseded',
        recordedAt,
        0,
        'A change from another phone replaced it',
        herd,
        () => [
          {
            entity: lost.entity,
            record: withAllFields(
              lost.entity,
              lost.record,
              herd.records.get(lost.entity, lost.record.id),
            ),
            removed: false,
          },
        ],
      ),
  );
  const changes = outbox.changes();
  return [
    ...damaged,
    ...changes.filter((change) => !isPending(change)).map(list),
    ...overwritten,
    ...changes.filter(isPending).map(list),
  ];
}

/** The server's notices that this user's accepted changes have since lost to another's. */
export function noticesFor(herd: Herd, userId: string): Conflict[] {
  return herd.events('conflict').filter(({ byUserId }) => byUserId === userId);
}
