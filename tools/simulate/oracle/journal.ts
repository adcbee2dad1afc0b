import type { Draft, SyncedRecord, Operation, OperationResult, ReadyPlan } from '@tallybook/core';
import { pushTo } from '@tallybook/core';
import type { ListedChange } from '@tallybook/device';

import { short, type World } from '../world/world';
import { fieldsSetBy } from './content';

/** One press of Save. */
export interface Save {
  readonly phone: string;
  /** An e-mail, as a user's id differs from one server to the next. */
  readonly author: string;
  /** Its place among saves and the server's answers. */
  readonly turn: number;
  readonly changes: readonly SavedChange[];
  /** `unsure` until it returns, or if the app dies first, until the app is next opened. */
  outcome: 'unsure' | 'saved' | 'failed';
}

/** One group of a save. */
export interface SavedChange {
  readonly save: Save;
  readonly drafts: readonly Draft[];
  /** The turn at which the server first took it. */
  acceptedAt?: number;
  /** Its phone has heard so. */
  acknowledged: boolean;
  /** Its author has seen it listed, and chosen to drop it. */
  discarded: boolean;
}

/** What happened in a run, as seen from outside: on the screens and on the wire. */
export class Journal {
  readonly saves: Save[] = [];
  /** By e-mail, the records that sync details have shown them as refused or superseded. */
  readonly shown = new Map<string, SyncedRecord[]>();
  readonly tornSaves: string[] = [];
  /** The records that a phone has offered back, each by itself. */
  readonly offered = new Set<string>();
  private readonly saveOf = new Map<string, Save>();
  private readonly changeOf = new Map<string, SavedChange>();
  private turn = 0;

  constructor(private readonly world: World) {}

  /** `ids` are those that the phone drew for the save's operations. */
  async follow(
    phone: string,
    author: string,
    plan: ReadyPlan,
    ids: readonly string[],
    storing: Promise<void>,
  ): Promise<void> {
    const changes: SavedChange[] = [];
    const save: Save = { phone, author, turn: ++this.turn, changes, outcome: 'unsure' };
    for (const drafts of plan.groups) {
      changes.push({ save, drafts, acknowledged: false, discarded: false });
    }
    for (const id of ids) this.saveOf.set(tailOf(id), save);
    this.saves.push(save);
    this.world.trace(phone, () => ['saves', ...changes.map(describeChange)].join('\n'));
    try {
      await storing;
      save.outcome = 'saved';
      this.world.trace(phone, () => 'shows "Saved"');
    } catch (error) {
      save.outcome = 'failed';
      throw error;
    }
  }

  /** A save that the app died in is now wholly in the outbox, and as good as saved, or not at all. */
  reopened(phone: string, listed: readonly ListedChange[]): void {
    for (const save of this.saves) {
      if (save.phone !== phone || save.outcome !== 'unsure') continue;
      const kept = listed.filter(({ id }) => this.saveOf.get(tailOf(id)) === save).length;
      save.outcome = kept > 0 ? 'saved' : 'failed';
      if (kept > 0 && kept < save.changes.length) {
        this.tornSaves.push(`${phone} kept ${kept} of a save's ${save.changes.length} changes`);
      }
    }
  }

  sent(operations: readonly Operation[]): void {
    for (const { id, recordId, createdAt, offer } of operations) {
      this.identify(id, recordId, createdAt);
      if (offer) this.offered.add(recordId);
    }
  }

  answered(results: readonly OperationResult[]): void {
    for (const change of this.acceptedIn(results)) change.acknowledged = true;
  }

  /** The server has answered, whether or not the phone will hear it. */
  decided(results: readonly OperationResult[]): void {
    for (const change of this.acceptedIn(results)) change.acceptedAt ??= ++this.turn;
  }

  /** The saved change that a line of sync details stands for. A notice or an offer has none. */
  changeListedAs({ id, records, createdAt }: ListedChange): SavedChange | undefined {
    return this.identify(id, records.find(({ record }) => record)?.record?.id, createdAt);
  }

  /** A user has read a line of sync details. */
  read(email: string, line: ListedChange): void {
    if (!isProblem(line)) return;
    for (const { record } of line.records) if (record) pushTo(this.shown, email, record);
  }

  /** The changes that a phone has promised to keep. */
  promisedBy(phone: string): SavedChange[] {
    return this.saves
      .filter((save) => save.phone === phone && save.outcome === 'saved')
      .flatMap(({ changes }) => changes.filter(({ discarded }) => !discarded));
  }

  private acceptedIn(results: readonly OperationResult[]): SavedChange[] {
    return results.flatMap(({ id, status }) => (status === 200 && this.changeOf.get(id)) || []);
  }

  private identify(
    operationId: string,
    recordId: string | undefined,
    createdAt: number | null,
  ): SavedChange | undefined {
    // A held change that its phone has mended has new ids, and keeps its time.
    const made = `${recordId} ${createdAt}`;
    const change =
      this.changeOf.get(operationId) ??
      this.saveOf
        .get(tailOf(operationId))
        ?.changes.find(({ drafts }) => drafts.some(({ record }) => record.id === recordId)) ??
      this.changeOf.get(made);
    if (change) this.changeOf.set(operationId, change).set(made, change);
    return change;
  }
}

/** The part of a drawn id that an operation's id keeps: its head is replaced by the time. */
function tailOf(id: string): string {
  return id.slice(-17);
}

export function isProblem({ state }: ListedChange): boolean {
  return state === 'refused' || state === 'superseded';
}

export function describeChange({ drafts }: SavedChange): string {
  const described = drafts.slice(0, 4).map((draft) => {
    const { op, entity, record, before } = draft;
    const head = `${op === 'delete' ? 'delete' : before ? 'edit' : 'add'} ${entity} ${short(record.id)}`;
    if (op === 'delete') return head;
    const fields = fieldsSetBy(draft).filter(([, value]) => before || (value && String(value)));
    const text = JSON.stringify(Object.fromEntries(fields));
    return `${head} ${text.replace(/[\da-f-]{32}([\da-f]{4})/g, '$1').replaceAll('"', '')}`;
  });
  return described.join(' + ') + (drafts.length > 4 ? ` + ${drafts.length - 4} more` : '');
}
