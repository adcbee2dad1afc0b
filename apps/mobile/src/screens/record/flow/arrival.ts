import { openCycles } from '@tallybook/core';
import type { Arrival, Day, Finding, Herd, PassSetup } from '@tallybook/core';

import { soleId } from '@/shared/sole-id';

import type { ChuteState } from './state';

/** Whether Enter on a tag that selects no animal goes straight on to creating one. */
export function isArrival({ entry, receiving }: ChuteState, finding: Finding, today: Day): boolean {
  const { eid, isUnknown, offers } = finding;
  const isFreshScan = eid !== null && eid !== entry.eid;
  if (entry.isNew && !isFreshScan) return true;
  const isAttaching = entry.eid !== null && !isFreshScan;
  if (receiving?.day === today && isUnknown && !isAttaching) return true;
  // A second Enter takes up "Create animal", unless it is a reader's, or an offer may be the one.
  const noneIsLikely = offers.every(({ match }) => ['exited', 'start', 'part'].includes(match));
  return entry.missed && eid === null && noneIsLikely;
}

/** What the next new animal is given: the same as the last, as far as its pen and cycle are open. */
export function nextArrival({ arrival, jobs, toPenId }: PassSetup, herd: Herd): Arrival {
  const pens = herd.openPens;
  const cycles = openCycles(herd);
  const destination = jobs.includes('movement') ? toPenId : null;
  return {
    penId: among(pens, arrival?.penId) ?? among(pens, destination) ?? soleId(pens),
    cycleId: arrival?.cycleId === null ? null : (among(cycles, arrival?.cycleId) ?? soleId(cycles)),
    sex: arrival?.sex ?? null,
    breed: arrival?.breed ?? '',
  };
}

function among(open: readonly { readonly id: string }[], id?: string | null): string | undefined {
  return open.find((record) => record.id === id)?.id;
}
