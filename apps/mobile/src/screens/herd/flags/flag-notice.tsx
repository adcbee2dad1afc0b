import { useNavigation } from '@react-navigation/native';
import { acknowledgeSale, deleteAnimal, explainFlag, FLAG_TITLES } from '@tallybook/core';
import { keepFlaggedAnimal, leaveDeleted, restorePen, type Flag } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Notice, PillButton } from '@/components';
import { useCommand, useLiveHerd, useManagerOnly } from '@/state';

const ADVICE: Readonly<Record<Flag['kind'], string>> = {
  duplicateTag: 'Merge them if they are one animal, or rename this one.',
  duplicateEid: 'Merge them if they are one animal, or use Edit to change the wrong EID.',
  saleInWithdrawal: 'Tell the buyer, or correct the record that is wrong.',
  createdByMistake: 'A manager can delete it, or keep it if it is a real animal.',
  afterDeletion: 'Restore it, and merge it if it has been added again. Or leave it deleted.',
  deletedPen: 'Bring the pen back, or move the animal.',
  noWeight: 'Weigh it, or import its weights again.',
  afterExit: 'Correct or remove it in the timeline, or correct the exit.',
  datedAhead: 'Correct the date in the timeline, and check the clock of the phone that saved it.',
};

/** A flag, with the buttons that fix it. */
export function FlagNotice({ flag }: { readonly flag: Flag }): ReactNode {
  const { navigate } = useNavigation();
  const managerOnly = useManagerOnly();
  const { run } = useCommand();
  const animalId = flag.animal.id;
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
          <PillButton
            label="Delete it"
            onPress={managerOnly(() =>
              run((context) => deleteAnimal(context, { animalId }), {
                done: `${flag.animal.tag} deleted`,
                undoable: true,
                failureTitle: "Can't delete it",
              }),
            )}
          />
          <PillButton
            kind="outlined"
            label="Keep it"
            onPress={() =>
              run((context) => keepFlaggedAnimal(context, animalId), {
                done: `${flag.animal.tag} kept`,
                failureTitle: "Can't keep it",
              })
            }
          />
        </>
      )}
      {flag.kind === 'afterDeletion' && (
        <PillButton
          kind="outlined"
          label="Leave it deleted"
          onPress={() =>
            run((context) => leaveDeleted(context, animalId), {
              done: `${flag.animal.tag} stays deleted`,
              undoable: true,
              failureTitle: "Can't leave it deleted",
            })
          }
        />
      )}
      {flag.kind === 'deletedPen' && (
        <PillButton
          label="Bring the pen back"
          onPress={() =>
            run((context) => restorePen(context, { penId: flag.animal.penId }), {
              done: 'The pen is back',
              failureTitle: "Can't bring it back",
            })
          }
        />
      )}
      {flag.kind === 'saleInWithdrawal' && (
        <PillButton
          kind="outlined"
          label="Mark as seen"
          onPress={() =>
            run((context) => acknowledgeSale(context, { animalId }), {
              done: 'Marked as seen',
              undoable: true,
              failureTitle: "Can't mark it as seen",
            })
          }
        />
      )}
    </Notice>
  );
}
