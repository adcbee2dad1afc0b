import { renameAnimal, retagAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';

import { TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { useForm, useLiveHerd } from '@/state';

import { MissingAnimal } from '../missing-animal';

const REASONS = {
  retag: { verb: 'Retag', command: retagAnimal, hint: 'Its old tag will still find it.' },
  rename: { verb: 'Rename', command: renameAnimal, hint: 'Use the tag that it really wears.' },
};

export function TagScreen({ route }: ScreenProps<'Tag'>): ReactNode {
  const { verb, command, hint } = REASONS[route.params.reason];
  const animal = useLiveHerd().animal(route.params.animalId);
  const form = useForm(() => ({ tag: '' }));
  if (!animal) return <MissingAnimal />;

  const { tag } = form.values;
  const save = (): unknown =>
    form.save((context) => command(context, { animalId: animal.id, tag }), {
      done: `${animal.tag} is now ${tag.trim()}`,
      undoable: true,
    });
  return (
    <FormPage title={`${verb} ${animal.tag}`} form={form} onSave={save}>
      <TextField
        chute
        autoFocus
        label="New tag"
        autoCapitalize="characters"
        hint={hint}
        onSubmitEditing={save}
        {...form.text('tag')}
      />
    </FormPage>
  );
}
