import { ENTITIES, fieldsAfter, type Draft, type ReadyPlan } from '@tallybook/core';

/** A plan as a release on this protocol version makes it: without the fields that came later. */
export function asVersion(version: number, plan: ReadyPlan): ReadyPlan {
  const strip = (draft: Draft): Draft => {
    if (ENTITIES[draft.entity].since > version) {
      throw new Error(`Version ${version} has no ${draft.entity}`);
    }
    const record = { ...draft.record };
    for (const field of fieldsAfter(version, draft.entity)) Reflect.deleteProperty(record, field);
    return { ...draft, record };
  };
  return { ...plan, groups: plan.groups.map((group) => group.map(strip)) };
}
