import { fieldsAfter, type Draft, type EventRecord } from '@tallybook/core';

/**
 * In records that an earlier version stored, a later field that is null may only have been lost.
 * Unless the user has just cleared it, it is left out, so that the server keeps its own value.
 * Each one that is sent says what it was taken to hold, so that it replaces nothing unseen.
 */
export function withoutUnknownFields(storedIn: number, group: readonly Draft[]): Draft[] {
  return group.map((draft) => {
    const { replacesId } = draft.record as Partial<EventRecord>;
    const before = draft.before ?? group.find(({ record }) => record.id === replacesId)?.record;
    const record = { ...draft.record };
    const assumed: Record<string, unknown> = {};
    for (const field of fieldsAfter(storedIn, draft.entity)) {
      const valueIn = (one: object = {}): unknown => Reflect.get(one, field) ?? null;
      if (valueIn(record) === null && valueIn(before) === null)
        Reflect.deleteProperty(record, field);
      else if (before) assumed[field] = valueIn(before);
    }
    return { ...draft, record, ...(Object.keys(assumed).length > 0 && { assumed }) };
  });
}
