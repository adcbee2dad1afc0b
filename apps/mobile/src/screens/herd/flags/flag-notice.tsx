import { useNavigation } from '@react-navigation/native';
import { acknowledgeSale, deleteAnimal, explainFlag, FLAG_TITLES } from '@tallybook/core';
import { keepFlaggedAnimal, leaveDeleted, type Flag } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Notice, PillButton } from '@/components';
import { CommandButton } from '@/shared/command-button';
import { RestorePenButton } from '@/shared/restore-pen-button';
import { useLiveHerd, useManagerOnly } from '@/state';

const ADVICE: Readonly<Record<Flag['kind'], string>> = {
  duplicateTag: 'Merge them if they are one animal, or rename this one.',
  duplicateEid: 'Merge them if they are one animal, or use Edit to change the wrong EID.',
  saleInWithdrawal: 'Tell the buyer, or correct the record that is wrong.',
  createdByMistake: 'A manager can delete it, or keep it if it is a real animal.',
  afterDeletion: 'Restore it, and merge it if it has been added again. Or leave it deleted.',
  deletedPen: 'Bring the pen back, or move the animal.',
  endedCycle: 'Put it in another cycle, or in none.',
  noWeight: 'Weigh it, or import its weights again.',
  afterExit: 'Correct or remove it in the timeline, or correct the exit.',
  datedAhead: 'Correct the date in the timeline, and check the clock of the phone that saved it.',
};

/** A flag, with the buttons that fix it. */
export function FlagNotice({ flag }: { readonly flag: Flag }): ReactNode {
  const { navigate } = useNavigation();
  const managerOnly = useManagerOnly();
  const { id: animalId, tag, penId } = flag.animal;
  const message = `${explainFlag(useLiveHerd(), flag)} ${ADVICE[flag.kind]}`;
  return (
    <Notice danger icon="flag-outline" title={FLAG_TITLES[flag.kind]} message={message}>
      {'twin' in flag && (
        <PillButton
          label="Compare"
          accessibilityLabel="Compare and merge"
          onPress={managerOnly(() => navigate('Merge', { animalIds: [flag.twin.id, animalId] }))}
        />
      )}
      {flag.kind === 'duplicateTag' && (
        <PillButton
          kind="outlined"
          label="Rename"
          onPress={managerOnly(() => navigate('Tag', { animalId, reason: 'rename' }))}
        />
      )}
      {flag.kind === 'createdByMistake' && (
        <>
          <CommandButton
            kind="filled"
            label="Delete it"
            command={(context) => deleteAnimal(context, { animalId })}
            done={`${tag} deleted`}
            undoable
            failureTitle="Can't delete it"
          />
          <CommandButton
            label="Keep it"
            command={(context) => keepFlaggedAnimal(context, animalId)}
            done={`${tag} kept`}
            failureTitle="Can't keep it"
          />
        </>
      )}
      {flag.kind === 'afterDeletion' && (
        <CommandButton
          label="Leave it deleted"
          command={(context) => leaveDeleted(context, animalId)}
          done={`${tag} stays deleted`}
          undoable
          failureTitle="Can't leave it deleted"
        />
      )}
      {flag.kind === 'deletedPen' && <RestorePenButton penId={penId} />}
      {flag.kind === 'endedCycle' && (
        <PillButton
          label="Choose its cycle"
          onPress={() => navigate('ChangeCycle', { animalIds: [animalId] })}
        />
      )}
      {flag.kind === 'saleInWithdrawal' && (
        <CommandButton
          label="Mark as seen"
          command={(context) => acknowledgeSale(context, { animalId })}
          done="Marked as seen"
          undoable
          failureTitle="Can't mark it as seen"
        />
      )}
    </Notice>
  );
}
