import {
  asTyped,
  currentBatches,
  formatDay,
  removeFeeding,
  saveFeeding,
  type Day,
  type FeedBatch,
  type FeedingForm,
  type Herd,
  type PenFeeding,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { DateField, Page, SelectField, TextField, type Choice } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { penChoices } from '@/shared/choices';
import { FormPage } from '@/shared/form-page';
import { soleId } from '@/shared/sole-id';
import { useForm, useLiveHerd, useToday } from '@/state';

import { describeMix } from './feed-log-items';
import { FeedingResult } from './feeding-result';
import { NextFeedStep } from './next-feed-step';
import { RemoveButton } from './remove-button';

function typedFeeding(herd: Herd, today: Day, feeding?: PenFeeding, batchId?: string): FeedingForm {
  const todaysBatches = herd.events('feedBatch').filter(({ date }) => date === today);
  return {
    penId: feeding?.penId ?? soleId(herd.openPens),
    batchId: feeding?.batchId ?? batchId ?? soleId(todaysBatches),
    date: feeding?.date ?? today,
    deliveredKg: asTyped(feeding?.deliveredKg),
    leftoverKg: asTyped(feeding?.leftoverKg),
  };
}

/** Newest first. A feeding's own batch is offered even if it has been removed since. */
function batchChoices(herd: Herd, chosen?: FeedBatch): Choice<string>[] {
  return [...herd.events('feedBatch'), ...(chosen?.deleted ? [chosen] : [])]
    .reverse()
    .map((batch) => ({
      value: batch.id,
      label: `${herd.nameOf('diet', batch.dietId)} · ${formatDay(batch.date)}`,
      meta: describeMix(batch),
    }));
}

export function PenFeedingScreen({ route }: ScreenProps<'PenFeeding'>): ReactNode {
  const { feedingId: id, fromBatchId } = route.params ?? {};
  const herd = useLiveHerd();
  const today = useToday();
  const before = id === undefined ? undefined : herd.records.get('penFeeding', id);
  const form = useForm(() => typedFeeding(herd, today, before, fromBatchId));
  const { values } = form;
  const pens = penChoices(herd, before?.penId);
  const batch = currentBatches(herd).get(values.batchId ?? '');
  const batches = batchChoices(herd, batch);

  async function save(): Promise<void> {
    const done = `Feeding saved for ${herd.nameOf('pen', values.penId ?? '')}`;
    const saved = await form.run((context) => saveFeeding(context, values, id), {
      done,
      undoable: true,
    });
    if (!saved) return;
    if (id) return form.leave();
    // The wagon goes on to the next pen with the same batch.
    form.set('penId', soleId(herd.openPens));
    form.set('deliveredKg', '');
    form.set('leftoverKg', '');
  }

  if (batches.length === 0) {
    return (
      <Page title="Pen feeding" back>
        <NextFeedStep herd={herd} />
      </Page>
    );
  }
  return (
    <FormPage
      title={id ? 'Correct feeding' : 'Pen feeding'}
      form={form}
      unsaved={id ? form.dirty : values.deliveredKg + values.leftoverKg !== ''}
      onSave={save}
    >
      <SelectField label="Pen" choices={pens} {...form.choice('penId')} />
      <SelectField label="Batch" choices={batches} {...form.choice('batchId')} value={batch?.id} />
      <TextField label="Delivered" unit="kg" inputMode="decimal" {...form.text('deliveredKg')} />
      <TextField
        label="Leftovers from the day before"
        unit="kg"
        inputMode="decimal"
        placeholder="0"
        onSubmitEditing={save}
        {...form.text('leftoverKg')}
      />
      <FeedingResult herd={herd} batch={batch} form={values} />
      <DateField label="Date" today={today} {...form.text('date')} />
      {id && (
        <RemoveButton
          verb="Remove"
          noun="feeding"
          command={(context) => removeFeeding(context, id)}
          onRemoved={form.leave}
        />
      )}
    </FormPage>
  );
}
