import { BLANK_VACCINE, recordForMany, type VaccineForm } from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { tagOrCount, tagsIfMany } from '@/shared/animal-labels';
import { FormPage } from '@/shared/form-page';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { UsedVaccines, VaccineFields } from '@/shared/vaccine-fields';
import { endSelection, useForm, useToday } from '@/state';

export function VaccinateScreen({ route }: ScreenProps<'Vaccinate'>): ReactNode {
  const { animalIds } = route.params;
  const today = useToday();
  const animals = useChosenAnimals(animalIds);
  const form = useForm(() => ({ vaccine: BLANK_VACCINE, date: today }));
  const { vaccine, date } = form.values;
  const isDrug = vaccine.kind === 'drug';
  const save = (): unknown =>
    form.save((context) => recordForMany(context, animalIds, { date, vaccines: [vaccine] }), {
      done: `${tagOrCount(animals)} ${isDrug ? 'treated' : 'vaccinated'}`,
      undoable: true,
      onSaved: endSelection,
    });
  const onChange = (changed: VaccineForm): void => {
    form.set('vaccine', changed);
    for (const field of Object.keys(changed) as (keyof VaccineForm)[]) {
      if (changed[field] !== vaccine[field]) form.clear(`vaccines.0.${field}`);
    }
  };
  return (
    <FormPage
      title={`${isDrug ? 'Treat' : 'Vaccinate'} ${tagOrCount(animals)}`}
      subtitle={tagsIfMany(animals)}
      form={form}
      onSave={save}
    >
      <UsedVaccines typed={vaccine.vaccine} onPick={onChange} />
      <VaccineFields
        value={vaccine}
        onChange={onChange}
        errorOf={(field) => form.problems[`vaccines.0.${field}`]}
      />
      <DateField label="Date" today={today} {...form.text('date')} />
    </FormPage>
  );
}
