import type {
  Draft,
  EditableRecord,
  EntityRecord,
  EventRecord,
  Role,
  SyncedRecord,
  User,
} from '@tallybook/core';
import type { ListedChange } from '@tallybook/device';

import { short } from '../world/world';
import { isAccountedFor } from './accounted-for';
import { Breach, contentOf, has, isEvent, isNewRecord, saySame } from './content';
import { Evidence, type Touch } from './evidence';
import { describeChange, isProblem, type Journal, type SavedChange } from './journal';

/** One line of one phone's sync details. */
export interface Listing {
  readonly phone: string;
  readonly user: User;
  readonly role: Role;
  readonly line: ListedChange;
}

/** Holds the server's records against what users saved, once every phone has synced. */
export function audit(
  journal: Journal,
  entries: readonly EntityRecord[],
  listings: readonly Listing[],
  firstPenId: string,
  users: readonly User[],
): void {
  for (const { user, line } of listings) journal.read(user.email, line);
  const evidence = new Evidence(journal, entries);
  const listed = new Set(listings.map(({ line }) => journal.changeListedAs(line)));
  const isKnownToAuthor = (change: SavedChange): boolean => change.discarded || listed.has(change);

  for (const { phone, role, line } of listings) {
    if (isProblem(line)) continue;
    const hasCause =
      lacksGround(evidence, line) ||
      (role === 'worker' && isCopyOfLostChange(evidence, line, isKnownToAuthor));
    if (line.state === 'held' && hasCause) continue;
    const what = line.records.map(({ entity, record }) => `${entity} ${short(record?.id ?? '')}`);
    throw new Breach(`${phone} is left with a ${line.state} change\n${what}: ${line.reason}`);
  }

  for (const change of evidence.saved) {
    checkWhole(evidence, change);
    if (!isKnownToAuthor(change)) checkNotLost(evidence, change);
  }

  for (const { entity, record } of entries) {
    const isServersOwn = entity === 'conflict' || (record.id === firstPenId && !isEdited(record));
    if (isServersOwn) continue;
    const what = `${entity} ${JSON.stringify(record)}`;
    if (!isAsItsAuthorSavedIt(evidence, record, users)) {
      throw new Breach(`The server has a record that it never took from its named author\n${what}`);
    }
    if (!keepsUnknownFields(evidence, record)) {
      throw new Breach(`An older phone's correction has lost a newer field\n${what}`);
    }
  }
}

function checkWhole(evidence: Evidence, change: SavedChange): void {
  const added = change.drafts.filter(isNewRecord);
  const isThere = ({ record }: Draft): boolean => evidence.stored.has(record.id);
  // Sent again by a phone that lacks the record, an edit adds what an earlier change added.
  const cameEarlier = ({ record }: Draft): boolean =>
    evidence.touchesOf(record.id).some(({ change: other }) => {
      const itsOwn = other.drafts.filter(isNewRecord);
      return itsOwn.some((draft) => draft.record.id === record.id) && itsOwn.every(isThere);
    });
  // A phone offers back what it has, which is part of a group if a page of a pull ended there.
  const isItsAlone = (draft: Draft): boolean =>
    evidence.twinsOf({ change, draft }).length === 0 &&
    !cameEarlier(draft) &&
    !evidence.journal.offered.has(draft.record.id);
  if (!added.every(isThere) && added.filter(isThere).some(isItsAlone)) {
    throw new Breach(`Only part of a group is on the server\n${describeChange(change)}`);
  }
}

function checkNotLost(evidence: Evidence, change: SavedChange): void {
  const lost = change.drafts.find((draft) => !isAccountedFor(evidence, { change, draft }));
  if (!lost) return;
  const what = `${lost.entity} ${short(lost.record.id)}, saved on ${change.save.phone}`;
  throw new Breach(`A saved change is lost unannounced\n${what}: ${describeChange(change)}`);
}

/** It refers to a record that never arrived, which is audited in its own right. */
function lacksGround(evidence: Evidence, { records }: ListedChange): boolean {
  const own = new Set<unknown>(records.map(({ record }) => record?.id));
  const isMissing = (id: unknown): boolean =>
    typeof id === 'string' && evidence.touchesOf(id).length > 0 && !evidence.stored.has(id);
  return records.some(({ record, removed }) => {
    if (!record) return true;
    const others = valuesIn(contentOf(record)).filter((value) => !own.has(value));
    return ((removed || isEdited(record)) && isMissing(record.id)) || others.some(isMissing);
  });
}

/** At any depth, as a diet names its ingredients in a list. */
function valuesIn(value: unknown): unknown[] {
  return value instanceof Object ? Object.values(value).flatMap(valuesIn) : [value];
}

/**
 * After a restore, a worker may not hand in their copy of someone else's change. It has no one
 * to wait for if its author's own has been dropped, or shown to have lost.
 */
function isCopyOfLostChange(
  evidence: Evidence,
  line: ListedChange,
  isKnownToAuthor: (change: SavedChange) => boolean,
): boolean {
  const { journal } = evidence;
  const id = line.records[0]?.record?.id ?? '';
  const wasShown = [...journal.shown.values()].flat().some((record) => record.id === id);
  const wasDropped = evidence.touchesOf(id).some(({ change }) => isKnownToAuthor(change));
  return !journal.changeListedAs(line) && (wasShown || wasDropped);
}

function isAsItsAuthorSavedIt(
  evidence: Evidence,
  record: SyncedRecord,
  users: readonly User[],
): boolean {
  const emailOf = (userId: string | null): string =>
    users.find(({ id }) => id === userId)?.email ?? '';
  const authorsOf = (touches: readonly Touch[]): string[] =>
    touches.flatMap(({ change }) => (change.acceptedAt ? change.save.author : []));
  const writes = ({ draft }: Touch): boolean =>
    draft.op === 'upsert' && draft.record.id === record.id && saySame(draft.record, record);
  const writers = authorsOf(evidence.touchesOf(record.id).filter(writes));
  const removers = authorsOf(evidence.removersOf(record.id));
  if (!isEvent(record)) {
    return (
      writers.length > 0 && (record.deleted ? removers : writers).includes(emailOf(record.byUserId))
    );
  }
  const { removedByUserId: remover, replacesId } = record as EventRecord;
  // A correction that lost to a removal falls with the event, in the name of whoever removed that.
  if (replacesId) removers.push(...authorsOf(evidence.removalsIn(record as EventRecord)));
  const isRemoverRight = record.deleted ? removers.includes(emailOf(remover)) : remover === null;
  return writers.includes(emailOf(record.byUserId)) && isRemoverRight;
}

/** What its author's release left out of a correction is as in another version of that event. */
function keepsUnknownFields(evidence: Evidence, record: SyncedRecord): boolean {
  const event = record as EventRecord;
  const saved = evidence.touchesOf(record.id).find(({ draft }) => draft.record.id === record.id);
  const unknown = contentOf(record).filter(([name]) => saved && !(name in saved.draft.record));
  if (!event.replacesId || unknown.length === 0) return true;
  return [...evidence.stored.values()].some(
    (other) =>
      other !== record &&
      evidence.lineOf(other as EventRecord) === evidence.lineOf(event) &&
      unknown.every((field) => has(other, field)),
  );
}

function isEdited(record: SyncedRecord): boolean {
  return Boolean((record as EditableRecord).revisions?.length);
}
