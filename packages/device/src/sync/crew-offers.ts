import { asAbsent, LIMITS, membersToOffer, type Member } from '@tallybook/core';

import type { Link } from './link';

/** The crew to store, once a manager's phone has handed back what the server has lost of it. */
export async function reconcileCrew(
  link: Link,
  userId: string,
  stored: readonly Member[],
  pulled: Member[],
): Promise<Member[]> {
  if (!pulled.some(({ id, role }) => id === userId && role === 'manager')) {
    // A field hand's phone may hold the only records of someone whom the server has lost.
    const unlisted = stored.filter(({ id }) => !pulled.some((member) => member.id === id));
    return [...pulled, ...unlisted.map(asAbsent)];
  }
  // The user's own change goes last, as it may end their right to offer.
  const offers = membersToOffer(stored, pulled).sort(
    (a, b) => Number(a.id === userId) - Number(b.id === userId),
  );
  let members = pulled;
  while (offers.length > 0)
    members = await link.offerCrew(offers.splice(0, LIMITS.membersPerOffer));
  return members;
}
