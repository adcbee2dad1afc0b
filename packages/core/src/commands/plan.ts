import type { z } from 'zod';

import { eventCountOf } from '../herd/deleted-animals';
import { LIMITS } from '../limits';
import type { Lookup } from '../protocol/effect';
import type { Operation } from '../protocol/operation';
import { ASK_A_MANAGER, mayChange } from '../protocol/permissions';
import { SCHEMAS, type EditableRecord } from '../records/schemas';
import type { CommandContext } from './context';
import type { Draft } from './drafts';
import type { Confirmation } from './questions';

/** The `field` of a problem with the form as a whole. */
export const WHOLE_FORM = 'form';

/** The problems that no change to a form can fix, by their codes. */
export const REFUSALS = {
  managerOnly: ASK_A_MANAGER,
  herdIncomplete: 'Sync first: this phone does not have the whole herd yet',
  changedSince: 'This record has been corrected or removed since. Open it again',
} as const;

export type RefusalCode = keyof typeof REFUSALS;

export interface Problem {
  readonly code: RefusalCode | 'invalid';
  readonly field: string;
  readonly message: string;
}

export interface ReadyPlan {
  readonly ok: true;
  /** Each group is saved, sent and applied all or none, and counts as one change. */
  readonly groups: readonly (readonly Draft[])[];
  readonly confirmations: readonly Confirmation[];
}

export interface RejectedPlan {
  readonly ok: false;
  readonly problems: readonly Problem[];
}

/** What every command returns. */
export type Plan = ReadyPlan | RejectedPlan;

export function rejected(problems: readonly Problem[]): RejectedPlan {
  return { ok: false, problems };
}

export function reject(field: string, message: string): RejectedPlan {
  return rejected([{ code: 'invalid', field, message }]);
}

export function refuse(code: RefusalCode): RejectedPlan {
  return rejected([{ code, field: WHOLE_FORM, message: REFUSALS[code] }]);
}

export function problemsOf(error: z.ZodError): Problem[] {
  return error.issues.map(({ path, message }) => ({
    code: 'invalid',
    field: path.join('.') || WHOLE_FORM,
    message,
  }));
}

/**
 * The last step of every command. It checks drafts against the server's rules of shape, size and
 * permission, so that nothing is queued that the server would refuse for those.
 */
export function plan(
  context: CommandContext,
  drafts: readonly (readonly Draft[])[],
  confirmations: readonly Confirmation[] = [],
): Plan {
  const lookup: Lookup = (entity, id, animalId) => context.herd.records.get(entity, id, animalId);
  const groups: Draft[][] = [];
  for (const group of drafts) {
    if (group.length > LIMITS.opsPerGroup) {
      return reject(WHOLE_FORM, `One change can hold at most ${LIMITS.opsPerGroup} records`);
    }
    const checked: Draft[] = [];
    const problems: Problem[] = [];
    for (const draft of group) {
      const isDelete = draft.op === 'delete';
      const parsed = SCHEMAS[draft.entity].safeParse(draft.record);
      if (!parsed.success) problems.push(...problemsOf(parsed.error));
      else {
        const after = isDelete ? { ...parsed.data, deleted: true } : parsed.data;
        if (!mayChange(context.actor, draft.entity, after, lookup)) return refuse('managerOnly');
        checked.push({ ...draft, record: parsed.data, ...eventsSeenBy(context, draft) });
      }
    }
    if (problems.length > 0) return rejected(problems);
    if (checked.length > 0) groups.push(checked);
  }
  return { ok: true, groups, confirmations };
}

function eventsSeenBy({ herd }: CommandContext, { op, entity, record }: Draft): Partial<Draft> {
  const animal = op === 'delete' && entity === 'animal' && herd.animal(record.id);
  return animal ? { eventsSeen: eventCountOf(animal) } : {};
}

/** The operations that carry one group of a plan. */
export function toOperations(
  group: readonly Draft[],
  source: Pick<CommandContext, 'now' | 'newId'>,
): Operation[] {
  const createdAt = source.now();
  const shared = group.length > 1 ? { createdAt, groupId: source.newId() } : { createdAt };
  return group.map(({ op, entity, record, eventsSeen, assumed }) => {
    const head = { id: source.newId(), entity, recordId: record.id, ...shared };
    if (op === 'upsert') return { ...head, op, payload: record, ...(assumed && { assumed }) };
    const seen = (record as Partial<EditableRecord>).revisions;
    return { ...head, op, ...(seen && { seen }), ...(eventsSeen !== undefined && { eventsSeen }) };
  });
}
