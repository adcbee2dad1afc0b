import { edit, ENTITIES, plan, reject, WHOLE_FORM } from '@tallybook/core';
import type { Animal, CommandContext, Draft, EditableEntity, Plan } from '@tallybook/core';

import type { ChangedRecord } from './describe';

/** The plan that makes a refused or superseded change again, on the records as they now stand. */
export function remake(context: CommandContext, changed: readonly ChangedRecord[]): Plan {
  const drafts: Draft[] = [];
  for (const { entity, record, removed, fields = [] } of changed) {
    if (!record) continue;
    const current = context.herd.records.get(entity, record.id);
    if (removed) drafts.push({ op: 'delete', entity, record });
    else if (current?.deleted || (current as Animal | undefined)?.mergedIntoId) {
      return reject(WHOLE_FORM, 'That record has since been deleted or merged');
    } else if (!current || ENTITIES[entity].isEvent) drafts.push({ op: 'upsert', entity, record });
    else {
      const changes = Object.fromEntries(
        fields.map((field) => [field, Reflect.get(record, field)]),
      );
      drafts.push(...edit(context, entity as EditableEntity, current as Animal, changes));
    }
  }
  return plan(context, [drafts]);
}
