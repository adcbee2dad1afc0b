import { asTyped, saveCycle, type CycleForm } from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { useForm, useLiveHerd, useToday } from '@/state';

export function CycleFormScreen({ route }: ScreenProps<'CycleForm'>): ReactNode {
  const id = route.params?.cycleId;
  const today = useToday();
  const before = useLiveHerd()
    .list('cycle')
    .find((cycle) => cycle.id === id);
  const form = useForm<Required<CycleForm>>({
    name: before?.name ?? '',
    startDate: before?.startDate ?? today,
    targetExitKg: asTyped(before?.targetExitKg),
    expectedPricePerKg: asTyped(before?.expectedPricePerKg),
    otherCostPerHeadDay: asTyped(before?.otherCostPerHeadDay),
  });

  const save = (): unknown =>
    form.save((context) => saveCycle(context, form.values, id), {
      done: id ? 'Cycle saved' : 'Cycle opened. Assign its animals on the Herd tab',
    });

  return (
    <FormPage title={id ? 'Edit cycle' : 'Open a cycle'} form={form} onSave={save}>
      <TextField label="Name" autoFocus={!id} {...form.text('name')} />
      <DateField label="Start date" today={today} {...form.text('startDate')} />
      <TextField
        label="Target exit weight"
        unit="kg"
        inputMode="decimal"
        onSubmitEditing={save}
        {...form.text('targetExitKg')}
      />
      <TextField
        label="Expected price"
        hint="Optional. It values the animals that are still on feed."
        unit="per kg"
        inputMode="decimal"
        onSubmitEditing={save}
        {...form.text('expectedPricePerKg')}
      />
      <TextField
        label="Other costs"
        hint="Optional. All but feed and purchase: labour, yardage, interest."
        unit="a head a day"
        inputMode="decimal"
        onSubmitEditing={save}
        {...form.text('otherCostPerHeadDay')}
      />
    </FormPage>
  );
}
