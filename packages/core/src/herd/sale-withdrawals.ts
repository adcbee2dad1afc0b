import { compareCorrections, currentEvents, originals } from '../records/current-events';
import type { Exit } from '../records/schemas';
import type { Day } from '../values/day';
import { compareText } from '../values/tag';
import type { Herd } from './herd';
import type { HerdAnimal } from './herd-animal';
import { eidTwinsOf, tagTwinsOf } from './twins';
import { withdrawalOn, type Withdrawal } from './withdrawal';

/**
 * Each product that holds an animal on a day, the one that ends last first. It also reads
 * treatments after a recorded exit, as the exit may be moving past them.
 */
export function withdrawalsOn(animal: HerdAnimal, date: Day): Withdrawal[] {
  return currentEvents(animal.history('vaccination'))
    .flatMap((given) => withdrawalOn([given], date, animal.today) ?? [])
    .sort((a, b) => compareText(b.until, a.until))
    .filter(
      ({ vaccination }, place, all) =>
        all.findIndex((other) => other.vaccination.vaccine === vaccination.vaccine) === place,
    );
}

/** The withdrawals of other records with its tag or EID, which may in truth be its own. */
export function twinWithdrawalsOn(herd: Herd, animal: HerdAnimal, date: Day): Withdrawal[] {
  const twins = new Set([...tagTwinsOf(herd, animal), ...eidTwinsOf(herd, animal)]);
  return [...twins].flatMap((twin) => withdrawalsOn(twin, date));
}

export interface SaleWarning {
  /** The end of the withdrawal that the seller was shown. */
  readonly confirmedUntil: Day | null;
  /** The manager who marked a longer one as seen. */
  readonly seenByUserId: string | null;
}

/** "Mark as seen" corrects nothing of a sale but `confirmedWithdrawalUntil`, and so is told apart. */
export function saleWarningOf(animal: HerdAnimal, exit: Exit): SaleWarning {
  const history = animal.history('exit');
  const firstOf = originals(history);
  const versions = history
    .filter(({ id }) => firstOf.get(id) === firstOf.get(exit.id))
    .filter(({ date, status }) => date === exit.date && status === exit.status)
    .sort(compareCorrections);
  const until = exit.confirmedWithdrawalUntil;
  const confirmedUntil = versions[0]?.confirmedWithdrawalUntil ?? null;
  if (until === null || until <= (confirmedUntil ?? '')) {
    return { confirmedUntil: until, seenByUserId: null };
  }
  const seen = versions.find((version) => version.confirmedWithdrawalUntil === until);
  return { confirmedUntil, seenByUserId: seen?.byUserId ?? null };
}
