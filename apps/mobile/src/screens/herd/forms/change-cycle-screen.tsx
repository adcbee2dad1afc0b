import { assignToCycle, openCycles, reject } from '@tallybook/core';
import type { ReactNode } from 'react';

import { Notice, SelectField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { tagOrCount, tagsIfMany } from '@/shared/animal-labels';
import { cycleChoices } from '@/shared/choices';
import { FormPage } from '@/shared/form-page';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { endSelection, useForm, useLiveHerd } from '@/state';

export function ChangeCycleScreen({ route }: ScreenProps<'ChangeCycle'>): ReactNode {
  const { animalIds } = route.params;
  const herd = useLiveHerd();
  const animals = useChosenAnimals(animalIds);
  const form = useForm(() => ({ cycleId: undefined as string | null | undefined }));
  const { cycleId } = form.values;
  const save = (): unknown =>
    form.save(
      (context) =>
        cycleId === undefined
          ? reject('cycleId', 'Choose a cycle')
          : assignToCycle(context, { animalIds, cycleId }),
      {
        done: `${tagOrCount(animals)} now in ${cycleId ? herd.nameOf('cycle', cycleId) : 'no cycle'}`,
        undoable: true,
        onSaved: endSelection,
      },
    );
  return (
    <FormPage
      title={`Cycle for ${tagOrCount(animals)}`}
      subtitle={tagsIfMany(animals)}
      form={form}
      onSave={save}
    >
      {openCycles(herd).length === 0 && (
        <Notice message="No cycle is open. A manager can open one under Reports, Cycles." />
      )}
      <SelectField
        label="Cycle"
        hint="An animal that changes cycle leaves its gain so far in the old one."
        choices={cycleChoices(herd)}
        {...form.choice('cycleId')}
      />
    </FormPage>
  );
}
