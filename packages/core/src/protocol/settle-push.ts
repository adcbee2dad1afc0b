import { LIMITS } from '../limits';
import { referencesOf, type EntityRecord, type Reference } from '../records/entities';
import { RecordMap } from '../records/record-map';
import type { EventRecord } from '../records/schemas';
import { withAllFields } from '../records/versions';
import { pushTo } from '../values/collections';
import { decide } from './apply';
import { mergedInto } from './apply-editable';
import type { Lookup } from './effect';
import type { SentOperation } from './messages';
import { isRefusal, readOperation, STATUS } from './operation';
import type { Actor, Operation, OperationResult, Refusal } from './operation';

/** One farm, held still by the caller until the settlement is stored. */
export interface Ledger {
  readonly farmId: string;
  /** The stamp of the farm's latest write. */
  readonly stamp: number;
  load(references: readonly Reference[]): Promise<readonly EntityRecord[]>;
  /** The remembered results of those of these operations that have one. */
  recall(operationIds: readonly string[]): Promise<readonly OperationResult[]>;
}

/** To be stored in one transaction before `results` are sent. */
export interface Settlement {
  /** One for each operation, in the order sent. */
  readonly results: OperationResult[];
  /** Each record once. They take the stamps that follow the ledger's, in this order. */
  readonly writes: EntityRecord[];
  /** Each operation id once. */
  readonly toRemember: OperationResult[];
}

interface Received {
  readonly id: string;
  readonly read: Operation | Refusal;
}

/** Decides a whole push. The server and the in-memory backend differ only in their ledgers. */
export async function settlePush(
  sent: readonly SentOperation[],
  actor: Actor,
  ledger: Ledger,
  now: number,
): Promise<Settlement> {
  const recalled = await ledger.recall(sent.map(({ id }) => id));
  const results = new Map(recalled.map((result) => [result.id, result]));

  const seen = new Set(results.keys());
  const groups = new Map<unknown, Received[]>();
  for (const input of sent) {
    if (seen.has(input.id)) continue;
    seen.add(input.id);
    const read = readOperation(input, ledger.farmId, actor);
    pushTo(groups, input.groupId ?? input, { id: input.id, read });
  }

  const stored = await loadInvolved(operationsOf([...groups.values()].flat()), ledger);
  const writes = new RecordMap();
  const toRemember: OperationResult[] = [];
  // A push that writes anything raises the stamp, so each claim is above all that came before.
  let tagClaim = ledger.stamp * LIMITS.opsPerPush;

  for (const group of groups.values()) {
    const staged = new RecordMap();
    const lookup: Lookup = (entity, id) =>
      staged.get(entity, id) ?? writes.get(entity, id) ?? stored.get(entity, id);

    const operations = operationsOf(group);
    let refusal = group.length > LIMITS.opsPerGroup ? GROUP_TOO_LARGE : undefined;
    for (const { read } of group) {
      if (refusal) break;

      const context = {
        lookup,
        userId: actor.userId,
        group: operations,
        now,
        tagClaim: ++tagClaim,
      };
      const effect = isRefusal(read) ? read : decide(read, actor, context);
      if (isRefusal(effect)) refusal = effect;
      else for (const entry of effect) staged.put(entry);
    }

    if (!refusal) for (const entry of staged.entries()) writes.put(entry);
    for (const { id } of group) {
      const result = { id, status: STATUS.accepted, ...refusal };
      results.set(id, result);
      if (result.status !== STATUS.waiting) toRemember.push(result);
    }
  }
  return {
    results: sent.flatMap(({ id }) => results.get(id) ?? []),
    // Notices first: a pull that is cut short must not bring a user's loss without its notice.
    writes: writes.entries().sort((a, b) => Number(isNotice(b)) - Number(isNotice(a))),
    toRemember,
  };
}

function operationsOf(received: readonly Received[]): Operation[] {
  return received.flatMap(({ read }) => (isRefusal(read) ? [] : read));
}

function isNotice({ entity }: EntityRecord): boolean {
  return entity === 'conflict';
}

const GROUP_TOO_LARGE: Refusal = {
  status: STATUS.invalid,
  field: 'groupId',
  message: `groupId: A group can have at most ${LIMITS.opsPerGroup} operations`,
};

/** Loads every record that deciding these operations can look up. */
async function loadInvolved(operations: readonly Operation[], ledger: Ledger): Promise<RecordMap> {
  const loaded = new RecordMap();
  const asked = new Set<string>();
  const isNew = ({ entity, id }: Reference): boolean => asked.size < asked.add(entity + id).size;

  const targets = new Set(operations.map(({ recordId }) => recordId));
  let wanted = operations.flatMap((operation): Reference[] => {
    const { entity, recordId: id } = operation;
    const others =
      operation.op === 'upsert' ? referencesOf({ entity, record: operation.payload }) : [];
    return [{ entity, id }, ...others];
  });
  while ((wanted = wanted.filter(isNew)).length > 0) {
    const entries = await ledger.load(wanted);
    wanted = entries.flatMap((entry) => {
      loaded.put({ ...entry, record: withAllFields(entry.entity, entry.record) });
      const { replacesId, replacedById } = entry.record as Partial<EventRecord>;
      const linked = [mergedInto(entry.record), replacesId, replacedById];
      return [
        ...(targets.has(entry.record.id) ? referencesOf(entry) : []),
        ...linked.flatMap((id) => (id ? { entity: entry.entity, id } : [])),
      ];
    });
  }
  return loaded;
}
