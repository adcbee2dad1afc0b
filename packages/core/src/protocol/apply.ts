import { animalIdOf, ENTITIES, referencesOf, type EntityRecord } from '../records/entities';
import type { EventRecord } from '../records/schemas';
import { applyToEditable, mergedInto } from './apply-editable';
import { applyToEvent, CORRECTED, isRemoved } from './apply-event';
import type { Effect, EffectContext, Lookup } from './effect';
import { isRefusal, STATUS, type Actor, type Operation, type Refusal } from './operation';
import { ASK_A_MANAGER, mayChange, mayRemoveLine, mayWrite } from './permissions';

/** What an operation does to the records. A phone lays its outbox over its store with this. */
export function effectOf(operation: Operation, context: EffectContext): Effect {
  const apply = ENTITIES[operation.entity].isEvent ? applyToEvent : applyToEditable;
  return apply(operation, context);
}

const FORBIDDEN: Refusal = { status: STATUS.forbidden, message: ASK_A_MANAGER };
const NOT_THEIRS: Refusal = {
  status: STATUS.waiting,
  message: 'Waiting for its author or a manager to sync',
};

/** The effect of an operation, if it keeps the invariants of permission and reference. */
export function decide(operation: Operation, actor: Actor, context: EffectContext): Effect {
  const { entity, offer } = operation;
  const forged = ENTITIES[entity].writer === 'server' && operation.op === 'upsert';
  if (!offer && (forged || !mayWrite(actor, entity))) return FORBIDDEN;

  const effect = effectOf(operation, context);
  if (isRefusal(effect)) return effect;
  // Any further writes are the consequences of the first.
  const [write] = effect;
  if (!write) return effect;
  if (!mayChange(actor, entity, write.record, context.lookup))
    return offer ? NOT_THEIRS : FORBIDDEN;
  if (!mayRemoveLine(actor, write, context.lookup))
    return offer ? decideUnreplaced(operation, actor, context) : FORBIDDEN;
  return checkReferences(write, context.lookup) ?? checkMerge(write, context.lookup) ?? effect;
}

/**
 * A field hand's offered correction that is no longer current, against a manager's that is. If it
 * was corrected again, it goes in as it first stood, and the next offer replaces it.
 */
function decideUnreplaced(offer: Operation, actor: Actor, context: EffectContext): Effect {
  if (offer.op !== 'upsert' || isRemoved(offer.payload as EventRecord)) return CORRECTED;
  const payload = { ...offer.payload, deleted: false, removedByUserId: null, replacedById: null };
  return decide({ ...offer, payload }, actor, context);
}

function checkReferences(write: EntityRecord, lookup: Lookup): Refusal | undefined {
  for (const { field, entity, id } of referencesOf(write)) {
    const target = lookup(entity, id);
    if (!target) {
      const message = `Waiting for the ${ENTITIES[entity].label.toLowerCase()} that it refers to`;
      return { status: STATUS.waiting, field, message };
    }
    if (field === 'replacesId' && animalIdOf(target) !== animalIdOf(write.record)) {
      return { status: STATUS.invalid, field, message: 'A correction must be of the same animal' };
    }
  }
  return undefined;
}

function checkMerge({ record }: EntityRecord, lookup: Lookup): Refusal | undefined {
  for (let id = mergedInto(record); id !== null; id = mergedInto(lookup('animal', id))) {
    if (id === record.id) {
      const message = 'The other animal has already been merged into this one';
      return { status: STATUS.invalid, field: 'mergedIntoId', message };
    }
  }
  return undefined;
}
