import type { Farm, Member } from './messages';

// The server refuses by these rules, and the app offers only what they allow.

/** Why a manager may not change this member's role or remove them, if they may not. */
export function whyMemberIsProtected(
  farm: Farm,
  member: Member,
  managerId: string,
): string | undefined {
  return member.id === farm.ownerId && member.role === 'manager' && member.id !== managerId
    ? `${member.displayName} set up this farm. Only they can step down or leave it.`
    : undefined;
}

/** Whoever holds a reset code can take the account, so none is made for a manager or the owner. */
export function whyNoResetCode(farm: Farm, member: Member): string | undefined {
  if (member.role !== 'manager' && member.id !== farm.ownerId) return undefined;
  const whose = member.role === 'manager' ? "A manager's" : "The owner's";
  return `${whose} password is reset by whoever runs the server.`;
}
