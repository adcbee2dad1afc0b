import { formatDay, pageFlagsOf, repeatsOf, restoreAnimal, type HerdAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Notice, PillButton } from '@/components';
import { describeRepeat, inWithdrawalUntil } from '@/shared/animal-labels';
import { useCommand, useLiveHerd, useMemberName, useToday } from '@/state';

import { FlagNotice } from '../flags/flag-notice';

export function AnimalNotices({ animal }: { readonly animal: HerdAnimal }): ReactNode {
  const herd = useLiveHerd();
  const today = useToday();
  const nameOf = useMemberName();
  const { run } = useCommand();
  const { exit, record, tag } = animal;
  // A sale within a withdrawal stays on the animal's page for good.
  const withdrawal = exit?.status === 'dead' ? null : animal.withdrawalOn(exit?.date ?? today);
  const flags = pageFlagsOf(herd, animal).map((flag) => <FlagNotice key={flag.kind} flag={flag} />);

  if (record.deleted) {
    const restore = (): unknown =>
      run((context) => restoreAnimal(context, { animalId: animal.id }), {
        done: `${tag} restored`,
        failureTitle: "Can't restore it",
      });
    return (
      <>
        <Notice
          danger
          icon="delete-outline"
          title={`Deleted by ${nameOf(record.byUserId)}`}
          message="It is left out of the herd and of every report."
        >
          <PillButton label="Restore" onPress={restore} />
        </Notice>
        {flags}
      </>
    );
  }
  return (
    <>
      {flags}
      {exit && (
        <Notice
          icon="exit-to-app"
          title={`${exit.status === 'sold' ? 'Sold' : 'Died'} on ${formatDay(exit.date)}`}
          message="It takes only notes now, but its old records can be corrected."
        />
      )}
      {!exit &&
        repeatsOf(animal.events('vaccination')).map((repeat) => (
          <Notice
            key={repeat.vaccine}
            icon="calendar-clock-outline"
            title={describeRepeat(repeat)}
          />
        ))}
      {withdrawal && (
        <Notice
          danger
          icon="needle"
          title={
            exit
              ? `Sold within a withdrawal to ${formatDay(withdrawal.until)}`
              : inWithdrawalUntil(withdrawal)
          }
          message={`${withdrawal.vaccination.vaccine}, given on ${formatDay(withdrawal.vaccination.date)}`}
        />
      )}
    </>
  );
}
