import { editLoad } from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { PartyField } from '@/shared/party-field';
import { useForm, useLiveHerd, useToday } from '@/state';

export function LoadFormScreen({ route }: ScreenProps<'LoadForm'>): ReactNode {
  const { loadId } = route.params;
  const today = useToday();
  const load = useLiveHerd().records.get('load', loadId);
  const kind = load?.kind ?? 'arrival';
  const form = useForm(() => ({ party: load?.party ?? '', date: load?.date ?? today }));
  const save = (): unknown =>
    form.save((context) => editLoad(context, { ...form.changed, loadId }), {
      done: form.dirty ? 'Load saved' : undefined,
      undoable: true,
    });
  return (
    <FormPage title="Edit load" form={form} onSave={save}>
      <PartyField kind={kind} {...form.text('party')} />
      <DateField
        label="Date"
        hint={`Its animals' ${kind === 'arrival' ? 'entry' : 'exit'} dates follow.`}
        today={today}
        {...form.text('date')}
      />
    </FormPage>
  );
}
