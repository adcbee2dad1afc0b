import { lastDayOf, listLoads, loadName, putInLoad } from '@tallybook/core';
import type { Day, HerdAnimal, LoadKind } from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, Segments, SelectField, type Choice } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { tagOrCount, tagsIfMany } from '@/shared/animal-labels';
import { FormPage } from '@/shared/form-page';
import { describeLoad } from '@/shared/load-item';
import { PartyField } from '@/shared/party-field';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { endSelection, useForm, useLiveHerd, useToday } from '@/state';

const KINDS: readonly Choice<LoadKind>[] = [
  { value: 'arrival', label: 'Arrived in' },
  { value: 'sale', label: 'Sold in' },
];

function dayOf(animals: readonly HerdAnimal[], kind: LoadKind): Day | null {
  return lastDayOf(animals.map(({ entry, exit }) => (kind === 'arrival' ? entry : exit)?.date));
}

export function PutInLoadScreen({ route }: ScreenProps<'PutInLoad'>): ReactNode {
  const { animalIds } = route.params;
  const herd = useLiveHerd();
  const today = useToday();
  const animals = useChosenAnimals(animalIds);
  const allSold = animals.every(({ status }) => status === 'sold');
  const form = useForm(() => {
    const kind: LoadKind = allSold ? 'sale' : 'arrival';
    return { kind, loadId: null as string | null, party: '', date: dayOf(animals, kind) ?? today };
  });
  const { kind, loadId } = form.values;
  const loads = listLoads(herd)
    .filter((load) => load.kind === kind)
    .map((load) => ({ value: load.id, label: loadName(load), meta: describeLoad(herd, load) }));

  const chooseKind = (chosen: LoadKind): void => {
    form.set('kind', chosen);
    form.set('loadId', null);
    form.set('date', dayOf(animals, chosen) ?? today);
  };
  const save = (): unknown =>
    form.save((context) => putInLoad(context, { ...form.values, animalIds }), {
      done: `${tagOrCount(animals)} put in the load`,
      undoable: true,
      onSaved: endSelection,
    });
  return (
    <FormPage
      title={`Load for ${tagOrCount(animals)}`}
      subtitle={tagsIfMany(animals)}
      form={form}
      onSave={save}
    >
      {allSold && (
        <Segments label="The load that they" choices={KINDS} value={kind} onChange={chooseKind} />
      )}
      <SelectField
        label="Load"
        choices={[{ value: null, label: 'A new load' }, ...loads]}
        {...form.choice('loadId')}
      />
      {loadId === null && (
        <>
          <PartyField kind={kind} {...form.text('party')} />
          <DateField label="Date" today={today} {...form.text('date')} />
        </>
      )}
    </FormPage>
  );
}
