import { exitAnimals, readTypedDay, withdrawalsAtSale, type Exit } from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, Notice, Segments, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { tagOrCount, tagsIfMany } from '@/shared/animal-labels';
import { EXITS } from '@/shared/choices';
import { FormPage } from '@/shared/form-page';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { endSelection, useForm, useToday } from '@/state';

export function ExitScreen({ route }: ScreenProps<'Exit'>): ReactNode {
  const { animalIds } = route.params;
  const today = useToday();
  const animals = useChosenAnimals(animalIds);
  const form = useForm(() => ({ status: 'sold' as Exit['status'], date: today, kg: '' }));
  const { status, date } = form.values;
  const day = readTypedDay(date) ?? today;
  const held = status === 'sold' ? withdrawalsAtSale(animals, day) : [];
  const save = (): unknown =>
    form.save((context) => exitAnimals(context, { ...form.values, animalIds }), {
      done: `${tagOrCount(animals)} marked ${status}`,
      undoable: true,
      onSaved: endSelection,
    });
  return (
    <FormPage
      title={`Mark ${tagOrCount(animals)} exited`}
      subtitle={tagsIfMany(animals)}
      form={form}
      onSave={save}
    >
      <Segments label="Reason" choices={EXITS} {...form.choice('status')} />
      {held.length > 0 && <Notice danger icon="needle" message={held.join('\n')} />}
      <DateField label="Date" today={today} {...form.text('date')} />
      {animalIds.length === 1 && (
        <TextField
          label="Exit weight"
          placeholder="Optional"
          hint="Its live weight, which counts in its ADG."
          unit="kg"
          inputMode="decimal"
          {...form.text('kg')}
        />
      )}
    </FormPage>
  );
}
