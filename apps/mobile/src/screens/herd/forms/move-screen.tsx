import {
  describeMove,
  headCounts,
  penAfterMove,
  penLabel,
  readTypedDay,
  recordForMany,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, LiveResult, SelectField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { tagOrCount, tagsIfMany } from '@/shared/animal-labels';
import { describeStocking, penChoices } from '@/shared/choices';
import { FormPage } from '@/shared/form-page';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { endSelection, useForm, useLiveHerd, useToday } from '@/state';

export function MoveScreen({ route }: ScreenProps<'Move'>): ReactNode {
  const { animalIds } = route.params;
  const herd = useLiveHerd();
  const today = useToday();
  const animals = useChosenAnimals(animalIds);
  const form = useForm(() => ({ toPenId: null as string | null, date: today }));
  const [pens, counts] = [penChoices(herd), headCounts(herd)] as const;

  const pen = herd.openPens.find(({ id }) => id === form.values.toPenId);
  const day = readTypedDay(form.values.date) ?? today;
  const arriving = animals.filter(
    (animal) => pen && animal.penId !== pen.id && penAfterMove(animal, pen.id, day) === pen.id,
  ).length;
  const head = ((pen && counts.get(pen.id)) ?? 0) + arriving;
  const over = head - (pen?.capacity ?? head);
  const save = (): unknown =>
    form.save((context) => recordForMany(context, animalIds, form.values), {
      done: pen && describeMove(herd, animals, pen.id, day),
      undoable: true,
      onSaved: endSelection,
    });
  return (
    <FormPage
      title={`Move ${tagOrCount(animals)}`}
      subtitle={
        tagsIfMany(animals) ?? (animals[0] && `Now in ${herd.nameOf('pen', animals[0].penId)}`)
      }
      form={form}
      onSave={save}
    >
      <SelectField label="To pen" choices={pens} {...form.choice('toPenId')} />
      <DateField label="Date" today={today} {...form.text('date')} />
      {pen && (
        <LiveResult
          label={`${penLabel(pen.name)} will hold`}
          value={describeStocking(head, pen)}
          note={over > 0 ? `${over} over its capacity` : undefined}
          danger={over > 0}
        />
      )}
    </FormPage>
  );
}
