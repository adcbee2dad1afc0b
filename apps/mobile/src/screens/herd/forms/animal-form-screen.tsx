import {
  addAnimal,
  asTyped,
  editAnimal,
  openCycles,
  type Day,
  type Herd,
  type HerdAnimal,
  type NewAnimalForm,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, Segments, SelectField, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { cycleChoices, penChoices, SEXES } from '@/shared/choices';
import { FormPage } from '@/shared/form-page';
import { PartyField } from '@/shared/party-field';
import { soleId } from '@/shared/sole-id';
import { useForm, useLiveHerd, useToday } from '@/state';

import { MissingAnimal } from '../missing-animal';

type Values = Required<NewAnimalForm>;

function blankForm(herd: Herd, today: Day): Values {
  const [penId, cycleId] = [soleId(herd.openPens), soleId(openCycles(herd))];
  return { tag: '', eid: '', sex: null, breed: '', date: today, kg: '', penId, cycleId, party: '' };
}

function formOf({ record, entry, cycleId }: HerdAnimal): Values {
  return {
    tag: record.tag,
    eid: record.eid ?? '',
    sex: record.sex,
    breed: record.breed ?? '',
    date: entry?.date ?? '',
    kg: asTyped(entry?.kg),
    penId: record.entryPenId,
    cycleId,
    party: '',
  };
}

export function AnimalFormScreen({ route }: ScreenProps<'AnimalForm'>): ReactNode {
  const herd = useLiveHerd();
  const today = useToday();
  const animal = route.params && herd.animal(route.params.animalId);
  const form = useForm(() => (animal ? formOf(animal) : blankForm(herd, today)));
  const { penId, cycleId, tag } = form.values;
  const pens = penChoices(herd, penId);
  if (route.params && !animal) return <MissingAnimal />;

  const save = (): unknown =>
    animal
      ? form.save((context) => editAnimal(context, { ...form.changed, animalId: animal.id }), {
          done: `${tag.trim()} saved`,
          undoable: true,
        })
      : form.save((context) => addAnimal(context, form.values), { done: `${tag.trim()} added` });
  return (
    <FormPage title={animal ? `Edit ${animal.tag}` : 'New animal'} form={form} onSave={save}>
      <TextField
        label="Tag"
        autoFocus={!animal}
        autoCapitalize="characters"
        hint={animal && 'For a new ear tag use Retag, which remembers this one.'}
        enterKeyHint="next"
        onSubmitEditing={() => form.focus('kg')}
        {...form.text('tag')}
      />
      <TextField label="Entry weight" unit="kg" inputMode="decimal" {...form.text('kg')} />
      <SelectField
        label={animal ? 'Entry pen' : 'Pen'}
        hint={animal && 'The pen that it first went into. To change pens use Move.'}
        choices={pens}
        emptyText="There is no open pen. A manager can add one under More, Pens."
        {...form.choice('penId')}
      />
      <DateField label="Entry date" today={today} {...form.text('date')} />
      <Segments label="Sex" choices={SEXES} {...form.choice('sex')} />
      <TextField
        label="Breed"
        placeholder="Optional"
        autoCapitalize="words"
        {...form.text('breed')}
      />
      <SelectField
        label="Cycle"
        choices={cycleChoices(herd, cycleId)}
        {...form.choice('cycleId')}
      />
      {!animal && <PartyField kind="arrival" {...form.text('party')} />}
      <TextField
        label="EID"
        placeholder="Optional"
        hint="The 15 digits of its electronic tag."
        inputMode="numeric"
        {...form.text('eid')}
      />
    </FormPage>
  );
}
