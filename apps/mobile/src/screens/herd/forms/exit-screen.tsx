import {
  compareTags,
  exitAnimals,
  formatKg,
  readTypedDay,
  withdrawalsAtSale,
} from '@tallybook/core';
import type { Exit, HerdAnimal } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { DateField, Notice, PillButton, Segments, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { tagOrCount, tagsIfMany } from '@/shared/animal-labels';
import { EXITS } from '@/shared/choices';
import { FormPage } from '@/shared/form-page';
import { PartyField } from '@/shared/party-field';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { endSelection, useForm, useLiveHerd, useToday, type Form } from '@/state';

/** More than a truck holds. Every field is drawn at once. */
const MOST_WEIGHED = 200;

interface Values {
  readonly status: Exit['status'];
  readonly date: string;
  readonly kg: string;
  readonly party: string;
  readonly cause: string;
  readonly [weight: `kg.${string}`]: string;
}

export function ExitScreen({ route }: ScreenProps<'Exit'>): ReactNode {
  const { animalIds } = route.params;
  const herd = useLiveHerd();
  const today = useToday();
  const animals = [...useChosenAnimals(animalIds)].sort(compareTags);
  const [weighsEach, setWeighsEach] = useState(false);
  const form = useForm<Values>({ status: 'sold', date: today, kg: '', party: '', cause: '' });
  // The first render's handlers stay valid. Keeping them lets a key redraw one weight, not all.
  const [controls] = useState(form);
  const { status, date } = form.values;
  const day = readTypedDay(date) ?? today;
  const held = status === 'sold' ? withdrawalsAtSale(herd, animals, day) : [];
  const weightOf = (id: string): string => form.values[`kg.${id}`] ?? '';

  const save = (): unknown => {
    const weights = Object.fromEntries(
      weighsEach ? animals.map(({ id }) => [id, weightOf(id)]) : [],
    );
    return form.save((context) => exitAnimals(context, { ...form.values, weights, animalIds }), {
      done: `${tagOrCount(animals)} marked ${status}`,
      undoable: true,
      onSaved: endSelection,
    });
  };
  return (
    <FormPage
      title={`Mark ${tagOrCount(animals)} exited`}
      subtitle={tagsIfMany(animals)}
      form={form}
      onSave={save}
    >
      <Segments label="Reason" choices={EXITS} {...form.choice('status')} />
      {held.length > 0 && <Notice danger icon="needle" message={held.join('\n')} />}
      {status === 'sold' ? (
        <PartyField kind="sale" {...form.text('party')} />
      ) : (
        <TextField label="Cause" placeholder="Optional" {...form.text('cause')} />
      )}
      <DateField label="Date" today={today} {...form.text('date')} />
      {animals.length === 1 && (
        <TextField
          label="Exit weight"
          placeholder="Optional"
          hint="Its live weight, which counts in its ADG."
          unit="kg"
          inputMode="decimal"
          {...form.text('kg')}
        />
      )}
      {animals.length > 1 && animals.length <= MOST_WEIGHED && !weighsEach && (
        <PillButton
          kind="outlined"
          icon="scale"
          label="Enter each animal's weight"
          onPress={() => setWeighsEach(true)}
        />
      )}
      {weighsEach &&
        animals.map((animal, place) => (
          <WeightField
            key={animal.id}
            form={controls}
            animal={animal}
            nextId={animals[place + 1]?.id}
            isFirst={place === 0}
            value={weightOf(animal.id)}
            error={form.problems[`kg.${animal.id}`]}
          />
        ))}
    </FormPage>
  );
}

interface WeightProps {
  readonly form: Pick<Form<Values>, 'text' | 'focus'>;
  readonly animal: HerdAnimal;
  readonly nextId: string | undefined;
  readonly isFirst: boolean;
  readonly value: string;
  readonly error: string | undefined;
}

function WeightField({ form, animal, nextId, isFirst, value, error }: WeightProps): ReactNode {
  const { id, tag, latest } = animal;
  return (
    <TextField
      label={`Weight of ${tag}`}
      placeholder={latest ? `Last ${formatKg(latest.kg)}` : 'Optional'}
      unit="kg"
      inputMode="decimal"
      autoFocus={isFirst}
      enterKeyHint="next"
      onSubmitEditing={() => form.focus(`kg.${nextId}`)}
      {...form.text(`kg.${id}`)}
      value={value}
      error={error}
    />
  );
}
