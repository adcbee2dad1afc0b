import { useNavigation } from '@react-navigation/native';
import { deleteAnimal, undoExit, type HerdAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';

import { ActionTiles, PillButton, type TileAction } from '@/components';
import { useCommand } from '@/state';

interface Props {
  readonly animal: HerdAnimal;
}

export function AnimalActions({ animal }: Props): ReactNode {
  const { navigate } = useNavigation();
  const { run } = useCommand();
  const one = { animalId: animal.id };
  const some = { animalIds: [animal.id] };
  const bringBack = (): unknown =>
    run((context) => undoExit(context, one), {
      done: `${animal.tag} is back in the herd`,
      undoable: true,
      failureTitle: "Can't undo the exit",
    });

  const actions: TileAction[] = animal.exit
    ? [
        { label: 'Undo exit', icon: 'undo', onPress: bringBack },
        {
          label: 'Treatment record',
          icon: 'file-document-outline',
          onPress: () => navigate('TreatmentRecord', some),
        },
      ]
    : [
        { label: 'Weigh', icon: 'scale', onPress: () => navigate('Weigh', one) },
        { label: 'Vaccinate', icon: 'needle', onPress: () => navigate('Vaccinate', some) },
        { label: 'Move', icon: 'swap-horizontal', onPress: () => navigate('Move', some) },
        { label: 'Mark exited', icon: 'exit-to-app', onPress: () => navigate('Exit', some) },
        {
          label: 'Retag',
          icon: 'tag-outline',
          onPress: () => navigate('Tag', { ...one, reason: 'retag' }),
        },
      ];
  actions.push({
    label: 'Edit',
    icon: 'pencil-outline',
    onPress: () => navigate('AnimalForm', one),
  });
  return <ActionTiles actions={actions} />;
}

export function DeleteButton({
  animal,
  onDeleted,
}: Props & { readonly onDeleted: () => void }): ReactNode {
  const { run } = useCommand();
  const remove = async (): Promise<void> => {
    const deleted = await run((context) => deleteAnimal(context, { animalId: animal.id }), {
      ask: {
        title: `Delete ${animal.tag}?`,
        message:
          'It leaves the herd and every report, with all its records. A manager can restore it. ' +
          'If it was sold or died, mark it exited instead.',
        confirmLabel: 'Delete',
        danger: true,
      },
      done: `${animal.tag} deleted`,
      undoable: true,
      failureTitle: "Can't delete it",
    });
    if (deleted) onDeleted();
  };
  return (
    <PillButton
      kind="danger-outlined"
      icon="delete-outline"
      label="Delete animal"
      onPress={remove}
    />
  );
}
