// Goes by what records say and what their authors had on screen, not by revisions or clocks.
import type { Draft, EventRecord, SyncedRecord } from '@tallybook/core';

import { fieldsSetBy, has, isEvent, isNewRecord, saySame, valueOf, type Field } from './content';
import type { Evidence, Touch } from './evidence';
import type { SavedChange } from './journal';

/** Whether a saved draft is on the server, was replaced on purpose, or was shown to have lost. */
export function isAccountedFor(evidence: Evidence, touch: Touch): boolean {
  const { change, draft } = touch;
  // A record that is added only to be deleted asks for nothing but its deletion.
  const deletesIt = ({ op, record }: Draft): boolean =>
    op === 'delete' && record.id === draft.record.id;
  if (isNewRecord(draft) && change.drafts.some(deletesIt)) return true;

  const twins = evidence.twinsOf(touch).filter((twin) => twin.change.acceptedAt !== undefined);
  const copiesWith = (fields: readonly Field[]): Touch[] => [
    touch,
    ...twins.filter((twin) => fields.every((field) => standsFor(twin.draft.record, field))),
  ];
  const fields = fieldsSetBy(draft);
  if (isEvent(draft.record)) {
    return copiesWith(fields).some((one) => isEventAccountedFor(evidence, one));
  }
  return fields.every((field) =>
    copiesWith([field]).some((one) => isFieldAccountedFor(evidence, one, field[0])),
  );
}

/** Another import's version does as well if it says the same, or this sheet said nothing. */
function standsFor(twin: SyncedRecord, field: Field): boolean {
  const [name, value] = field;
  return has(twin, field) || value === null || name === 'importId' || name === 'recordedAt';
}

function shownToAuthor({ journal }: Evidence, { change }: Touch): readonly SyncedRecord[] {
  return journal.shown.get(change.save.author) ?? [];
}

function isFieldAccountedFor(evidence: Evidence, touch: Touch, name: string): boolean {
  const { record, op } = touch.draft;
  const field: Field = [name, op === 'delete' || valueOf(record, name)];
  const stored = evidence.stored.get(record.id);
  return (
    has(stored, field) ||
    shownToAuthor(evidence, touch).some((shown) => shown.id === record.id && has(shown, field)) ||
    (stored !== undefined && wasChangedOnPurpose(evidence, touch, field))
  );
}

/** Someone who had this value on screen changed it, and the server took that later. */
function wasChangedOnPurpose(evidence: Evidence, { change, draft }: Touch, field: Field): boolean {
  return evidence.touchesOf(draft.record.id).some((other) => {
    const { op, record, before } = other.draft;
    const isDelete = op === 'delete';
    if (isDelete && !couldHaveSeen(other.change, change)) return false;
    const [seen, left] = isDelete ? [record, { ...record, deleted: true }] : [before, record];
    // An older release leaves out the fields that it does not know, and so changes none of them.
    const isChanged = has(seen, field) && field[0] in left && !has(left, field);
    return isChanged && arrivedAfter(evidence, other, change.save.turn);
  });
}

/** A restored animal looks as it did before, so what was on screen says too little for a deletion. */
function couldHaveSeen({ save }: SavedChange, earlier: SavedChange): boolean {
  const knowable = save.phone === earlier.save.phone ? earlier.save.turn : earlier.acceptedAt;
  return knowable !== undefined && knowable < save.turn;
}

/** An edit arrives by itself, or within a later one that its phone made on top of it. */
function arrivedAfter(evidence: Evidence, { change, draft }: Touch, turn: number): boolean {
  if (change.acceptedAt !== undefined) return change.acceptedAt > turn;
  return evidence.touchesOf(draft.record.id).some((next) => {
    const [{ save }, { before }] = [next.change, next.draft];
    const follows = save.phone === change.save.phone && save.turn > change.save.turn;
    return follows && before && saySame(draft.record, before) && arrivedAfter(evidence, next, turn);
  });
}

function isEventAccountedFor(evidence: Evidence, touch: Touch): boolean {
  const { change, draft } = touch;
  const shown = shownToAuthor(evidence, touch);
  const event = draft.record as EventRecord;
  const line = evidence.lineOf(event);
  const counting = evidence.counting.get(line);
  if (draft.op === 'upsert') {
    const isShown = shown.some(({ id }) => id === event.id);
    return counting?.id === event.id || isShown || wasRemovedOnPurpose(evidence, event.id);
  }
  // The removal that is half of a correction stands or falls with the other half.
  if (change.drafts.some(({ record }) => valueOf(record, 'replacesId') === event.id)) return true;
  // An event remembers only its first remover, who is told for all.
  const earlier = evidence
    .removalsIn(event)
    .filter(({ change: { acceptedAt = Infinity } }) => acceptedAt < (change.acceptedAt ?? 0))
    .filter((other) => other.draft.record.id === event.id);
  const told = [touch, ...earlier].flatMap((one) => shownToAuthor(evidence, one));
  if (told.some((record) => evidence.lineOf(record as EventRecord) === line)) return true;
  return counting ? wasPutBack(evidence, line, change.save.turn) : evidence.stored.has(event.id);
}

/** Someone removed or corrected this very event, and the whole of their change arrived. */
function wasRemovedOnPurpose(evidence: Evidence, id: string): boolean {
  const { stored } = evidence;
  const isWhole = ({ change }: Touch): boolean =>
    change.drafts.filter(isNewRecord).every(({ record }) => stored.has(record.id));
  return stored.get(id)?.deleted === true && evidence.removersOf(id).some(isWhole);
}

/** Someone who saw an event of this line as removed has since undone that. */
function wasPutBack({ saved, lineOf }: Evidence, line: string, turn: number): boolean {
  return saved.some(({ drafts, acceptedAt = 0 }) =>
    drafts.some(({ op, record }) => {
      const event = record as EventRecord;
      const isCorrection = drafts.some((other) => other.record.id === event.replacesId);
      const putsBack = op === 'upsert' && event.replacesId && !isCorrection;
      return putsBack && lineOf(event) === line && acceptedAt > turn;
    }),
  );
}
