import {
  formatDay,
  formatKg,
  growthBetween,
  LIMITS,
  readTypedDay,
  recordPass,
  typedNumberOrNull,
  type Growth,
  type HerdAnimal,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, LiveResult, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { useForm, useLiveHerd, useToday } from '@/state';

import { adgFigure } from '../detail/animal-figures';
import { MissingAnimal } from '../missing-animal';

/** From entry to the typed weight, if that would be the animal's latest. */
function growthUpTo({ growth }: HerdAnimal, typed: { kg: string; date: string }): Growth | null {
  const [kg, date] = [typedNumberOrNull(typed.kg), readTypedDay(typed.date)];
  if (!growth || date === null || date < growth.to.date) return null;
  const isWeight = kg !== null && kg >= LIMITS.minKg && kg <= LIMITS.maxKg;
  return isWeight ? growthBetween(growth.from, { date, kg }) : null;
}

export function WeighScreen({ route }: ScreenProps<'Weigh'>): ReactNode {
  const today = useToday();
  const animal = useLiveHerd().animal(route.params.animalId);
  const form = useForm(() => ({ kg: '', date: today }));
  if (!animal) return <MissingAnimal />;

  const last = animal.growth?.to;
  const growth = growthUpTo(animal, form.values);
  const save = (): unknown =>
    form.save((context) => recordPass(context, animal.id, form.values), {
      done: `${animal.tag} weighed`,
      undoable: true,
    });
  return (
    <FormPage
      title={`Weigh ${animal.tag}`}
      subtitle={last && `Last ${formatKg(last.kg)}, on ${formatDay(last.date)}`}
      form={form}
      onSave={save}
    >
      <TextField
        chute
        autoFocus
        label="Weight"
        unit="kg"
        inputMode="decimal"
        onSubmitEditing={save}
        {...form.text('kg')}
      />
      <DateField label="Date" today={today} {...form.text('date')} />
      {growth && <LiveResult {...adgFigure(growth)} />}
    </FormPage>
  );
}
