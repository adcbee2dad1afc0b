import { ENTITIES, ENTITY_NAMES } from '../records/entities';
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

/**
 * Whoever holds a reset code can take the account, so none is made for a manager or the owner. Nor
 * for a former manager, or one manager could demote another and then take theirs.
 */
export function whyNoResetCode(farm: Farm, member: Member): string | undefined {
  const why = (whose: string): string => `${whose} password is reset by whoever runs the server.`;
  if (member.role === 'manager') return why("A manager's");
  if (member.id === farm.ownerId) return why("The owner's");
  return member.wasManager && why("A former manager's");
}

/** A farm always keeps a manager. */
export function hasOtherManager(members: readonly Member[], userId: string): boolean {
  return members.some(({ id, role, removed }) => id !== userId && role === 'manager' && !removed);
}

export const CODE_FOR_OTHER_FARM =
  'This code is for another farm, and has not been used. To work there, export what this phone holds, sign out, and enter it then';

/** A farm with none of these is empty: every event rests on one, and a farm is founded with a pen. */
export const FARM_CONTENTS = ENTITY_NAMES.filter(
  (entity) => entity !== 'pen' && entity !== 'sheetImport' && !ENTITIES[entity].isEvent,
);
