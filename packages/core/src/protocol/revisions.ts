import { LIMITS } from '../limits';
import type { EditableRecord, Revision } from '../records/schemas';

/**
 * How many marks name a version. One is too few: a deletion, or the same edit made on two phones,
 * puts its mark on a version that its author may not have seen.
 */
const NAMING_MARKS = 2;

/** A record's revisions after one more edit, whose mark is cut from a fresh UUID. */
export function revise(
  record: EditableRecord | undefined,
  uuid: string,
  userId: string,
  fields?: string[],
): Revision[] {
  const revision = { mark: uuid.slice(-8), userId, ...(fields && { fields }) };
  return trimmed([revision, ...(record?.revisions ?? [])]);
}

/** The revisions of a version that two phones arrived at apart, which keep both its authors. */
export function joinRevisions(stored: EditableRecord, latest: Revision): Revision[] {
  const revisions = [...(stored.revisions ?? [])];
  revisions.splice(1, 0, latest);
  return trimmed(revisions);
}

export function hasRevision(record: EditableRecord, revision: Revision | undefined): boolean {
  return record.revisions?.some(({ mark }) => mark === revision?.mark) ?? false;
}

/** Whether `record` is the same version as `other`, or was made from it. */
export function includesVersion(record: EditableRecord, other: EditableRecord): boolean {
  const naming = other.revisions?.slice(0, NAMING_MARKS) ?? [];
  return naming.every((revision) => hasRevision(record, revision));
}

/** The users whose edits are in `stored`, and were not seen by the author of `incoming`. */
export function unseenAuthors(stored: EditableRecord, incoming: EditableRecord): string[] {
  const revisions = (incoming.revisions && stored.revisions) ?? [];
  const unseen = revisions.filter(
    (revision, at) => !isSpare(revision, at, revisions) && !hasRevision(incoming, revision),
  );
  return [...new Set(unseen.map(({ userId }) => userId))];
}

/** The edits by one user that are in `lost`, since the last that `current` has too. */
export function lostRevisions(
  lost: EditableRecord,
  current: EditableRecord,
  userId: string,
): Revision[] {
  const revisions = lost.revisions ?? [];
  const shared = revisions.findIndex((revision) => hasRevision(current, revision));
  return revisions.slice(0, shared < 0 ? undefined : shared).filter((one) => one.userId === userId);
}

/** An older edit by someone who has a later one. Trimming may have taken it from another's list. */
function isSpare({ userId }: Revision, at: number, revisions: readonly Revision[]): boolean {
  return at > NAMING_MARKS && revisions.findIndex((other) => other.userId === userId) < at;
}

/** Keeps each user's latest edit for as long as it can, so that they are told if it is lost. */
function trimmed(revisions: Revision[]): Revision[] {
  if (revisions.length > LIMITS.revisions)
    revisions.splice(revisions.map(isSpare).lastIndexOf(true), 1);
  return revisions;
}
