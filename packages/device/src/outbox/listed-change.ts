import { animalIdOf, ENTITIES, type Conflict, type Herd, type Reference } from '@tallybook/core';

import { missingRecord } from './blocked';
import { ATTEMPTS_BEFORE_FAILED, changeId, isPending, type Change } from './change';
import { changedBy, lostVersion } from './changed-record';
import { describeChange, describeFields, type ChangedRecord } from './describe';
import type { Outbox } from './outbox';

export type ListedState = Change['state'] | 'failed' | 'damaged';

const ADVICE: Record<ListedState, string> = {
  queued: 'Saved on this phone. It is sent as soon as there is signal.',
  held: 'Saved on this phone. It is sent once what it depends on has reached the server.',
  failed: 'Saved on this phone, and tried again every 10 minutes. Retry to try now.',
  refused: 'This change does not count. Send it again once the cause is fixed, or discard it.',
  superseded: 'This change does not count. Check the record, then make it again or discard it.',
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
    /** What a held change waits for in vain, so that only the user can free it. */
    readonly missing?: Reference,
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
    if (this.missing) {
      const name = ENTITIES[this.missing.entity].label.toLowerCase();
      const fix = this.replaceable
        ? `Choose another ${name}`
        : `Send that ${name} again if it is listed here`;
      return `Its ${name} was refused or discarded, so it can't be sent. ${fix}, or discard it.`;
    }
    const fields = this.records.flatMap(({ fields = [] }) => fields);
    if (this.state === 'refused' && !this.canResend) return ADVICE.superseded;
    if (this.state !== 'superseded' || fields.length === 0 || !this.canResend)
      return ADVICE[this.state];
    return `This change does not count. Send again changes only its ${describeFields(fields)}.`;
  }

  get needsUser(): boolean {
    return (this.state !== 'queued' && this.state !== 'held') || this.missing !== undefined;
  }

  /** What is missing, if `Device.replaceMissing` can put another in its place. */
  get replaceable(): 'pen' | 'cycle' | undefined {
    const entity = this.missing?.entity;
    return entity === 'pen' || entity === 'cycle' ? entity : undefined;
  }

  /** The animal that it is about, if that is in the herd. */
  get animalId(): string | undefined {
    const first = this.records.find(({ entity }) => entity !== 'load');
    const id =
      first?.record && (first.entity === 'animal' ? first.record.id : animalIdOf(first.record));
    return id && this.herd.animal(id)?.id;
  }

  /** Whether `Device.resend` can make it again. A superseded event is corrected by hand. */
  get canResend(): boolean {
    if (this.state !== 'superseded' && this.state !== 'refused') return false;
    const editable = this.records.filter(({ entity }) => !ENTITIES[entity].isEvent);
    // Without its fields, an edit would also undo whatever has been changed since.
    if (editable.some(({ removed, fields }) => !removed && !fields)) return false;
    return this.state === 'refused' || editable.length > 0;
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
      () => ops.map((operation) => changedBy(operation, herd, userId)),
      missingRecord(change, herd),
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
        () => [lostVersion(lost, herd, userId)],
      ),
  );
  const changes = outbox.changes();
  const pending = changes.filter(isPending).map(list);
  return [
    ...damaged,
    ...changes.filter((change) => !isPending(change)).map(list),
    ...overwritten,
    ...pending.filter(({ missing }) => missing),
    ...pending.filter(({ missing }) => !missing),
  ];
}

/** The server's notices that this user's accepted changes have since lost to another's. */
export function noticesFor(herd: Herd, userId: string): Conflict[] {
  return herd.events('conflict').filter(({ byUserId }) => byUserId === userId);
}
