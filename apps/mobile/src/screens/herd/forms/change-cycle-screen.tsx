import {
  assignToCycle,
  describeUnweighed,
  leaving,
  leavingUnweighed,
  openCycles,
  reject,
  seemsMisassigned,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { Notice, PillButton, Segments, SelectField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { tagOrCount, tagsIfMany } from '@/shared/animal-labels';
import { cycleChoices } from '@/shared/choices';
import { FormPage } from '@/shared/form-page';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { endSelection, useActor, useForm, useLiveHerd } from '@/state';

const REASONS = [
  { value: false, label: 'Moving on today' },
  { value: true, label: 'Wrong cycle' },
];

export function ChangeCycleScreen({ navigation, route }: ScreenProps<'ChangeCycle'>): ReactNode {
  const { animalIds } = route.params;
  const herd = useLiveHerd();
  const animals = useChosenAnimals(animalIds);
  const actor = useActor();
  const form = useForm<{ cycleId?: string | null; wasMistake?: boolean }>({});
  const { cycleId } = form.values;
  const { today } = herd;
  const leavers = cycleId === undefined ? [] : leaving(animals, cycleId);
  const wasMistake =
    form.values.wasMistake ?? seemsMisassigned({ herd, actor, today }, leavers, cycleId ?? null);
  const unweighed = wasMistake ? [] : leavingUnweighed(leavers, cycleId ?? null, today);
  const weigh = (): void =>
    unweighed[0] && unweighed.length === 1
      ? navigation.navigate('Weigh', { animalId: unweighed[0].id })
      : form.leave(() => navigation.popTo('Tabs', { screen: 'Record' }));
  const save = (): unknown =>
    form.save(
      (context) =>
        cycleId === undefined
          ? reject('cycleId', 'Choose a cycle')
          : assignToCycle(context, { animalIds, cycleId, wasMistake }),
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
      <SelectField label="Cycle" choices={cycleChoices(herd)} {...form.choice('cycleId')} />
      {leavers.length > 0 && (
        <Segments
          label="Why"
          hint={
            wasMistake
              ? 'The new cycle takes over the days, gain and feed.'
              : 'The old cycle keeps the days, gain and feed so far.'
          }
          choices={REASONS}
          {...form.choice('wasMistake')}
          value={wasMistake}
        />
      )}
      {unweighed.length > 0 && (
        <Notice icon="scale" message={describeUnweighed(unweighed)}>
          <PillButton kind="outlined" label="Weigh first" onPress={weigh} />
        </Notice>
      )}
    </FormPage>
  );
}
