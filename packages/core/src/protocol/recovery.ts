import { deriveId } from '../values/derived-id';
import { hasOtherManager, whyMemberIsProtected } from './crew-rules';
import type { Farm, Member, User } from './messages';

// What lets phones bring a farm back, to a server that has gone back in time or to a new one.

/** The same e-mail always has the same id on a server, with or without an account there. */
export function userIdFor(serverId: string, email: string): string {
  return deriveId(serverId, email);
}

/** Short, as it travels with every pull. */
function epochSuffix(epoch: string): string {
  return `.${deriveId(epoch).slice(0, 8)}`;
}

/** Names a commit as seen in one epoch. A phone hands it back, to ask if the server still has it. */
export function markOf(commit: string, epoch: string): string {
  return commit + epochSuffix(epoch);
}

/** A mark from another epoch is passed over: its phone is about to compare all that it has. */
export function commitsNamedBy(seen: string | undefined, epoch: string): string[] {
  const suffix = epochSuffix(epoch);
  const marks = [...new Set(seen?.split(','))].filter((mark) => mark.endsWith(suffix));
  return marks.map((mark) => mark.slice(0, -suffix.length));
}

/**
 * Those of a phone's members whom the server does not list, or whose removal or role it has lost.
 * Of two changes that did not see each other, a removal stands. No one is let back in this way.
 */
export function membersToOffer(phone: readonly Member[], server: readonly Member[]): Member[] {
  const listed = new Map(server.map((member) => [member.id, member]));
  return phone.filter(({ id, role, removed, revision }) => {
    const theirs = listed.get(id);
    if (!theirs || theirs.removed) return !theirs;
    if (removed) return revision >= theirs.revision;
    return revision > theirs.revision && role !== theirs.role;
  });
}

/** How someone is listed whom only phones remember: by name, with no access. */
export function asAbsent({ id, email, displayName }: User): Member {
  return { id, email, displayName, role: 'worker', removed: true, revision: 0 };
}

/** What the server takes of a manager's offer: no change that the manager could not make by hand. */
export function settleCrewOffer(
  farm: Farm,
  members: readonly Member[],
  offered: readonly Member[],
  managerId: string,
): { changed: Member[]; absent: Member[] } {
  const crew = new Map(members.map((member) => [member.id, member]));
  const [changed, absent]: [Member[], Member[]] = [[], []];
  for (const offer of membersToOffer(offered, members)) {
    const { id, role, removed, revision } = offer;
    const member = crew.get(id);
    if (!member) absent.push(offer);
    else if (
      !whyMemberIsProtected(farm, member, managerId) &&
      hasOtherManager([...crew.values()], id)
    ) {
      const next = { ...member, role, removed, revision };
      crew.set(id, next);
      changed.push(next);
    }
  }
  return { changed, absent };
}
