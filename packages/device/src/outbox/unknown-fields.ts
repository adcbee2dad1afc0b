import { fieldsAfter, type Draft, type EventRecord } from '@tallybook/core';

/**
 * In records that an earlier version stored, a later field that is null may only have been lost.
 * Unless the user has just cleared it, it is left out, so that the server keeps its own value.
 */
export function withoutUnknownFields(storedIn: number, group: readonly Draft[]): Draft[] {
  return group.map((draft) => {
    const { replacesId } = draft.record as Partial<EventRecord>;
    const before = draft.before ?? group.find(({ record }) => record.id === replacesId)?.record;
    const record = { ...draft.record };
    for (const field of fieldsAfter(storedIn, draft.entity)) {
      const isUnset = (one: object = {}): boolean => (Reflect.get(one, field) ?? null) === null;
      if (isUnset(record) && isUnset(before)) Reflect.deleteProperty(record, field);
    }
    return { ...draft, record };
  });
}
