import type { CommandContext } from '../../commands/context';
import { create, type Draft } from '../../commands/drafts';
import type { RefusalCode } from '../../commands/plan';
import { LIMITS } from '../../limits';
import { tidyCell } from '../table';

/** Why this user can't import or undo an import now, or null. */
export function whyNoImport({
  actor,
  herd,
}: Pick<CommandContext, 'actor' | 'herd'>): RefusalCode | null {
  if (actor.role !== 'manager') return 'managerOnly';
  return herd.records.complete ? null : 'herdIncomplete';
}

export function draftReceipt(context: CommandContext, id: string, fileName: string): Draft {
  const name = tidyCell(fileName).slice(0, LIMITS.nameLength).trim() || null;
  return create(context, 'sheetImport', { id, name });
}
